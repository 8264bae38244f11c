import {
  findLabels,
  fromBase64,
  labelText,
  readLabelSet,
  readNumberInput,
  toBase64,
  unlessDamaged,
} from '@donata/domain';
import type {
  CallLabels,
  LabelStatus,
  LabelSystem,
} from '../../../apps/mobile/modules/call-labels/types';

/** The part of AsyncStorage that stands in for the device's disk. */
interface Disk {
  getAllKeys(): Promise<readonly string[]>;
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

interface SimulatedDevice {
  /** Takes the native module's place. Its `enable` switches labels on at once. */
  callLabels: CallLabels;
  /** The switch in the system's settings. */
  switchLabels(isOn: boolean): Promise<void>;
  /** Any state that a real device can report. */
  setStatus(status: LabelStatus): Promise<void>;
  /** Lasts until the app is reloaded. */
  setSystem(system: LabelSystem): void;
  /** The label for a caller as the network delivers it (0…, +81…, 010…), or null for none. */
  ring(caller: string): Promise<string | null>;
}

export const STATUSES = [
  'off',
  'on',
  'notifications_off',
  'unknown',
  'unsupported',
  'unavailable',
] as const;

const SWITCH = 'simulated-phone/switch';
const FOLDER = 'simulated-phone/labels/';

/** A device that keeps the real label files, and reads them when it rings. It starts switched off. */
export function createSimulatedDevice(disk: Disk): SimulatedDevice {
  let system: LabelSystem = 'ios';
  const setStatus = (status: LabelStatus): Promise<void> => disk.setItem(SWITCH, status);
  const switchLabels = (isOn: boolean): Promise<void> => setStatus(isOn ? 'on' : 'off');

  const callLabels: CallLabels = {
    system: () => system,
    enable: () => switchLabels(true),
    reload: () => Promise.resolve(null),
    removeFile: (name) => disk.removeItem(FOLDER + name),

    async getStatus() {
      const stored = await disk.getItem(SWITCH);
      return STATUSES.find((status) => status === stored) ?? 'off';
    },

    async listFiles() {
      const keys = await disk.getAllKeys();
      return keys.filter((key) => key.startsWith(FOLDER)).map((key) => key.slice(FOLDER.length));
    },

    async readFile(name) {
      const text = await disk.getItem(FOLDER + name);
      return text === null ? null : fromBase64(text);
    },

    async writeFile(name, bytes) {
      await disk.setItem(FOLDER + name, toBase64(bytes)).catch((cause: unknown) => {
        const error = new Error('The simulated device is full.', { cause });
        throw Object.assign(error, { code: 'ERR_STORAGE_FULL' });
      });
    },
  };

  async function ring(caller: string): Promise<string | null> {
    const input = readNumberInput(caller);
    const set = await readLabelSet(callLabels);
    if (input.kind !== 'number' || !set || (await callLabels.getStatus()) !== 'on') return null;
    const found = await unlessDamaged(findLabels(callLabels, set, [input.number]));
    const facts = found?.[input.number];
    return facts ? labelText(facts, set) : null;
  }

  return { callLabels, switchLabels, setStatus, setSystem: (next) => void (system = next), ring };
}
