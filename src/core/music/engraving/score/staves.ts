import { Stave } from 'vexflow/core';

import { PIXELS } from './font';
import type { StaffName, StaffTops } from './types';

/** From seven flats to seven sharps. */
const MAJOR_KEYS = 'Cb Gb Db Ab Eb Bb F C G D A E B F# C#'.split(' ');

export const keyWith = (signature: number): string => MAJOR_KEYS[signature + 7] as string;

export const namesOf = (tops: StaffTops): StaffName[] => Object.keys(tops) as StaffName[];

export const clefOf = (staff: StaffName): string => (staff === 'bass' ? 'bass' : 'treble');

/** Their lines and bar lines are the system's to draw, since those stay while the bars turn. */
export function stavesAt(left: number, tops: StaffTops): Map<StaffName, Stave> {
  return new Map(
    namesOf(tops).map((staff) => {
      const options = { clef: clefOf(staff), leftBar: false, rightBar: false, spaceAboveStaffLn: 0 };
      const stave = new Stave(left * PIXELS, (tops[staff] ?? 0) * PIXELS, 0, options);
      return [staff, stave.setConfigForLines(Array(5).fill({ visible: false }))];
    }),
  );
}
