import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { RetriedNote } from '@/components/app/RetriedNote';
import { BusyNote, Note, Panel, RetryNote, Row } from '@/components/ui';
import type { Retry } from '@/hooks/useRetry';
import { formatMoment } from '@/i18n/formatTime';
import { useNow } from '@/stores/clock';
import { extent, space } from '@/theme';
import type { FailureKind } from '@/utils/failure';

interface SavedCopyNoteProps {
  readAt: number;
  /** Null while the server is being asked again. */
  failure: FailureKind | null;
  retry: Retry;
}

export function SavedCopyNote({ readAt, failure, retry }: SavedCopyNoteProps): ReactNode {
  const { t } = useTranslation();
  const time = formatMoment(t, readAt, useNow());
  if (retry.isTrying || failure === null) {
    return (
      <Panel style={styles.panel}>
        <Row style={styles.trying}>
          <BusyNote text={t('common.loading')} />
        </Row>
      </Panel>
    );
  }
  return (
    <Panel gap="hair" style={styles.panel}>
      <RetryNote
        kind="status"
        icon="history"
        text={t('detail.savedCopy', { time })}
        onRetry={retry.start}
      />
      <RetriedNote retry={retry} />
      {failure !== 'offline' && <Note text={t(`common.failure.${failure}`)} />}
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { paddingVertical: space.tight },
  trying: { minHeight: extent.target },
});
