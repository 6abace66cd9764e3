import { offBeatOf } from '@/core/tunes/band/grooves';
import type { Passage } from '@/core/tunes/band/passage';
import { pickOne, type Random } from '@/core/basics/random';

import { bellCurve } from './bellCurve';

const RHYTHMS = [[0], [0], [-0.5], [0, 1.5], [-0.5, 1], [0, 1, 2, 3], [0, 2.5], [0.5, 2], [1, 3], [-1]];

/**
 * Comps through a passage as a jazz pianist might: pushes, restrikes, off-beat entries and held common tones. A chord's
 * notes spread over 24 ms typically and 114 ms at the 99th percentile, and 17% begin before the last is released.
 */
export function humanise(
  passage: Passage,
  bpm: number,
  random: Random,
  keysFor: (index: number) => readonly number[],
) {
  const bell = bellCurve(random);
  const secondsAt = (beat) =>
    (60 / bpm) * (beat % 1 === 0 ? beat : Math.floor(beat) + offBeatOf('swing', bpm));
  let entry = -Infinity;
  const beats = passage.changes.map(({ start, end }) => {
    const fitting = RHYTHMS.filter(([first]) => start + first >= entry + 1 && first < (end - start) / 2);
    const own = pickOne(fitting, random).map((beat) => start + beat);
    entry = Math.max(own[0], start - 0.5);
    return own.filter((beat) => beat < end);
  });
  const strikes = beats.flatMap((own, index) => {
    const keys = keysFor(index);
    const clear = own.filter((beat, at) => at === 0 || beat <= (beats[index + 1]?.[0] ?? Infinity) - 1);
    return clear.map((beat, at) => ({ keys, isFirst: at === 0, time: secondsAt(beat) + 0.02 * bell() }));
  });
  const played = [];
  let sounding = [];
  strikes.forEach(({ keys, isFirst, time }, at) => {
    const spread = 0.024 * Math.exp(0.67 * bell());
    const touch = 35 + 75 * random();
    const common = sounding.filter(({ note }) => keys.includes(note));
    const held = isFirst && common.length < keys.length && random() < 0.3 ? common : [];
    const fingers = keys.filter((key) => !held.some(({ note }) => note === key)).sort(() => random() - 0.5);
    const struck = fingers.map((note, finger) => ({
      note,
      velocity: Math.round(Math.max(20, Math.min(127, touch + 8 * bell()))),
      down: time + spread * (finger / Math.max(1, fingers.length - 1) - 0.5),
      up: 0,
    }));
    for (const old of sounding)
      old.up = Math.min(old.up, (struck.find(({ note }) => note === old.note)?.down ?? Infinity) - 0.01);
    const next = strikes[at + 1]?.time ?? time + 1;
    const lift =
      random() < 0.17 ? next + 0.02 + 0.08 * random() : time + (next - time) * (0.3 + 0.6 * random());
    sounding = [...held, ...struck];
    for (const key of sounding) key.up = Math.max(lift, time + spread / 2 + 0.06) + 0.01 * bell();
    played.push(...struck);
  });
  return played;
}
