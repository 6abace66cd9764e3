import type { Bar } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import type { Attempt } from '../session/types';
import { depthOfMud } from '@/core/music/theory/register';
import { stavesBeside } from '@/core/music/theory/staves';
import { voiceOn, type Voicing } from '@/core/music/theory/voicing';
import { gradeOf, missIn } from '../judges/goodVoicing';
import type { Subject } from '../subject';
import { explainMiss, type Miss } from './explainMiss';

/** A note this far under its limit is not yet worth a remark. */
const MUD_ALLOWED = 2;
/** From the C above the treble staff's middle, a voicing sounds thin and crowds the melody. */
const THIN_FROM = 74;

export function missOf(subject: Subject, attempt: Attempt | undefined): Miss | undefined {
  if (!attempt || attempt.isRight) return undefined;
  const { underTop, nameForm } = subject;
  return underTop
    ? missIn(underTop.change, attempt.notes, true)
    : explainMiss(subject, attempt.notes, nameForm);
}

/** What would improve a right answer to a top-note question, if anything. */
export function reservationOn({ underTop }: Subject, played: readonly number[]): string | undefined {
  return underTop && gradeOf(underTop.change, played).why;
}

export function playedBar(voicing: Voicing, played: readonly number[], miss: Pick<Miss, 'wrong'>): Bar {
  const staves = stavesBeside(voicing.voices, played);
  return {
    caption: 'Played',
    notes: played.map((note, at) => ({
      name: voiceOn(voicing, note).name,
      staff: staves[at],
      isWrong: miss.wrong.includes(note),
    })),
  };
}

/** The two bars of the staff: the target, and a wrong attempt beside it. */
export function comparison(subject: Subject, attempt: Attempt | undefined, showsTarget: boolean): Bar[] {
  const miss = missOf(subject, attempt);
  return [
    voicingBar(showsTarget ? subject : undefined, 'Target', miss?.needed),
    miss && attempt ? playedBar(subject, attempt.notes, miss) : { caption: '', notes: [] },
  ];
}

/** A word on a right answer that sits badly. It names no note, since it is still shown over the next card. */
export function registerAdvice(target: readonly number[], played: readonly number[]): string | undefined {
  const bottom = Math.min(...played);
  const distance = bottom - Math.min(...target);
  const octaves = Math.abs(distance) > 12 ? `${Math.round(Math.abs(distance) / 12)} octaves` : 'an octave';
  if (distance < 0 && depthOfMud(played) > MUD_ALLOWED) return `muddy there. It sits best ${octaves} higher`;
  if (distance > 0 && bottom >= THIN_FROM) return `thin up there. It sits best ${octaves} lower`;
  return undefined;
}
