import { clamp } from '@/core/basics/clamp';
import { type Bar, closeWidthOf } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { type CardFace, faceOf, topNoteBar } from '@/core/practice/feedback/cardFace';
import { missOf } from '@/core/practice/feedback/cardFeedback';
import { noteNames } from '@/core/practice/feedback/explainMiss';
import type { Round } from '@/core/practice/session/types';
import { movingNotes } from '@/core/practice/shapesShown';
import type { Subject } from '@/core/practice/subject';
import type { Help } from '../activity';

/** More bars than this would be too small to read from the stool. */
const CHORDS_IN_VIEW = 4;

/** The places of the chords that are in view. A long progression turns its page. */
export function pageOf(chords: readonly Subject[], index: number): number[] {
  const pageStart = index - (index % CHORDS_IN_VIEW);
  const first = clamp(pageStart, 0, chords.length - CHORDS_IN_VIEW);
  return [...chords.keys()].slice(first, first + CHORDS_IN_VIEW);
}

/** All of the answer is out: the notes, the keys, the hands and the fingers. */
function shownFace(chord: Subject, round: Round): CardFace {
  const lastAttempt = round.lastAttempt ?? { notes: chord.notes, isRight: true };
  const face = faceOf(chord, 'stack', { ...round, phase: 'revealed', hints: 0, lastAttempt });
  const caption = noteNames(chord, chord.notes);
  return { ...face, bars: face.bars.map((bar, at) => (at === 0 ? { ...bar, caption } : bar)) };
}

/** A bar for each chord, written once it is shown or played, with the voices that moved marked. */
function barsOf(chords: readonly Subject[], help: Help, round: Round, face: CardFace): Bar[] {
  const { index, lastAttempt } = round;
  return pageOf(chords, index).map((at) => {
    const chord = chords[at];
    const isWritten = help === 'shown' || at < index || (at === index && lastAttempt !== undefined);
    if (chord?.underTop && !isWritten) return topNoteBar(chord, '');
    if (chord?.underTop && at === index && lastAttempt)
      return { notes: face.bars[0]?.notes ?? [], caption: '' };
    const miss = chord && at === index ? missOf(chord, lastAttempt) : undefined;
    const moved = at > 0 ? movingNotes(chords[at - 1], chord) : [];
    return voicingBar(isWritten ? chord : undefined, '', miss?.needed ?? moved);
  });
}

/** What a step gives away of the chord in hand. */
export function lessonFace(chords: readonly Subject[], chord: Subject, help: Help, round: Round): CardFace {
  const face = help === 'shown' ? shownFace(chord, round) : faceOf(chord, help, round);
  if (chords.length === 1) return face;
  // Under a top note the staff has whatever was played, so its width cannot be known ahead.
  const width = chord.underTop ? undefined : closeWidthOf(chords.map((each) => voicingBar(each, '')));
  return { ...face, bars: barsOf(chords, help, round, face).map((bar) => ({ ...bar, width })) };
}
