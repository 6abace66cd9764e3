export type PhoneName = 'ios' | 'android';

/** What outlives a launch: the bytes of each key, in each MMKV store. */
export type Disk = Map<string, Map<string, Buffer>>;

/** What the stand-ins of one launch share. */
export interface Device {
  readonly name: PhoneName;
  readonly disk: Disk;
  /** What the microphone is yet to hear, each at the rate that it records at. */
  readonly sounds: ((rate: number) => Float32Array)[];
  /** The bundle's `globalThis`. */
  readonly globals: Record<string, unknown>;
  /** Fails the test, even if the app catches the error. */
  fail(error: unknown): void;
  /** Runs a task on a later turn, unless the app has been killed. Gives the timer's id. */
  later(task: () => void, ms?: number): number;
}

export const WINDOW = { x: 0, y: 0, width: 390, height: 844 };
export const INSETS = { top: 47, right: 0, bottom: 34, left: 0 };

/** Functions that take a command and give nothing back. */
export const silent = (...names: string[]) => Object.fromEntries(names.map((name) => [name, () => {}]));

/** Modules by name. One that the phone does not have must be listed as null. */
export function registry(device: Device, file: string, modules: Record<string, unknown>) {
  return new Proxy(modules, {
    get(_, name) {
      if (typeof name === 'symbol' || name in modules) return modules[name];
      const error = new Error(
        `The ${device.name} bundle asked for the native module "${name}". ` +
          `Add its stand-in to test/bundles/standIns/${file}, or null if this phone has no such module.`,
      );
      device.fail(error);
      throw error;
    },
  });
}
