import fc from 'fast-check';

import { deviceLog } from '../../../../test/deviceLog';
import { openStored } from '../../../../test/openStored';
import { userDataOf } from '../userData';
import { freeListName, listIn, listNameProblem, placing, shownLists } from './editing';

const tune = (id) => ({ id, title: id });
const created = (ids, id = 'gig') => ({ type: 'listCreated', id, name: 'Friday', tunes: [...ids].map(tune) });
const orderOf = (list) => list?.tunes.map(({ id }) => id).join('');

function device(name, skew = 0) {
  const { log, record, restore } = deviceLog(name, skew);
  const list = () => listIn(userDataOf(log()).setLists, 'gig');
  return {
    record,
    list,
    log,
    order: () => orderOf(list()),
    place: (id, place) => record(placing(list(), tune(id), place)),
    remove: (tuneId) => record({ type: 'listTuneRemoved', id: 'gig', tuneId }),
    restore: (backup) => restore(backup).news,
  };
}

function twoWith(ids, skew = 0) {
  const [phone, tablet] = [device('phone'), device('tablet', skew)];
  phone.record(created(ids));
  tablet.restore(phone.log());
  return [phone, tablet];
}

const edit = fc.record({
  kind: fc.constantFrom('place', 'place', 'place', 'remove', 'rename', 'delete', 'receive'),
  id: fc.constantFrom(...'abcdefgh'),
  place: fc.nat(8),
});

function apply(on, { kind, id, place }) {
  if (kind === 'receive') on.record(created('abc'));
  else if (!on.list()) on.record({ type: 'listUndeleted', id: 'gig' });
  else if (kind === 'place') on.place(id, place);
  else if (kind === 'remove') on.remove(id);
  else if (kind === 'rename') on.record({ type: 'listRenamed', id: 'gig', name: id });
  else on.record({ type: 'listDeleted', id: 'gig' });
}

test('a tune goes to the place asked for, and the others keep their order', () => {
  fc.assert(
    fc.property(fc.constantFrom(...'abcdef'), fc.nat(4), (id, place) => {
      const [phone] = twoWith('abcde');
      phone.place(id, place);
      expect(phone.order()[place]).toBe(id);
      expect(phone.order().replace(id, '')).toBe('abcde'.replace(id, ''));
    }),
  );
});

test('one device’s additions and the other’s reordering both stand', () => {
  const [phone, tablet] = twoWith('abc');
  phone.place('d', 3);
  tablet.place('c', 0);
  tablet.place('e', 3);
  expect(phone.restore(tablet.log()).setLists).toBe(1);
  expect(phone.order()).toBe('cabde');
});

test('a tune that one side removed comes back in its place', () => {
  const [phone, tablet] = twoWith('abcd');
  phone.remove('b');
  phone.remove('c');
  phone.restore(tablet.log());
  expect(phone.order()).toBe('abcd');
});

test('merging keeps the tunes that either side showed, once each, and both end alike', () => {
  const edits = fc.array(fc.tuple(fc.boolean(), edit), { maxLength: 25 });
  fc.assert(
    fc.property(edits, fc.constantFrom(0, 1e9, -5e4), (steps, skew) => {
      const [phone, tablet] = twoWith('abc', skew);
      for (const [isPhone, step] of steps) apply(isPhone ? phone : tablet, step);
      const shown = [phone, tablet].flatMap((side) => side.order() ?? []);
      const backup = tablet.log();
      phone.restore(backup);
      const merged = [...(phone.order() ?? '')];
      expect(merged).toEqual(expect.arrayContaining([...shown.join('')]));
      expect(new Set(merged).size).toBe(merged.length);
      if (shown.length > 0) expect(phone.list()).toBeDefined();
      expect(phone.restore(backup).setLists).toBe(0);
      tablet.restore(phone.log());
      expect(tablet.list()).toEqual(phone.list());
    }),
  );
});

test('lists outlast a restart, a reset and a backup, with two tabs adding to one', async () => {
  const first = openStored();
  first.commit(created('a'));
  const second = openStored(first.records);
  first.commit(placing(first.log.data().setLists[0], { ...tune('b'), asSent: { key: 5, bpm: 140 } }, 1));
  second.commit(placing(second.log.data().setLists[0], tune('c'), 0));
  await first.reset();
  const restarted = openStored(first.records);
  const [list] = (await restarted.settled()).setLists;
  expect(orderOf(list)).toBe('cab');

  const elsewhere = openStored();
  expect(await elsewhere.restore([...(await restarted.backup())][0])).toMatchObject({
    setLists: 1,
    unread: 0,
  });
  expect(shownLists((await elsewhere.settled()).setLists)).toEqual([list]);
});

test('names are told apart whatever their case, within 60 characters', () => {
  const long = '🎹'.repeat(60);
  const lists = [{ name: 'Friday' }, { name: long }, { name: 'Gone', isDeleted: true }];
  expect(listNameProblem(' friday ', lists)).toMatch(/already/);
  expect(listNameProblem(`${long}!`, lists)).toMatch(/60/);
  expect(listNameProblem('Gone', lists)).toBeUndefined();
  expect(freeListName('FRIDAY', lists)).toBe('FRIDAY (2)');
  expect(freeListName(long, lists)).toBe(`${'🎹'.repeat(56)} (2)`);
});
