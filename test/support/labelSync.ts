import { vi } from 'vitest';
import { asLabelError } from '@/services/labels/labelError';
import { updateLabels } from '@/services/labels/updateLabels';
import { ENGLISH, entry, memoryDevice, memoryServer } from './labels';

export const manyEntries = (length, facts) =>
  Array.from({ length }, (_, offset) => entry(offset, facts));

/** A device that holds day 0's labels. From then on, calls to it and to the server are recorded. */
export async function syncedDevice(entries = manyEntries(20)) {
  const [server, device] = [memoryServer(), await memoryDevice()];
  const sync = (options) =>
    updateLabels(device, server, { tier: 'daily', templates: ENGLISH, ...options }).catch(
      (error) => {
        throw asLabelError(error);
      },
    );
  await server.build(entries, 0);
  await sync();

  for (const method of ['readSnapshot', 'readFile']) vi.spyOn(server, method);
  for (const method of ['reload', 'writeFile']) vi.spyOn(device, method);
  return { server, device, sync, entries };
}
