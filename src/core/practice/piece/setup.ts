import type { BarRange } from '@/core/tunes/band/passage';
import { fitsTwelveKeys, type Form } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import { hasMelody } from '@/core/tunes/melody/timed';
import { fits, meterOf } from '../rhythm/patterns';
import type { TuneChoice, TuneSetup } from '../tuneSetup';

function within(loop: BarRange | null, bars: number): BarRange | null {
  if (!loop || loop.first >= bars) return null;
  return loop.last < bars ? loop : { first: loop.first, last: bars - 1 };
}

/** The pianist's choices over the usual ones, cut to fit a tune that may have been edited since. */
export function setupFor(
  form: Form,
  usual: Pick<TuneSetup, 'style' | 'feel' | 'bpm'>,
  chosen: Partial<TuneSetup>,
): TuneSetup {
  const plain = {
    key: form.key,
    inAllKeys: false,
    startOn: 'best',
    rhythm: 'free',
    trades: false,
    choruses: 1,
    loop: null,
    pins: [],
  } as const;
  const setup = { ...plain, ...usual, ...chosen };
  const inAllKeys = setup.inAllKeys && fitsTwelveKeys(form);
  const { bars } = sheetOf(form, setup.key, inAllKeys);
  const rhythm = fits(setup.rhythm, meterOf(bars)) ? setup.rhythm : 'free';
  // Without a melody, Melody on top is voiced as Two hands, so it goes by that name.
  const style = setup.style === 'melody' && !hasMelody(bars) ? 'twohand' : setup.style;
  return { ...setup, style, inAllKeys, rhythm, loop: within(setup.loop, bars.length) };
}

/** The part of a choice that is not so already. Nothing if there is none. */
export function newIn(choice: TuneChoice, setup: TuneSetup): TuneChoice | undefined {
  const differing = Object.entries(choice).filter(
    ([name, value]) => JSON.stringify(value) !== JSON.stringify(setup[name as keyof TuneSetup]),
  );
  return differing.length > 0 ? Object.fromEntries(differing) : undefined;
}
