import type { Purpose } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { PurposeDot } from '@/components/app/PurposeDot';
import { AppText, Row } from '@/components/ui';
import { corner, space, usePalette } from '@/theme';

/** 16%, as the last two digits of a colour. */
const TINT_OPACITY = '29';

/** Tinted with the purpose's chart colour. Some of those are too light for the text itself. */
export function PurposePill({ purpose }: { purpose: Purpose }): ReactNode {
  const { t } = useTranslation();
  const backgroundColor = usePalette().purposes[purpose] + TINT_OPACITY;
  return (
    <Row gap="hair" style={[styles.pill, { backgroundColor }]}>
      <PurposeDot purpose={purpose} />
      <AppText size="small" strong>
        {t(`reports.purpose.${purpose}`)}
      </AppText>
    </Row>
  );
}

const styles = StyleSheet.create({
  pill: {
    paddingLeft: space.tight,
    paddingRight: space.snug,
    paddingVertical: space.hair,
    borderRadius: corner.hero,
  },
});
