import { type Claims, claimsAmong } from './claims';
import type { Evidence } from './evidence';
import type { Inquiry } from './inquiry';
import { usualStiffness } from './keys';
import type { TracedString } from './strings';
import { likeliestNotes } from './verdict';

/** How one key of the pianist's own piano sounds. */
export interface KnownNote {
  /** Counted up to `WELL_KNOWN`. */
  readonly hearings: number;
  /** In semitones, beside the piano's own tuning. */
  readonly detune: number;
  readonly stiffness: number;
  /** For each partial: its level in dB beside a usual string's, and how often it was heard alone. */
  readonly colours: readonly number[];
  readonly counts: readonly number[];
}

/** By MIDI note. */
export type KnownPiano = Readonly<Record<number, KnownNote>>;

/** A sound whose notes were accepted, or one that was doubted for a doubled note. */
export type PianoNews =
  | { readonly kind: 'accepted'; readonly sound: Inquiry; readonly notes: readonly number[] }
  | { readonly kind: 'doubled'; readonly evidence: Evidence };

export const UNKNOWN_PIANO: KnownPiano = {};
/** Past this, old hearings fade, so that a moved phone or a tuner's visit is soon caught up with. */
export const WELL_KNOWN = 4;
const KNOWN_PARTIALS = 14;
const LEAST_RISE_DB = 6;
const MOST_SHARED = 0.3;
const FEWEST_PARTIALS = 2;

/** The level that a partial would have beside the string's others, in dB. */
export function colourOf(known: KnownNote | undefined, overtone: number): number {
  return (known?.colours[overtone] ?? 0) - 8 * Math.log2(overtone + 1);
}

/** A partial that another note shared, or that was already ringing, tells nothing. */
function levelsAlone({ overtones }: TracedString, claims: Claims[number]): (number | undefined)[] {
  return overtones.slice(0, KNOWN_PARTIALS).map(({ spot }, overtone) => {
    const isShared = (claims[overtone]?.strength ?? 0) > MOST_SHARED;
    return isShared || spot.rise < LEAST_RISE_DB ? undefined : spot.level;
  });
}

const rounded = (value: number): number => Number(value.toPrecision(3));

/** A running mean that has already taken `count` values. */
const toward = (mean: number, value: number, count: number): number =>
  rounded(mean + (value - mean) / (count + 1));

function withHearing(
  known: KnownNote | undefined,
  string: TracedString,
  claims: Claims[number],
): KnownNote | undefined {
  const levels = levelsAlone(string, claims);
  const heard = levels.flatMap((level, overtone) =>
    level === undefined
      ? []
      : { excess: level - colourOf(known, overtone), weight: 0.3 + (known?.counts[overtone] ?? 0) },
  );
  if (heard.length < FEWEST_PARTIALS) return known;
  const loudness =
    heard.reduce((sum, { excess, weight }) => sum + excess * weight, 0) /
    heard.reduce((sum, { weight }) => sum + weight, 0);
  const partials = levels.map((level, overtone) => {
    const colour = known?.colours[overtone] ?? 0;
    const count = known?.counts[overtone] ?? 0;
    if (level === undefined) return { colour, count };
    const heardColour = level - loudness - colourOf(undefined, overtone);
    return { colour: Math.round(toward(colour, heardColour, count)), count: Math.min(WELL_KNOWN, count + 1) };
  });
  const hearings = known?.hearings ?? 0;
  return {
    hearings: Math.min(WELL_KNOWN, hearings + 1),
    detune: toward(known?.detune ?? 0, string.detune, hearings),
    stiffness: toward(known?.stiffness ?? usualStiffness(string.note), string.stiffness, hearings),
    colours: partials.map(({ colour }) => colour),
    counts: partials.map(({ count }) => count),
  };
}

/** `notes` are what the chord is known to have been. */
export function learnFrom(
  piano: KnownPiano,
  strings: readonly TracedString[],
  notes: readonly number[],
): KnownPiano {
  const played = strings.filter(({ note }) => notes.includes(note));
  const claims = claimsAmong(played.map((string) => ({ ...string, chance: 1 })));
  const learned: Record<number, KnownNote> = { ...piano };
  played.forEach((string, place) => {
    const known = withHearing(piano[string.note], string, claims[place] ?? []);
    if (known) learned[string.note] = known;
  });
  return learned;
}

/** `notes` were asked for or accepted. One that was only given the benefit of the doubt teaches nothing. */
export function learnFromSound(
  piano: KnownPiano,
  { evidence, strings }: Inquiry,
  notes: readonly number[],
): KnownPiano {
  return learnFrom(
    piano,
    strings,
    likeliestNotes(evidence).filter((note) => notes.includes(note)),
  );
}

/**
 * For a chord that was doubted for a doubled note. A key that was learned badly would cause that every time,
 * and no accepted chord would ever correct it, so the keys under the octave are learned afresh.
 */
export function forgetDoubled(piano: KnownPiano, evidence: Evidence): KnownPiano {
  const notes = likeliestNotes(evidence);
  const isDoubled = (key: number): boolean =>
    notes.includes(key) && notes.some((upper) => upper > key && (upper - key) % 12 === 0);
  return Object.fromEntries(Object.entries(piano).filter(([key]) => !isDoubled(Number(key))));
}

export function withNews(piano: KnownPiano, news: PianoNews): KnownPiano {
  return news.kind === 'accepted'
    ? learnFromSound(piano, news.sound, news.notes)
    : forgetDoubled(piano, news.evidence);
}
