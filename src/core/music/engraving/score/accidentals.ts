import { note } from '@tonaljs/pitch-note';

import type { Head, Part, StaffName } from './types';

const ORDER_OF_SHARPS = 'FCGDAEB';

interface Struck {
  readonly head: Head;
  readonly start: number;
  readonly staff: StaffName;
  readonly letter: string;
  readonly alteration: number;
}

function alterationInKey(letter: string, signature: number): number {
  const place = ORDER_OF_SHARPS.indexOf(letter);
  if (place < signature) return 1;
  return place >= ORDER_OF_SHARPS.length + signature ? -1 : 0;
}

function inOrder(parts: readonly Part[]): Struck[] {
  const heads = parts.flatMap(({ staff, notes }) =>
    notes.flatMap(({ heads, start }) =>
      heads.map((head) => {
        const { letter, alt } = note(head.name);
        return { head, start, staff, letter, alteration: alt };
      }),
    ),
  );
  return heads.sort((a, b) => a.start - b.start);
}

/**
 * Sets each head's accidental. One lasts to the bar line, on its own line or space, through both voices of a staff.
 * A courtesy sign is added where the letter was last played otherwise: in another octave or hand, or in the bar before.
 */
export function addAccidentals(
  parts: readonly Part[],
  signature: number,
  before: readonly Part[] = [],
): void {
  const struck = inOrder(parts);
  const previous = inOrder(before);
  for (const own of struck) {
    const { head, start, staff, letter, alteration } = own;
    if (head.isTiedIn) continue;
    const differs = (other: Struck): boolean => other.alteration !== alteration;
    const namesakes = struck.filter(
      (other) => other.letter === letter && other.start <= start && other !== own,
    );
    const onLine = namesakes.filter((other) => other.staff === staff && other.head.y === head.y);
    const inKey = alterationInKey(letter, signature);
    // An accidental that was tied into the bar does not hold for the notes after it.
    const stated = onLine.findLast((other) => other.start < start && !other.head.isTiedIn);
    const isNeeded = alteration !== (stated?.alteration ?? inKey);
    const since = namesakes.filter((other) => other.start >= (stated?.start ?? 0) && other !== stated);
    const isInDoubt = stated
      ? since.some((other) => onLine.includes(other) && differs(other))
      : since.some(differs) ||
        differs(previous.findLast((other) => other.letter === letter && other.staff === staff) ?? own);
    if (isNeeded || isInDoubt) head.accidental = alteration;
  }
}
