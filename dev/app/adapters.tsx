import { lazy, Suspense } from 'react';
import { adapters as standard } from '@/adapters/standard';
import type { Adapters } from '@/adapters/types';
import { simulatedDevice } from './simulatedDevice';
import { PlaceholderAd } from './PlaceholderAd';
import { sandboxBilling } from './sandboxBilling';

// Loaded late, because the tools use the stores that use these adapters.
const DevelopmentTools = lazy(() => import('./panel/DevelopmentTools'));

/** A development build on a phone keeps its real labels. Elsewhere the device is simulated. */
export const adapters: Adapters = {
  billing: sandboxBilling,
  ads: { Banner: PlaceholderAd },
  callLabels: standard.callLabels ?? simulatedDevice.callLabels,
  SettingsSection: () => (
    <Suspense>
      <DevelopmentTools />
    </Suspense>
  ),
};
