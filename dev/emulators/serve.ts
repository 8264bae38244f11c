// `npm run emulators`: the empty backend alone, for running test suites against again and again.
import { emulatorHost } from './addresses';
import { startEmulators } from './startEmulators';

const emulators = await startEmulators({ onLine: console.log });
for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) {
  process.on(signal, () => void emulators.stop());
}
console.log(`The emulators are ready, with Firestore at ${emulatorHost('firestore')}.`);
await emulators.ended;
