// The tempo and style marked over the staff.
import { beatsIn } from '../../form/bars';
import { tellsPace } from '../../pace/styles';
import { tempoIn, unnamedHeaders } from '../typed/headers';
import { childrenNamed, elementAt, textOf, type XmlElement } from './xml';

const QUARTERS_IN: Readonly<Record<string, number>> = { whole: 4, half: 2, quarter: 1, eighth: 0.5 };
const LONGEST_MARKING = 60;

/** What is printed over the staff under this name. */
function printed(measure: XmlElement, name: string): XmlElement[] {
  return childrenNamed(measure, 'direction')
    .flatMap((direction) => childrenNamed(direction, 'direction-type'))
    .flatMap((type) => childrenNamed(type, name));
}

const wordsOver = (measure: XmlElement): string[] =>
  printed(measure, 'words')
    .map((words) => textOf(words))
    .filter((words) => words.length <= LONGEST_MARKING);

function quartersAMinute(mark: XmlElement): number {
  const unit = (QUARTERS_IN[textOf(mark, 'beat-unit')] ?? 1) * (elementAt(mark, 'beat-unit-dot') ? 1.5 : 1);
  return unit * (tempoIn(textOf(mark, 'per-minute')) ?? 0);
}

function quartersInBeat(meter: string): number {
  const [count, unit] = meter.split('/').map(Number) as [number, number];
  return (4 * count) / unit / beatsIn(meter);
}

/** In the beats that the app counts, which in 6/8 are dotted quarters. */
export function markedTempo(measure: XmlElement, meter: string): number | undefined {
  const sounded = [measure, ...childrenNamed(measure, 'direction')].map((parent) =>
    Number(elementAt(parent, 'sound')?.attributes.tempo),
  );
  const marked = [...sounded, ...printed(measure, 'metronome').map(quartersAMinute)]
    .map((quarters) => Math.round(quarters / quartersInBeat(meter)))
    .find((tempo) => tempo > 0 && Number.isFinite(tempo));
  const headers = wordsOver(measure).flatMap((words) => unnamedHeaders(words) ?? []);
  return marked ?? tempoIn(headers.find(({ field }) => field === 'tempo')?.value ?? '');
}

export function markedFeel(measure: XmlElement): string | undefined {
  return wordsOver(measure).filter(tellsPace).join(', ').slice(0, LONGEST_MARKING) || undefined;
}
