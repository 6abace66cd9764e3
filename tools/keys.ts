// npm run -s keys -- FILE...
// Finds each chart's key with the written one withheld, and says how often the two agree.
import { parseArgs } from 'node:util';

import { keySymbol, numberOfKey } from '@/core/music/harmony/keys';
import type { Key } from '@/core/music/harmony/types';
import { formOfTune } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';

import { runCommand } from './command';
import { tunesIn } from './tunesIn';

function missOn(tune: Tune): string[] {
  const written: Key = formOfTune(tune);
  const found: Key = formOfTune({ ...tune, key: undefined, mode: undefined });
  const isRight = numberOfKey(found) === numberOfKey(written);
  return isRight ? [] : [`${tune.title}: written ${keySymbol(written)}, found ${keySymbol(found)}`];
}

runCommand(() => {
  const { positionals } = parseArgs({ allowPositionals: true });
  if (positionals.length === 0) throw new Error('Usage: npm run -s keys -- FILE...');
  const tunes = positionals.flatMap(tunesIn).filter(({ key }) => key);
  if (tunes.length === 0) throw new Error('None of these charts has a written key.');
  const misses = tunes.flatMap(missOn);
  const right = tunes.length - misses.length;
  return { tunes: tunes.length, right, percent: Number(((100 * right) / tunes.length).toFixed(1)), misses };
});
