import { refreshConnection } from '@/services/connection';
import { tickClock } from '@/stores/clock';
import { resumeDeletion } from '@/stores/deletion';
import { deviceStoresLoaded } from '@/stores/deviceStore';
import { readDeviceLabels, syncIfDue, type SyncOccasion } from '@/stores/labels';
import { checkPlan } from '@/stores/plan';
import { resendUnansweredWrites } from '@/writes/send';
import { applyLanguage } from './language';

/** Takes in what changed on the device, at the app store and on the server, and does what is due. */
export async function refreshAppState(occasion: SyncOccasion): Promise<void> {
  await deviceStoresLoaded();
  tickClock();
  // The connection, the language and the switch do not change unnoticed while the app is open.
  const wasAway = occasion !== 'open';
  if (wasAway) await Promise.all([refreshConnection(), applyLanguage()]);
  await Promise.all([
    wasAway && readDeviceLabels(),
    resumeDeletion().then(() => {
      // In the background, nobody would see what became of them.
      if (occasion !== 'background') resendUnansweredWrites();
    }),
    checkPlan({ retryRefused: occasion === 'return' }),
  ]);
  await syncIfDue(occasion);
}
