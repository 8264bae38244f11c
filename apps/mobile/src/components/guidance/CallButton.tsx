import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  AppText,
  Caption,
  Column,
  IconTile,
  layout,
  Panel,
  Tappable,
  useIsCramped,
} from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';
import { corner, space, usePalette } from '@/theme';

const DIGITS = {
  emergency: '110',
  police: '#9110',
  consumer: '188',
  international: '0120-210-364',
} as const;

export type Helpline = keyof typeof DIGITS;

interface CallButtonProps {
  helpline: Helpline;
  /** For a helpline other than the most fitting one. */
  quiet?: boolean;
}

/**
 * A large button that hands a helpline to the dialler, and when to use it. The digits are always
 * shown, because iOS may refuse to dial a `#`.
 */
export function CallButton({ helpline, quiet }: CallButtonProps): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const palette = usePalette();
  const isCramped = useIsCramped();
  const digits = DIGITS[helpline];
  const [ground, ink] = quiet
    ? (['actionTint', 'action'] as const)
    : (['action', 'onAction'] as const);

  function dial(): void {
    openLink(`tel:${encodeURIComponent(digits)}`, t('guidance.helplines.dialByHand', { digits }));
  }

  return (
    <Panel gap="tight" style={styles.panel}>
      <Tappable
        onPress={dial}
        style={[layout.row, styles.button, { backgroundColor: palette[ground] }]}
      >
        {!isCramped && <IconTile name="phone" color={ground} ground={ink} />}
        <Column fill>
          <AppText size="small" color={ink}>
            {t(`guidance.helplines.${helpline}.name`)}
          </AppText>
          <AppText strong size={digits.includes('-') ? 'heading' : 'title'} color={ink}>
            {t('guidance.helplines.call', { digits })}
          </AppText>
        </Column>
      </Tappable>
      <Caption style={styles.about}>{t(`guidance.helplines.${helpline}.about`)}</Caption>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { padding: space.snug },
  button: { gap: space.snug, padding: space.snug, borderRadius: corner.button },
  about: { paddingHorizontal: space.hair },
});
