import { clampTempo, type Groove, TEMPO } from '../band/grooves';
import { COMMON_TIME } from '../form/bars';
import { unpackBars } from '../packedBars';
import type { Tune } from '../tune';
import {
  BALLAD,
  MEDIUM,
  type Speed,
  speedIn,
  type Style,
  styleIn,
  SWING,
  tellsPace,
  TWO_FEEL,
  WALTZ,
} from './styles';

export interface Pace {
  /** Left out where the chart gives no sign of one. */
  readonly feel?: Groove;
  readonly bpm: number;
}

const METER_STYLES: Readonly<Record<string, Style>> = {
  '2/2': TWO_FEEL,
  '2/4': TWO_FEEL,
  '3/4': WALTZ,
  '6/4': WALTZ,
  '6/8': WALTZ,
  '9/8': WALTZ,
};

/** The accompaniment chosen in iReal Pro's player, such as "Jazz-Bossa Nova", unless another style was typed since. */
function playerStyle({ source, feel = '' }: Tune): string | undefined {
  const link = source && 'irealLink' in source ? source.irealLink : '';
  const fields = link.startsWith('irealb://') ? link.split('=') : [];
  return fields.includes(feel) ? fields.at(-3) : undefined;
}

/** It can stand among the style's words, as in "Bossa 140". "12/8", "64 bars" and "60's" give none. */
function writtenTempo({ tempo, feel = '' }: Tune): number | undefined {
  return tempo || Number(/\b(?:[4-9]\d|[1-3]\d\d)(?= ?bpm|\b(?!['’]|[ -]bar))/i.exec(feel)) || undefined;
}

function styleFor(words: string, meter: string): Style {
  const named = styleIn(words);
  const implied = METER_STYLES[meter];
  if (named) return named === SWING && implied === WALTZ ? WALTZ : named;
  return speedIn(words) === 0 ? BALLAD : (implied ?? SWING);
}

function tempoFor({ groove, tempos }: Style, speed: Speed, meter: string): number {
  const [slower, faster] = [tempos[Math.floor(speed)], tempos[Math.ceil(speed)]] as [number, number];
  const bpm = (slower + faster) / 2;
  // These swing as waltzes do, with three notes to each counted beat.
  const isInLongBeats = groove === 'swing' && (meter === '6/8' || meter === '9/8');
  return isInLongBeats ? bpm / 2 : bpm;
}

/** How a tune opens until the pianist chooses otherwise. Typed changes are taken at their word alone. */
export function paceOf(tune: Tune): Pace {
  const meter = unpackBars(tune.bars.slice(0, 1))[0]?.meter ?? COMMON_TIME;
  const words = [playerStyle(tune), tune.feel].find((each) => each && tellsPace(each));
  const written = writtenTempo(tune);
  const meterTells = tune.source !== undefined && meter in METER_STYLES;
  if (words === undefined && !meterTells) return { bpm: clampTempo(written ?? TEMPO.usual) };
  const style = styleFor(words ?? '', meter);
  const bpm = written ?? tempoFor(style, speedIn(words ?? '') ?? MEDIUM, meter);
  return { feel: style.groove, bpm: clampTempo(bpm) };
}
