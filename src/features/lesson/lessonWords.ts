import { STAGES, unitById } from '@/core/learner/course/units';
import { isPlanned } from '@/core/learner/today/machine/steps';
import type { Lesson, Planned, Playing } from '@/core/learner/today/machine/types';
import { withMusicSigns } from '@/core/music/theory/notes';
import type { CardFace } from '@/core/practice/feedback/cardFace';
import { listed, noteNames } from '@/core/practice/feedback/explainMiss';
import type { Round } from '@/core/practice/session/types';
import { movingNotes } from '@/core/practice/shapesShown';
import type { Subject } from '@/core/practice/subject';
import { cardStatus } from '@/ui/card/cardStatus';
import { HAND_NAMES, HOW_TO_ROLL } from '@/ui/words/handWords';
import { hearingInWords } from '@/ui/words/microphoneWords';

function topicOf(step: Planned): string | undefined {
  if (step.kind === 'progression') return step.title;
  if (step.kind === 'reading') return unitById(step.unitId)?.title;
  if (step.kind === 'tune') return step.reason === 'due' ? 'Bars that slipped' : undefined;
  if (step.reason !== 'new') return undefined;
  return STAGES.find(({ shapeIds }) => shapeIds.includes(step.subjectId))?.name;
}

function partOf(step: Planned): string {
  if (step.isReturn) return 'Once more';
  if (step.reason === 'due') return 'Review';
  return step.kind === 'tune' ? 'A tune' : 'New';
}

/** The line over the progress bar. */
export function partOfLesson({ steps: [step] }: Lesson): string {
  if (!step) return 'Lesson complete';
  if (step.kind === 'offer') return 'Today’s lesson';
  if (!isPlanned(step)) return 'Finding your place';
  return [partOf(step), topicOf(step)].filter(Boolean).join(' · ');
}

/** The chord that these words spell out first, as in "Dm9 is F A C E", or else the first of all. */
export function chordSpeltIn(paragraphs: readonly string[], chords: readonly Subject[]): Subject | undefined {
  const words = paragraphs.join(' ').split(' ');
  const spelt = words.filter((_, at) => words[at + 1] === 'is');
  const [first] = spelt.flatMap((word) => chords.filter(({ name }) => withMusicSigns(name.symbol) === word));
  return first ?? chords[0];
}

/** "Left hand: C G. Right hand: E B." */
function notesByHand(chord: Subject): string {
  const hands = [...new Set(chord.voices.map(({ hand }) => hand))];
  const keysOf = (hand: string): number[] =>
    chord.voices.filter((voice) => voice.hand === hand).map(({ midi }) => midi);
  return hands.map((hand) => `${HAND_NAMES[hand]}: ${noteNames(chord, keysOf(hand))}.`).join(' ');
}

/** "Keep F. Move C to B." Moving a note past a held one would lead to another inversion, so that is spelled out. */
export function voiceLeading(from: Subject, to: Subject): string {
  const [left, reached] = [movingNotes(to, from), movingNotes(from, to)];
  const held = to.notes.filter((note) => !reached.includes(note));
  if (reached.length + left.length === 0) return 'The same keys again.';
  const keepPlaces = held.every((note) => from.notes.indexOf(note) === to.notes.indexOf(note));
  if (held.length === 0 || left.length !== reached.length || !keepPlaces) return notesByHand(to);
  return `Keep ${listed(to, held)}. Move ${listed(from, left)} to ${listed(to, reached)}.`;
}

interface Moment {
  readonly activity: Playing;
  readonly chords: readonly Subject[];
  readonly chord: Subject;
  readonly face: CardFace;
  readonly round: Round;
  readonly isRolled: boolean;
}

function copyingStatus({ chords, chord, round, isRolled }: Moment): string {
  const before = chords[round.index - 1];
  const hearing = hearingInWords(round);
  if (hearing) return hearing;
  if (round.phase === 'correct') return chords.length > 1 ? 'That’s the whole move.' : 'That’s it.';
  if (round.phase === 'revealed') return 'Try again, or press Next.';
  if (round.lastAttempt) return 'No hurry. Play the marked keys.';
  if (before) return voiceLeading(before, chord);
  return `${isRolled ? HOW_TO_ROLL : 'Listen, then play the marked keys.'}\n${notesByHand(chord)}`;
}

function invitation({ activity, chord, round }: Moment): string {
  if (round.index > 0) return '';
  if (activity.kind === 'progression') return 'Play each chord in turn.';
  if (activity.help === 'name' && chord.underTop) return 'Find the top note, and hang the chord from it.';
  if (activity.help === 'name') return 'From the symbol alone.';
  return 'Build it from the bottom up.';
}

export function playingStatus(moment: Moment): string {
  const { activity, face, round, isRolled } = moment;
  if (activity.help === 'shown') return copyingStatus(moment);
  return cardStatus(face, round, isRolled) || invitation(moment);
}

export function probeStatus(round: Round): string {
  const { phase } = round;
  const hearing = hearingInWords(round);
  if (hearing) return hearing;
  if (phase === 'correct') return 'Yes.';
  return phase === 'revealed' ? 'Not that one. The course will show you.' : '';
}
