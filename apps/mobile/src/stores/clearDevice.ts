import { resetDeviceStores } from './deviceStore';
import { dropOrphanedDetails } from './history';
import { removeAllLabels } from './labels';
import { queryClient } from './queryClient';

/** Clears all that the app keeps on the device, apart from its identity. */
export async function clearDevice(): Promise<void> {
  await removeAllLabels(resetDeviceStores);
  dropOrphanedDetails();
  void queryClient.resetQueries();
}
