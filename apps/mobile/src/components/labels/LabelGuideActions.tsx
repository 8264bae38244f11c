import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, SideBySide } from '@/components/ui';
import { needsSetUp, readDeviceLabels, turnLabelsOn, useLabels } from '@/stores/labels';
import { LabelReadiness } from './LabelReadiness';

export function LabelGuideActions({ onDone }: { onDone: () => void }): ReactNode {
  const { t } = useTranslation();
  const status = useLabels().switchStatus;
  const [check, setCheck] = useState<'none' | 'running' | 'done'>('none');
  if (status === null) {
    return <ActionButton look="tinted" label={t('labels.guide.later')} onPress={onDone} />;
  }

  if (!needsSetUp(status)) {
    return (
      <>
        <LabelReadiness />
        <ActionButton label={t('labels.guide.done')} onPress={onDone} />
      </>
    );
  }

  async function checkStatus(): Promise<void> {
    setCheck('running');
    await readDeviceLabels();
    setCheck('done');
  }

  return (
    <>
      {(check === 'done' || status !== 'off') && <LabelReadiness />}
      <ActionButton label={t('labels.guide.openSettings')} onPress={() => void turnLabelsOn()} />
      <SideBySide>
        <ActionButton
          look="tinted"
          label={t('labels.guide.checkStatus')}
          busy={check === 'running'}
          onPress={() => void checkStatus()}
        />
        <ActionButton look="tinted" label={t('labels.guide.later')} onPress={onDone} />
      </SideBySide>
    </>
  );
}
