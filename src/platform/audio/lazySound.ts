import type { Report } from '@/core/ports/reporter';
import type { OnPianoMissing, Sound } from '@/core/ports/sound';
import { PATIENCE_MS, within } from './deadline';
import { lazyBand } from './lazyBand';
import type { Engine, OpenEngine } from './engine';

/** How late a sound may be and still belong to what asked for it. */
const KEY_PATIENCE_MS = 250;
const PHRASE_PATIENCE_MS = 750;
const RETRY_AFTER_MS = 5000;

interface Request {
  readonly notes: readonly number[];
  readonly deadline: number;
  readonly sound: (engine: Engine) => void;
}

type Stage = 'loading' | 'waking' | 'playing';

/** Stands before the engine: loads it, holds requests until it is ready, and keeps its failures in. */
export function lazySound(
  importEngine: () => Promise<OpenEngine>,
  report: Report,
  onMissing: OnPianoMissing,
): Sound {
  const waiting = new Map<number | 'phrase', Request>();
  const reported = new Set<Stage>();
  let engine: Engine | undefined;
  let opening: Promise<Engine> | undefined;
  let retryAt = 0;
  let volume = 1;
  let cents = 0;
  let isWanted = false;
  let hasBeenPlayed = false;
  let hasSaidMissing = false;

  /** Once for each try that the pianist makes, and not about a sound that nobody is waiting for. */
  function sayMissing(): void {
    if (hasSaidMissing || !hasBeenPlayed) return;
    hasSaidMissing = true;
    onMissing(() => {
      hasSaidMissing = false;
      retryAt = 0;
      prepare();
    });
  }

  function fail(stage: Stage, error: unknown): void {
    if (stage === 'loading') {
      retryAt = performance.now() + RETRY_AFTER_MS;
      sayMissing();
    }
    if (reported.has(stage)) return;
    reported.add(stage);
    report(error, { area: 'sound' });
  }

  function withEngine(act: (engine: Engine) => void): void {
    try {
      if (engine) act(engine);
    } catch (error) {
      fail('playing', error);
    }
  }

  function soundWhatIsReady(): void {
    withEngine((engine) => {
      for (const [id, { notes, deadline, sound }] of waiting) {
        const isTimely = performance.now() <= deadline;
        if (isTimely && !engine.canPlay(notes)) continue;
        waiting.delete(id);
        if (isTimely) sound(engine);
      }
    });
  }

  async function start(): Promise<Engine> {
    const openEngine = await within(PATIENCE_MS, 'Loading the piano', importEngine());
    engine = openEngine({ volume, pitch: () => cents, onSample: soundWhatIsReady });
    prepare();
    return engine;
  }

  function open(): Promise<Engine> {
    opening ??= start().catch((error: unknown) => {
      opening = undefined;
      throw error;
    });
    return opening;
  }

  function prepare(): void {
    isWanted = true;
    if (volume === 0) return;
    const mayLoad = performance.now() >= retryAt;
    if (engine) {
      engine.wake().then(soundWhatIsReady, (error) => fail('waking', error));
      const wanted = [...waiting.values()].flatMap(({ notes }) => notes);
      if (mayLoad) engine.load(wanted).catch((error) => fail('loading', error));
    } else if (mayLoad) {
      open().catch((error) => fail('loading', error));
    }
  }

  function ask(id: number | 'phrase', notes: number[], patience: number, sound: Request['sound']): void {
    if (volume === 0) return;
    waiting.set(id, { notes, deadline: performance.now() + patience, sound });
    hasBeenPlayed = true;
    soundWhatIsReady();
    if (waiting.has(id) && performance.now() < retryAt) sayMissing();
    prepare();
  }

  return {
    band: lazyBand(open, report),
    prepare,
    setVolume(next) {
      volume = next > 0 ? Math.min(next, 1) : 0;
      withEngine((engine) => engine.setVolume(volume));
      if (isWanted) prepare();
    },
    setPitch: (next) => void (cents = next),
    keyDown(note, velocity) {
      ask(note, [note], KEY_PATIENCE_MS, (engine) => engine.keyDown(note, velocity));
    },
    keyUp(note) {
      withEngine((engine) => engine.keyUp(note));
      const press = waiting.get(note);
      if (!press) return;
      const tap = (engine: Engine): void => {
        press.sound(engine);
        engine.keyUp(note);
      };
      waiting.set(note, { ...press, sound: tap });
    },
    play(phrase, { isQuestion, onStart } = {}) {
      withEngine((engine) => engine.dampPhrase());
      const notes = phrase.map(({ note }) => note);
      ask('phrase', notes, isQuestion ? PATIENCE_MS : PHRASE_PATIENCE_MS, (engine) => {
        engine.play(phrase);
        onStart?.();
      });
    },
    silence() {
      waiting.clear();
      withEngine((engine) => engine.silence());
    },
  };
}
