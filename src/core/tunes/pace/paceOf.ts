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

/** The accompaniment that was chosen in iReal Pro's player, such as "Jazz-Bossa Nova". */
function playerStyle({ source }: Tune): string | undefined {
  const link = source && 'irealLink' in source ? source.irealLink : '';
  return link.startsWith('irealb://') ? link.split('=').at(-3) : undefined;
}

/** What was typed in the app, then what was set in iReal Pro's player, then the chart's heading. */
function wordsOf(tune: Tune): string | undefined {
  const player = playerStyle(tune);
  const inOrder = tune.typed === undefined ? [player, tune.feel] : [tune.feel, player];
  return inOrder.find((words) => words && tellsPace(words));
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
  const words = wordsOf(tune);
  const meterTells = tune.source !== undefined && meter in METER_STYLES;
  if (words === undefined && !meterTells) return { bpm: clampTempo(tune.tempo || TEMPO.usual) };
  const style = styleFor(words ?? '', meter);
  const bpm = tune.tempo || tempoFor(style, speedIn(words ?? '') ?? MEDIUM, meter);
  return { feel: style.groove, bpm: clampTempo(bpm) };
}
