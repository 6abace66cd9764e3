// Fills are played over the time, never instead of it, and keep to beats and half beats.
import { pickOne, type Random } from '@/core/basics/random';
import { DRUMS } from '@/core/ports/band';
import type { Routine } from '../ending';
import type { Groove } from '../grooves';
import { type Opening, openingsOf, secondBarsOf } from '../phrasing';
import { type Hit, timeKeeping } from './time';

type Arrival = Opening | 'ending';

interface Landmark {
  readonly arrival: Arrival;
  readonly at: number;
  /** Bars from the top. The last chord counts as a bar gone by. */
  readonly bar: number;
}

/** What a groove's fills are played on, and how hard. */
interface Kit {
  readonly high: number;
  readonly low: number;
  readonly force: number;
}

const { kick, rim, brush, snare, tom, crash } = DRUMS;
const KITS: Readonly<Record<Exclude<Groove, 'click'>, Kit>> = {
  swing: { high: snare, low: tom, force: 1 },
  two: { high: snare, low: tom, force: 0.85 },
  ballad: { high: brush, low: brush, force: 0.7 },
  bossa: { high: rim, low: tom, force: 0.8 },
};

/** The eighths before the arrival: H and L are the high and low drums, and a dot is a rest. */
const LONG_FILLS = ['HHLL', 'H.HL', '.HHL', 'HHL.'];
const FILLS: Readonly<Record<Arrival, readonly string[]>> = {
  phrase: ['H', 'H.'],
  section: ['HH', 'HL', 'H.H', 'HL.'],
  chorus: LONG_FILLS,
  ending: LONG_FILLS,
};
const CRASHES: Readonly<Record<Arrival, number>> = { phrase: 60, section: 84, chorus: 100, ending: 112 };
/** In a short loop, a fill at every repeat would be all that is heard. */
const FEWEST_BARS_APART = 4;

function marking(arrival: Arrival, at: number, { high, low, force }: Kit, random: Random): Hit[] {
  const eighths = [...(pickOne(FILLS[arrival], random) ?? '')];
  const fill = eighths.flatMap((stroke, place): Hit[] => {
    const early = (eighths.length - place) / 2;
    return stroke === '.' ? [] : [[at - early, stroke === 'H' ? high : low, force * (88 - 10 * early)]];
  });
  return [...fill, [at, crash, force * CRASHES[arrival]], [at, kick, force * 70]];
}

/** Of two arrivals that are close together, only the greater is marked, or else the first. */
function landmarksOf(
  { bars, beats, lastChord }: Routine,
  openings: readonly (Opening | undefined)[],
): Landmark[] {
  const all = bars.flatMap(({ start }, bar): Landmark[] => {
    const arrival = openings[bar];
    return arrival ? [{ arrival, at: start, bar }] : [];
  });
  if (lastChord) all.push({ arrival: 'ending', at: beats, bar: bars.length + 1 });
  const kept: Landmark[] = [];
  for (const next of all) {
    const last = kept.at(-1);
    if (!last || next.bar - last.bar >= FEWEST_BARS_APART) kept.push(next);
    else if (CRASHES[next.arrival] > CRASHES[last.arrival]) kept.splice(-1, 1, next);
  }
  // The count-in announces the top.
  return kept.filter(({ bar }) => bar > 0);
}

/** In beats from the start of the routine. */
export function drumPart(routine: Routine, groove: Groove, random: Random): Hit[] {
  const openings = openingsOf(routine.bars);
  const secondBars = secondBarsOf(routine.bars);
  const time = routine.bars.flatMap((bar, place) =>
    timeKeeping(groove, bar, secondBars[place] ?? false)
      .map(([beat, drum, velocity]): Hit => [bar.start + beat, drum, velocity])
      .filter(([beat]) => beat < routine.beats),
  );
  if (groove === 'click') return time;
  const marks = landmarksOf(routine, openings)
    .flatMap(({ arrival, at }) => marking(arrival, at, KITS[groove], random))
    .filter(([beat]) => beat >= 0);
  // One drum cannot be struck twice at once.
  const strokeOf = ([beat, drum]: Hit): number => 1000 * beat + drum;
  const marked = new Set(marks.map(strokeOf));
  return [...time.filter((hit) => !marked.has(strokeOf(hit))), ...marks];
}
