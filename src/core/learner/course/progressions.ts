// A progression in a key is one item, with an id such as `rootless-251-a@5`.
import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import { withinReach } from '@/core/music/hands/share';
import { chordOf, chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, type NoteName, withMusicSigns } from '@/core/music/theory/notes';
import { rootNamesFor, spellDegree } from '@/core/music/theory/spelling';
import { spellVoice } from '@/core/music/voicer/spellVoice';
import { type Subject, subjectOf } from '@/core/practice/subject';
import type { Help, Progression } from '../today/activity';
import { type Led, led } from './leading';
import { PROGRESSION_KINDS, type ProgressionKind } from './progressionTable';
import { shapeOnRoot } from './shapes';

interface InKey {
  readonly kindId: string;
  readonly kind: ProgressionKind;
  readonly key: number;
}

/** A chart writes B7 and not C♭7, whatever the key. */
const ODD_ROOTS = ['Cb', 'Fb', 'B#', 'E#'];

export const progressionId = (kindId: string, key: number): string => `${kindId}@${key}`;

const BY_ID = new Map<string, InKey>(
  Object.entries(PROGRESSION_KINDS).flatMap(([kindId, kind]) =>
    KEY_NAMES.map((_, key) => [progressionId(kindId, key), { kindId, kind, key }] as const),
  ),
);

export const progressionInKey = (itemId: string): InKey | undefined => BY_ID.get(itemId);

const tonicOf = ({ kind, key }: InKey): NoteName => rootNamesFor(kind.isMinor ? 'm' : '')[key] ?? '';

/** Such as "B♭" and "F minor". */
export const keyNameOf = (inKey: InKey): string =>
  withMusicSigns(tonicOf(inKey)) + (inKey.kind.isMinor ? ' minor' : '');

function chordsOf(inKey: InKey): { root: NoteName; subjectId: string }[] {
  const { chords, otherwise } = inKey.kind;
  const tonic = tonicOf(inKey);
  const takesOther = otherwise?.keys.split(' ').map(chromaOf).includes(inKey.key);
  return (otherwise && takesOther ? otherwise.chords : chords).map((chord) => {
    const [degree = '', shape = ''] = chord.split(' ');
    const subjectId = shapeOnRoot(shape, pitchClassOfDegree({ root: tonic }, degree));
    return { root: spellDegree(tonic, degree), subjectId };
  });
}

export function progressionOf(itemId: string, help: Help): Progression | undefined {
  const inKey = BY_ID.get(itemId);
  if (!inKey) return undefined;
  const title = `${inKey.kind.name} in ${keyNameOf(inKey)}`;
  const subjectIds = chordsOf(inKey).map(({ subjectId }) => subjectId);
  return { kind: 'progression', itemId, title, subjectIds, help };
}

function spelledOn(root: NoteName | undefined, { subject, notes, inLeft }: Led): Subject {
  const chord = !root || ODD_ROOTS.includes(root) ? subject.chord : chordOf(root, subject.chord.quality);
  const symbol = chord.root + subject.name.symbol.slice(subject.chord.root.length);
  const voices = subject.voices.map(({ degree }, at) =>
    spellVoice(chord, degree, notes[at] ?? 0, at < inLeft ? 'L' : 'R'),
  );
  return { ...subject, chord, voices, notes, name: { ...subject.name, symbol } };
}

/** A progression's chords as they are drawn and played: voice-led, and spelled in its key. */
export function subjectsOf(itemId: string, reach: Reach = USUAL_REACH): Subject[] {
  const inKey = BY_ID.get(itemId);
  const chords = inKey ? chordsOf(inKey) : [];
  return led(chords.map(({ subjectId }) => subjectOf(subjectId, reach))).map((chord, at) =>
    withinReach(spelledOn(chords[at]?.root, chord), reach),
  );
}
