import { KEY_NAMES } from '@/core/music/theory/notes';
import { readTyped } from '../formats/typed/typed';
import { writeChart } from '../formats/typed/writeChart';
import { hasStoredMelody } from '../melody/ofTune';
import { writeNotes } from '../melody/text';
import { unpackBars } from '../packedBars';
import { isBuiltIn } from '../repertoire/builtIn';
import type { Tune } from '../tune';
import { Refusal, type WrittenBar } from '../types';
import { FIRST_LINE, FORMAT, FORMAT_WITH_MELODY } from './signs';
import type { Shared, SharedTune } from './types';

/** A value stays on its line, so that it can never pass for another field. */
function field(name: string, value: string | number | undefined): string[] {
  const words = String(value ?? '').replace(/[\s\p{Cc}]+/gu, ' ');
  return words === '' ? [] : [`${name}: ${words}`];
}

/** Among the bars, a label such as "G7" would be read as a chord. */
function labelsSurvive(changes: string, bars: readonly WrittenBar[]): boolean {
  try {
    const read = readTyped(changes).bars;
    return read.length === bars.length && read.every((bar, place) => bar.section === bars[place]?.section);
  } catch (error) {
    if (error instanceof Refusal) return false;
    throw error;
  }
}

/** The receiver has an étude's melody already. */
const sendsMelody = (tune: Tune): boolean => hasStoredMelody(tune) && !isBuiltIn(tune.id);

function melodyLines(bars: readonly WrittenBar[]): string[] {
  return bars.flatMap(({ melody = [], pickup = [] }, place) => [
    ...field(`Pickup ${place + 1}`, writeNotes(pickup)),
    ...field(`Melody ${place + 1}`, writeNotes(melody)),
  ]);
}

function chartLines(tune: Tune): string[] {
  const bars = unpackBars(tune.bars);
  const changes = writeChart({ ...tune, bars });
  const unlabelled = (): string[] => [
    writeChart({ ...tune, bars: bars.map((bar) => ({ ...bar, section: undefined })) }),
    ...bars.flatMap(({ section }, place) => field(`Section ${place + 1}`, section)),
  ];
  return [
    ...field('Composer', tune.composer),
    ...field('Style', tune.feel),
    ...field('Tempo', tune.tempo),
    ...(labelsSurvive(changes, bars) ? [changes] : unlabelled()),
    ...(sendsMelody(tune) ? melodyLines(bars) : []),
  ];
}

function tuneLines({ tune, rendition }: SharedTune, isBrief: boolean): string[] {
  const isIdEnough = isBuiltIn(tune.id);
  return [
    '',
    ...field('Title', tune.title),
    ...field('Built in', isIdEnough ? tune.id : undefined),
    ...field('Play in', rendition.key === undefined ? undefined : KEY_NAMES[rendition.key]),
    ...field('Play as', rendition.feel),
    ...field('Play at', rendition.bpm),
    ...(isBrief && isIdEnough ? [] : chartLines(tune)),
  ];
}

/** Text that a person can read; docs/setLists.md describes it. `isBrief` leaves out the built-in tunes' changes. */
export function writeShared({ name, tunes }: Shared, isBrief = false): string {
  const format = tunes.some(({ tune }) => sendsMelody(tune)) ? FORMAT_WITH_MELODY : FORMAT;
  return [
    `${FIRST_LINE} (format ${format})`,
    ...field('Set list', name),
    ...tunes.flatMap((each) => tuneLines(each, isBrief)),
    '',
    'End',
    '',
  ].join('\n');
}

/** Without the characters that some file system refuses. */
export function fileNameOf({ name, tunes }: Shared): string {
  const words = (name ?? tunes[0]?.tune.title ?? '').replace(/[^\p{L}\p{M}\p{N}’'()&,-]+/gu, ' ').trim();
  return `${[...words].slice(0, 50).join('').trim() || 'Changes'}.txt`;
}
