import fc from 'fast-check';

import { DAY_MS, localDateAt } from '@/core/basics/localDate';
import { formOfTune } from '@/core/tunes/form/formOf';
import { editedTune, typedTune } from '@/core/tunes/tune';
import { clock, deviceLog } from '../../../../test/deviceLog';
import { BUILT_IN_PRESETS } from '../drills/presets';
import { curriculumCards } from '../progress/curriculum';
import { streakOn, totalAnswers } from '../progress/days';
import { standingTempos } from '../progress/standingTempos';
import { userDataOf, withEntries } from '../userData';
import { bringingBack } from './cleared';
import { isAboutReset } from './entry';
import { libraryOf, otherVersions, tuneIn, tunesIn } from './library';
import { countingPractice, resetOf } from './resets';

function device(name, skew = 0) {
  const { log, record, restore } = deviceLog(name, skew);
  return {
    record,
    log,
    data: () => userDataOf(log()),
    counting: () => countingPractice(log()).map(({ id }) => id),
    shown: () => ({ ...userDataOf(log()), tunes: tunesIn(libraryOf(log())) }),
    answer(cardId = 'm7-root:2', outcome = 'correct') {
      const result = { cardId, outcome, attempts: 1, hinted: false, msToAnswer: 900 };
      record({ type: 'answered', sessionId: `${clock.now}`, turn: 0, result, isLast: true });
    },
    reset: () => record(resetOf(log())),
    undo: () =>
      bringingBack(log(), userDataOf(log()).cleared[0] ?? { resetId: '', presets: [] }).forEach(record),
    restore,
  };
}

const preset = (id, name = 'Mine') => ({
  ...BUILT_IN_PRESETS[1],
  builtIn: false,
  id,
  name,
  updatedAt: clock.now,
});
const tune = (id, text) => ({ ...typedTune(text, id), id });
const some = (...values) => fc.constantFrom(...values);
const doing = (parts, act) =>
  fc.tuple(...parts).map((values) => (own, backups) => act(own, ...values, backups));
const act = fc.oneof(
  {
    weight: 4,
    arbitrary: doing(
      [some('m7-root:2', 'dom7-root:7'), some('correct', 'correct', 'skipped')],
      (own, card, outcome) => own.answer(card, outcome),
    ),
  },
  doing([], (own) => own.reset()),
  doing([], (own) => own.undo()),
  doing([], () => (clock.now += DAY_MS)),
  doing([], (own, backups) => backups.push(own.log())),
  doing([fc.nat()], (own, which, backups) => own.restore(backups[which % backups.length] ?? [])),
  doing([some('p', 'q')], (own, id) => own.record({ type: 'presetSaved', preset: preset(id) })),
  doing([some('p', 'q')], (own, id) => own.record({ type: 'presetDeleted', id })),
  doing([some('x', 'y'), some('added', 'edited'), some('C', 'F', 'G')], (own, id, how, text) =>
    own.record({ type: 'tuneSaved', how, tune: tune(id, text) }),
  ),
  doing([some('x', 'y')], (own, id) => own.record({ type: 'tuneDeleted', id })),
  doing([some(0.1, 0.5, 1)], (own, volume) =>
    own.record({ type: 'preferencesChanged', preferences: { volume } }),
  ),
);

/** Checks a law on three devices, one with a wrong clock, after any past of practice, resets and restores. */
function law(name, check) {
  test(name, () =>
    fc.assert(
      fc.property(fc.array(fc.tuple(fc.nat(2), act), { maxLength: 60, size: 'max' }), (story) => {
        clock.now = Date.UTC(2027, 0, 1);
        const devices = [device('phone'), device('tablet', -3 * DAY_MS), device('laptop')];
        const backups = [];
        for (const [which, step] of story) step(devices[which], backups);
        check(...devices);
      }),
      { numRuns: 200 },
    ),
  );
}

function freshWith(...backups) {
  const fresh = device('fresh');
  for (const backup of backups) fresh.restore(backup);
  return fresh;
}

const idsOf = (...lists) => new Set(lists.flat().map((item) => item.id ?? item));

law('a restore shows just what either side showed, each answer once', (phone, tablet) => {
  const counting = idsOf(phone.counting(), tablet.counting());
  const [here, there] = [tablet.shown(), phone.shown()];
  const { news } = tablet.restore(phone.log());
  const { history, presets, tunes } = tablet.shown();
  expect([idsOf(tablet.counting()), totalAnswers(history.days)]).toEqual([counting, counting.size]);
  expect([idsOf(presets), idsOf(tunes)]).toEqual([
    idsOf(here.presets, there.presets),
    idsOf(here.tunes, there.tunes),
  ]);
  expect(news).toMatchObject({
    answers: counting.size - totalAnswers(here.history.days),
    tunes: tunes.length - here.tunes.length,
  });
});

law('the order of restores does not matter', (...devices) => {
  const [a, b, c] = devices.map((each) => each.log());
  const [first, ...others] = [
    [a, b, c],
    [c, b, a],
    [b, c, a, b],
  ].map((order) => {
    const { history, preferences, tunes, presets } = freshWith(...order).shown();
    return {
      history,
      preferences,
      tunes,
      presets: new Set(presets.map(({ id, updatedAt }) => `${id} ${updatedAt}`)),
    };
  });
  expect(others).toEqual([first, first]);
});

law('restoring again adds nothing, and restoring back makes both devices the same', (phone, tablet) => {
  tablet.restore(phone.log());
  const { entries, news } = tablet.restore(phone.log());
  expect([entries, new Set(Object.values(news))]).toEqual([[], new Set([0])]);
  phone.restore(tablet.log());
  expect(phone.log()).toEqual(tablet.log());
});

law('undoing a reset, or restoring from before it, gives what no reset would have', (phone) => {
  const backup = phone.log();
  const before = phone.counting();
  phone.reset();
  expect(phone.data().history.days).toEqual([]);
  phone.answer();
  phone.record({ type: 'presetSaved', preset: preset('since') });
  const wanted = idsOf(before, phone.counting());
  const other = freshWith(phone.log(), backup);
  if (before.length > 0) phone.undo();
  for (const each of [phone, other]) {
    expect(idsOf(each.counting())).toEqual(wanted);
    expect(idsOf(each.data().presets)).toContain('since');
  }
});

law('adding entries to the totals gives the same as working them out afresh', (phone) => {
  const log = phone.log();
  const cut = log.findLastIndex(isAboutReset) + 1;
  const stepwise = log
    .slice(cut)
    .reduce((data, entry) => withEntries(data, [entry]), userDataOf(log.slice(0, cut)));
  expect(stepwise).toEqual(phone.data());
});

test('bringing back a reset joins the streak to the days since', () => {
  const phone = device('phone');
  for (const isReset of [false, true, false]) {
    clock.now += DAY_MS;
    phone.answer();
    if (isReset) phone.reset();
  }
  const streak = () => streakOn(phone.data().history.days, localDateAt(clock.now));
  expect(streak()).toBe(1);
  phone.undo();
  expect(streak()).toBe(3);
});

test('misses from another device do not take back a level', () => {
  const [phone, tablet] = [device('phone'), device('tablet')];
  const cards = curriculumCards(1).slice(0, 135);
  for (const card of cards) {
    phone.answer(card);
    phone.answer(card);
    tablet.answer(cards[0], 'skipped');
  }
  tablet.restore(phone.log());
  expect([phone.data().history.level, tablet.data().history.level]).toEqual([2, 2]);
});

test('the later edit of a tune wins, the other can be had, and a later import of the original is no edit', () => {
  const devices = ['F', 'G', 'C'].map((text) => {
    const own = device(text);
    own.record({ type: 'tuneSaved', how: 'added', tune: tune('x', 'C') });
    if (text !== 'C') own.record({ type: 'tuneSaved', how: 'edited', tune: tune('x', text) });
    return own;
  });
  const logs = devices.map((own) => own.log());
  expect(devices[0].restore(logs[1]).news).toMatchObject({ tunes: 0, editedTunes: 1, tuneVersions: 0 });
  expect(devices[1].restore(logs[0]).news).toMatchObject({ tunes: 0, editedTunes: 0, tuneVersions: 1 });
  const kept = libraryOf(freshWith(...logs).log()).get('x');
  expect([kept.current, ...otherVersions(kept)].map((version) => version.tune.typed)).toEqual([
    'G',
    'C',
    'F',
  ]);
});

test('an import on one device neither undoes an edit that another deleted, nor passes for an edit', () => {
  const [phone, tablet, laptop] = ['phone', 'tablet', 'laptop'].map((name) => device(name));
  phone.record({ type: 'tuneSaved', how: 'added', tune: tune('x', 'C') });
  laptop.restore(phone.log());
  phone.record({ type: 'tuneSaved', how: 'edited', tune: tune('x', 'F') });
  phone.record({ type: 'tuneDeleted', id: 'x' });
  tablet.record({ type: 'tuneSaved', how: 'added', tune: { ...tune('x', 'C'), feel: 'Bossa' } });
  expect(laptop.restore(tablet.log()).news).toMatchObject({ editedTunes: 0, tuneVersions: 0 });
  phone.restore(tablet.log());
  expect([laptop.shown().tunes, phone.shown().tunes]).toMatchObject([[{ feel: 'Bossa' }], [{ typed: 'F' }]]);
});

test('a best tempo follows a rename, and stands only while the changes are those that were played', () => {
  const phone = device('phone');
  const original = tune('x', 'Dm7 G7');
  const { changesId } = formOfTune(original);
  phone.record({ type: 'tuneSaved', how: 'added', tune: original });
  phone.record({
    type: 'tunePlayed',
    run: { tuneId: 'x', title: 'x', changesId, key: 0, pace: { bpm: 120 }, faults: [], setsTempo: true },
  });
  const standing = () =>
    standingTempos(phone.data().history.tempos, libraryOf(phone.log())).map(
      ({ title, bpm }) => `${title} ${bpm}`,
    );
  const afterEdit = (edit) => {
    phone.record({
      type: 'tuneSaved',
      how: 'edited',
      tune: editedTune(tuneIn(libraryOf(phone.log()), 'x'), edit),
    });
    return standing();
  };
  expect([{ title: 'Renamed' }, { text: 'Dm7 Db7' }, { text: '| D-7 | G7 |' }].map(afterEdit)).toEqual([
    ['Renamed 120'],
    [],
    ['Renamed 120'],
  ]);
  phone.record({ type: 'tuneDeleted', id: 'x' });
  expect(standing()).toEqual([]);
});
