import { hasInformation, isDomestic, type NumberRecord, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { LargeNumber } from '@/components/app/LargeNumber';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { Caption, Column, Heading, Panel, Pill, Row } from '@/components/ui';
import { formatLineType, formatPlace } from '@/i18n/formatNumber';
import { formatMoment } from '@/i18n/formatTime';
import type { DetailView } from '@/queries/useNumberDetail';
import { useNow } from '@/stores/clock';
import { space } from '@/theme';

/** A longer name is set smaller, so that it leaves room for the rest of the first screenful. */
const SHORT_NAME_LENGTH = 17;

function ListedName({ name }: { name: string }): ReactNode {
  const { t } = useTranslation();
  const size = name.length > SHORT_NAME_LENGTH ? 'body' : 'heading';
  return (
    <>
      <Heading selectable level={2} size={size} color="onHero">
        {name}
      </Heading>
      <Caption color="onHeroMuted">{t('detail.listing.canBeFaked')}</Caption>
    </>
  );
}

interface StandingProps {
  record: NumberRecord;
  takesReports: boolean;
  isRefreshing: boolean;
}

/** A count of zero is put in words, and warnings are not counted: a 0 reads as an all-clear. */
function Standing({ record, takesReports, isRefreshing }: StandingProps): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const { reportCount: count, updatedAt } = record;
  const updated =
    updatedAt !== null && t('detail.updated', { time: formatMoment(t, updatedAt, now) });
  return (
    <Row wrap spread lineGap="none">
      {takesReports && (
        <Caption strong={count > 0} color="onHero">
          {count > 0 ? t('detail.reportCount', { count }) : t('detail.noReports')}
        </Caption>
      )}
      <Caption color="onHeroMuted">{isRefreshing ? t('detail.refreshing') : updated}</Caption>
    </Row>
  );
}

/** The same ink for every number, so that its colour is no verdict. */
export function NumberHero({ caller, view }: { caller: PhoneNumber; view: DetailView }): ReactNode {
  const { t } = useTranslation();
  const { detail, state } = view;
  const place = formatPlace(t, caller, detail?.record.prefecture);
  const name = detail?.record.businessName;
  return (
    <Panel look="hero" gap="tight" style={styles.hero}>
      <Row wrap lineGap="hair">
        <Pill
          look="onHero"
          icon={LINE_TYPE_ICONS[caller.lineType]}
          label={formatLineType(t, caller)}
        />
        {place !== null && <Pill look="onHero" icon="map-marker-outline" label={place} />}
        {state === 'offline' && (
          <Pill look="standOut" icon="cloud-off-outline" label={t('common.offline')} />
        )}
      </Row>
      <Column>
        <LargeNumber selectable role="heading" aria-level={2} display={caller.display} />
        {name ? <ListedName name={name} /> : null}
      </Column>
      {detail && hasInformation(detail) && (
        <Standing
          record={detail.record}
          takesReports={isDomestic(caller.number)}
          isRefreshing={state === 'refreshing'}
        />
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  hero: { paddingVertical: space.inset, paddingHorizontal: space.inset },
});
