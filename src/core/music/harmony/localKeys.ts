// The key of each moment: the cheapest path through the keys, where strange chords and changes of key both cost.
import { strangenessOf } from './fit';
import { KEY_COUNT } from './keys';
import { isDominantKind, isMajorKind, isMinorKind } from './kinds';
import { DOWN_A_FIFTH, isTwo, leap, type Link } from './motion';

const COST_OF_MODULATING = 1.6;
/** Besides that, between a ii and its V, or a V and its I. */
const COST_OF_SPLITTING_A_CADENCE = 2;
/** For each bar. */
const COST_OF_BEING_AWAY = 0.15;

/** A passing chord counts for nearly a bar, and a long one for no more than a phrase. */
const weightOf = ({ bars }: Link): number => Math.min(4, Math.max(0.75, bars));

function continuesCadence(link: Link): boolean {
  const { before, kind } = link;
  if (link.isSequel || isTwo(before)) return true;
  const isRest = isMajorKind(kind) || (isMinorKind(kind) && !isTwo(link));
  return isRest && isDominantKind(before.kind) && leap(before, link) === DOWN_A_FIFTH;
}

/** The number of each chord's key. The path sets out from home, and returns there. */
export function localKeys(links: readonly Link[], home: number): number[] {
  const totals = new Float64Array(KEY_COUNT).fill(COST_OF_MODULATING);
  const cameFrom = new Uint8Array(KEY_COUNT * links.length);
  totals[home] = 0;
  let best = home;
  for (const link of links) {
    const strangeness = strangenessOf(link);
    const weight = weightOf(link);
    const from = best;
    const moved =
      (totals[from] as number) +
      COST_OF_MODULATING +
      (continuesCadence(link) ? COST_OF_SPLITTING_A_CADENCE : 0);
    let least = Infinity;
    for (let key = 0; key < KEY_COUNT; key += 1) {
      const stayed = totals[key] as number;
      const cost = (strangeness[key] as number) + (key === home ? 0 : COST_OF_BEING_AWAY);
      const total = Math.min(stayed, moved) + weight * cost;
      cameFrom[KEY_COUNT * link.index + key] = stayed <= moved ? key : from;
      totals[key] = total;
      if (total >= least) continue;
      least = total;
      best = key;
    }
  }
  let key = (totals[home] as number) <= (totals[best] as number) + COST_OF_MODULATING ? home : best;
  const keys = new Array<number>(links.length).fill(home);
  for (let index = links.length - 1; index >= 0; index -= 1) {
    keys[index] = key;
    key = cameFrom[KEY_COUNT * index + key] as number;
  }
  return keys;
}
