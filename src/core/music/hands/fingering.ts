import { pitchClassOf, plainName } from '../theory/notes';
import type { Hand, Voice, Voicing } from '../theory/voicing';

/** 1 is the thumb. */
type Finger = 1 | 2 | 3 | 4 | 5;

export interface FingeredVoice extends Voice {
  /** A hand with more than five keys has none. */
  readonly finger?: Finger;
}

const FINGERS: readonly Finger[] = [1, 2, 3, 4, 5];

/** Between two fingers, in semitones: where they lie at rest, and the most that they open. */
const SPANS: Readonly<Record<string, readonly [atRest: number, widest: number]>> = {
  '1-2': [3, 10],
  '1-3': [4, 12],
  '1-4': [5.5, 14],
  '1-5': [7, 16],
  '2-3': [3, 5],
  '2-4': [4, 7],
  '2-5': [5.5, 11],
  '3-4': [2, 4],
  '3-5': [4, 7],
  '4-5': [2, 5],
};
/** The stretch, in semitones, that costs 1. The thumb opens about twice as freely as the others. */
const GIVE = { thumb: 6, fingers: 3.3 } as const;
const COSTS = { tooWide: 10, innerFourthFinger: 0.2, thumbOnBlack: 0.1, noThumb: 0.05 } as const;
/** From a tritone up, a chord is framed by the thumb and little finger in every key. */
const FRAMED_FROM = 6;

const isBlack = (key: number): boolean => plainName(key).length === 2;

/** Every way to take `count` of the fingers, none crossing another. */
function choices(count: number, from: readonly Finger[] = FINGERS): Finger[][] {
  if (count === 0) return [[]];
  return from.flatMap((finger, at) =>
    choices(count - 1, from.slice(at + 1)).map((rest) => [finger, ...rest]),
  );
}

function strain(inner: Finger, outer: Finger, span: number): number {
  const [atRest = 0, widest = 0] = SPANS[`${inner}-${outer}`] ?? [];
  const give = inner === 1 ? GIVE.thumb : GIVE.fingers;
  return ((span - atRest) / give) ** 2 + (span > widest ? COSTS.tooWide : 0);
}

/** `keys` run outward from the thumb's side. */
function costOf(fingers: readonly Finger[], keys: readonly number[]): number {
  const [nearest = 0] = keys;
  let cost = fingers.slice(1, -1).includes(4) ? COSTS.innerFourthFinger : 0;
  if (fingers[0] !== 1) cost += COSTS.noThumb;
  // The short thumb on a black key drags the others in among the black keys.
  else if (isBlack(nearest) && !keys.every(isBlack)) cost += COSTS.thumbOnBlack;
  for (let at = 1; at < keys.length; at += 1) {
    const span = Math.abs((keys[at] as number) - (keys[at - 1] as number));
    cost += strain(fingers[at - 1] as Finger, fingers[at] as Finger, span);
  }
  return cost;
}

/** A bass note takes the little finger, and a note above the left hand the nearest finger that suits its key. */
function loneFinger(hand: Hand, key: number): Finger {
  if (hand === 'L') return 5;
  return isBlack(key) ? 2 : 1;
}

/** The fingers for one hand's keys, lowest first. */
export function fingersFor(hand: Hand, keys: readonly number[]): Finger[] {
  if (keys.length < 2) return keys.map((key) => loneFinger(hand, key));
  const outward = hand === 'R' ? keys : [...keys].reverse();
  const isFramed = keys.length > 2 && Math.max(...keys) - Math.min(...keys) >= FRAMED_FROM;
  const [best = []] = choices(keys.length)
    .filter((fingers) => !isFramed || (fingers.includes(1) && fingers.includes(5)))
    .sort((a, b) => costOf(a, outward) - costOf(b, outward));
  return hand === 'R' ? best : best.reverse();
}

export function fingered({ voices }: Pick<Voicing, 'voices'>): FingeredVoice[] {
  return (['L', 'R'] as const).flatMap((hand) => {
    const own = voices.filter((voice) => voice.hand === hand);
    const fingers = fingersFor(
      hand,
      own.map(({ midi }) => midi),
    );
    return own.map((voice, at) => ({ ...voice, finger: fingers[at] }));
  });
}

/** The fingering on other keys, if they are the same shape in another octave. */
export function fingeredOn(voicing: Pick<Voicing, 'voices'>, keys: readonly number[]): FingeredVoice[] {
  const shift = (keys[0] ?? 0) - (voicing.voices[0]?.midi ?? 0);
  const moved = fingered(voicing).map((voice) => ({ ...voice, midi: voice.midi + shift }));
  const isSameShape = pitchClassOf(shift) === 0 && `${moved.map(({ midi }) => midi)}` === `${keys}`;
  return isSameShape ? moved : [];
}
