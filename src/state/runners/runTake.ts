import { createKeyLights, type KeyLights } from '@/core/input/capture/keyLights';
import type { Cue } from '@/core/ports/band';
import type { Unsubscribe } from '@/core/ports/notes';
import type { Piece } from '@/core/practice/piece/piece';
import type { Rung } from '@/core/practice/take/earnings';
import { NO_TAKE, step } from '@/core/practice/take/machine';
import { isTakeOf } from '@/core/practice/take/paused';
import type { Position } from '@/core/practice/take/position';
import type { Take, TakeCommand, TakeOutcome, TakeState } from '@/core/practice/take/types';
import { only } from '@/core/practice/transition';

import { localToday } from '../stores/today';
import { cutOwnSoundShort, expectOwnSound, soundKey } from '../actions/sound';
import { platform } from '../platform';
import { createStore, type Store, watch } from '../stores/createStore';
import { onKeyboardChange } from '../stores/keyboard';
import { heardSounds, microphone, reroutings } from '../stores/microphone';
import { notify } from '../stores/notice';
import { user } from '../stores/user';
import { createBandstand } from './bandstand';
import { runMachine } from './runMachine';
import type { Keeping } from './tuneKeeping';
import { watchForSpeaker } from './watchForSpeaker';

/** Flat, so that neither a note nor a glance at the clock causes a render. */
export type TakeView = Partial<
  Position & Pick<Take, 'plan' | 'phase' | 'isOnSpeaker'> & Pick<TakeState, 'review'>
> & {
  /** Where a take from an earlier visit would resume. */
  readonly pausedBar?: number;
};

export interface RunningTake {
  readonly view: Store<TakeView>;
  readonly latched: KeyLights;
  send(command: TakeCommand): void;
  /** `touchedAt` is on the monotonic clock. */
  touchPad(isDown: boolean, touchedAt: number): void;
  /** It hears nothing until then. */
  attend(): Unsubscribe;
}

const BAND_EVENTS = { started: 'bandStarted', failed: 'bandFailed', halted: 'paused' } as const;
const NO_SOUND = 'The band couldn’t start. Check the sound output and try again.';

function viewOf({ take, review, paused }: TakeState): TakeView {
  const { count, bar, now, next, isSounding } = take?.position ?? {};
  const { plan, phase, isOnSpeaker } = take ?? {};
  const pausedBar = take ? undefined : paused?.from.bar;
  return { plan, phase, isOnSpeaker, count, bar, now, next, isSounding, review, pausedBar };
}

export function runTake(piece: Piece, keeping: Keeping, onClimb: (rung: Rung) => void): RunningTake {
  const { clock, midi, onForegroundChange } = platform();
  const { take: found } = keeping.found;
  const first = found && isTakeOf(piece, found) ? { ...NO_TAKE, paused: found } : NO_TAKE;
  const view = createStore(viewOf(first));
  const latched = createKeyLights();
  const band = createBandstand((news) => {
    // The microphone may be listening for the next step by the time that a demonstration's ending is played.
    if (news === 'started' && view.now.plan?.purpose === 'listening')
      expectOwnSound(lastCueAt - band.secondsAt(clock.elapsed()));
    send({ type: BAND_EVENTS[news] });
  });
  let lastCueAt = 0;
  /** Measured from the count-in, and so better than any setting. */
  let speakerDelayMs: number | undefined;
  let stopWatchingSpeaker: Unsubscribe | undefined;
  const secondsAt = (elapsedMs: number): number =>
    band.secondsAt(elapsedMs - (speakerDelayMs ?? user.now.settings.latencyMs));

  function stopBand(): void {
    band.stop();
    stopWatchingSpeaker?.();
    speakerDelayMs = undefined;
    cutOwnSoundShort();
  }

  function startBand(cues: readonly Cue[]): void {
    stopBand();
    lastCueAt = cues.at(-1)?.at ?? 0;
    band.start(cues);
  }

  function hearSpeaker(delayMs: number): void {
    speakerDelayMs = delayMs;
    send({ type: 'speakerHeard' });
  }

  let padChord: readonly number[] = [];
  function soundPad(notes: readonly number[]): void {
    for (const note of padChord) soundKey(note, false);
    for (const note of notes) soundKey(note, true);
    padChord = notes;
  }

  function carryOut(outcome: TakeOutcome): void {
    switch (outcome.type) {
      case 'startBand':
        return startBand(outcome.cues);
      case 'changeCues':
        return band.changeCues(outcome.cues);
      case 'listenForSpeaker':
        return void (stopWatchingSpeaker = watchForSpeaker(band, outcome.clicks, hearSpeaker));
      case 'stopBand':
        return stopBand();
      case 'reportNoSound':
        return notify({ kind: 'error', words: NO_SOUND });
      case 'soundPad':
        return soundPad(outcome.notes);
      case 'record':
        return keeping.record(outcome.run);
      case 'climb':
        return onClimb(outcome.rung);
    }
  }

  const { send, clearTimers } = runMachine<TakeState, TakeCommand & { seconds?: number }, TakeOutcome>({
    first: only(first),
    step: (state, command) =>
      step(state, { seconds: secondsAt(clock.elapsed()), today: localToday(), ...command }),
    show(state, before) {
      latched.setAll(state.take?.latched ?? []);
      view.set(viewOf(state));
      if (state.paused !== before.paused) keeping.keepTake(state.paused);
    },
    carryOut,
  });

  const touchPad = (isDown: boolean, touchedAt: number): void =>
    send({ type: isDown ? 'padStruck' : 'padLifted', seconds: secondsAt(touchedAt) });

  function attend(): Unsubscribe {
    const stops = [
      midi.onNote(({ type, note, velocity, timestamp, playedAt = timestamp }) =>
        send({ type, note, velocity, seconds: secondsAt(playedAt) }),
      ),
      heardSounds.add(({ evidence, startedAt, ageMs }) => {
        const at = secondsAt(startedAt);
        send({ type: 'chordHeard', strike: { evidence, at, until: at + ageMs / 1000 } });
      }),
      watch(microphone, 'status', () => {
        if (microphone.now.status === 'failed' && view.now.plan?.isByMicrophone) send({ type: 'paused' });
      }),
      // The next count-in finds out whether the band is now on the speaker.
      reroutings.add(() => view.now.plan?.isByMicrophone && send({ type: 'paused' })),
      onKeyboardChange((isConnected) => send({ type: isConnected ? 'keyboardFound' : 'keyboardLost' })),
      onForegroundChange((inForeground) => inForeground || send({ type: 'left' })),
    ];
    return () => {
      for (const stop of stops) stop();
      send({ type: 'left' });
      // The last chord rings on under a review.
      stopBand();
      clearTimers();
    };
  }

  return { view, latched, send, touchPad, attend };
}
