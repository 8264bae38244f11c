import { MINUTE_MS } from '@donata/domain';
import { focusManager, onlineManager } from '@tanstack/react-query';
import { AppState } from 'react-native';
import { signIn } from '@/services/account';
import { followDeletion } from '@/stores/deletion';
import { dropOrphanedDetails } from '@/stores/history';
import { syncOnChange } from '@/stores/labels';
import { currentPlan, onPlanChange } from '@/stores/plan';
import { usePreferences } from '@/stores/preferences';
import { scheduleBackgroundTask } from './backgroundTask';
import { applyLanguage } from './language';
import { refreshAppState } from './refreshAppState';

type Stop = () => void;

function refreshOnReturn(): Stop[] {
  const appState = AppState.addEventListener('change', (state) => {
    focusManager.setFocused(state === 'active');
    if (state === 'active') void refreshAppState('return');
  });
  return [
    () => appState.remove(),
    onlineManager.subscribe((isOnline) => {
      if (isOnline) void refreshAppState('return');
    }),
  ];
}

function followPreferences(): Stop {
  return usePreferences.subscribe(({ isOnboarded }, before) => {
    void (isOnboarded && !before.isOnboarded ? refreshAppState('return') : applyLanguage());
  });
}

/** Refreshes every minute, and at the very moment that the plan runs out. */
function refreshWhileOpen(): Stop[] {
  let timer: ReturnType<typeof setTimeout> | undefined;

  function schedule(): void {
    const planLeft = (currentPlan().expiresAt ?? 0) - Date.now();
    clearTimeout(timer);
    timer = setTimeout(refresh, planLeft > 0 ? Math.min(planLeft, MINUTE_MS) : MINUTE_MS);
  }

  function refresh(): void {
    void refreshAppState('open');
    schedule();
  }

  schedule();
  return [onPlanChange(schedule), () => clearTimeout(timer)];
}

/** Starts all that the app does by itself while it is open. */
export function startUpkeep(): Stop {
  const stops = [
    ...refreshOnReturn(),
    ...refreshWhileOpen(),
    followPreferences(),
    followDeletion(),
    syncOnChange(),
  ];
  // A failure here is shown, with its Retry, where posting is offered.
  signIn().catch(() => null);
  dropOrphanedDetails();
  scheduleBackgroundTask();
  void refreshAppState('return');
  return () => stops.forEach((stop) => stop());
}
