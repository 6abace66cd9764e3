import type { Pin } from '@/core/practice/pin';
import { subjectOf } from '@/core/practice/subject';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import { lengthOf } from '@/core/tunes/band/passage';
import { chordsIn } from '@/core/tunes/changes';
import { type Form, formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import type { PlayedBar } from '@/core/tunes/types';
import { led } from './leading';
import type { CourseTune } from './types';

const SECONDS_A_STEP = 4;
/** To read the chart, hear the count-in and see the result. */
const SECONDS_AROUND = 10;
/** A short passage goes round until it has lasted this many bars. */
const FEWEST_BARS_WITH_BAND = 12;

/** A stage's tune, ready for a lesson. */
interface Arrangement {
  readonly setup: TuneSetup;
  readonly secondsToStep: number;
  readonly secondsWithBand: number;
}

function formOfCourseTune({ id }: CourseTune): Form {
  const tune = builtInTune(id);
  if (!tune) throw new Error(`"${id}" is not a built-in tune`);
  return formOfTune(tune);
}

/** A chord has the same keys wherever it comes. */
function pinsIn(bars: readonly PlayedBar[], firstBar: number, shapes: CourseTune['shapes'] = {}): Pin[] {
  const symbols = Object.keys(shapes);
  const voicings = led(Object.values(shapes).map((id) => subjectOf(id)));
  return chordsIn(bars).flatMap(({ chord: { symbol }, bar, start }) => {
    const voicing = voicings[symbols.indexOf(symbol)];
    if (!voicing) return [];
    const { subject, notes, inLeft } = voicing;
    const beat = start - lengthOf(bars.slice(0, bar));
    return { bar: firstBar + bar, beat, symbol, notes, taught: { shape: subject.name.shape, inLeft } };
  });
}

/** Every choice is made, so that the pianist's own set-up for the tune cannot change what is asked. */
export function arrangementOf(tune: CourseTune): Arrangement {
  const form = formOfCourseTune(tune);
  const { key = form.key, bpm } = tune.setup;
  const loop = tune.bars ? { first: tune.bars[0] - 1, last: tune.bars[1] - 1 } : null;
  const bars = form.inKey(key).slice(loop?.first, loop ? loop.last + 1 : undefined);
  const choruses = Math.ceil(FEWEST_BARS_WITH_BAND / bars.length);
  const pins = pinsIn(bars, loop?.first ?? 0, tune.shapes);
  const usual = { inAllKeys: false, startOn: 'best', feel: 'swing', rhythm: 'free', trades: false } as const;
  return {
    setup: { ...usual, ...tune.setup, key, loop, choruses, pins, isChordsOnly: !tune.hasMelody },
    secondsToStep: SECONDS_AROUND + SECONDS_A_STEP * chordsIn(bars).length,
    secondsWithBand: SECONDS_AROUND + Math.round((choruses * lengthOf(bars) * 60) / bpm),
  };
}
