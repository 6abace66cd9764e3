import { leadVoices } from '@/core/music/voicer/voiceLeading';
import { lengthOf } from './band/passage';
import { changesIn, type ChordChange } from './changes';
import type { Form } from './form/formOf';
import { type Fork, type Sheet, sheetOf } from './form/sheet';
import type { PlayedBar } from './types';
import {
  arrangeLoop,
  type Arrangement,
  type SheetChoice,
  sheetVoicer,
  type VoicedChange,
} from './voicedChanges';

export type { PlacedPin } from './voicedChanges';

/** Heard after the bars that are played before it, and placed where it stands on the sheet: after the coda. */
function turnaroundOf(bars: readonly PlayedBar[], { coda, turnaround }: Fork): ChordChange[] {
  const shared = bars.slice(0, coda);
  const parting = lengthOf(shared);
  const shift = lengthOf(bars.slice(coda, turnaround));
  return changesIn([...shared, ...bars.slice(turnaround)])
    .filter(({ end }) => end > parting)
    .map((change) => ({
      ...change,
      bar: Math.max(change.bar, coda) - coda + turnaround,
      start: Math.max(change.start, parting) + shift,
      end: change.end + shift,
    }));
}

/** The chorus that goes round is voiced as a loop. The coda is then led from where it leaves that loop, and back to the top. */
export function arrangeSheet(sheet: Sheet, choice: SheetChoice): Arrangement {
  const { bars, fork } = sheet;
  if (!fork) return arrangeLoop(bars, choice);
  const lastChorus = changesIn(bars.slice(0, fork.turnaround));
  const shared = lastChorus.filter(({ bar }) => bar < fork.coda);
  const coda = lastChorus.slice(shared.length);
  const turnaround = turnaroundOf(bars, fork);
  const voicer = sheetVoicer(sheet, [...lastChorus, ...turnaround], choice);
  const { optionsFor, voiced } = voicer;

  // A chord that is held into the turnaround is written there again, but the hands stay where they are.
  const isHeld = shared.length > 0 && shared.at(-1)?.chord.symbol === turnaround[0]?.chord.symbol;
  const struck = isHeld ? turnaround.slice(1) : turnaround;
  const loop = leadVoices([...shared, ...struck].map(optionsFor));
  const inShared = loop.slice(0, shared.length);
  const [top, parting] = [loop.slice(0, 1), inShared.slice(-1)];
  const inTurnaround = [...(isHeld ? parting : []), ...loop.slice(shared.length), ...top];
  const fixed = [...top, ...parting].map((placing) => [placing]);
  const inCoda = [...leadVoices([...fixed, ...coda.map(optionsFor)]).slice(fixed.length), ...top];
  const changes = [...voiced(shared, loop), ...voiced(coda, inCoda), ...voiced(turnaround, inTurnaround)];
  return { bars: voicer.bars, changes };
}

/** One chorus with its coda, in `key`, with the notes that the tune's sheet has. */
export function voiceChorus(form: Form, key: number, choice: SheetChoice): VoicedChange[] {
  const sheet = sheetOf(form, key, false);
  return arrangeSheet(sheet, choice).changes.filter(({ bar }) => bar < form.bars.length);
}
