// A question as a session asks it: one good answer to show, and a judge that takes any.
import type { Judge } from '@/core/input/capture/judge';
import type { Reach } from '@/core/music/hands/reach';
import { shareKeys } from '@/core/music/hands/share';
import { nearestKey } from '@/core/music/theory/notes';
import type { Voice } from '@/core/music/theory/voicing';
import { LOWEST_TOP, placingsUnder } from '@/core/music/voicer/melody/underTop';
import { namedVoicing } from '@/core/music/voicer/namedVoicing';
import { degreesOfKeys } from '@/core/music/voicer/palette';
import { spellVoice } from '@/core/music/voicer/spellVoice';
import type { NamedVoicing } from '@/core/music/voicer/types';
import { leadVoices } from '@/core/music/voicer/voiceLeading';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { judgeOf } from '../judges/goodVoicing';
import { changeUnder } from '../judges/topNote';
import { fitOf } from './fit';
import type { TopNoteQuestion } from './question';
import { placedAtHome, topNoteOf, usualKeyOf } from './setting';

/** What answers are judged against, and the reach that shares them between the hands. */
export interface Asking {
  readonly change: VoicedChange;
  readonly reach: Reach;
}

export function askingOf(question: TopNoteQuestion, reach: Reach): Asking {
  const { chord, role } = placedAtHome(question.chord);
  // The usual key may lack this tension, as C major lacks the ♯11 of Cmaj7.
  const tensions =
    fitOf(question) === 'tension' ? [...role.tensions, topNoteOf(question).degree] : role.tensions;
  const change = changeUnder({ chord, role: { ...role, tensions } }, usualKeyOf(question), reach);
  if (!change) throw new Error(`${chord.symbol} cannot be voiced under that note`);
  return { change: { ...change, needsGuideTones: true }, reach };
}

export const judgeOfQuestion = ({ change }: Asking): Judge => ({
  ...judgeOf(change, true),
  mayBeLarger: true,
});

/** Any keys, lowest first, spelled in the chord and shared between the hands. */
export function voicesOn({ change, reach }: Asking, keys: readonly number[]): Voice[] {
  const inLeft = shareKeys(keys, reach);
  return degreesOfKeys(change, keys).map((degree, at) =>
    spellVoice(change.chord, degree, keys[at] as number, at < inLeft ? 'L' : 'R'),
  );
}

/** Answers to questions in a row: the top notes make a line without leaps, and the voices under it are led. */
export function ledUnderLine(askings: readonly Asking[]): NamedVoicing[] {
  const line: number[] = [];
  for (const { change } of askings) {
    const top = change.notes.at(-1) as number;
    line.push(nearestKey(top, line.at(-1) ?? top));
  }
  const lift = Math.min(...line) < LOWEST_TOP ? 12 : 0;
  const options = askings.map(({ change, reach }, at) =>
    placingsUnder(change, { top: (line[at] as number) + lift }, reach),
  );
  return leadVoices(options).map(namedVoicing);
}
