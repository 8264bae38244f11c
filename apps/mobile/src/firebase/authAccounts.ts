// When the Auth SDK starts, it erases its stored user after any error but a dropped connection,
// even a passing 503. An anonymous account cannot be signed in to again. So the app's own Auth has
// no storage, and users are made and restored by a throwaway Auth that can erase only a copy.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { deleteApp, initializeApp } from 'firebase/app';
import {
  inMemoryPersistence,
  signInAnonymously,
  type Auth,
  type Persistence,
  type User,
} from 'firebase/auth';
import { z } from 'zod';
import { settings } from '@/config/settings';
import { authPersistence } from './authPersistence';
import { authEmulatorUrl, startAuth } from './clients';
import { USER_KEY_PREFIX, type StoredUser } from './storedIdentity';

let throwawayCount = 0;

async function withThrowawayAuth(
  prepare: (appName: string) => Promise<Persistence>,
  work: (auth: Auth) => Promise<User>,
): Promise<User> {
  const appName = `throwaway-${throwawayCount++}`;
  const app = initializeApp(settings.firebase, appName);
  try {
    return await work(startAuth(app, await prepare(appName)));
  } finally {
    await Promise.all([deleteApp(app), AsyncStorage.removeItem(USER_KEY_PREFIX + appName)]);
  }
}

export function signUp(): Promise<User> {
  return withThrowawayAuth(
    () => Promise.resolve(inMemoryPersistence),
    async (auth) => (await signInAnonymously(auth)).user,
  );
}

/** The SDK does not say why it turned a user down. `isAccountGone` finds that out. */
export function restoreUser(stored: StoredUser): Promise<User> {
  return withThrowawayAuth(
    async (appName) => {
      await AsyncStorage.setItem(USER_KEY_PREFIX + appName, JSON.stringify(stored));
      return authPersistence;
    },
    async (auth) => {
      await auth.authStateReady();
      if (!auth.currentUser) throw new Error('Firebase Auth did not accept the stored user.');
      return auth.currentUser;
    },
  );
}

const goneForGoodSchema = z.object({
  error: z.object({
    message: z.string().regex(/^(USER_NOT_FOUND|TOKEN_EXPIRED|INVALID_REFRESH_TOKEN)\b/),
  }),
});

/** True only if Auth's REST API says that the user's refresh token will never work again. */
export async function isAccountGone({ stsTokenManager }: StoredUser): Promise<boolean> {
  const origin = authEmulatorUrl ? `${authEmulatorUrl}/` : 'https://';
  const url = `${origin}securetoken.googleapis.com/v1/token?key=${settings.firebase.apiKey}`;
  const answer = await fetch(url, {
    method: 'POST',
    headers: { 'Content-Type': 'application/x-www-form-urlencoded' },
    body: `grant_type=refresh_token&refresh_token=${encodeURIComponent(stsTokenManager.refreshToken)}`,
  });
  return answer.status === 400 && goneForGoodSchema.safeParse(await answer.json()).success;
}
