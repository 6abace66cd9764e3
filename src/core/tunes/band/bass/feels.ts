// When the bass plays in each feel, and what each of its notes is for.
import type { Random } from '@/core/basics/random';
import type { Groove } from '../grooves';
import { strongBeats, upTo } from '../meter';
import { type Duty, LEAVING, TONES } from './duties';

export type BassFeel = Exclude<Groove, 'click'>;

/** Where a note stands. */
interface Spot {
  /** In its bar. */
  readonly beat: number;
  readonly beatsInBar: number;
  readonly length: number;
  /** Notes since the root was last called for: 0 on a change, and at the start of a phrase. */
  readonly sinceRoot: number;
  /** The next note is such a root, with no rest between. */
  readonly leadsIn: boolean;
  readonly endsInRest: boolean;
}

export interface Feel {
  /** Where it plays in a bar, besides on each change. */
  beats(beatsInBar: number, random: Random): number[];
  dutyAt(spot: Spot): Duty;
  /** The middle of its register, and how far the line rises and falls from there, in semitones. */
  readonly centre: number;
  readonly sweep: number;
}

const isStrong = ({ beat, beatsInBar }: Spot): boolean => strongBeats(beatsInBar).includes(beat);

function passingTones({ endsInRest, leadsIn }: Spot): Duty['tones'] {
  if (endsInRest) return TONES.strong;
  return leadsIn ? TONES.approach : TONES.weak;
}

function walkingTones(spot: Spot): Duty['tones'] {
  if (spot.beat === 0) return TONES.downbeat;
  return isStrong(spot) || spot.length > 1 ? TONES.strong : passingTones(spot);
}

/** With one long note to the bar, as in a waltz, a held chord's root and fifth take turns. */
function longTones({ beat, beatsInBar }: Spot): Duty['tones'] {
  if (strongBeats(beatsInBar).length === 1) return TONES.rootOrFifth;
  return beat === 0 ? TONES.root : TONES.secondHalf;
}

const WALKING: Feel = {
  beats: (beatsInBar) => upTo(beatsInBar),
  dutyAt: (spot) => ({
    tones: walkingTones(spot),
    leaving: spot.leadsIn ? LEAVING.resolving : LEAVING.walking,
  }),
  centre: 39,
  sweep: 10,
};

/** A note on each strong beat, and in some bars a pickup of this length. */
function inTwo(pickup: number, chance: number): Feel {
  return {
    beats(beatsInBar, random) {
      const strong = strongBeats(beatsInBar);
      const last = beatsInBar - pickup;
      // With one note to the bar, as in a waltz, there is room for more.
      const hasPickup = random() < (strong.length > 1 ? chance : 2 * chance) && !strong.includes(last);
      return hasPickup ? [...strong, last] : strong;
    },
    dutyAt(spot) {
      if (isStrong(spot)) return { tones: longTones(spot), leaving: LEAVING.striding };
      return { tones: spot.length > pickup ? TONES.strong : passingTones(spot), leaving: LEAVING.resolving };
    },
    centre: 37,
    sweep: 3,
  };
}

const bossaPulses = (beatsInBar: number): number[] => (beatsInBar === 3 ? [0, 2] : strongBeats(beatsInBar));

const BOSSA: Feel = {
  beats(beatsInBar) {
    const pulses = bossaPulses(beatsInBar);
    return pulses.flatMap((beat, place) => {
      const next = pulses[place + 1] ?? beatsInBar;
      return next - beat >= 2 ? [beat, next - 0.5] : [beat];
    });
  },
  dutyAt({ beat, beatsInBar, sinceRoot }) {
    const pulses = bossaPulses(beatsInBar);
    if (beat % 1 !== 0 && sinceRoot > 0) return { tones: TONES.rootOrFifth, leaving: LEAVING.anticipating };
    // With one pulse to the bar, root and fifth take a bar each.
    const turn = pulses.length > 1 ? pulses.indexOf(beat) : Math.floor(sinceRoot / 2);
    return { tones: turn % 2 === 0 ? TONES.root : TONES.fifth, leaving: LEAVING.rocking };
  },
  centre: 36,
  sweep: 2,
};

export const FEELS: Readonly<Record<BassFeel, Feel>> = {
  swing: WALKING,
  two: inTwo(1, 0.22),
  ballad: inTwo(0.5, 0.28),
  bossa: BOSSA,
};
