// How each chord moves to the next, which can be told before any key is known.
import type { Chord } from '../theory/chordSymbol';
import { pitchClassOf } from '../theory/notes';
import { isDominantKind, isMajorKind, isMinorKind, type Sound, soundOf } from './kinds';
import type { TimedChord } from './types';

/** Semitones up from one root to the next. */
export const UP_A_TONE = 2;
export const DOWN_A_FIFTH = 5;
export const DOWN_A_FOURTH = 7;
export const DOWN_A_SEMITONE = 11;

/** A chord among its neighbours. They are other harmonies, so G7sus, G7 and G7♭9 in a row share theirs. */
export interface Link extends Sound {
  readonly chord: Chord;
  readonly index: number;
  /** In bars from the top. */
  readonly start: number;
  readonly bars: number;
  /** It only recolours the chord before it. */
  readonly isSequel: boolean;
  readonly before: Link;
  readonly after: Link;
}

export const leap = (from: Sound, to: Sound): number => pitchClassOf(to.root - from.root);

function isOneHarmony(first: Sound, second: Sound): boolean {
  if (first.root !== second.root) return false;
  // Cm6 to Cm7 may turn a tonic into a ii, but both go where the second goes.
  const areBoth = (isKind: typeof isMinorKind): boolean => isKind(first.kind) && isKind(second.kind);
  return (
    first.kind === second.kind || areBoth(isDominantKind) || areBoth(isMajorKind) || areBoth(isMinorKind)
  );
}

/** The form is a loop: the last chord leads to the first. */
export function linked(chords: readonly TimedChord[], beatsInBar: number): Link[] {
  const top = beatsInBar * Math.floor((chords[0]?.start ?? 0) / beatsInBar);
  type Open = { -readonly [Field in keyof Link]: Link[Field] | undefined };
  let previous: Sound | undefined;
  const links = chords.map(({ chord, start, end }, index): Open => {
    const sound = soundOf(chord);
    const isSequel = previous !== undefined && isOneHarmony(previous, sound);
    previous = sound;
    const { root, kind } = sound;
    return {
      root,
      kind,
      chord,
      index,
      start: (start - top) / beatsInBar,
      bars: (end - start) / beatsInBar,
      isSequel,
      before: undefined,
      after: undefined,
    };
  });
  const closed = links as Link[];
  links.forEach((link, index) => {
    const last = closed.at(index - 1);
    link.before = link.isSequel ? last?.before : last;
  });
  for (let index = links.length - 1; index >= 0; index -= 1) {
    const next = closed[(index + 1) % links.length];
    (links[index] as Open).after = next?.isSequel ? next.after : next;
  }
  return closed;
}

/** A minor or half-diminished chord that goes to its V, or to that V's tritone substitute on the way to their I. */
export function isTwo(link: Link): boolean {
  const { kind, after } = link;
  if (!isDominantKind(after.kind) || !(kind === 'm7b5' || isMinorKind(kind))) return false;
  const step = leap(link, after);
  if (step === DOWN_A_FIFTH) return true;
  return kind !== 'm6' && step === DOWN_A_SEMITONE && leap(after, after.after) === DOWN_A_SEMITONE;
}

/** Where a dominant goes, looking past a ii that only delays the next V: D7 Dm7 G7. */
export function targetOf(link: Link): Link {
  const { after } = link;
  return after.root === link.root && isTwo(after) ? after.after : after;
}

/** It goes up a fourth to a dominant, and straight back. */
export const rocks = (link: Link): boolean =>
  isDominantKind(link.after.kind) &&
  leap(link, link.after) === DOWN_A_FIFTH &&
  link.after.after.root === link.root;
