/** Semitones above a chord's root. */
export const STEP = {
  root: 0,
  flatNinth: 1,
  ninth: 2,
  minorThird: 3,
  third: 4,
  fourth: 5,
  flatFifth: 6,
  fifth: 7,
  flatSixth: 8,
  sixth: 9,
  flatSeventh: 10,
  seventh: 11,
} as const;

/** What the ear notices about a voicing. */
export interface Finding {
  readonly kind: Fault | Reservation;
  /** The keys that it is about. */
  readonly keys: readonly number[];
}

const FAULTS = [
  'wrongTop',
  'againstMelody',
  'foreign',
  'wrongThird',
  'wrongSeventh',
  'rivals',
  'fourthOverThird',
  'incomplete',
  'anotherChord',
  'mud',
  'cluster',
] as const;

type Fault = (typeof FAULTS)[number];

type Reservation =
  | 'noThird'
  | 'noSeventh'
  | 'noAlteration'
  | 'suspended'
  | 'substitute'
  | 'tonicMinor'
  | 'bright'
  | 'outside'
  | 'low'
  | 'high'
  | 'crowded'
  | 'minorNinth'
  | 'blursMelody';

export const isFault = ({ kind }: Finding): boolean => FAULTS.some((fault) => fault === kind);
