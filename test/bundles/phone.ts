import { readFileSync } from 'node:fs';
import { createContext, runInContext } from 'node:vm';

import { createScreen } from './screen';
import type { Device, Disk, PhoneName } from './standIns/device';
import { expoGlobal } from './standIns/expo';
import { createFabric } from './standIns/fabric';
import { createMidi } from './standIns/midi';
import { turboModules } from './standIns/reactNative';
import { runtimeGlobals, WITHOUT_UNICODE_PROPERTIES } from './standIns/runtime';
import { createTimers } from './standIns/timers';

const EXPORTED = 'out/phones';
const START = `RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true })`;

/** A phone with no app running yet. */
export function createPhone(name: PhoneName, disk: Disk) {
  const faults: unknown[] = [];
  const fail = (error: unknown) => void faults.push(error);
  const timers = createTimers(fail);
  const device: Device = { name, disk, sounds: [], globals: createContext(), fail, later: timers.later };
  const fabric = createFabric(device);
  const midi = createMidi(device);
  Object.assign(device.globals, timers.globals, runtimeGlobals(device), {
    nativeModuleProxy: turboModules(device, fabric),
    nativeFabricUIManager: fabric.manager,
    expo: expoGlobal(device, midi.module),
  });
  const run = (code: string, filename?: string) => runInContext(code, device.globals, { filename });

  return {
    ...createScreen(fabric, faults),
    faults,
    run,
    sendMidi: midi.send,
    hear: (soundAt: Device['sounds'][number]) => void device.sounds.push(soundAt),
    /** Runs the production bundle, as `node tools/setup.mjs phones` exported it. */
    launch() {
      const { fileMetadata } = JSON.parse(readFileSync(`${EXPORTED}/metadata.json`, 'utf8'));
      const file = `${EXPORTED}/${fileMetadata[name].bundle}`;
      run(WITHOUT_UNICODE_PROPERTIES);
      run(readFileSync(file, 'utf8'), file);
      run(START);
    },
    /** With no warning, so only what the app has already stored is kept. */
    kill: timers.stop,
  };
}
