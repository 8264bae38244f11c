import { useState, type ReactNode } from 'react';
import { Caption, ChoiceChips } from '@/components/ui';
import { refreshAppState } from '@/lifecycle/refreshAppState';
import { useLabels } from '@/stores/labels';
import { simulatedDevice } from '../simulatedDevice';
import { STATUSES } from '../simulatedDevice/createSimulatedDevice';
import { useWords } from '../words';

const SYSTEMS = ['ios', 'iosBefore18', 'android'] as const;

/** Sets which system the simulated device runs and what it reports, so that every guide can be seen. */
export function SystemControls(): ReactNode {
  const words = useWords().device;
  const { switchStatus } = useLabels();
  const [system, setSystem] = useState(() => simulatedDevice.callLabels.system());
  return (
    <>
      <Caption>{words.system}</Caption>
      <ChoiceChips
        label={words.system}
        options={SYSTEMS.map((value) => ({ value, label: words.systems[value] }))}
        value={system}
        onChange={(value) => {
          simulatedDevice.setSystem(value);
          setSystem(value);
        }}
      />
      <Caption>{words.labelSwitch}</Caption>
      <ChoiceChips
        label={words.labelSwitch}
        options={STATUSES.map((value) => ({ value, label: words.statuses[value] }))}
        value={switchStatus ?? undefined}
        onChange={(value) =>
          void simulatedDevice.setStatus(value).then(() => refreshAppState('return'))
        }
      />
    </>
  );
}
