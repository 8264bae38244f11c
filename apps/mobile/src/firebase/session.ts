import { deleteAccountCall } from '@donata/domain';
import { signOut, updateCurrentUser, type User } from 'firebase/auth';
import { asFailure, Failure } from '@/utils/failure';
import { createSerialQueue } from '@/utils/serialQueue';
import { singleFlight } from '@/utils/singleFlight';
import { isAccountGone, restoreUser, signUp } from './authAccounts';
import { callFunction } from './callFunction';
import { auth } from './clients';
import { completeHandover, prepareHandover } from './handover';
import { request } from './request';
import {
  readDeletionStage,
  readStoredUser,
  removeStoredUser,
  storeDeletionStage,
  storeUser,
  type StoredUser,
} from './storedIdentity';

/** Changes of identity happen one at a time. An answer that misses its deadline changes nothing. */
const enqueue = createSerialQueue();

async function dropUser(): Promise<void> {
  await removeStoredUser();
  await signOut(auth);
}

async function withFreshToken(stored: StoredUser): Promise<{ user: User; token: string }> {
  const user = auth.currentUser ?? (await restoreUser(stored));
  return { user, token: await user.getIdToken() };
}

/** Signs in as the stored user. Null if there is none, or its account is gone for good. */
async function resumeIdentity(): Promise<string | null> {
  const stored = await readStoredUser();
  if (!stored) return null;
  try {
    const { user, token } = await request(() => withFreshToken(stored));
    if (user !== auth.currentUser) await updateCurrentUser(auth, user);
    // The stored tokens still work if the renewed ones cannot be saved.
    if (token !== stored.stsTokenManager.accessToken) await storeUser(user).catch(() => null);
    return user.uid;
  } catch (error) {
    const isGone =
      asFailure(error).kind !== 'timeout' && (await request(() => isAccountGone(stored)));
    if (!isGone) throw error;
    await dropUser();
    return null;
  }
}

/** Nothing is sent as an identity that the device could not store, since nobody could delete it. */
async function createIdentity(): Promise<string> {
  const user = await request(signUp);
  await storeUser(user);
  await updateCurrentUser(auth, user);
  return user.uid;
}

async function deleteIdentity(): Promise<void> {
  const stageBefore = await readDeletionStage();
  if ((await resumeIdentity()) !== null) {
    if (stageBefore !== 'sent') await completeHandover();
    const handover = await prepareHandover();
    await storeDeletionStage('sent');
    try {
      await callFunction(deleteAccountCall, handover);
    } catch (error) {
      // Only a refusal shows that this request began nothing.
      if (asFailure(error).kind === 'refused') await storeDeletionStage(stageBefore);
      throw error;
    }
    await dropUser();
  }
  await storeDeletionStage('confirmed');
}

async function repeatUnconfirmedDeletion(): Promise<void> {
  if ((await readDeletionStage()) === 'sent') await deleteIdentity();
}

let isDeleting = false;

/** This install's uid. It signs up if it has none, and first finishes a deletion that was cut off. */
export const signIn = singleFlight(async (): Promise<string> => {
  // Whatever asks during a deletion was meant for the old identity, and must not get the next.
  if (isDeleting) throw new Failure('refused');
  return enqueue(async () => {
    await repeatUnconfirmedDeletion();
    const uid = (await resumeIdentity()) ?? (await createIdentity());
    await completeHandover();
    return uid;
  });
});

/** Removes all that the server holds of this install. After a failure it can be repeated. */
export const deleteAccount = singleFlight((): Promise<void> => {
  isDeleting = true;
  return enqueue(deleteIdentity).finally(() => (isDeleting = false));
});

/** Repeats a deletion that the server never confirmed, if there is one. */
export const finishCutOffDeletion = singleFlight(() => enqueue(repeatUnconfirmedDeletion));

/** The server says that `uid`'s deletion has begun. True if that is news to this device. */
export function noteCutOffDeletion(uid: string): Promise<boolean> {
  return enqueue(async () => {
    const isNews = auth.currentUser?.uid === uid && (await readDeletionStage()) === 'none';
    if (isNews) await storeDeletionStage('sent');
    return isNews;
  });
}

/** Forgets the identity and tells the server nothing, as uninstalling the app does. */
export function forgetIdentity(): Promise<void> {
  return enqueue(dropUser);
}
