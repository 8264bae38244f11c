import { labelFacts, type NumberDetail, type PhoneNumber } from '@donata/domain';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import { formatAgency } from '@/i18n/formatDetail';
import { formatLabelOf, formatOrigin, joinFacts } from '@/i18n/formatNumber';
import { formatInstant } from '@/i18n/formatTime';
import { shareText } from '@/services/share';
import { showToast } from '@/stores/toast';

function summarize(
  t: TFunction,
  caller: PhoneNumber,
  { record, warnings, readAt }: NumberDetail,
): string {
  return [
    caller.display,
    formatOrigin(t, caller, record.prefecture),
    formatLabelOf(t, caller.number, labelFacts(record)),
    ...warnings.flatMap((warning) => [
      joinFacts(t, formatAgency(t, warning), warning.title),
      warning.sourceUrl,
    ]),
    joinFacts(t, t('common.appName'), formatInstant(t, readAt, 'date')),
    t('detail.disclaimer'),
  ]
    .filter(Boolean)
    .join('\n');
}

export function useShareNumber(): (caller: PhoneNumber, detail: NumberDetail) => void {
  const { t } = useTranslation();
  return (caller, detail) => {
    shareText(summarize(t, caller, detail)).then(
      (outcome) => {
        if (outcome === 'copied') showToast(t('detail.copied'));
      },
      () => showToast(t('common.linkFailed'), { isError: true }),
    );
  };
}
