import { passageIn } from '@/core/practice/piece/piece';

import { pieceFrom } from '../../../test/piece';
import { barsPlayed } from './chartBars';

const WITH_CODA = 'Key: C\n| Dm7 | G7 <To Coda> | A7 | <Coda> C6 | F7 |';

test('each chorus has its own bars, and a take has those of all its choruses', () => {
  const piece = pieceFrom(WITH_CODA);
  const played = (choruses, chorus) => [...barsPlayed(passageIn(piece, choruses), chorus)].join('');
  expect([played(2, 0), played(2, 1), played(2), played(1)]).toEqual(['014', '0123', '01423', '0123']);
});
