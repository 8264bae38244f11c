import { i18n } from '@/i18n';
import { clearLabels } from '@/services/labels';
import { currentPlan, onPlanChange, verifyPlan } from '../plan';
import { usePreferences } from '../preferences';
import { currentLabels, readDeviceLabels, useDeviceFacts, useSyncRecord } from './labelStore';
import { isSyncDue, mayReload, type SyncOccasion } from './schedule';
import { syncConditions, syncOnce } from './syncOnce';

let running: { done: Promise<void>; controller: AbortController } | null = null;

/** Lets the first download start during onboarding, which a switch that was left on does not. */
let wasJustSwitchedOn = false;

let isRemoving = false;

/** Nothing is downloaded unasked until the user has switched labels on. */
function areLabelsWanted(): boolean {
  const { switchStatus, installed } = useDeviceFacts.getState();
  if (isRemoving || switchStatus === null || switchStatus === 'unavailable') return false;
  if (installed || useSyncRecord.getState().conditions !== null) return true;
  if (switchStatus === 'off' || switchStatus === 'unsupported') return false;
  return wasJustSwitchedOn || usePreferences.getState().isOnboarded;
}

function haveConditionsChanged(): boolean {
  return useSyncRecord.getState().conditions !== syncConditions();
}

async function run(signal: AbortSignal, isAskedFor: boolean): Promise<void> {
  useDeviceFacts.setState({ progress: { step: 'checking' } });
  const record = useSyncRecord.getState();
  await syncOnce({ signal, mayReload: isAskedFor || mayReload(record, Date.now()) });
  running = null;
  useDeviceFacts.setState({ progress: null });
  if (!areLabelsWanted()) return;

  // The rules refuse the daily labels once a plan has ended, which may be news to this device.
  if (currentLabels().problem === 'refused' && currentPlan().tier === 'daily') {
    void verifyPlan({ onlyIfRoom: true });
  }
  if (signal.aborted || haveConditionsChanged()) await sync(false);
}

/** Calls that arrive while a sync is running share it. */
function sync(isAskedFor: boolean): Promise<void> {
  const controller = new AbortController();
  running ??= { controller, done: run(controller.signal, isAskedFor) };
  return running.done;
}

/** The user's own request, which no wait after a failure holds back. */
export function syncNow(): Promise<void> {
  return sync(true);
}

export async function syncIfDue(occasion: SyncOccasion): Promise<void> {
  const isDue = isSyncDue(
    occasion,
    useDeviceFacts.getState(),
    useSyncRecord.getState(),
    Date.now(),
  );
  if (areLabelsWanted() && (isDue || haveConditionsChanged())) await sync(false);
}

/** Syncs whenever the language, the plan or the system's switch changes. Returns what stops that. */
export function syncOnChange(): () => void {
  function onLanguage(): void {
    // New wording needs no network, so it does not wait for a sync that hangs.
    running?.controller.abort();
    void syncIfDue('open');
  }

  i18n.on('languageChanged', onLanguage);
  const stops = [
    () => i18n.off('languageChanged', onLanguage),
    onPlanChange(() => void syncIfDue('open')),
    useDeviceFacts.subscribe(({ switchStatus }, before) => {
      if (before.switchStatus === null || switchStatus === before.switchStatus) return;
      if (before.switchStatus === 'off') {
        wasJustSwitchedOn = true;
        // Switching labels off and on is the remedy for a failed reload.
        useSyncRecord.setState({ reloadFailure: null });
      }
      void syncIfDue('open');
    }),
  ];
  return () => stops.forEach((stop) => stop());
}

/** Stops any sync and takes every label off the device. No other starts until `reset` has run. */
export async function removeAllLabels(reset: () => void): Promise<void> {
  isRemoving = true;
  try {
    running?.controller.abort();
    await running?.done;
    await clearLabels();
    await readDeviceLabels();
    wasJustSwitchedOn = false;
    reset();
  } finally {
    isRemoving = false;
  }
}
