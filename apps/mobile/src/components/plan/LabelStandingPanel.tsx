import { DAY_MS, japanDay, labelStanding, type LabelStanding } from '@donata/domain';
import type { TFunction } from 'i18next';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, FactList, InfoRow, Panel, type Fact } from '@/components/ui';
import { formatInstant } from '@/i18n/formatTime';
import { useLabelStanding } from '@/queries/useLabelStanding';
import { useNow } from '@/stores/clock';
import { usePlan } from '@/stores/plan';

function formatLabelAge(t: TFunction, asOf: number, now: number): string {
  const count = (Date.parse(japanDay(now)) - Date.parse(japanDay(asOf))) / DAY_MS;
  const date = formatInstant(t, asOf, 'shortDate');
  return count > 0 ? t('plan.standing.daysOld', { count, date }) : t('common.time.today');
}

/** What the last update brought a subscriber, or else what these labels have yet to take in. */
function differences(t: TFunction, standing: LabelStanding, isSubscriber: boolean): Fact[] {
  const { addedSince, lastUpdate } = standing;
  const numbers = (count: number): string => t('labels.entries', { count });
  if (isSubscriber && lastUpdate) {
    return (['added', 'changed', 'removed'] as const).map((change) => [
      t(`plan.standing.${change}`),
      numbers(lastUpdate[change]),
    ]);
  }
  return addedSince === null ? [] : [[t('plan.standing.addedSince'), numbers(addedSince)]];
}

/** The real difference between the plans, from the published snapshots. */
export function LabelStandingPanel(): ReactNode {
  const { t } = useTranslation();
  const now = useNow();
  const isSubscriber = usePlan().status === 'active';
  const { standing: ofDevice, figures } = useLabelStanding();
  const ofFreePlan =
    figures && !isSubscriber ? labelStanding(figures, figures.weekly.generatedAt) : null;
  const standing = ofDevice ?? ofFreePlan;
  if (!standing) return null;
  const title = t(ofDevice ? 'plan.standing.ofDevice' : 'plan.standing.ofFreePlan');
  const age: Fact = [t('labels.asOf'), formatLabelAge(t, standing.asOf, now)];
  return (
    <Panel role="group" aria-label={title}>
      <InfoRow isHeading icon="tag-text-outline" title={title} />
      <FactList size="heading" facts={[age, ...differences(t, standing, isSubscriber)]} />
      {!isSubscriber && <Caption>{t('plan.standing.noRush')}</Caption>}
    </Panel>
  );
}
