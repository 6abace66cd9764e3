// npm run -s chart -- [--style NAME] [--key TONIC] [--feel NAME] FILE...
import { readFileSync, statSync } from 'node:fs';
import { basename } from 'node:path';
import { parseArgs } from 'node:util';

import { readChord } from '@/core/music/theory/chordSymbol';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { GROOVES } from '@/core/tunes/band/grooves';
import {
  importAtOnce,
  type Imported,
  notImported,
  refuseIfTooLarge,
} from '@/core/tunes/formats/importCharts';
import type { Tune } from '@/core/tunes/tune';

import { pathFromCaller, runCommand } from './command';
import { type Asked, printedTune } from './printedTune';

const FEELS = GROOVES.filter((groove) => groove !== 'click');
const USAGE = `Usage: npm run -s chart -- [--style ${VOICING_STYLES.join('|')}] [--key Eb] [--feel ${FEELS.join('|')}] FILE...`;

function importFile(file: string): Imported {
  try {
    refuseIfTooLarge(statSync(pathFromCaller(file)).size);
    return importAtOnce(readFileSync(pathFromCaller(file)), basename(file));
  } catch (error) {
    return notImported(file, (error as Error).message);
  }
}

function everyTuneIn({ tunes, shares = [] }: Imported): Tune[] {
  return [...tunes, ...shares.flatMap((shared) => shared.tunes.map(({ tune }) => tune))];
}

function oneOf<Name extends string>(names: readonly Name[], option: string, given: string): Name {
  const name = names.find((each) => each === given);
  if (!name) throw new Error(`--${option} takes ${names.join(', ')}, not "${given}".`);
  return name;
}

function tonicOf(key: string): string {
  const chord = readChord(key);
  if (!chord || chord.bass || !['', 'm'].includes(chord.quality.name))
    throw new Error(`--key takes a key such as Eb or F#m, not "${key}".`);
  return chord.root;
}

runCommand(() => {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { style: { type: 'string', default: 'ab' }, key: { type: 'string' }, feel: { type: 'string' } },
  });
  if (positionals.length === 0) throw new Error(USAGE);
  const asked: Asked = {
    style: oneOf(VOICING_STYLES, 'style', values.style),
    tonic: values.key === undefined ? undefined : tonicOf(values.key),
    feel: values.feel === undefined ? undefined : oneOf(FEELS, 'feel', values.feel),
  };
  const files = positionals.map((file) => ({ file, ...importFile(file) }));
  return {
    tunes: files.flatMap(({ file, ...imported }) =>
      everyTuneIn(imported).map((tune) => ({ file, ...printedTune(tune, asked) })),
    ),
    problems: files.flatMap(({ problems, notes }) => [
      ...problems,
      ...notes.map((note) => `Note on ${note}`),
    ]),
  };
});
