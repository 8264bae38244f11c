import { FUNCTIONS_REGION } from '@donata/domain';
import { initializeApp, setLogLevel, type FirebaseApp } from 'firebase/app';
import {
  connectAuthEmulator,
  initializeAuth,
  inMemoryPersistence,
  type Auth,
  type Persistence,
} from 'firebase/auth';
import { connectFirestoreEmulator, getFirestore } from 'firebase/firestore/lite';
import { connectFunctionsEmulator, getFunctions } from 'firebase/functions';
import { settings } from '@/config/settings';

const { emulators } = settings;

export const authEmulatorUrl = emulators && `http://${emulators.auth.host}:${emulators.auth.port}`;

export function startAuth(of: FirebaseApp, persistence: Persistence): Auth {
  const started = initializeAuth(of, { persistence });
  if (authEmulatorUrl) connectAuthEmulator(started, authEmulatorUrl, { disableWarnings: true });
  return started;
}

const app = initializeApp(settings.firebase);

/** It stores nothing itself: the session hands it the user. `authAccounts.ts` says why. */
export const auth = startAuth(app, inMemoryPersistence);
export const functions = getFunctions(app, FUNCTIONS_REGION);

// Both use Firestore Lite. Offline, the full SDK answers a query with an empty result, which
// would read as "no information".

/** Reads and writes as this install. */
export const ownDb = getFirestore(app);

/** Has no Auth, so a lookup never waits for sign-in and never carries the install's identity. */
export const publicDb = getFirestore(initializeApp(settings.firebase, 'public'));

// The SDK logs each failed request in full, searched number included.
setLogLevel('silent');

if (emulators) {
  const { firestore, functions: functionsAt } = emulators;
  connectFunctionsEmulator(functions, functionsAt.host, functionsAt.port);
  for (const db of [ownDb, publicDb]) connectFirestoreEmulator(db, firestore.host, firestore.port);
}
