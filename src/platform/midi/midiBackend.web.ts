import type { MidiBackend } from '@/core/ports/midi';

import { followWindowInUse } from './windowInUse';

let access: MIDIAccess | undefined;
let isInUse: (() => boolean) | undefined;

/** Only strikes are held back from another window, so that no key is left down in it. */
const isStrike = ([status = 0, , velocity = 0]: Iterable<number>): boolean =>
  status >> 4 === 0x9 && velocity > 0;

function pluggedIn(): MIDIInput[] {
  const inputs: MIDIInput[] = [];
  access?.inputs.forEach((input) => inputs.push(input));
  return inputs.filter((input) => input.state !== 'disconnected');
}

export const midiBackend: MidiBackend = {
  async watch(onPorts) {
    if (!navigator.requestMIDIAccess) return 'unsupported';
    access ??= await navigator.requestMIDIAccess().catch(() => undefined);
    if (!access) return 'denied';
    const list = (): void =>
      onPorts(
        pluggedIn().map(({ id, name }) => ({ id, name: name || 'MIDI keyboard', transport: 'unknown' })),
      );
    access.onstatechange = list;
    list();
    return 'ready';
  },

  async open(id, onBytes) {
    const input = pluggedIn().find((port) => port.id === id);
    if (!input) throw new Error('The keyboard is gone');
    // Setting the handler would open the port too, but would hide that another program holds it.
    await input.open();
    isInUse ??= followWindowInUse();
    const handler = ({ data, timeStamp }: MIDIMessageEvent): void => {
      if (data && (isInUse?.() || !isStrike(data))) onBytes(data, timeStamp);
    };
    input.onmidimessage = handler;
    return () => {
      if (input.onmidimessage === handler) input.onmidimessage = null;
    };
  },
};
