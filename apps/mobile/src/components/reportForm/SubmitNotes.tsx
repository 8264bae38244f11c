import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteStatus } from '@/components/app/WriteStatus';
import { Note, TextLink } from '@/components/ui';
import { formatFailure } from '@/i18n/formatFailure';
import { useIsOnline } from '@/queries/useIsOnline';
import { callTimeProblemOf, type Draft } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';
import { Failure } from '@/utils/failure';

/** Why the draft cannot be sent now, or how its last sending stands. */
export function SubmitStatus({
  draft,
  isStopped,
}: {
  draft: Draft;
  isStopped: boolean;
}): ReactNode {
  const { t } = useTranslation();
  const { original, sentAs, failure } = draft;
  const pending = usePendingWrite(sentAs);
  const isOnline = useIsOnline();
  if (pending) {
    return pending.stage !== 'sending' && <WriteStatus withoutButton pending={pending} />;
  }
  if (isStopped) return <Note text={t('reports.form.stopped')} />;
  if (!isOnline) {
    return <Note kind="status" icon="cloud-off-outline" text={t('reports.form.offline')} />;
  }
  // A refused call time is explained beside its field.
  if (!failure || callTimeProblemOf(failure)) return null;
  const error = new Failure(failure.kind, { reason: failure.reason ?? undefined });
  const whatFailed = t(original ? 'reports.failed.edit' : 'reports.failed.post');
  return <Note kind="error" text={formatFailure(t, error, whatFailed)} />;
}

export function ConsentLink(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <TextLink
      label={t('reports.form.consent')}
      onPress={() => navigation.navigate('Article', { name: 'postingRules' })}
    />
  );
}
