// `npm test`: every check, two at a time. Each one's output is printed when it ends.
import { execa } from 'execa';

// Its own ports let it run beside `npm start`. The modules below read this as they load.
process.env.DONATA_PORT_OFFSET ??= '10000';
// The emulator and the Kotlin compiler end before Java's optimising compiler pays for itself.
process.env.JAVA_TOOL_OPTIONS ??= '-XX:TieredStopAtLevel=1 -XX:+UseSerialGC';
const { ensureBuild } = await import('./support/ensureBuild');
const { startEmulators } = await import('@donata/dev/emulators/startEmulators');

const failed = [];

async function step(name, work) {
  const start = Date.now();
  const output = await work().catch((error) => {
    failed.push(name);
    return error.all ?? error.message;
  });
  const seconds = Math.round((Date.now() - start) / 1000);
  console.log(`${failed.includes(name) ? '✘' : '✓'} ${name} (${seconds} s)`);
  if (output) console.log(output);
}

function script(name) {
  const options = { all: true, env: { DONATA_REUSE_BUILDS: '1' } };
  return step(name, async () => (await execa('npm', ['run', '--silent', name], options)).all);
}

function build(name) {
  return step(`bundle ${name}`, async () => {
    await ensureBuild(name);
  });
}

async function checksWithEmulators() {
  await build('sandbox-web');
  await build('release-web');
  await step('emulators', async () => {
    const emulators = await startEmulators();
    await script('test:server');
    await script('test:browser');
    await emulators.stop();
  });
}

async function otherChecks() {
  for (const name of ['format', 'types', 'lint', 'unused']) await script(`check:${name}`);
  for (const name of ['unit', 'phone', 'native']) await script(`test:${name}`);
  await build('release-phones');
}

// Exiting is what stops the emulators.
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => process.exit(1));

await Promise.all([checksWithEmulators(), otherChecks()]);
await script('test:release');

console.log(failed.length === 0 ? 'All checks passed.' : `Failed: ${failed.join(', ')}`);
process.exit(failed.length === 0 ? 0 : 1);
