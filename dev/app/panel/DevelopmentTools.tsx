import type { ReactNode } from 'react';
import { adapters as standard } from '@/adapters/standard';
import { SectionBar } from '@/components/ui';
import { useWords } from '../words';
import { DevicePanel } from './DevicePanel';
import { BillingPanel } from './BillingPanel';

export default function DevelopmentTools(): ReactNode {
  return (
    <>
      <SectionBar title={useWords().section} />
      {!standard.callLabels && <DevicePanel />}
      <BillingPanel />
    </>
  );
}
