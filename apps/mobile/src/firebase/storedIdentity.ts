import AsyncStorage from '@react-native-async-storage/async-storage';
import type { User } from 'firebase/auth';
import { z } from 'zod';
import { settings } from '@/config/settings';

/** The Auth SDK looks for an app's user under this prefix and the app's name. */
export const USER_KEY_PREFIX = `firebase:authUser:${settings.firebase.apiKey}:`;

const USER_KEY = `${USER_KEY_PREFIX}[DEFAULT]`;
const DELETION_KEY = 'donata/deletion';

/** What the SDK's `User.toJSON()` gives. */
const storedUserSchema = z.looseObject({
  uid: z.string(),
  emailVerified: z.boolean(),
  isAnonymous: z.boolean(),
  stsTokenManager: z.looseObject({ refreshToken: z.string() }),
});

export type StoredUser = z.infer<typeof storedUserSchema>;

/** Null if there is none, or it is damaged. A failed read rejects, since the next may work. */
export async function readStoredUser(): Promise<StoredUser | null> {
  const text = await AsyncStorage.getItem(USER_KEY);
  try {
    return text === null ? null : storedUserSchema.parse(JSON.parse(text));
  } catch {
    return null;
  }
}

export function storeUser(user: User): Promise<void> {
  return AsyncStorage.setItem(USER_KEY, JSON.stringify(user.toJSON()));
}

/** Also removes any copy that was left when the app was closed in mid-launch. */
export async function removeStoredUser(): Promise<void> {
  const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(USER_KEY_PREFIX));
  if (keys.length > 0) await AsyncStorage.multiRemove(keys);
}

const deletionStageSchema = z.enum(['none', 'sent', 'confirmed']).catch('none');

/** `sent`: the server may have begun. `confirmed`: it is done, and the device is yet to be cleared. */
export type DeletionStage = z.infer<typeof deletionStageSchema>;

const stageListeners = new Set<(stage: DeletionStage) => void>();

export async function readDeletionStage(): Promise<DeletionStage> {
  return deletionStageSchema.parse(await AsyncStorage.getItem(DELETION_KEY));
}

export async function storeDeletionStage(stage: DeletionStage): Promise<void> {
  if (stage === 'none') await AsyncStorage.removeItem(DELETION_KEY);
  else await AsyncStorage.setItem(DELETION_KEY, stage);
  for (const listener of stageListeners) listener(stage);
}

export function onDeletionStage(listener: (stage: DeletionStage) => void): () => void {
  stageListeners.add(listener);
  return () => stageListeners.delete(listener);
}
