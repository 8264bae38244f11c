import AsyncStorage from '@react-native-async-storage/async-storage';
import { z } from 'zod';
import { create, type StoreApi, type UseBoundStore } from 'zustand';
import { createJSONStorage, persist, type StateStorage } from 'zustand/middleware';
import { i18n } from '@/i18n';
import { showToast } from './toast';

/** Takes whatever the version before it left on the device, damaged or not. */
type Migration = (stored: unknown) => unknown;

interface DeviceStoreOptions<State> {
  name: string;
  /**
   * One step for each change of the stored shape, oldest first: the first takes version 1 to 2.
   * A new field with a fallback needs none.
   */
  migrations?: readonly Migration[];
  /** Gives every field a fallback, so that `{}` is the first state and one bad field spoils no other. */
  schema: z.ZodType<State>;
}

/** A stored list. A damaged item is dropped, and the others stay. */
export function listOfIntact<Item>(item: z.ZodType<Item>): z.ZodType<Item[]> {
  return z
    .array(item.nullable().catch(null))
    .transform((items) => items.filter((each) => each !== null))
    .catch([]);
}

export function reportSaveFailure(): void {
  showToast(i18n.t('common.deviceSaveFailed'), { isError: true });
}

const storage: StateStorage = {
  getItem: (key) => AsyncStorage.getItem(key),
  setItem: (key, value) => AsyncStorage.setItem(key, value).catch(reportSaveFailure),
  removeItem: (key) => AsyncStorage.removeItem(key),
};

const stores: { loaded: Promise<void>; reset: () => void }[] = [];

/** A store that outlives the app. What it finds on the device is validated before it is used. */
export function createDeviceStore<State extends object>({
  name,
  migrations = [],
  schema,
}: DeviceStoreOptions<State>): UseBoundStore<StoreApi<State>> {
  const store = create<State>()(
    persist(() => schema.parse({}), {
      name: `donata/${name}`,
      version: migrations.length + 1,
      migrate: (stored, version) =>
        migrations.slice(version - 1).reduce((state, step) => step(state), stored),
      storage: createJSONStorage(() => storage),
      merge: (stored, initial) => schema.safeParse(stored).data ?? initial,
      skipHydration: true,
    }),
  );
  stores.push({
    // It settles even when the stored text is corrupt, and the store then keeps its first state.
    loaded: Promise.resolve(store.persist.rehydrate()),
    reset: () => void store.setState(schema.parse({}), true),
  });
  return store;
}

export async function deviceStoresLoaded(): Promise<void> {
  await Promise.all(stores.map(({ loaded }) => loaded));
}

let resetCount = 0;

export function resetDeviceStores(): void {
  resetCount++;
  for (const { reset } of stores) reset();
}

/** For slow work, which must record nothing if the device has been cleared since it began. */
export function watchForReset(): () => boolean {
  const countAtStart = resetCount;
  return () => resetCount !== countAtStart;
}
