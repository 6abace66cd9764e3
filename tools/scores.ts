// npx tsx tools/scores.ts FILE...
// Engraves every bar of each lead sheet, in four keys and three styles, and lists whatever collides or strays.
import { parseArgs } from 'node:util';

import { hasMelody } from '@/core/tunes/melody/timed';

import { pieceOfTune } from '../test/piece';
import { engraveAll, faultsIn } from '../test/scores';
import { runCommand } from './command';
import { tunesIn } from './tunesIn';

const STYLES = ['ab', 'melody', 'twohand'] as const;
const KEYS = [0, 3, 6, 9];

runCommand(() => {
  const tunes = parseArgs({ allowPositionals: true }).positionals.flatMap(tunesIn);
  const pieces = tunes.flatMap((tune) =>
    STYLES.flatMap((style) => KEYS.map((key) => pieceOfTune(tune, { style, key }))),
  );
  const outcomes = pieces
    .filter(({ bars }) => hasMelody(bars))
    .flatMap((piece) => {
      const { system, bars } = engraveAll(piece);
      const { style, key } = piece.setup;
      return bars.map((bar) => ({
        squeeze: bar.engraved.squeeze,
        faults: faultsIn(system, bar).map(
          (fault) => `${piece.title}, ${style}, key ${key}, bar ${bar.index + 1}: ${fault}`,
        ),
      }));
    });
  return {
    bars: outcomes.length,
    narrowedByATenth: outcomes.filter(({ squeeze }) => squeeze < 0.9).length,
    narrowest: outcomes.reduce((least, { squeeze }) => Math.min(least, squeeze), 1),
    faults: outcomes.flatMap(({ faults }) => faults),
  };
});
