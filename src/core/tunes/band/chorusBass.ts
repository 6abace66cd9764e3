import type { Form } from '../form/formOf';
import { sheetOf } from '../form/sheet';
import type { VoicedChange } from '../voicedChanges';
import { bassLine } from './bass/bassLine';
import type { Groove } from './grooves';
import { passageOf } from './passage';

/** Times are in beats from the top, before eighths are swung. */
interface WrittenBassNote {
  readonly start: number;
  readonly beats: number;
  readonly note: number;
}

const SEED = 1;

/** What the bass plays under a chorus that goes round to the top. `changes` are the form's, voiced in `key`. */
export function chorusBass(
  form: Form,
  key: number,
  changes: readonly VoicedChange[],
  groove: Groove,
): WrittenBassNote[] {
  if (groove === 'click') return [];
  const { bars } = sheetOf(form, key, false);
  const passage = passageOf(bars, changes, { first: 0, last: form.bars.length - 1 }, 1);
  return bassLine(passage, groove, SEED).map(({ start, end, note }) => ({ start, beats: end - start, note }));
}
