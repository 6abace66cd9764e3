// The shorthand that units are written in. Keys and roots are note names with spaces between.
import { listed } from '@/core/basics/listed';
import { chromaOf, readChord } from '@/core/music/theory/chordSymbol';
import { withMusicSigns } from '@/core/music/theory/notes';
import { withNotesTied } from '@/core/music/theory/unbroken';
import { idOfQuestion } from '@/core/practice/topNote/question';
import { progressionId, progressionOf } from '../progressions';
import { PROGRESSION_KINDS, type ProgressionKind, type ProgressionKindId } from '../progressionTable';
import { shapeOn } from '../shapes';
import type { CourseTune, Stage, Unit } from '../types';

type Draft = Omit<Stage, 'unitId'>;

const PLAIN = { isMain: true, words: [], shapeIds: [], progressionIds: [] } as const;

/** The keys after C, F and B♭, a stage's worth at a time. */
const OTHER_KEYS = ['G D A', 'Eb Ab Db', 'E B Gb'] as const;
export const OTHER_DOMINANTS = ['G D A', 'Eb Ab Db', 'E B F#'] as const;
export const OTHER_MINOR_KEYS = ['G D A', 'Eb Ab C#', 'E B F#'] as const;

const inWords = (keys: string): string => listed(keys.split(' ').map(withMusicSigns));
const idFor = (what: string, keys: string): string =>
  `${what}.${keys.toLowerCase().replaceAll('#', 's').replaceAll(' ', '-')}`;

export function shapes(name: string, shape: string, roots: string, ...words: string[]): Draft {
  const shapeIds = roots.split(' ').map((root) => shapeOn(shape, root));
  const id = idFor(shape, roots);
  return { ...PLAIN, id, name: `${name} on ${inWords(roots)}`, words, shape: { id: shape, name }, shapeIds };
}

/** One chord under each of these notes, in any good voicing. */
export function topNotes(id: string, name: string, symbol: string, notes: string, ...words: string[]): Draft {
  const chord = readChord(symbol);
  if (!chord) throw new Error(`"${symbol}" is not a chord`);
  const shapeIds = notes.split(' ').map((note) => idOfQuestion({ chord, top: chromaOf(note) }));
  return { ...PLAIN, id, name, words, shapeIds };
}

export const inKeys = (kindId: ProgressionKindId, keys: string): string[] =>
  keys.split(' ').map((key) => progressionId(kindId, chromaOf(key)));

export function progression(kindId: ProgressionKindId, keys: string, ...words: string[]): Draft {
  const kind: ProgressionKind = PROGRESSION_KINDS[kindId];
  const name = `${kind.name} in ${inWords(keys)}${kind.isMinor ? ' minor' : ''}`;
  return { ...PLAIN, id: idFor(kindId, keys), name, words, progressionIds: inKeys(kindId, keys) };
}

/** Each chord is learnt by itself before they are joined. */
export function chordByChord(kindId: ProgressionKindId, key: string, ...words: string[]): Draft {
  const draft = progression(kindId, key, ...words);
  const chords = draft.progressionIds.flatMap((id) => progressionOf(id, 'shown')?.subjectIds ?? []);
  return { ...draft, shapeIds: chords };
}

export function tune(
  id: string,
  name: string,
  played: CourseTune,
  before: Partial<Pick<Stage, 'words' | 'shapeIds' | 'progressionIds'>>,
): Draft {
  return { ...PLAIN, id, name, tune: played, ...before };
}

export const later = (draft: Draft): Draft => ({ ...draft, isMain: false });

export const shapesLater = (name: string, shape: string, groups: readonly string[] = OTHER_KEYS): Draft[] =>
  groups.map((roots) => later(shapes(name, shape, roots)));

export const progressionsLater = (
  kindId: ProgressionKindId,
  groups: readonly string[] = OTHER_KEYS,
): Draft[] => groups.map((keys) => later(progression(kindId, keys)));

export function unit(about: Omit<Unit, 'stages'>, drafts: readonly Draft[]): Unit {
  const words = about.words.map(withNotesTied);
  const stages = drafts.map((draft, at) => ({
    ...draft,
    unitId: about.id,
    words: [...(at === 0 ? words : []), ...draft.words.map(withNotesTied)],
  }));
  return { ...about, words, stages };
}
