import { fingerprint } from '@/core/basics/fingerprint';
import { keyNamed, keyOn } from '@/core/music/harmony/keys';
import type { Key } from '@/core/music/harmony/types';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { type NoteName, pitchClassOf } from '@/core/music/theory/notes';
import { type EarlierChorus, earlierChorus, playedBars } from './form';
import { homeKey } from './homeKey';
import { problemsIn } from './problems';
import { transposed, withKey } from './transpose';
import { readTyped } from '../formats/typed/typed';
import { unpackBars } from '../packedBars';
import type { Tune } from '../tune';
import { type Chart, LIMITS, type PlayedBar, Refusal, type WrittenBar } from '../types';

export interface Form {
  readonly title: string;
  readonly composer?: string;
  /** One chorus, with its coda. */
  readonly bars: readonly PlayedBar[];
  /** With its repeats and jumps, in the key that it was written in. */
  readonly written: readonly WrittenBar[];
  readonly earlier?: EarlierChorus;
  /** The same for as long as the same chords fall on the same beats. */
  readonly changesId: string;
  readonly problems: readonly string[];
  /** How typed changes were read, where that took a decision. */
  readonly notes: readonly string[];
  /** The written key, or else the one found. */
  readonly tonic: NoteName;
  /** Its pitch class. */
  readonly key: number;
  readonly isMinor: boolean;
  inKey(key: number): readonly PlayedBar[];
}

/** The tune's key when its tonic is moved to a pitch class. Its own key keeps the chart's spelling. */
export function keyOfForm(form: Pick<Form, 'tonic' | 'isMinor'>, key: number): Key {
  const { tonic, isMinor } = form;
  return key === chromaOf(tonic) ? keyNamed(tonic, isMinor) : keyOn(key, isMinor);
}

function changesIdOf(bars: readonly PlayedBar[]): string {
  const changes = bars.map(({ beats, chords }) => [beats, chords.map(({ symbol, beat }) => [symbol, beat])]);
  return fingerprint(JSON.stringify(changes));
}

function keyed(bars: readonly PlayedBar[], home: Key): Pick<Form, 'tonic' | 'key' | 'isMinor' | 'inKey'> {
  const { tonic, isMinor } = home;
  return {
    tonic,
    key: chromaOf(tonic),
    isMinor,
    inKey: (key) => transposed(bars, home, keyOfForm(home, key)),
  };
}

/** A chart that is refused has no bars, and says why. */
function formOfChart(read: () => Chart): Form {
  try {
    const chart = read();
    const played = playedBars(chart.bars);
    const home = homeKey(chart, played);
    const bars = withKey(played, home);
    const chorus = earlierChorus(chart.bars);
    const earlier = chorus && { ...chorus, bars: withKey(chorus.bars, home) };
    return {
      title: chart.title,
      composer: chart.composer,
      bars,
      written: chart.bars,
      earlier,
      changesId: changesIdOf([...bars, ...(earlier?.bars ?? [])]),
      problems: problemsIn(chart),
      notes: chart.notes ?? [],
      ...keyed(bars, home),
    };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return {
      title: '',
      bars: [],
      written: [],
      changesId: '',
      problems: [error.message],
      notes: [],
      tonic: 'C',
      key: 0,
      isMinor: false,
      inKey: () => [],
    };
  }
}

export function formOf(typed: string): Form {
  return formOfChart(() => readTyped(typed));
}

export function formOfTune(tune: Tune): Form {
  const bars = unpackBars(tune.bars);
  return formOfChart(() => ({ ...tune, bars, problems: [] }));
}

/** The tune as if it had been written in another key of its mode, under the name given: F♯ or G♭. */
export function formInKey(form: Form, key: Key): Form {
  const home = keyOfForm(form, form.key);
  const bars = transposed(form.bars, home, key);
  const earlier = form.earlier && {
    ...form.earlier,
    bars: transposed(form.earlier.bars, home, key, form.bars),
  };
  return { ...form, bars, earlier, ...keyed(bars, key) };
}

export const nextKey = (key: number): number => pitchClassOf(key + 5);

export const twelfthKey = (first: number): number => pitchClassOf(first - 5);

export function fitsTwelveKeys({ bars }: Form): boolean {
  return 12 * bars.length <= LIMITS.bars;
}

/** A chorus that another follows. */
export function goingRound(form: Form, key: number): readonly PlayedBar[] {
  return transposed((form.earlier ?? form).bars, keyOfForm(form, form.key), keyOfForm(form, key), form.bars);
}

/** Round the circle of fourths, starting from `key`, with any coda in the last key only. */
export function throughTwelveKeys(form: Form, key: number): PlayedBar[] {
  const earlier = Array.from({ length: 11 }, (_, step) => goingRound(form, pitchClassOf(key + 5 * step)));
  return [...earlier.flat(), ...form.inKey(twelfthKey(key))];
}
