// Which octave each phrase is played in: as written, unless that leaves the hands no room beneath it.
import { HIGHEST_KEY } from '@/core/music/theory/notes';
import { cheapestLoop } from '@/core/music/voicer/cheapestLoop';
import type { TimedNote } from '../melody/timed';
import type { Opening, Phrases } from './phrases';

/** What it costs the chords to have this note of the melody on this key. */
export type Crowding = (note: number, key: number) => number;

/** Worse than anything that is only a matter of taste. */
export const COST_OF_NO_ROOM = 10_000;

const LIFTS = [0, 1, 2, 3];
/** For each note and octave. */
const COST_OF_LIFT = 0.25;
/** Above A5 a tune grows thin. */
const HIGHEST_SINGING = 81;
const COST_OF_THINNESS = 0.04;
const COST_OF_SHIFT: Readonly<Record<Opening, number>> = { chorus: 0, section: 15, phrase: 40 };

/** For each note, the octaves that it goes up by. */
export function liftsOf(
  melody: readonly TimedNote[],
  { ofNote, opens }: Phrases,
  crowding: Crowding,
): number[] {
  const costs = opens.map(() => LIFTS.map(() => 0));
  melody.forEach(({ midi }, note) => {
    const ofPhrase = costs[ofNote[note] as number] as number[];
    for (let lift = 0; lift < LIFTS.length; lift += 1) {
      const key = midi + 12 * lift;
      const height = Math.max(0, key - HIGHEST_SINGING);
      const own = key > HIGHEST_KEY ? COST_OF_NO_ROOM ** 2 : COST_OF_THINNESS * height * height;
      ofPhrase[lift] = (ofPhrase[lift] as number) + COST_OF_LIFT * lift + own + crowding(note, key);
    }
  });
  const stops = opens.map((opening, phrase) => ({
    count: LIFTS.length,
    costs: LIFTS.flatMap((from) =>
      LIFTS.map((to) => (costs[phrase]?.[to] as number) + COST_OF_SHIFT[opening] * Math.abs(to - from)),
    ),
  }));
  const lifts = cheapestLoop(stops);
  return ofNote.map((phrase) => lifts[phrase] as number);
}
