// npx tsx tools/pages.ts FILE...
// Lays each chart out in each room that the tune screen has, and says how many fit whole and how small the type gets.
import { parseArgs } from 'node:util';

import { median } from '@/core/basics/median';
import { formOfTune } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import type { Room } from '@/core/tunes/page/fit';
import { leadSheet } from '@/core/tunes/page/leadSheet';
import { readingsOf } from '@/core/tunes/page/reading';
import type { Tune } from '@/core/tunes/tune';

import { pageFaults, ROOMS, rowSet, settingOf } from '../test/pageFaults';
import { runCommand } from './command';
import { tunesIn } from './tunesIn';

const ANNOTATIONS = { numerals: true, keyAreas: true, twoFives: true };
const UNDER = { brackets: true, numerals: true, marks: true };

interface Outcome {
  readonly title: string;
  readonly bars: number;
  readonly isWhole: boolean;
  readonly size: number;
  readonly smallest: number;
  readonly faults: readonly string[];
}

function outcomeOf(tune: Tune, room: Room): Outcome {
  const form = formOfTune(tune);
  const sheet = sheetOf(form, form.key, false);
  const page = leadSheet(form, sheet);
  const readings = readingsOf(sheet);
  const plain = settingOf(page, room);
  const fullRoom = { ...room, under: UNDER };
  const annotated = settingOf(page, fullRoom, { style: 'signs', readings, annotations: ANNOTATIONS });
  const writing = sheet.bars.map(({ chords }) => chords.map(() => 'numeral' as const));
  const covered = settingOf(page, room, { style: 'letters', readings, writing });
  const { rows, rowsShown, lanes } = plain.layout;
  const chords = rows.flatMap((row) => rowSet(plain, row)).flatMap((bar) => bar.chords);
  const faults = [
    ...pageFaults(plain, room),
    ...pageFaults(annotated, fullRoom),
    ...pageFaults(covered, room),
  ];
  return {
    title: tune.title,
    bars: form.bars.length,
    isWhole: rowsShown === rows.length,
    size: lanes.size,
    smallest: Math.min(...chords.map(({ shown, isHeld }) => (shown && !isHeld ? shown.scaleY : Infinity))),
    faults: faults.map((fault) => `${tune.title}: ${fault}`),
  };
}

const wholeAmong = (outcomes: readonly Outcome[]): string =>
  `${outcomes.filter(({ isWhole }) => isWhole).length} of ${outcomes.length}`;

function summaryOf(outcomes: readonly Outcome[]): object {
  const [worst] = [...outcomes].sort((a, b) => a.smallest - b.smallest);
  return {
    whole: wholeAmong(outcomes),
    wholeUpTo36Bars: wholeAmong(outcomes.filter(({ bars }) => bars <= 36)),
    medianSize: median(outcomes.map(({ size }) => size)),
    leastSize: Math.min(...outcomes.map(({ size }) => size)),
    smallestSymbol: worst && `${worst.smallest.toFixed(1)} in ${worst.title}`,
    faults: outcomes.flatMap(({ faults }) => faults),
  };
}

runCommand(() => {
  const { positionals } = parseArgs({ allowPositionals: true });
  if (positionals.length === 0) throw new Error('Usage: npx tsx tools/pages.ts FILE...');
  const tunes = positionals.flatMap(tunesIn);
  const summaries = Object.entries(ROOMS).map(([name, room]) => [
    name,
    summaryOf(tunes.map((tune) => outcomeOf(tune, room))),
  ]);
  return Object.fromEntries(summaries);
});
