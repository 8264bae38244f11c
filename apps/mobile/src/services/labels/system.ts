import { MINUTE_MS } from '@donata/domain';
import { withDeadline } from '@/utils/deadline';
import { Failure } from '@/utils/failure';
import { createSerialQueue } from '@/utils/serialQueue';
import type { CallLabels, LabelStatus } from '../../../modules/call-labels/types';
import { callKitError, LabelError } from './labelError';

// iOS is known to leave either call unanswered.
const STATUS_DEADLINE_MS = 5000;
const RELOAD_DEADLINE_MS = 5 * MINUTE_MS;

export function readStatus(device: CallLabels): Promise<LabelStatus> {
  return withDeadline(device.getStatus(), STATUS_DEADLINE_MS).catch(() => 'unknown');
}

/** While labels are off the system refuses to load them, which is no failure of a sync. */
export async function acceptsReload(device: CallLabels): Promise<boolean> {
  return (await readStatus(device)) !== 'off';
}

/** The system refuses a reload while it is busy with one that the app has stopped waiting for. */
const enqueue = createSerialQueue();

export async function reloadSystem(device: CallLabels): Promise<void> {
  const reload = enqueue(() => withDeadline(device.reload(), RELOAD_DEADLINE_MS));
  const code = await reload.catch((error: unknown) => {
    throw error instanceof Failure ? new LabelError('system_busy', error) : error;
  });
  if (typeof code === 'number') throw callKitError(code);
}
