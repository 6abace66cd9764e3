import { createMidiInput } from '@/core/input/midi/input';
import type { MidiDevice } from '@/core/ports/midi';
import type { NoteEvent } from '@/core/ports/notes';

type Scripted =
  Omit<NoteEvent, 'timestamp'> | { type: 'devices'; list: MidiDevice[] } | { type: 'bytes'; bytes: number[] };

export const device = (name: string, id = name): MidiDevice => ({ id, name, transport: 'usb' });

/** The app's own device logic and parser, over ports that replay a script. */
export function createMidiStandIn(ports: MidiDevice[], busy = new Set<string>()) {
  let onPorts: (list: MidiDevice[]) => void = () => {};
  const open = new Set<(bytes: number[], sentAt?: number) => void>();
  const input = createMidiInput(
    {
      async watch(listener) {
        onPorts = listener;
        listener(ports);
        return 'ready';
      },
      async open(id, onBytes) {
        if (busy.has(id)) throw new Error('busy');
        open.add(onBytes);
        return () => open.delete(onBytes);
      },
    },
    () => Date.now(),
  );
  function replay(script: Scripted[]) {
    for (const event of script) {
      if (event.type === 'devices') onPorts((ports = event.list));
      else if (event.type === 'bytes') open.forEach((send) => send(event.bytes));
      else
        open.forEach((send) =>
          send([event.type === 'noteOn' ? 0x90 : 0x80, event.note, event.velocity], event.playedAt),
        );
    }
  }
  return { input, replay };
}
