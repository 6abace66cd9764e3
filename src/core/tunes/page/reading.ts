import { keySymbol } from '@/core/music/harmony/keys';
import type { Role } from '@/core/music/harmony/types';

import { harmonyOf } from '../changes';
import type { Sheet } from '../form/sheet';
import type { PlayedBar } from '../types';
import { changesByBar } from './cover';

/** What the analysis says of one chord of one bar. */
export interface ChordReading {
  readonly role: Role;
  /** It is not held over from the bar before. */
  readonly isNew: boolean;
  /** Its local key is not the chorus's own. */
  readonly isAway: boolean;
  /** Its part of a ii-V's bracket, which ends on the V's first symbol. */
  readonly bracket?: 'opens' | 'runs' | 'closes';
}

type BarReading = (ChordReading | undefined)[];

function readRoute(bars: readonly PlayedBar[]): BarReading[] {
  const { changes, twoFives } = harmonyOf(bars);
  const twos = new Set(twoFives.map(({ two }) => two));
  const fives = new Set(twoFives.map(({ five }) => five));
  const bracketOn = (change: number, isNew: boolean): ChordReading['bracket'] => {
    if (twos.has(change)) return isNew ? 'opens' : 'runs';
    return isNew && fives.has(change) ? 'closes' : undefined;
  };
  let home = '';
  let last = -1;
  return changesByBar(bars, changes).map((places, bar) => {
    const key = bars[bar]?.key;
    if (key) home = keySymbol(key);
    return places.map((change) => {
      const role = changes[change]?.role;
      const isNew = change !== last;
      last = change;
      return role && { role, isNew, isAway: keySymbol(role.key) !== home, bracket: bracketOn(change, isNew) };
    });
  });
}

/** By played bar, then by chord. A turnaround is read as it is heard, in the place of the coda. */
export function readingsOf({ bars, fork }: Sheet): BarReading[] {
  if (!fork) return readRoute(bars);
  const goingRound = readRoute([...bars.slice(0, fork.coda), ...bars.slice(fork.turnaround)]);
  return [...readRoute(bars.slice(0, fork.turnaround)), ...goingRound.slice(fork.coda)];
}
