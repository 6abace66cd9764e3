import { fromBase58, toBase58 } from '@exodus/bytes/base58.js';
import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';

import { fingerprint } from '@/core/basics/fingerprint';
import { Refusal } from '../types';
import { FROM_LATER_VERSION } from './readShared';
import { FORMAT, SHARED_LINK, SHARED_PATH } from './signs';
import type { Shared } from './types';
import { writeShared } from './writeShared';

/** With its address, a link then fits the 2,000 characters that chat and mail apps can be relied on to carry. */
const LONGEST_CODE = 1900;
const LENGTH_DIGITS = 3;
const CHECK_DIGITS = 7;
const HEAD = 1 + LENGTH_DIGITS + CHECK_DIGITS;

const CUT_SHORT = 'it was cut short on its way here. Copy the whole link, or ask for it as a file';
const DAMAGED = 'it was changed on its way here. Copy the whole link, or ask for it as a file';

/** What most links hold, so that they need not carry it. Released links depend on every byte. */
const dictionary = strToU8(
  'Set list: \nBuilt in: \nPlay in: Eb\nPlay as: ballad\nPlay as: bossa\nStyle: Ballad\nStyle: Bossa Nova\n' +
    'Tempo: minor\n<To Coda> <Coda> <D.C. al Fine> N.C. | Am7b5 D7b9 | Gm6 | Bm7 E7 | Abmaj7 | Bbm7 Eb7 | ' +
    'Dbmaj7 | Ebmaj7 | Fm7 Bb7 | Bbmaj7 | Cm7 F7 | Fmaj7 | Gm7 C7 | Em7 A7 | Am7 D7 | Gmaj7 |\n[B] | Cmaj7 | % |' +
    '\n|1. Dm7 G7 :|\n|2. dim7 7#9 7#11 7b13 7sus4 |\n\nEnd\nShared from Jazz Piano Practice (format 1)\n\n' +
    'Title: \nPlay as: swing\nPlay at: 1\nComposer: \nStyle: Medium Swing\nKey: C major\n[A] |: ',
);

const checkOf = (body: string): string => fingerprint(body).padStart(CHECK_DIGITS, '0');

/**
 * Nothing if it is too long for a link. A fragment never reaches the host. It has only letters and digits,
 * since messaging apps take dashes and underscores for formatting, or for the link's end.
 */
export function pathOfShared(shared: Shared): string | undefined {
  const bytes = deflateSync(strToU8(writeShared(shared, true)), { level: 9, dictionary });
  // Base 58 is slow on long input, and never shorter than its bytes.
  if (bytes.length > LONGEST_CODE) return undefined;
  const body = toBase58(bytes);
  const code = FORMAT + body.length.toString(36).padStart(LENGTH_DIGITS, '0') + checkOf(body) + body;
  return code.length > LONGEST_CODE ? undefined : `${SHARED_PATH}#${code}`;
}

/** Mail wraps and quotes long lines, and chat apps put unseen breaks in them. */
function codeIn(message: string): string {
  const [, rest = ''] = message.split(SHARED_LINK, 2);
  return rest.slice(0, 4 * LONGEST_CODE).replace(/%[\da-f]{2}|[^a-z\d]/gi, '');
}

/** The text behind the first link in a message. The link gives its own length, so whatever follows it is ignored. */
export function textOfLink(message: string): string {
  const code = codeIn(message);
  if (code.length < HEAD) throw new Refusal(CUT_SHORT);
  if (code[0] !== String(FORMAT)) throw new Refusal(Number(code[0]) > FORMAT ? FROM_LATER_VERSION : DAMAGED);
  const length = parseInt(code.slice(1, 1 + LENGTH_DIGITS), 36);
  if (length > LONGEST_CODE) throw new Refusal(DAMAGED);
  const body = code.slice(HEAD, HEAD + length);
  if (body.length < length) throw new Refusal(CUT_SHORT);
  if (checkOf(body) !== code.slice(1 + LENGTH_DIGITS, HEAD)) throw new Refusal(DAMAGED);
  try {
    return strFromU8(inflateSync(fromBase58(body), { dictionary }));
  } catch {
    throw new Refusal(DAMAGED);
  }
}
