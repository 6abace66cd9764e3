import type { Chance } from '../chance';
import { nextChord } from './someChords';

/** One key going down. Times are in seconds. */
export interface Keystroke {
  readonly note: number;
  readonly at: number;
  /** When its damper falls, which the pedal may put off. */
  until: number;
  /** Beside a middling note. */
  readonly decibels: number;
}

/** Hands are uneven: the top sings, the bass may lead, and an inner voice can all but vanish. */
function touchOf(notes: readonly number[], chance: Chance): number[] {
  const unevenness = chance.between(1, 5.5);
  const top = chance.sometimes(0.55) ? chance.between(2, 12) : 0;
  const bass = chance.sometimes(0.4) ? chance.between(-9, 5) : 0;
  const shyness = chance.oneOf([0, 0.1, 0.3]);
  return notes.map((_, voice) => {
    const lead = voice === notes.length - 1 ? top : voice === 0 ? bass : 0;
    return lead + unevenness * chance.bell() - (chance.sometimes(shyness) ? chance.between(5, 18) : 0);
  });
}

function spreadOf(count: number, chance: Chance): number[] {
  const isRolled = chance.sometimes(0.13);
  const seconds = isRolled ? chance.between(0.05, 0.22) : chance.between(0.005, 0.05);
  return Array.from({ length: count }, (_, voice) => seconds * (isRolled ? voice / count : chance.random()));
}

/** Chords for so many seconds, short or held, with the pedal or without, some keeping their common tones. */
export function improvise(seconds: number, chance: Chance): Keystroke[] {
  const strokes: Keystroke[] = [];
  const pedalling = chance.oneOf([0, 0, 0.3, 0.7]);
  const quickness = chance.oneOf([0.1, 0.4, 0.8]);
  let notes: readonly number[] = [];
  for (let at = 0.3; at < seconds - 0.7;) {
    notes = nextChord(notes, chance);
    const spread = spreadOf(notes.length, chance);
    const gap =
      Math.max(...spread) +
      (chance.sometimes(quickness) ? chance.between(0.33, 0.6) : chance.between(0.6, 1.4));
    const ending = chance.random();
    const length =
      ending < 0.1 ? chance.between(0.1, 0.3) : ending < 0.5 ? gap * chance.between(0.5, 1) : gap + 0.04;
    const pedal = chance.sometimes(pedalling) ? gap + chance.oneOf([0.05, 0.12, 0.9, 2]) : 0;
    const [loudness, touch] = [4.5 * chance.bell(), touchOf(notes, chance)];
    const keepsCommonTones = chance.sometimes(0.25);
    for (const [voice, note] of notes.entries()) {
      const start = at + (spread[voice] as number);
      const until = start + Math.max(length + 0.02 * chance.bell(), pedal);
      const ringing = strokes.find((stroke) => stroke.note === note && stroke.until > start);
      if (ringing) ringing.until = keepsCommonTones ? until : start;
      if (!ringing || !keepsCommonTones)
        strokes.push({ note, at: start, until, decibels: loudness + (touch[voice] as number) });
    }
    at += gap;
  }
  return strokes;
}
