import type { Room } from '@/core/input/hearing/room';
import { NEW_SET_UP, pianoFrom, type SetUp, type SetUpEvent, stepSetUp } from '@/core/input/hearing/setUp';

import { createStore, type Store } from '../stores/createStore';
import { replaceKnownPiano } from '../stores/knownPiano';
import { heardSounds, levels, pieces } from '../stores/microphone';

export interface RunningSetUp {
  readonly view: Store<Pick<SetUp, 'asked' | 'taken' | 'slip' | 'finding'>>;
  stop(): void;
}

const PATIENCE_SECONDS = 10;

/** It keeps its place while the microphone is closed, as for a call, and that time is not counted as waiting. */
export function runSetUp(onReady: (room: Room) => void): RunningSetUp {
  let state = NEW_SET_UP;
  let waitedSeconds = 0;
  const shown = ({ asked, taken, slip, finding }: SetUp): RunningSetUp['view']['now'] => ({
    asked,
    taken,
    slip,
    finding,
  });
  const view = createStore(shown(state));

  function send(event: SetUpEvent): void {
    const before = state;
    state = stepSetUp(state, event);
    if (state.taken !== before.taken || state.slip !== before.slip) waitedSeconds = 0;
    view.set(shown(state));
    if (state.finding?.kind !== 'ready' || before.finding) return;
    replaceKnownPiano(pianoFrom(state.finding.notes));
    onReady(state.finding.room);
  }

  const stops = [
    heardSounds.add((sound) => send({ type: 'heard', sound })),
    levels.add((rms) => send({ type: 'level', rms })),
    pieces.add(({ samples, sampleRate }) => {
      waitedSeconds += samples.length / sampleRate;
      if (waitedSeconds > PATIENCE_SECONDS) send({ type: 'waited' });
    }),
  ];
  return { view, stop: () => stops.forEach((stop) => stop()) };
}
