import { describeNumber, findMisfit, findShortCode } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { InfoRow, Panel } from '@/components/ui';

function Card({ title, text }: { title: string; text: string }): ReactNode {
  return (
    <Panel>
      <InfoRow isHeading icon="information-outline" title={title} caption={text} />
    </Panel>
  );
}

/**
 * Asks for a second look at digits that fit no Japanese range, unless they are a carrier's service
 * number, which it explains. For any other number it draws nothing.
 */
export function CheckDigitsNote({ number }: { number: string }): ReactNode {
  const { t } = useTranslation();
  const service = findShortCode(describeNumber(number).dialled)?.service;
  if (service) {
    const words = `numbers.shortCodes.${service}` as const;
    return <Card title={t(`${words}.name`)} text={t(`${words}.about`)} />;
  }

  const misfit = findMisfit(number);
  if (!misfit) return null;
  const { digits, expectedDigits } = misfit;
  const first =
    expectedDigits === null
      ? t('numbers.misfit.noRange')
      : t('numbers.misfit.wrongLength', { digits, expectedDigits });
  const text = t('common.twoSentences', { first, second: t('numbers.misfit.mayBeFaked') });
  return <Card title={t('numbers.misfit.title')} text={text} />;
}
