import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, Note } from '@/components/ui';
import { syncNow, useLabels } from '@/stores/labels';
import { explainProblem } from './explainProblem';

/** Says whether a call would get its label now, which takes the switch and the labels themselves. */
export function LabelReadiness(): ReactNode {
  const { t } = useTranslation();
  const { switchStatus, showsOnCalls, progress, problem, freshness } = useLabels();
  if (switchStatus === null) return null;
  if (switchStatus !== 'on') {
    return <Note kind="status" text={t(`labels.status.${switchStatus}`)} />;
  }
  if (showsOnCalls) return <Note kind="done" text={t('labels.status.on')} />;
  if (progress) return <Note kind="status" text={t('labels.switchedOn.preparing')} />;
  if (problem) {
    return (
      <>
        <Note kind="error" text={explainProblem(t, problem, false)} />
        <ActionButton
          look="tinted"
          icon="refresh"
          label={t('common.retry')}
          onPress={() => void syncNow()}
        />
      </>
    );
  }
  const reason = freshness === 'none_published' ? 'nonePublished' : 'downloadsNext';
  return <Note kind="status" text={t(`labels.switchedOn.${reason}`)} />;
}
