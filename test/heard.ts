import type { Evidence } from '@/core/input/hearing/evidence';
import type { HeardSound } from '@/core/input/hearing/listener';
import type { Room } from '@/core/input/hearing/room';

import { notes } from './notes';

export const SET_UP_ROOM: Room = { cents: 0, noise: 0, spread: 5 };
export const BY_MICROPHONE = { inputMode: 'microphone', room: SET_UP_ROOM } as const;

const ODDS = { sure: 12, faint: -7 };
type Keys = string | readonly number[];
const keysOf = (keys: Keys): readonly number[] => (typeof keys === 'string' ? notes(keys) : keys);

/** The only place where tests make evidence. `faint` notes may have been struck, but probably were not. */
export function evidenceOf(sure: Keys, faint: Keys = []): Evidence {
  return [
    ...keysOf(sure).map((note) => ({ note, struck: ODDS.sure, sounding: ODDS.sure })),
    ...keysOf(faint).map((note) => ({ note, struck: ODDS.faint, sounding: ODDS.faint })),
  ].sort((a, b) => a.note - b.note);
}

export function soundOf(sure: Keys, { cents = 0, faint = [] as Keys } = {}): HeardSound {
  return { evidence: evidenceOf(sure, faint), strings: [], cents, level: 0.05, ageMs: 340 };
}
