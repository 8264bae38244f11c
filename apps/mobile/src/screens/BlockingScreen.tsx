import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { CallButton } from '@/components/guidance/CallButton';
import { AppText, Note, NumberedSteps, Panel, ReadingPage, Segments } from '@/components/ui';

const DEVICES = ['ios', 'android', 'landline'] as const;

type Device = (typeof DEVICES)[number];

/** How to block a number by hand. The other devices are there for helping a relative. */
export function BlockingScreen(): ReactNode {
  const { t } = useTranslation();
  const [device, setDevice] = useState<Device>(Platform.OS === 'android' ? 'android' : 'ios');
  const { title, lead, deviceLabel, devices } = t('guidance.blocking', { returnObjects: true });
  return (
    <ReadingPage title={title}>
      <Panel>
        <AppText>{lead}</AppText>
        <Segments
          label={deviceLabel}
          options={DEVICES.map((value) => ({ value, label: devices[value].name }))}
          value={device}
          onChange={setDevice}
        />
      </Panel>
      <NumberedSteps steps={devices[device].steps} />
      <Note text={devices[device].note} />
      {device === 'landline' && <CallButton helpline="international" quiet />}
    </ReadingPage>
  );
}
