import {
  type Cue,
  levelOf,
  type Levels,
  type Part,
  PARTS,
  type Performance,
  USUAL_LEVEL,
} from '@/core/ports/band';
import { BASS_FILES, DRUM_FILES, VIBES_FILES } from './bandFiles';
import type { Engine } from './engine';
import { createHighPass } from './highPass';
import { gainForLevel, keepAwake } from './mix';
import { createSampleBank, type SampleBank } from './sampleBank';
import { createSampler, RUN_UP_SECONDS, type Sampler } from './sampler';

export interface BandPlayer {
  load(cues: readonly Cue[]): Promise<void>;
  setLevels(levels: Levels): void;
  play(cues: readonly Cue[], onHalt: () => void): Performance;
}

/** Notes are on the audio clock this long before they sound, so a stalled screen drops none. */
const LOOK_AHEAD_SECONDS = 1;
const TICK_MS = 100;
const LEAD_SECONDS = 0.2;
const HALTED_AFTER_MS = 700;
const CLOCK_READINGS = 20;
const STOP_FADE = 0.02;
const GAINS: Readonly<Record<Part, number>> = { bass: 0.9, drums: 0.9, click: 0.9, piano: 1.2, melody: 1.2 };
const FADES: Readonly<Record<Part, number>> = {
  bass: 0.025,
  drums: 0.05,
  click: 0.05,
  piano: 0.06,
  melody: 0.09,
};

export function createBandPlayer({
  context,
  output,
  pianoSamples,
  latency,
  pitch,
}: Engine['stage']): BandPlayer {
  const drums = createSampleBank(context, DRUM_FILES, 0, () => undefined);
  const bass = createSampleBank(context, BASS_FILES, 0, () => undefined);
  const melody = createSampleBank(context, VIBES_FILES, 0, () => undefined);
  const banks: Record<Part, SampleBank> = { bass, drums, click: drums, piano: pianoSamples, melody };
  const channels = PARTS.map((part) => {
    const fader = context.createGain();
    fader.connect(output);
    keepAwake(context, fader);
    return { part, fader, sampler: createSampler(context, fader, banks[part] === drums ? undefined : pitch) };
  });

  const unfaded = createSampler(context, output);
  const highPassed = new Map<Part, Sampler>();

  function samplerFor({ part, isHighPassed, ignoresLevel }: Cue): Sampler | undefined {
    if (ignoresLevel) return unfaded;
    const channel = channels[PARTS.indexOf(part)];
    if (!channel || !isHighPassed) return channel?.sampler;
    const sampler = highPassed.get(part) ?? createSampler(context, createHighPass(context, channel.fader));
    highPassed.set(part, sampler);
    return sampler;
  }

  function dampAll(): void {
    for (const { voices } of [...channels.map(({ sampler }) => sampler), unfaded, ...highPassed.values()])
      for (const voice of voices) voice.damp(context.currentTime, STOP_FADE);
  }

  function sound(cue: Cue, time: number): void {
    const { part, note, hold, velocity } = cue;
    const sample = banks[part].sampleFor(note);
    const sampler = samplerFor(cue);
    if (!sample || !sampler || velocity === 0) return;
    const gain = GAINS[part] * (velocity / 127) ** 1.5 * (cue.ignoresLevel ? gainForLevel(USUAL_LEVEL) : 1);
    const voice = sampler.strike(sample, note, time - RUN_UP_SECONDS, gain);
    voice.damp(time + hold, FADES[part]);
  }

  return {
    async load(cues) {
      await Promise.all([...new Set(cues.map(({ part }) => banks[part]))].map((bank) => bank.load([])));
    },
    setLevels(levels) {
      for (const { part, fader } of channels) fader.gain.value = gainForLevel(levelOf(levels, part));
    },
    play(firstCues, onHalt) {
      let cues = firstCues;
      const origin = context.currentTime + LEAD_SECONDS - (cues[0]?.at ?? 0);
      const silentFrom = origin + cues.reduce((last, { at, hold }) => Math.max(last, at + hold), -Infinity);
      // The audio clock moves in blocks, so the highest recent reading is the truest.
      let offsets: number[] = [];
      let moved = { clock: -1, at: 0 };
      let next = 0;

      function tick(): void {
        const [clock, now] = [context.currentTime, performance.now()];
        if (clock > silentFrom + LOOK_AHEAD_SECONDS) return clearInterval(timer);
        if (clock !== moved.clock) moved = { clock, at: now };
        if (context.state !== 'running' || now - moved.at > HALTED_AFTER_MS) {
          stop();
          return onHalt();
        }
        offsets = [clock - now / 1000, ...offsets].slice(0, CLOCK_READINGS);
        for (let cue = cues[next]; cue && origin + cue.at < clock + LOOK_AHEAD_SECONDS; cue = cues[++next]) {
          if (origin + cue.at > clock) sound(cue, origin + cue.at);
        }
      }

      function stop(): void {
        clearInterval(timer);
        dampAll();
      }

      const timer = setInterval(tick, TICK_MS);
      tick();
      return {
        stop,
        changeCues(others) {
          dampAll();
          [cues, next] = [others, 0];
          tick();
        },
        secondsAt: (elapsedMs) => elapsedMs / 1000 + Math.max(...offsets) - latency() - origin,
      };
    },
  };
}
