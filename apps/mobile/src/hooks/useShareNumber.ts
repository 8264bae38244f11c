import { labelFacts, type NumberDetail, type PhoneNumber } from '@donata/domain';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import { formatLabel, formatOrigin, joinFacts } from '@/i18n/formatNumber';
import { formatInstant } from '@/i18n/formatTime';
import { shareText } from '@/services/share';
import { showToast } from '@/stores/toast';

function summarize(
  t: TFunction,
  phone: PhoneNumber,
  { record, warnings, readAt }: NumberDetail,
): string {
  return [
    phone.display,
    formatOrigin(t, phone),
    formatLabel(t, labelFacts(record)),
    ...warnings.flatMap(({ agency, title, sourceUrl }) => [
      joinFacts(t, t(`detail.warning.agency.${agency}`), title),
      sourceUrl,
    ]),
    joinFacts(t, t('common.appName'), formatInstant(t, readAt, 'date')),
    t('detail.disclaimer'),
  ]
    .filter(Boolean)
    .join('\n');
}

export function useShareNumber(): (phone: PhoneNumber, detail: NumberDetail) => void {
  const { t } = useTranslation();
  return (phone, detail) => {
    shareText(summarize(t, phone, detail)).then(
      (outcome) => {
        if (outcome === 'copied') showToast(t('detail.copied'));
      },
      () => showToast(t('common.linkFailed'), { isError: true }),
    );
  };
}
