import { execa } from 'execa';

export interface Service {
  /** Settles when the program ends, whoever ended it. */
  ended: Promise<unknown>;
  stop: () => Promise<void>;
}

interface ServiceOptions {
  command: [string, ...string[]];
  cwd: string;
  env: Record<string, string>;
  /** The output that says it is ready, and the output that says it never will be. */
  ready: RegExp;
  broken: RegExp;
  onLine?: (line: string) => void;
  /** How long it may take to stop before it is killed. */
  graceMs?: number;
}

const stops: Service['stop'][] = [];

/** Stops every service of this process, those that are still starting too. */
export async function stopAllServices(): Promise<void> {
  await Promise.all(stops.map((stop) => stop()));
}

/**
 * Runs a server in a process group of its own and resolves once it is ready. The group is told
 * to stop exactly once, on `stop()` or when this process exits: the Firebase CLI takes a second
 * interrupt as an order to quit at once, and then leaves Java running.
 */
export async function startService(options: ServiceOptions): Promise<Service> {
  const { command, cwd, env, ready, broken, onLine, graceMs = 15_000 } = options;
  const [file, ...args] = command;
  const child = execa(file, args, {
    cwd,
    env,
    all: true,
    buffer: false,
    detached: true,
    reject: false,
    stdin: 'ignore',
  });

  function signal(name: NodeJS.Signals): void {
    const isRunning = child.exitCode === null && child.signalCode === null;
    if (isRunning && child.pid !== undefined) process.kill(-child.pid, name);
  }
  const interrupt = (): void => signal('SIGINT');
  process.once('exit', interrupt);

  let stopping: Promise<void> | undefined;
  async function shutDown(): Promise<void> {
    process.off('exit', interrupt);
    interrupt();
    const deadline = setTimeout(() => signal('SIGKILL'), graceMs);
    await child;
    clearTimeout(deadline);
  }
  const stop = (): Promise<void> => (stopping ??= shutDown());
  stops.push(stop);

  const startUpLog: string[] = [];
  const lines = child.iterable({ from: 'all' });
  const isReady = await new Promise<boolean>((resolve) => {
    let isStarting = true;
    void (async () => {
      for await (const line of lines) {
        if (!isStarting) onLine?.(line);
        else startUpLog.push(line);
        if (isStarting && (ready.test(line) || broken.test(line))) {
          isStarting = false;
          resolve(ready.test(line));
        }
      }
      resolve(false);
    })();
  });
  if (!isReady) {
    await stop();
    throw new Error(`${command.join(' ')} did not start:\n${startUpLog.join('\n')}`);
  }
  return { ended: child.then(() => undefined), stop };
}
