import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FactList, InfoRow, Note, Panel, Pill, Tappable, type Fact } from '@/components/ui';
import { formatInstant, formatMoment } from '@/i18n/formatTime';
import { useLabelStanding } from '@/queries/useLabelStanding';
import { useNow } from '@/stores/clock';
import { useLabels } from '@/stores/labels';
import { usePlan } from '@/stores/plan';
import { SyncControls } from './SyncControls';

function SyncFacts(): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const { syncedAt, installed } = useLabels();
  const { standing } = useLabelStanding();
  const { tier } = usePlan();
  const facts: Fact[] = [
    [t('labels.lastSync'), syncedAt === null ? t('labels.never') : formatMoment(t, syncedAt, now)],
    [t('labels.asOf'), standing && formatInstant(t, standing.asOf, 'date')],
    [t('labels.entryCount'), t('labels.entries', { count: installed?.entryCount ?? 0 })],
    [t('labels.rhythm'), t(`labels.tier.${tier}`)],
  ];
  return <FactList facts={facts} />;
}

export function LabelPanel(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { switchStatus: status, showsOnCalls } = useLabels();
  const shown = status === 'on' && !showsOnCalls ? 'notReady' : status;
  const badge = shown && (
    <Pill look={showsOnCalls ? 'tinted' : 'quiet'} label={t(`labels.badge.${shown}`)} />
  );
  return (
    <Panel role="group" aria-label={t('labels.title')}>
      <Tappable onPress={() => navigation.navigate('LabelGuide')}>
        <InfoRow icon="phone-incoming-outline" title={t('labels.title')} aside={badge} />
      </Tappable>
      {(status === 'unavailable' || status === 'unsupported') && (
        <Note text={t(`labels.status.${status}`)} />
      )}
      {status !== 'unavailable' && (
        <>
          <SyncFacts />
          <SyncControls />
        </>
      )}
    </Panel>
  );
}
