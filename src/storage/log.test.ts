import { BUILT_IN_PRESETS } from '@/core/learner/drills/presets';
import { totalAnswers } from '@/core/learner/progress/days';
import { NO_HISTORY } from '@/core/learner/progress/history';
import { withPractice } from '@/core/learner/progress/tally';
import { editedTune, typedTune } from '@/core/tunes/tune';

import storedV3 from '../../test/fixtures/storedV3.json';
import { openStored, refuseArchive, statesDuring, TODAY } from '../../test/openStored';
import { simulatedAnswers } from '../../test/simulate';
import { FORMAT_VERSION, seal } from './seal';

const answers = simulatedAnswers(1000, TODAY).map(({ event }) => event);
const { at, date } = simulatedAnswers(1, TODAY)[0];
const historyAfter = (count) =>
  withPractice(
    NO_HISTORY,
    answers.slice(0, count).map((event) => ({ at, date, event })),
  );
const answered = ({ history }) => totalAnswers(history.days);
const erase = (records, store) =>
  [...records.keys()].forEach((key) => store.test(key) && records.delete(key));

async function practise(count, records = new Map()) {
  const app = openStored(records);
  for (const event of answers.slice(0, count)) {
    app.commit(event);
    if (app.log.shouldArchive()) await app.settled();
  }
  return app;
}

test('of 1,000 answers all are kept, each with its own id, device, time and date', async () => {
  const { records, log } = await practise(1000);
  const entries = await openStored(records).keeper.amendAll();
  expect(entries).toMatchObject(answers.map((event) => ({ event, at, date, device: log.device.id })));
  expect(new Set(entries.map(({ id }) => id)).size).toBe(1000);
  expect([...records.keys()].filter((key) => key.startsWith('log/'))).toHaveLength(1000 % 120);
});

test('start-up shows everything without the archive, and without the cache it rebuilds to the same', async () => {
  const app = await practise(300);
  await app.reset();
  answers.slice(0, 30).forEach(app.commit);
  app.commit({ type: 'tuneSetUp', id: 'jazz-blues', setup: { bpm: 140 } });
  app.commit({ type: 'preferencesChanged', preferences: { volume: 0.3 } });
  const shown = app.log.data();
  expect(shown).toMatchObject({ history: historyAfter(30), cleared: [{ sessions: 15, answers: 300 }] });

  const withoutArchive = new Map(app.records);
  erase(withoutArchive, /^archive/);
  expect(openStored(withoutArchive).log.data()).toEqual(shown);
  erase(app.records, /^cache/);
  expect(await openStored(app.records).settled()).toEqual(shown);
});

test('a kill at any write loses at most the answer being saved', async () => {
  let count = 0;
  for (const records of await statesDuring(new Map(), (watched) => practise(123, watched))) {
    const app = openStored(records);
    const glanced = app.log.data();
    const { history } = await app.settled();
    expect([count, count + 1]).toContain(answered({ history }));
    count = answered({ history });
    expect([glanced.history.days, history.days]).toEqual(Array(2).fill(historyAfter(count).days));
    expect([app.heard, app.log.device.facts().loss]).toEqual([
      { repaired: 0, lost: 0, newer: false },
      undefined,
    ]);
  }
  expect(count).toBe(123);
});

test.each([
  ['truncation', (text) => text.slice(0, -9)],
  ['garbage', () => '\u0000ÿ{'],
  ['a changed digit', (text) => text.replace(/\d(?=\D*$)/, (digit) => (Number(digit) + 1) % 10)],
  ['a wrong type', () => seal({ type: 'answered', data: 7 })],
])('%s in any one record is repaired', async (_, spoil) => {
  const whole = (await practise(124)).records;
  for (const [key, text] of [...whole].filter(([key]) => !key.startsWith('device'))) {
    const app = openStored(new Map(whole).set(key, spoil(text)));
    expect(await app.keeper.amendAll()).toHaveLength(124);
    expect(app.log.data().history).toEqual(historyAfter(124));
    if (!key.startsWith('cache'))
      expect([app.heard, app.records.get(key)]).toMatchObject([{ repaired: 1, lost: 0 }, text]);
    expect(openStored(app.records).log.openedWhole).toBe(true);
  }
});

test('losing every first copy loses nothing', async () => {
  const { records } = await practise(130);
  erase(records, /^(log|archive|cache|device)\//);
  expect((await openStored(records).settled()).history).toEqual(historyAfter(130));
});

test('two tabs keep each other’s answers, whichever of them archives', async () => {
  const records = new Map();
  const tabs = [openStored(records), openStored(records)];
  for (const [index, event] of answers.slice(0, 400).entries()) {
    tabs[index % 2].commit(event);
    if (index % 45 === 0) await tabs[index % 2].settled();
  }
  const views = [await tabs[0].settled(), await tabs[1].settled(), openStored(records).log.data()];
  expect(views.map(({ history }) => history)).toEqual(Array(3).fill(views[0].history));
  expect(views[0].history.days).toEqual(historyAfter(400).days);
});

test('an answer given while the archive is being written is kept', async () => {
  const app = openStored(new Map(), {
    beforeWrite: (key) => key.startsWith('archive/') && app.commit(answers[120]),
  });
  answers.slice(0, 120).forEach(app.commit);
  expect((await app.settled()).history).toEqual(historyAfter(121));
  expect(openStored(app.records).log.data().history).toEqual(historyAfter(121));
});

test('a clock set back does not put a new choice before an old one', async () => {
  const { records, commit } = openStored();
  commit({ type: 'preferencesChanged', preferences: { volume: 0.1 } });
  openStored(records, { now: 1000 }).commit({ type: 'preferencesChanged', preferences: { volume: 0.9 } });
  expect((await openStored(records).settled()).preferences).toEqual({ volume: 0.9 });
});

test('entries, fields and cards that this version does not know are carried along untouched', async () => {
  const strangers = [
    { type: 'lessonTaken', unit: 'shells' },
    { type: 'preferencesChanged', preferences: { voicingStyle: 'stride' } },
    { ...answers[0], fingers: [1, 3], result: { ...answers[0].result, cardId: 'block-chord:3' } },
  ];
  const app = openStored();
  [...strangers, ...answers.slice(0, 130)].forEach(app.commit);
  const other = openStored();
  expect(await other.restore((await app.backup())[0])).toMatchObject({ answers: 131, unread: 2 });
  expect(other.log.data()).toMatchObject({ history: { cards: historyAfter(130).cards } });
  expect(other.log.data().preferences).toEqual({});
  const { entries } = JSON.parse((await other.backup())[0]);
  expect(entries.slice(0, 3).map(({ event }) => event)).toEqual(strangers);
});

test('beside a newer version’s records, which stay untouched, answers are still saved and exported', async () => {
  const { records } = await practise(20);
  const newer = seal({ shape: 'unheard of' }, FORMAT_VERSION + 1);
  for (const store of ['log', 'archive']) records.set(`${store}/next`, newer);
  const app = await practise(130, records);
  const other = openStored();
  expect(await other.restore((await app.backup())[0])).toMatchObject({ answers: 150 });
  expect([app.heard.newer, records.get('log/next'), records.get('archive/next')]).toEqual([
    true,
    newer,
    newer,
  ]);
});

describe('when the archive is cleared', () => {
  const tune = typedTune('Dm7 G7 C', 'Late Set');

  test('while the app is open, the tunes in memory are saved again and exported', async () => {
    const app = await practise(20);
    await app.addTune(tune);
    erase(app.records, /^archive/);
    expect((await app.backup())[0]).toContain('Late Set');
    const restarted = openStored(app.records);
    expect([await restarted.tunes(), restarted.log.device.facts().loss]).toEqual([[tune], undefined]);
  });

  test('the totals are kept, the loss is noted, and a backup fills it without counting anything twice', async () => {
    const before = await practise(300);
    await before.addTune(tune);
    const [backup] = await before.backup();
    erase(before.records, /^archive/);
    expect((await openStored(before.records).settled()).history).toEqual(historyAfter(300));
    const app = openStored(before.records);
    expect(app.log.device.facts().loss).toEqual({ answers: true, tunes: true });
    app.commit(answers[300]);
    expect(await app.restore(backup)).toMatchObject({ answers: 0, uncounted: 240, tunes: 1 });
    expect(app.log.data().history).toEqual(historyAfter(301));
  });

  test('set lists, their dates and pinned voicings are kept, and go into the next backup', async () => {
    const before = await practise(0);
    const pins = [{ bar: 0, beat: 0, symbol: 'Dm7', notes: [50, 60, 65] }];
    const events = [
      { type: 'listCreated', id: 'friday', name: 'Friday', tunes: [{ id: 'avalon', title: 'Avalon' }] },
      { type: 'listDated', id: 'friday', date: '2027-02-05' },
      { type: 'tuneSetUp', id: 'avalon', setup: { bpm: 132 } },
      { type: 'voicingsPinned', id: 'avalon', pins },
    ];
    for (const event of [...events, ...answers.slice(0, 130)]) before.commit(event);
    const { setLists, setups } = await before.settled();
    erase(before.records, /^archive/);
    const [backup] = await openStored(before.records).backup();
    const elsewhere = await practise(0);
    await elsewhere.restore(backup);
    expect(setups.avalon).toEqual({ bpm: 132, pins });
    expect(elsewhere.log.data()).toMatchObject({ setLists, setups });
  });

  test('the totals that were kept hide neither another device’s practice nor its later edit of a preset', async () => {
    const preset = { ...BUILT_IN_PRESETS[1], builtIn: false, id: 'mine', name: 'Flats', updatedAt: TODAY };
    const phone = await practise(130);
    phone.commit({ type: 'presetSaved', preset });
    const tablet = openStored(new Map(), { now: TODAY + 5000 });
    answers.slice(200, 240).forEach(tablet.commit);
    tablet.commit({ type: 'presetSaved', preset: { ...preset, name: 'Sharps', updatedAt: TODAY + 5000 } });
    erase(phone.records, /^archive/);
    const later = openStored(phone.records, { now: TODAY + 9000 });
    await tablet.restore((await later.backup())[0]);
    await later.restore((await tablet.backup())[0]);
    for (const { log } of [later, tablet])
      expect([answered(log.data()), log.data().presets]).toMatchObject([170, [{ name: 'Sharps' }]]);
  });

  test('what was reset stays reset', async () => {
    const app = await practise(20);
    await app.reset();
    erase(app.records, /^archive/);
    expect(answered(await openStored(app.records).settled())).toBe(0);
  });

  test('with every other store, while the app is open, what it shows is saved again and exported', async () => {
    const app = await practise(130);
    await app.addTune(tune);
    app.records.clear();
    expect(await openStored().restore((await app.backup())[0])).toMatchObject({ answers: 130, tunes: 1 });
    app.log.save();
    const restarted = openStored(app.records);
    expect([(await restarted.settled()).history, await restarted.tunes()]).toEqual([
      historyAfter(130),
      [tune],
    ]);
  });
});

test('with the archive full, answers are still saved, and tunes opened and exported', async () => {
  const { records, addTune } = openStored();
  await addTune(typedTune('F7'));
  const app = openStored(records, { beforeWrite: refuseArchive });
  answers.slice(0, 130).forEach(app.commit);
  expect(await app.tunes()).toHaveLength(1);
  expect(await openStored().restore((await app.backup())[0])).toMatchObject({ answers: 130, tunes: 1 });
});

test('after a clock has once run years ahead, the later edit of a tune still wins', async () => {
  const original = typedTune('C', 'Waltz');
  const ahead = openStored(new Map(), { now: TODAY * 2 });
  ahead.commit(answers[0]);
  const phone = openStored(ahead.records);
  await phone.addTune(original);
  const tablet = openStored(new Map(), { now: TODAY + 60_000 });
  await tablet.restore((await phone.backup())[0]);
  answers.slice(1, 9).forEach(phone.commit);
  await phone.addTune(editedTune(original, { text: 'F' }), 'edited');
  await tablet.addTune(editedTune(original, { text: 'G' }), 'edited');
  await phone.restore((await tablet.backup())[0]);
  expect(await phone.tunes()).toMatchObject([{ typed: 'G' }]);
});

test('a restore that does not fit changes nothing', async () => {
  const phone = await practise(40);
  await phone.addTune(typedTune('F7'));
  const app = openStored(new Map(), {
    beforeWrite(key) {
      if (key.startsWith('archive-mirror/tunes')) throw new Error('full');
    },
  });
  await expect(app.restore((await phone.backup())[0])).rejects.toMatchObject({ kind: 'full' });
  expect([answered(await app.settled()), await app.tunes(), app.records.size]).toEqual([0, [], 0]);
});

test('format 3 opens whole', async () => {
  const app = openStored(new Map(Object.entries(storedV3)));
  const data = await app.settled();
  expect([answered(data), app.log.device.facts().latencyMs]).toEqual([2, 40]);
  expect(data).toMatchObject({
    history: { tempos: [{ tuneId: 'jazz-blues', bpm: 120 }] },
    presets: [{ name: 'Flats' }],
    preferences: { volume: 0.5 },
    setups: { 'jazz-blues': { key: 10 } },
    cleared: [{ answers: 1 }],
  });
  expect(await app.tunes()).toMatchObject([{ title: 'Late Set', bars: [['Dm7', 'G7'], ['C']] }]);
  expect((await app.keeper.amendAll()).filter((entry) => !app.keeper.isKnown(entry))).toEqual([]);
});
