import { ageOf, isOld, type Warning } from '@donata/domain';
import { useLayoutState } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  AppText,
  Caption,
  Column,
  Heading,
  Icon,
  layout,
  Panel,
  Row,
  Tappable,
} from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';
import { formatAge, formatAgency } from '@/i18n/formatDetail';
import { joinFacts } from '@/i18n/formatNumber';
import { formatDayOrMonth, startOfDayOrMonth } from '@/i18n/formatTime';
import { useNow } from '@/stores/clock';
import { space } from '@/theme';

/** More than these wait behind a tap, so that they cannot push the reports out of view. */
const SHOWN_AT_FIRST = 2;

function Notice({ warning }: { warning: Warning }): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const openLink = useOpenLink();
  const { title, publishedOn, sourceUrl } = warning;
  const publishedAt = startOfDayOrMonth(publishedOn);
  const age = isOld(ageOf(publishedAt, now)) ? formatAge(t, publishedAt, now) : null;
  const words = (
    <Column fill>
      <AppText strong>{title}</AppText>
      <Caption>
        {joinFacts(t, formatAgency(t, warning), formatDayOrMonth(t, publishedOn), age)}
      </Caption>
    </Column>
  );
  if (sourceUrl === null) return <Row>{words}</Row>;
  return (
    <Tappable
      role="link"
      accessibilityHint={t('detail.warning.openSource')}
      onPress={() => openLink(sourceUrl)}
    >
      <Row>
        {words}
        <Icon name="open-in-new" color="notice" />
      </Row>
    </Tappable>
  );
}

/** Public agencies' notices that name the number, newest first. */
export function Warnings({ warnings }: { warnings: Warning[] }): ReactNode {
  const { t } = useTranslation();
  const [showsAll, setShowsAll] = useLayoutState(false);
  const shown = showsAll ? warnings : warnings.slice(0, SHOWN_AT_FIRST);
  if (warnings.length === 0) return null;
  return (
    <Panel look="notice" gap="hair" style={styles.panel}>
      <Row>
        <Icon name="bullhorn-outline" color="notice" />
        <Heading level={2} size="small" color="notice">
          {t('detail.warning.title')}
        </Heading>
      </Row>
      {shown.map((warning) => (
        <Notice key={warning.id} warning={warning} />
      ))}
      {shown.length < warnings.length && (
        <Tappable onPress={() => setShowsAll(true)} style={[layout.row, styles.more]}>
          <Icon name="chevron-down" color="notice" />
          <Caption strong color="notice">
            {t('detail.warning.more', { count: warnings.length - shown.length })}
          </Caption>
        </Tappable>
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { paddingVertical: space.snug },
  more: { gap: space.hair, marginVertical: -space.hair },
});
