import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, Meter, Note } from '@/components/ui';
import { syncNow, useLabels } from '@/stores/labels';
import { explainProblem } from './explainProblem';

function FreshnessNote(): ReactNode {
  const { t } = useTranslation();
  const { freshness, problem, installed } = useLabels();
  if (problem) return <Note kind="error" text={explainProblem(t, problem, installed !== null)} />;
  if (freshness === 'updated' || freshness === 'unchanged') {
    return <Note kind="done" text={t(`labels.outcome.${freshness}`)} />;
  }
  return freshness === 'none_published' && <Note kind="status" text={t('labels.nonePublished')} />;
}

export function SyncControls(): ReactNode {
  const { t } = useTranslation();
  const { progress } = useLabels();
  const label = t(progress ? `labels.progress.${progress.step}` : 'labels.syncNow');
  return (
    <>
      <ActionButton
        look="tinted"
        icon="sync"
        label={label}
        busy={progress !== null}
        onPress={() => void syncNow()}
      />
      {progress?.step === 'downloading' && <Meter label={label} share={progress.fraction} />}
      {!progress && <FreshnessNote />}
    </>
  );
}
