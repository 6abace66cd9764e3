// Pairs what was struck with what was wanted.
import { median } from '@/core/basics/median';
import { offsetFrom, type Onset } from './onsets';
import type { Seat } from './ruler';

export interface Target {
  readonly place: number;
  /** Strikes on the same count of their bars have the same. */
  readonly count: number;
}

interface Claim extends Target {
  readonly onset: Onset;
  /** How far it strayed, where the subdivisions before and after are -1 and 1. */
  readonly stray: number;
}

/**
 * At a fast tempo, the and of 4 is a tenth of a second from beat 1. A strike between two such places is read as its
 * neighbours in the bars around it are: it may stray far if they are on the target, and little if they are not.
 */
const MOST_STRAY = { trusted: 0.75, doubted: 0.15 };
const HALF_WAY = 0.5;
const PEERS_EACH_SIDE = 3;

function claimOf(onset: Onset, target: Target, { ruler, lag }: Seat): Claim {
  const due = ruler.secondsAt(target.place);
  const offset = offsetFrom(onset, due + lag);
  const gap = Math.abs(ruler.secondsAt(ruler.neighbourOf(target.place, offset > 0)) - due);
  return { ...target, onset, stray: offset / gap };
}

/** Each onset claims the nearest target, and each target keeps the nearest claim. Both are in order of time. */
function nearestClaims(onsets: readonly Onset[], targets: readonly Target[], seat: Seat): Claim[] {
  const claims = new Map<Target, Claim>();
  let at = 0;
  for (const onset of onsets) {
    const distance = (target: Target | undefined): number =>
      target ? Math.abs(onset.middle - seat.lag - seat.ruler.secondsAt(target.place)) : Infinity;
    while (distance(targets[at + 1]) < distance(targets[at])) at += 1;
    const target = targets[at];
    if (!target) break;
    const claim = claimOf(onset, target, seat);
    const rival = claims.get(target);
    if (!rival || isBetter(claim, rival)) claims.set(target, claim);
  }
  return [...claims.values()];
}

/** A whole chord comes before one finger that happens to be nearer. */
function isBetter(claim: Claim, rival: Claim): boolean {
  const cost = ({ stray, onset }: Claim): number => Math.abs(stray) + (onset.isSlight ? HALF_WAY : 0);
  return cost(claim) < cost(rival);
}

function holds({ stray }: Claim, at: number, sameCount: readonly Claim[]): boolean {
  const peers = sameCount.slice(Math.max(0, at - PEERS_EACH_SIDE), at + PEERS_EACH_SIDE + 1);
  const lean = median(peers.map((peer) => peer.stray)) ?? 0;
  const isDoubted = Math.abs(lean) > HALF_WAY && lean * stray > 0;
  return Math.abs(stray) <= (isDoubted ? MOST_STRAY.doubted : MOST_STRAY.trusted);
}

/** The place that each onset was meant for, if it was meant for one of the targets. */
export function match(onsets: readonly Onset[], targets: readonly Target[], seat: Seat): Map<Onset, number> {
  const claims = nearestClaims(onsets, targets, seat);
  const counts = [...new Set(claims.map(({ count }) => count))];
  const upheld = counts.flatMap((count) => claims.filter((claim) => claim.count === count).filter(holds));
  return new Map(upheld.map(({ onset, place }) => [onset, place]));
}
