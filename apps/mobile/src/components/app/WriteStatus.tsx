import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { BusyNote, Column, Note, Row, TextButton } from '@/components/ui';
import { useRetry } from '@/hooks/useRetry';
import type { PendingWrite } from '@/stores/outbox';
import { resendWrite } from '@/writes/send';

interface WriteStatusProps {
  pending: PendingWrite;
  /** For a screen whose own button sends it again. */
  withoutButton?: boolean;
}

/** How a write stands until the server has said what became of it. */
export function WriteStatus({ pending, withoutButton }: WriteStatusProps): ReactNode {
  const { write, stage } = pending;
  const { t } = useTranslation();
  const retry = useRetry(() => resendWrite(write), stage === 'unanswered');
  if (stage === 'sending') return <BusyNote text={t(`posting.sending.${write.kind}`)} />;
  if (stage === 'checking' || retry.isTrying) return <BusyNote text={t('posting.checking')} />;

  const sentences = {
    first: t(`posting.unanswered.${write.kind}`),
    second: t('posting.willResend'),
  };
  return (
    <Column>
      <Note kind="status" icon="sync" text={t('common.twoSentences', sentences)} />
      {!withoutButton && (
        <Row>
          <TextButton icon="refresh" label={t('posting.resend')} onPress={retry.start} />
        </Row>
      )}
    </Column>
  );
}
