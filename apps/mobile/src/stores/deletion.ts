import { create } from 'zustand';
import { i18n } from '@/i18n';
import {
  deleteAccount,
  finishCutOffDeletion,
  onDeletionStage,
  readDeletionStage,
  storeDeletionStage,
} from '@/services/account';
import { singleFlight } from '@/utils/singleFlight';
import { clearDevice } from './clearDevice';
import { showToast } from './toast';

/** True from the moment that the server may have begun a deletion until the device is cleared. */
export const useIsDeletionUnfinished = create<boolean>(() => false);

const finishOnDevice = singleFlight(async (): Promise<void> => {
  if ((await readDeletionStage()) !== 'confirmed') return;
  await clearDevice();
  await storeDeletionStage('none');
  showToast(i18n.t('settings.deleteData.done'));
});

/** The server goes first: once the device forgets its identity, nothing can name its reports. */
export async function deleteMyData(): Promise<void> {
  await deleteAccount();
  await finishOnDevice();
}

/** Carries on with a deletion that a lost answer or a restart cut off. */
export async function resumeDeletion(): Promise<void> {
  try {
    const stage = await readDeletionStage();
    useIsDeletionUnfinished.setState(stage !== 'none', true);
    if (stage === 'sent') await finishCutOffDeletion();
    if (stage !== 'none') await finishOnDevice();
  } catch {
    // Settings says that it is unfinished, and the next refresh tries again.
  }
}

/** A sign-in also finishes a deletion on the server, and the device then follows. */
export function followDeletion(): () => void {
  return onDeletionStage((stage) => {
    useIsDeletionUnfinished.setState(stage !== 'none', true);
    if (stage === 'confirmed') void resumeDeletion();
  });
}
