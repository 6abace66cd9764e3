// The bassist's passing fancies, which give a line its shape and make each chorus different.
import type { Random } from '@/core/basics/random';
import type { Feel } from './feels';

export interface Whim {
  readonly skips: boolean;
  costOf(note: number): number;
}

/** The most that chance adds to a note's cost. */
const CHANCE = 1.7;
/** For each semitone from where the line is heading. */
const OFF_COURSE = 0.15;
const SKIPPING_SHARE = 0.3;
/** In beats. */
const SPELL = { shortest: 4, longest: 10 };

/** To be asked in order of time. The line heads for a high note and then a low one, a spell each. */
export function whimsOf({ centre, sweep }: Feel, random: Random): (beat: number) => Whim {
  let side = random() < 0.5 ? 1 : -1;
  let spell = { start: 0, end: 0, from: centre, to: centre, skips: false };
  return (beat) => {
    if (beat >= spell.end) {
      side = -side;
      spell = {
        start: beat,
        end: beat + SPELL.shortest + (SPELL.longest - SPELL.shortest) * random(),
        from: spell.to,
        to: centre + (side * sweep * (1 + random())) / 2,
        skips: random() < SKIPPING_SHARE,
      };
    }
    const { start, end, from, to, skips } = spell;
    const aim = from + ((to - from) * (beat - start)) / (end - start);
    return { skips, costOf: (note) => CHANCE * random() + OFF_COURSE * Math.abs(note - aim) };
  };
}
