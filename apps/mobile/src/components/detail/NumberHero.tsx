import { hasInformation, type NumberRecord, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LargeNumber } from '@/components/app/LargeNumber';
import { LINE_TYPE_ICONS } from '@/components/app/lineTypeIcons';
import { AppText, Caption, Column, Panel, Pill, Row, SideBySide } from '@/components/ui';
import { formatPlace } from '@/i18n/formatNumber';
import { formatMoment } from '@/i18n/formatTime';
import type { DetailView } from '@/queries/useNumberDetail';
import { useNow } from '@/stores/clock';
import { corner, space, themedStyles } from '@/theme';

function Count({ label, count }: { label: string; count: number }): ReactNode {
  const { t } = useTranslation();
  return (
    <View accessible role="group" aria-label={`${label} ${count}`} style={useStyles().count}>
      <Caption color="onHeroMuted">{label}</Caption>
      <AppText size="title" strong color="onHero">
        {t('common.count', { count })}
      </AppText>
    </View>
  );
}

function Counts({
  record,
  isRefreshing,
}: {
  record: NumberRecord;
  isRefreshing: boolean;
}): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const { reportCount, warningCount, updatedAt } = record;
  return (
    <>
      <SideBySide>
        <Count label={t('detail.reports')} count={reportCount} />
        <Count label={t('detail.warnings')} count={warningCount} />
      </SideBySide>
      {updatedAt !== null && (
        <Caption color="onHeroMuted">
          {isRefreshing
            ? t('detail.refreshing')
            : t('detail.updated', { time: formatMoment(t, updatedAt, now) })}
        </Caption>
      )}
    </>
  );
}

/** The same ink for every number, so that its colour is no verdict. */
export function NumberHero({ phone, view }: { phone: PhoneNumber; view: DetailView }): ReactNode {
  const { t } = useTranslation();
  const place = formatPlace(t, phone);
  const name = view.detail?.record.businessName;
  return (
    <Panel look="hero">
      <Row wrap>
        <Pill
          look="onHero"
          icon={LINE_TYPE_ICONS[phone.lineType]}
          label={t(`common.lineType.${phone.lineType}`)}
        />
        {place !== null && <Pill look="onHero" icon="map-marker-outline" label={place} />}
        {view.state === 'offline' && (
          <Pill look="standOut" icon="cloud-off-outline" label={t('common.offline')} />
        )}
      </Row>
      <Column>
        <LargeNumber selectable role="heading" aria-level={2} display={phone.display} />
        {name ? (
          <AppText selectable strong color="onHero">
            {name}
          </AppText>
        ) : null}
      </Column>
      {view.detail && hasInformation(view.detail) && (
        <Counts record={view.detail.record} isRefreshing={view.state === 'refreshing'} />
      )}
    </Panel>
  );
}

const useStyles = themedStyles((palette) => ({
  count: {
    flexGrow: 1,
    justifyContent: 'space-between',
    padding: space.snug,
    paddingRight: space.none,
    borderRadius: corner.panel,
    backgroundColor: palette.heroInset,
  },
}));
