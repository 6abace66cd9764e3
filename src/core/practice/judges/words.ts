// A teacher's words for each finding.
import { isInKey, keyInWords } from '@/core/music/harmony/keys';
import { pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { pitchClassOf, withMusicSigns } from '@/core/music/theory/notes';
import { spellDegree } from '@/core/music/theory/spelling';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { described, listed, noteNames } from '../feedback/explainMiss';
import { isSameNote, topAskedBy } from './melody';
import type { Finding } from './steps';

const isOneName = (keys: readonly number[]): boolean => new Set(keys.map(pitchClassOf)).size === 1;

/** "A♭, the ♭9, does" or "A♭ and C do". */
function subject(change: VoicedChange, keys: readonly number[], one: string, many: string): string {
  return isOneName(keys)
    ? `${described(change, keys[0] as number)}, ${one}`
    : `${listed(change, keys)} ${many}`;
}

function outside(change: VoicedChange, keys: readonly number[]): string {
  const { key } = change.role;
  const isInside = keys.some((each) => isInKey(each, key));
  const where = isInside ? 'not the usual colour here' : `outside ${keyInWords(key)}`;
  return `${subject(change, keys, 'is', 'are')} ${where}. Fine if you mean it.`;
}

function wrongThird(change: VoicedChange, keys: readonly number[]): string {
  const { chord } = change;
  const isAllOn = (degree: string): boolean =>
    keys.every((key) => pitchClassOf(key) === pitchClassOfDegree(chord, degree));
  if (isAllOn('b3')) return `${listed(change, keys)} makes it a minor chord.`;
  if (isAllOn('3')) return `${listed(change, keys)} takes away the suspension.`;
  return `${listed(change, keys)} cannot stand in for the 3rd here.`;
}

/** The melody cannot change places, so under it the lower note has to go. */
function minorNinth(change: VoicedChange, keys: readonly number[]): string {
  const [lower, upper] = [keys.slice(0, 1), keys.slice(-1)];
  const isUnderTop = upper.some((key) => isSameNote(key, topAskedBy(change) ?? NaN));
  return isUnderTop
    ? `${listed(change, lower)} makes a harsh minor 9th under the melody’s ${listed(change, upper)}.`
    : `${listed(change, keys)} make a harsh minor 9th. Put them side by side, or swap them.`;
}

export function wordsFor(change: VoicedChange, { kind, keys }: Finding): string {
  const { chord } = change;
  const { third = '1', seventh = '1', colours } = chord.quality;
  const names = listed(change, keys);
  const nameOf = (degree: string): string => withMusicSigns(spellDegree(chord.root, degree));
  switch (kind) {
    case 'wrongTop':
      return `${names} is on top, and is not the melody.`;
    case 'againstMelody':
      return `${subject(change, keys, 'fights', 'fight')} the melody’s ${noteNames(change, change.notes.slice(-1))}.`;
    case 'blursMelody':
      return `${subject(change, keys, 'blurs', 'blur')} the melody’s ${noteNames(change, change.notes.slice(-1))}, a half step away.`;
    case 'foreign':
      return `${subject(change, keys, 'does', 'do')} not fit this chord.`;
    case 'wrongThird':
      return wrongThird(change, keys);
    case 'wrongSeventh':
      return `${names} cannot stand in for the 7th here.`;
    case 'rivals':
      return `${subject(change, keys, 'clashes', 'clash')} with the note a half step away.`;
    case 'fourthOverThird':
      return `${subject(change, keys, 'clashes', 'clash')} with the 3rd below it.`;
    case 'incomplete':
      return 'It lacks the notes that tell which chord it is.';
    case 'anotherChord':
      return `With ${names} at the bottom, that sounds like a chord on ${names}.`;
    case 'mud':
      return `${names} are too close together this low: they turn to mud.`;
    case 'cluster':
      return 'That is a cluster: too many notes side by side to hear the chord.';
    case 'noThird':
      return `It has no ${third === '4' ? '4th' : '3rd'}. Add ${nameOf(third)} for the full sound.`;
    case 'noSeventh':
      return `It has no ${seventh === '6' ? '6th' : '7th'}. Add ${nameOf(seventh)} for the full sound.`;
    case 'noAlteration': {
      const written = colours.map((degree) => pitchClassOfDegree(chord, degree));
      const missing = isOneName(written) ? described(change, written[0] as number) : listed(change, written);
      return `It leaves out ${missing}, which the chart asks for.`;
    }
    case 'suspended':
      return `That makes it a sus chord. Let the 4th fall to ${nameOf(third)} to resolve it.`;
    case 'substitute':
      return 'That is a shell of the tritone substitute, so it pulls against the bass.';
    case 'tonicMinor':
      return `${names} in place of the ♭7 suits a minor chord at rest, though the chart has ${nameOf(seventh)}.`;
    case 'bright':
      return `${subject(change, keys, 'is', 'are')} bright on the way to minor. A ♭9 or ♭13 leads there better.`;
    case 'outside':
      return outside(change, keys);
    case 'low':
      return `${names} are a little muddy this low. Open them out, or move up.`;
    case 'high':
      return 'It is thin this high, and in the melody’s way. Try it nearer middle C.';
    case 'crowded':
      return `${names} are crowded. Leave one out, or move it an octave.`;
    case 'minorNinth':
      return minorNinth(change, keys);
  }
}
