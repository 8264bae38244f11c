import { copyFile, mkdir, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { bundleFunctions } from '@donata/functions/bundle';
import which from 'which';
import { EMULATOR_PORTS, HOST, PORT_OFFSET, PROJECT_ID, ROOT } from './addresses';
import { requireFreePorts, requireJava } from './prerequisites';
import { startService, type Service } from './service';

/** A Firebase project of its own. The emulator would not reload functions under a dot folder. */
const PROJECT_DIR = path.join(ROOT, `dev/dist/emulators-${PORT_OFFSET}`);

/**
 * To save, the CLI finds its own emulators through a temporary file named after the project. Copies
 * that run side by side would overwrite that file, and then save nothing or each other's data.
 */
const TEMPORARY_DIR = path.join(tmpdir(), `donata-${PORT_OFFSET}`);

function emulatorConfig(): object {
  const { firestoreWebsocket, firestore, ...others } = EMULATOR_PORTS;
  return {
    firestore: { rules: 'firestore.rules' },
    functions: { source: 'functions' },
    emulators: {
      ...Object.fromEntries(
        Object.entries(others).map(([name, port]) => [name, { host: HOST, port }]),
      ),
      firestore: { host: HOST, port: firestore, websocketPort: firestoreWebsocket },
      ui: { enabled: false },
      // Tests open further projects, where no trigger fires.
      singleProjectMode: false,
    },
  };
}

async function firebaseCommand(): Promise<[string, ...string[]]> {
  const installed = await which('firebase', { nothrow: true });
  return installed ? [installed] : ['npx', '--yes', 'firebase-tools@14'];
}

interface EmulatorOptions {
  onLine?: (line: string) => void;
  /** A folder that the database and the accounts are read from, and that is replaced on stopping. */
  savedIn?: string;
}

/** Saving a large database takes far longer than stopping does. */
const SAVING_GRACE_MS = 5 * 60_000;

/** Starts Auth, Firestore and Functions. The functions are rebuilt whenever their source changes. */
export async function startEmulators({ onLine, savedIn }: EmulatorOptions = {}): Promise<Service> {
  await requireJava();
  await requireFreePorts(EMULATOR_PORTS);

  const bundler = await bundleFunctions({
    entry: path.join(ROOT, 'dev/server/index.ts'),
    outDir: path.join(PROJECT_DIR, 'functions'),
    node: String(parseInt(process.versions.node)),
  });
  try {
    await copyFile(path.join(ROOT, 'firestore.rules'), path.join(PROJECT_DIR, 'firestore.rules'));
    await writeFile(path.join(PROJECT_DIR, 'firebase.json'), JSON.stringify(emulatorConfig()));
    await mkdir(TEMPORARY_DIR, { recursive: true });
    await bundler.watch();
    const emulators = await startService({
      command: [
        ...(await firebaseCommand()),
        'emulators:start',
        '--only=auth,firestore,functions',
        `--project=${PROJECT_ID}`,
        ...(savedIn ? [`--import=${savedIn}`, '--export-on-exit'] : []),
      ],
      cwd: PROJECT_DIR,
      env: {
        TMPDIR: TEMPORARY_DIR,
        METADATA_SERVER_DETECTION: 'none',
        FUNCTIONS_DISCOVERY_TIMEOUT: '120',
        // Each function that runs at the same time is a process of its own.
        FUNCTIONS_EMULATOR_PARALLEL: '6',
      },
      ready: /All emulators ready/,
      // The CLI carries on without functions when they fail to load.
      broken: /Failed to load function definition/,
      onLine,
      graceMs: savedIn ? SAVING_GRACE_MS : undefined,
    });
    void emulators.ended.then(() => bundler.dispose());
    return emulators;
  } catch (error) {
    await bundler.dispose();
    throw error;
  }
}
