// The key of each moment: the cheapest path through the keys, where strange chords and changes of key both cost.
import { cadenceOf, staysIn } from './cadences';
import { strangenessOf } from './fit';
import { majorOn, minorOn } from './keys';
import { isDominantKind, isMajorKind, isMinorKind } from './kinds';
import { DOWN_A_FIFTH, DOWN_A_SEMITONE, isTwo, leap, type Link, rocks } from './motion';

const COST_OF_MODULATING = 1.6;
/** Besides that, between a ii and its V, or a V and its I. */
const COST_OF_SPLITTING_A_CADENCE = 2;
/** For each chord of it. */
const COST_OF_IGNORING_A_CADENCE = 1.5;
/** For each bar. */
const COST_OF_BEING_AWAY = 0.15;

/** A passing chord counts for nearly a bar. A long one counts for up to a phrase, unless it is a dominant. */
const weightOf = ({ bars, kind }: Link): number =>
  Math.min(isDominantKind(kind) ? 1 : 4, Math.max(0.75, bars));

function continuesCadence(link: Link): boolean {
  const { before, kind } = link;
  if (link.isSequel || isTwo(before)) return true;
  const isRest = isMajorKind(kind) || (isMinorKind(kind) && !isTwo(link));
  return isRest && isDominantKind(before.kind) && leap(before, link) === DOWN_A_FIFTH;
}

/** Home, and the keys whose tonic is heard. A ii-V that goes nowhere makes no key. */
function keysVisited(links: readonly Link[], home: number): number[] {
  const keys = new Set([home]);
  for (const link of links) {
    const { kind, root } = link;
    const followsFive = isDominantKind(link.before.kind) && leap(link.before, link) === DOWN_A_FIFTH;
    const isBluesTonic = kind === '7' && (rocks(link) || (followsFive && isTwo(link.before.before)));
    // A passing m7 or m6 is more often a iii, a vi or a iv.
    const isHeld = kind === 'm6' ? link.bars >= 1 : link.bars > 1;
    const isMinorTonic = isMinorKind(kind) && !isTwo(link) && (kind === 'm' || followsFive || isHeld);
    if (isMajorKind(kind) || kind === '5' || isBluesTonic) keys.add(majorOn(root));
    else if (isMinorTonic) keys.add(minorOn(root));
  }
  return [...keys];
}

/** Home's own ii-V, left hanging, still brings the ear home. */
function isHalfClose(link: Link, home: number): boolean {
  const five = isTwo(link) ? link.after : link;
  const isOfHome = majorOn(five.root + DOWN_A_FIFTH) === majorOn(home);
  return (
    isOfHome &&
    isTwo(five.before) &&
    five.bars >= 1 &&
    ![DOWN_A_FIFTH, DOWN_A_SEMITONE].includes(leap(five, five.after))
  );
}

function costsOf(link: Link, keys: readonly number[]): number[] {
  const strangeness = strangenessOf(link);
  const weight = weightOf(link);
  const cadence = cadenceOf(link);
  const callsHome = isHalfClose(link, keys[0] as number);
  return keys.map((key, place) => {
    const own = weight * ((strangeness[key] as number) + (place === 0 ? 0 : COST_OF_BEING_AWAY));
    const isIgnored = cadence ? !staysIn(key, cadence) : callsHome && place > 0;
    return isIgnored ? own + COST_OF_IGNORING_A_CADENCE : own;
  });
}

const cheapest = (totals: readonly number[]): number => totals.indexOf(Math.min(...totals));

/** The number of each chord's key. The path sets out from home, and returns there. */
export function localKeys(links: readonly Link[], home: number): number[] {
  const keys = keysVisited(links, home);
  const fromHome = keys.map((key) => (key === home ? 0 : COST_OF_MODULATING));
  const cameFrom = new Uint8Array(keys.length * links.length);
  let totals: number[] = fromHome;
  for (const link of links) {
    const best = cheapest(totals);
    const toll = COST_OF_MODULATING + (continuesCadence(link) ? COST_OF_SPLITTING_A_CADENCE : 0);
    const moved = (totals[best] as number) + toll;
    const costs = costsOf(link, keys);
    totals = totals.map((stayed, place) => {
      cameFrom[keys.length * link.index + place] = stayed <= moved ? place : best;
      return Math.min(stayed, moved) + (costs[place] as number);
    });
  }
  let place = cheapest(totals.map((total, each) => total + (fromHome[each] as number)));
  const path = new Array<number>(links.length).fill(home);
  for (let index = links.length - 1; index >= 0; index -= 1) {
    path[index] = keys[place] as number;
    place = cameFrom[keys.length * index + place] as number;
  }
  return path;
}
