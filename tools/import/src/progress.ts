import { MultiBar, Presets } from 'cli-progress';
import { noop } from 'es-toolkit';

export interface Progress {
  update: (share: number) => void;
  /** Prints a line above the bar. Null where no bar is drawn. */
  log: ((line: string) => void) | null;
  stop: () => void;
}

const LINE_EVERY_MS = 5000;

export function progressBar(task: string): Progress {
  const format = `${task.padEnd(8)} {bar} {percentage}% {duration_formatted}`;
  const bars = new MultiBar({ format, forceRedraw: true, linewrap: null }, Presets.shades_classic);
  const bar = bars.create(1, 0);
  return {
    update: (share) => bar.update(share),
    log: (line) => bars.log(line),
    stop() {
      // Stopping alone would drop the lines logged since the last redraw.
      bars.update();
      bars.stop();
    },
  };
}

/** For a log file, which cannot redraw a bar: a line now and then while a task lasts. */
export function progressLines(task: string): Progress {
  let toldAt = Date.now();
  return {
    update(share) {
      if (Date.now() - toldAt < LINE_EVERY_MS) return;
      toldAt = Date.now();
      console.error(`${task} ${Math.floor(share * 100)}%`);
    },
    log: null,
    stop: noop,
  };
}
