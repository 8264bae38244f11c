import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask, getRegisteredTasksAsync } from 'expo-task-manager';
import { z } from 'zod';
import { currentLabels } from '@/stores/labels';
import { refreshAppState } from './refreshAppState';

const TASK = 'sync-labels';

/**
 * On iOS each launch starts the interval again, so one of a whole day would seldom pass. The task
 * asks to run more often, and syncs only when a new day's labels can be there.
 */
const INTERVAL_MINUTES = 3 * 60;

// Defined on import, because the system runs the task without mounting any screen.
defineTask(TASK, async () => {
  await refreshAppState('background');
  return currentLabels().problem ? BackgroundTaskResult.Failed : BackgroundTaskResult.Success;
});

const currentOptionsSchema = z.object({ minimumInterval: z.literal(INTERVAL_MINUTES) });

async function register(): Promise<void> {
  // Registering leaves a task that exists as it is, with the interval of an earlier release.
  const existing = (await getRegisteredTasksAsync()).find(({ taskName }) => taskName === TASK);
  if (existing && !currentOptionsSchema.safeParse(existing.options).success) {
    await unregisterTaskAsync(TASK);
  }
  await registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES });
}

/** Best effort: the system may delay or forbid it, and the app also syncs when it comes forward. */
export function scheduleBackgroundTask(): void {
  register().catch(console.warn);
}
