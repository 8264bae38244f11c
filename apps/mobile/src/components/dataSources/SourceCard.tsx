import type { Source } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, Column, Heading, Icon, Panel, Pill, Row, Tappable } from '@/components/ui';
import { useOpenLink } from '@/hooks/useOpenLink';
import { formatDayOrMonth } from '@/i18n/formatTime';

/** One directory's credit. It opens the publisher's page, if there is one. */
export function SourceCard({ source }: { source: Source }): ReactNode {
  const { t } = useTranslation();
  const openLink = useOpenLink();
  const { title, publisher, asOf, licence, url, numberCount } = source;
  const credit = (
    <Panel gap="tight">
      <Column>
        <Caption strong>{publisher}</Caption>
        <Heading level={3}>{title}</Heading>
      </Column>
      <Row wrap gap="hair">
        <Pill label={t('dataSources.numbers', { count: numberCount })} />
        <Pill look="quiet" label={t('dataSources.asOf', { date: formatDayOrMonth(t, asOf) })} />
      </Row>
      {licence !== null && <Caption>{t('dataSources.licence', { licence })}</Caption>}
      {url !== null && (
        <Row gap="hair">
          <Caption strong color="action">
            {t('dataSources.open')}
          </Caption>
          <Icon name="open-in-new" color="action" size={18} />
        </Row>
      )}
    </Panel>
  );
  if (url === null) return credit;
  return (
    <Tappable role="link" onPress={() => openLink(url)}>
      {credit}
    </Tappable>
  );
}
