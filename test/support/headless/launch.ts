// One run of the app with no screens: its own lifecycle, stores and services on the Firebase SDK's
// React Native build. Only what a device provides is replaced.
import { createRequire } from 'node:module';
import path from 'node:path';
import { createSimulatedDevice } from '@donata/dev/app/simulatedDevice/createSimulatedDevice';
import * as domain from '@donata/domain';
import { vi } from 'vitest';
import { never } from './backend';

const require = createRequire(import.meta.url);
const authPackage = require.resolve('@firebase/auth/package.json');
const auth = require(path.join(authPackage, '..', require(authPackage)['react-native']));

/** What outlasts a restart because it holds no state of the app's, or is cleared by hand. */
const LIBRARIES = {
  '@donata/domain': domain,
  'firebase/app': require('firebase/app'),
  'firebase/firestore/lite': require('firebase/firestore/lite'),
  'firebase/functions': require('firebase/functions'),
  'expo-crypto': require('node:crypto'),
  'expo-localization': { getLocales: () => [{ languageCode: 'en' }] },
  '@/config/settings': {
    settings: { firebase: { projectId: 'demo', apiKey: 'demo' }, emulators: null },
  },
  '@/lifecycle/backgroundTask': { scheduleBackgroundTask: () => undefined },
  '@/routes/rootNavigation': { openMyReports: () => undefined },
};

export async function launch(device) {
  let isAlive = true;
  const listeners = { appState: new Set(), connection: new Set() };

  /** A killed app gets no further: its calls to the device, and their answers, go nowhere. */
  const whileAlive = (calls) =>
    new Proxy(calls, {
      get: (_, name) =>
        typeof calls[name] === 'function'
          ? async (...args) => (isAlive ? calls[name](...args) : never())
          : calls[name],
    });
  const listen = (kind, listener) => {
    listeners[kind].add(listener);
    return () => listeners[kind].delete(listener);
  };

  const disk = whileAlive(device.disk);
  const adapters = {
    callLabels: { ...createSimulatedDevice(disk).callLabels, reload: whileAlive(device).reload },
  };
  const modules = {
    ...LIBRARIES,
    // The SDK keeps one instance of each persistence class, and a restart must empty it.
    'firebase/auth': { ...auth, inMemoryPersistence: class extends auth.inMemoryPersistence {} },
    'donata-adapters': { adapters },
    '@react-native-async-storage/async-storage': { default: disk },
    '@react-native-community/netinfo': {
      default: {
        configure: () => undefined,
        refresh: async () => ({ isConnected: device.isConnected }),
        addEventListener: (listener) => listen('connection', listener),
      },
    },
    'react-native': {
      Platform: { OS: 'ios' },
      AppState: { addEventListener: (_, listener) => ({ remove: listen('appState', listener) }) },
    },
  };
  vi.resetModules();
  for (const [name, exports] of Object.entries(modules)) vi.doMock(name, () => ({ ...exports }));

  const app = {
    ...(await import('@/lifecycle/upkeep')),
    ...(await import('@/lifecycle/language')),
    ...(await import('@/lifecycle/refreshAppState')),
    ...(await import('@/firebase/callServer')),
    ...(await import('@/services/account')),
    ...(await import('@/services/connection')),
    ...(await import('@/stores/deletion')),
    ...(await import('@/stores/deviceStore')),
    ...(await import('@/stores/drafts')),
    ...(await import('@/stores/labels')),
    ...(await import('@/stores/outbox')),
    ...(await import('@/stores/plan')),
    ...(await import('@/stores/preferences')),
    ...(await import('@/stores/toast')),
    ...(await import('@/writes/castVote')),
    ...(await import('@/writes/reportActions')),
  };
  const appStore = await import('@donata/dev/app/sandboxBilling');
  adapters.billing = { ...appStore.sandboxBilling, ...device.billing };

  await app.deviceStoresLoaded();
  await Promise.all([app.applyLanguage(), app.refreshConnection()]);
  const stops = [app.watchConnection(), app.startUpkeep()];

  return {
    ...app,
    appStore,
    billing: adapters.billing,
    emit: (kind, event) => listeners[kind].forEach((listener) => listener(event)),
    async kill() {
      isAlive = false;
      stops.forEach((stop) => stop());
      const { deleteApp, getApps } = LIBRARIES['firebase/app'];
      await Promise.all(getApps().map(deleteApp));
      vi.clearAllTimers();
    },
  };
}
