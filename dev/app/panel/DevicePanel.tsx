import { readNumberInput } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { CallPicture } from '@/components/labels/callPictures';
import { ActionButton, Caption, InfoRow, Panel, Sheet, TextField } from '@/components/ui';
import { simulatedDevice } from '../simulatedDevice';
import { useWords } from '../words';
import { SystemControls } from './SystemControls';

export function DevicePanel(): ReactNode {
  const words = useWords().device;
  const [caller, setCaller] = useState('03-0123-4567');
  const [call, setCall] = useState<{ display: string; label: string | null } | null>(null);

  async function ring(): Promise<void> {
    const input = readNumberInput(caller);
    setCall({
      display: input.kind === 'number' ? input.display : words.withheld,
      label: await simulatedDevice.ring(caller),
    });
  }

  return (
    <Panel role="group" aria-label={words.title}>
      <InfoRow icon="cellphone-cog" title={words.title} caption={words.caption} />
      <SystemControls />
      <Caption>{words.caller}</Caption>
      <TextField
        label={words.caller}
        inputMode="tel"
        isInvalid={false}
        initialText={caller}
        onChangeText={setCaller}
      />
      <ActionButton
        look="tinted"
        icon="phone-ring-outline"
        label={words.ring}
        onPress={() => void ring()}
      />
      {call && (
        <Sheet title={words.caption} closeLabel={words.hangUp} onClose={() => setCall(null)}>
          <CallPicture caption={words.call} {...call} />
        </Sheet>
      )}
    </Panel>
  );
}
