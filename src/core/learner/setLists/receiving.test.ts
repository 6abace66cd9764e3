import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { editedTune, typedTune } from '@/core/tunes/tune';
import { neediest, readinessOf } from './readiness';
import { receiptFor } from './receiving';
import { changesToMatch, renditionOf } from './rendition';

const evening = typedTune('Key: Cm\nStyle: Bossa\nTempo: 120\n| Cm7 | Fm7 |', 'Evening');
const morning = typedTune('| F6 | C7 |', 'Morning');
const sent = (...tunes) => ({
  name: 'Friday',
  tunes: tunes.map((tune) => ({ tune, rendition: { bpm: 90 } })),
});
const outcome = ({ arrivals }) => arrivals.map(({ tune, isNew }) => [tune.id, isNew]);

test('a tune that is here is reused, whatever its id, and even after an edit', () => {
  const present = [editedTune(evening, { text: '| Cm6 |' }), { ...morning, id: 'older' }];
  const receipt = receiptFor(sent(morning, builtInTune('jazz-blues'), evening, morning), present, []);
  expect(outcome(receipt)).toEqual([
    ['older', false],
    ['jazz-blues', false],
    [evening.id, false],
  ]);
  expect(receipt.arrivals[2].tune).toBe(present[0]);
});

test('other changes under a title that is here are a tune of their own', () => {
  const other = typedTune('| F6 | Gb7 |', 'Morning');
  expect(outcome(receiptFor(sent(other), [morning], []))).toEqual([[other.id, true]]);
});

test('a list is known again after any edit, and a revised one is kept beside it', () => {
  const { list } = receiptFor(sent(evening, morning), [], []);
  const again = (shared, here) => receiptFor(shared, [evening, morning], [here]).list;
  expect(again(sent(evening, morning), { ...list, name: 'Mine', tunes: [] })).toMatchObject({
    name: 'Mine',
    isNew: false,
  });
  expect(again(sent(evening, morning), { ...list, isDeleted: true })).toMatchObject({
    name: 'Friday',
    isNew: true,
  });
  expect(again(sent(morning, evening), list)).toMatchObject({ name: 'Friday (2)', isNew: true });
});

test('only what differs from how the tune opens here is chosen', () => {
  const own = renditionOf(evening, undefined, 'swing');
  expect(changesToMatch(evening, own, { key: 0, feel: 'bossa', bpm: 120 })).toBeUndefined();
  expect(changesToMatch(evening, own, { key: 2, feel: 'bossa', bpm: 140 })).toEqual({ key: 2, bpm: 140 });
  expect(changesToMatch(evening, { ...own, key: 7 }, own)).toEqual({ key: 0 });
});

test('a rusty tune needs practice first, then one being learned, and among equals the one left longest', () => {
  const tunes = [
    ['ready', 1],
    ['new', 0],
    ['learning', 5],
    ['learning', 3],
    ['rusty', 9],
  ].map(([standing, playedAt]) => ({ standing, playedAt }));
  expect(readinessOf(tunes)).toEqual({ ready: 1, new: 1, learning: 2, rusty: 1 });
  expect([5, 4, 2, 1].map((count) => neediest(tunes.slice(0, count)))).toEqual([
    tunes[4],
    tunes[3],
    tunes[1],
    undefined,
  ]);
});
