// `npm start`: the emulators, the sample data and the app, until Ctrl-C.
import { parseArgs } from 'node:util';
import { describeNumber } from '@donata/domain';
import { APP_PORT } from './emulators/addresses';
import { requireFreePorts, SetupError } from './emulators/prerequisites';
import { startService, stopAllServices, type Service } from './emulators/service';
import { APP_DIR, SANDBOX_ENVIRONMENT } from './expo/environment';
import { DATA_DIR, resetLocalDatabase, startLocalDatabase } from './localDatabase';
import { SAMPLE_NUMBERS } from './sample/numbers';

const ADDRESS = `http://localhost:${APP_PORT}`;

function printTrouble(line: string): void {
  if (/\b(error|warn|warning|failed)\b/i.test(line)) console.error(line);
}

async function startApp(): Promise<Service> {
  const metro = await startService({
    command: ['expo', 'start', `--port=${APP_PORT}`],
    cwd: APP_DIR,
    env: { ...SANDBOX_ENVIRONMENT, BROWSER: 'none', EXPO_UNSTABLE_HEADLESS: '1' },
    ready: /Waiting on/,
    broken: /CommandError/,
    onLine: printTrouble,
  });
  // Metro bundles on the first request, which would leave the first visitor at a blank page.
  const page = await (await fetch(ADDRESS)).text();
  const bundle = /<script src="([^"]+)"/.exec(page)?.[1];
  if (bundle) await (await fetch(new URL(bundle, ADDRESS))).arrayBuffer();
  return metro;
}

async function run(): Promise<void> {
  const { reset } = parseArgs({ options: { reset: { type: 'boolean' } } }).values;
  await requireFreePorts({ app: APP_PORT });
  if (reset) await resetLocalDatabase();
  console.log('Starting the Firebase emulators…');
  const backend = await startLocalDatabase(printTrouble);
  console.log('Bundling the app (a minute or so, the first time)…');
  const app = await startApp();

  console.log(`\nDonata is at ${ADDRESS}. Numbers to try:\n`);
  for (const { number, shows } of SAMPLE_NUMBERS) {
    console.log(`  ${describeNumber(number).display.padEnd(18)}${shows}`);
  }
  console.log(
    '\nThe sandbox store and the simulated phone are at the end of Settings.\n' +
      'For real numbers, run "npm run data:fetch" and then "npm run data:load" in another terminal.\n' +
      `Ctrl-C stops all and saves the database in ${DATA_DIR}. "npm start -- --reset" starts afresh.`,
  );

  await Promise.race([backend.ended, app.ended]);
  throw new SetupError('A server stopped by itself. The emulators’ logs are in dev/dist.');
}

let isQuitting = false;

async function quit(exitCode: number): Promise<void> {
  if (isQuitting) return;
  isQuitting = true;
  if (exitCode === 0) console.log('\nSaving the database and stopping…');
  await stopAllServices();
  process.exit(exitCode);
}

for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, () => void quit(0));

await run().catch((error: unknown) => {
  if (!isQuitting) console.error(error instanceof SetupError ? error.message : error);
  return quit(1);
});
