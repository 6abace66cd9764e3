import fc from 'fast-check';

import { addDays } from '@/core/basics/localDate';
import { pathOf } from '@/core/practice/learning/path';
import { formOfTune } from '@/core/tunes/form/formOf';
import { editedTune, typedTune } from '@/core/tunes/tune';
import { AABA } from '../../../../test/learningStory';
import { notes } from '../../../../test/notes';
import { pieceFrom } from '../../../../test/piece';
import { story } from '../../../../test/stepStory';
import { union } from '../log/entry';
import { libraryOf } from '../log/library';
import { resetOf, spansOf } from '../log/resets';
import { balanceOf } from '../progress/balance';
import { UNPLAYED } from '../progress/knownTunes';
import { historyFrom } from '../progress/tally';
import { userDataOf, withEntries } from '../userData';
import { gainByAmending } from './amendment';
import { knownTuneOf, recentTuneIds, standingOf, tempoOf } from './standing';
import { tintsOf, weakPassages } from './weakBars';

const day = (days) => addDays('2027-01-01', days);
let order = 0;
const entry = (event, days = 0, device = 'phone') => {
  order += 1;
  return { id: `${order}`, device, at: order, date: day(days), order, event };
};
const VERSION = { tuneId: 'x', changesId: 'a' };
const played = (more) => ({
  type: 'tunePlayed',
  run: { ...VERSION, key: 0, chords: 8, faults: [], ...more },
});
const learned = (more) => ({
  type: 'tuneLearned',
  gain: { ...VERSION, passed: [], lapsed: [], progress: 0.5, ...more },
});
const proof = (days) => entry(learned({ byHeart: true }), days);
const known = (log) => knownTuneOf('x', userDataOf(log).history.tunes, libraryOf(log));
const lastDayReady = (log) =>
  Array.from({ length: 999 }, (_, days) => standingOf(known(log), day(days))).lastIndexOf('ready');

test('a tune is new, then being learnt, then ready, and rusts however often it is played from the chart', () => {
  const log = [entry(played()), proof(0), entry(played({ setsTempo: true, pace: { bpm: 140 } }), 5)];
  const standings = [
    [0, 0],
    [1, 0],
    [2, 5],
    [3, 6],
  ].map(([count, days]) => standingOf(known(log.slice(0, count)), day(days)));
  expect(standings).toEqual(['new', 'learning', 'ready', 'rusty']);
  expect([
    tempoOf(known(log)),
    tempoOf(known([...log, entry(learned({ byHeart: true, bpm: 100 }))])),
  ]).toEqual([140, 100]);
});

test('each proof on a later day lasts longer, and a failure starts it again', () => {
  const proofs = [[0], [0, 0, 0], [0, 1], [0, 5], [0, 5, 20], [0, 5, 20, 65, 200]];
  expect(proofs.map((days) => lastDayReady(days.map(proof)) - days.at(-1))).toEqual([5, 5, 7, 15, 45, 180]);
  const failed = [proof(0), proof(5), entry(learned({ byHeart: false }), 6)];
  expect([standingOf(known(failed), day(6)), lastDayReady([...failed, proof(7)])]).toEqual(['rusty', 12]);
});

test('a bar that is missed in any key is weak, and heals when it has been right as often', () => {
  const steps = story(pieceFrom('Dm7 | G7 | Cmaj7', { inAllKeys: true }));
  const weak = () => {
    steps.tell('setAside');
    steps.tell('takenUp');
    return known(steps.world.runs.map((run) => entry(played({ ...run, ...VERSION })))).weak;
  };
  steps.answer(4);
  steps.play(notes('C4 C#4 D4'));
  expect(weak()).toEqual({ 1: 1 });
  steps.answer(3);
  expect(weak()).toEqual({ 1: 1 });
  steps.answer(1);
  expect(weak()).toEqual({});
});

test('the runs of earlier versions mark bars, and heal them by a loop or a clean chorus', () => {
  const faults = [
    { bar: 2, kind: 'wrong' },
    { bar: 5, kind: 'missed' },
    { bar: 6, kind: 'early' },
  ];
  const runs = [{ faults }, { chords: 1 }, { loop: { first: 1, last: 3 } }, { setsTempo: true }].map((run) =>
    entry(played(run)),
  );
  expect([2, 3, 4].map((count) => known(runs.slice(0, count)).weak)).toEqual([{ 2: 1, 5: 1 }, { 5: 1 }, {}]);
});

test('a rewritten tune is new, a renamed one is not, and the old changes bring back what was known of them', () => {
  const tune = { ...typedTune('Dm7 | G7', 'x'), id: 'x' };
  const saved = (edit) => entry({ type: 'tuneSaved', how: 'edited', tune: editedTune(tune, edit) });
  const log = [saved({}), entry(learned({ changesId: formOfTune(tune).changesId, byHeart: true }))];
  const edits = [{ title: 'y' }, { text: 'Dm7 | Db7' }, { text: 'Dm7 | G7' }];
  expect(edits.map((edit) => (log.push(saved(edit)), standingOf(known(log), day(0))))).toEqual([
    'ready',
    'new',
    'ready',
  ]);
});

test('what is known of a tune goes with a few changed chords, whose bars are weak, and not with a rewrite', () => {
  const tune = { ...typedTune(AABA, 'x'), id: 'x' };
  const { changesId } = formOfTune(tune);
  const log = [entry(learned({ changesId, passed: ['0-7 memory', '16-23 notes'], byHeart: true, bpm: 90 }))];
  const amend = (text) => gainByAmending(tune, editedTune(tune, { text }), userDataOf(log).history.tunes);
  const gain = amend(AABA.replace(/(\[B\]\W+)\w+/, '$1F#dim7'));
  expect(known([...log, entry({ type: 'tuneLearned', gain })])).toMatchObject({
    changesId: gain.changesId,
    passed: ['0-7 memory', '16-23 notes'],
    weak: { 16: 1 },
    provedOn: day(0),
    bpmByHeart: 0,
  });
  expect([AABA, 'C7 | '.repeat(32), `${AABA} | C7 |`].map(amend)).toEqual([undefined, undefined, undefined]);
});

test('a reset clears what is known, until it is brought back', () => {
  const log = [entry(played({ isSession: true })), proof(0)];
  const reset = [...log, entry(resetOf(log))];
  const back = [...reset, entry({ type: 'broughtBack', spans: spansOf(log, () => true) })];
  expect([known(reset).goes, known(back)]).toEqual([0, known(log)]);
});

const bars = fc.uniqueArray(fc.nat(3));
const tuneId = fc.constantFrom('x', 'y');
const events = fc.oneof(
  fc.record({ tuneId, bars: fc.record({ right: bars, slipped: bars }) }).map(played),
  fc
    .record({ tuneId, passed: fc.subarray(['p', 'q', 'r']), byHeart: fc.constantFrom(true, undefined) })
    .map(learned),
);

test('two devices’ logs add up alike in any order, through a cache or a balance, and lose no step', () => {
  fc.assert(
    fc.property(fc.array(fc.tuple(events, fc.constantFrom('phone', 'tablet'))), fc.nat(), (made, cut) => {
      const log = made.map(([event, device], days) => entry(event, days, device));
      const [phone, tablet] = ['phone', 'tablet'].map((name) => log.filter(({ device }) => device === name));
      const { tunes } = userDataOf(union(tablet, phone, tablet)).history;
      expect(userDataOf(union(phone, tablet)).history.tunes).toEqual(tunes);
      expect(known(log).passed).toEqual(
        expect.arrayContaining([...known(phone).passed, ...known(tablet).passed]),
      );
      expect(recentTuneIds(tunes)[0]).toBe(log.map(({ event }) => (event.run ?? event.gain).tuneId).at(-1));

      const [early, late] = [log.slice(0, cut % (log.length + 1)), log.slice(cut % (log.length + 1))];
      const data = userDataOf(early);
      const balance = JSON.parse(JSON.stringify(balanceOf(data.history)));
      expect(withEntries({ ...data, history: historyFrom(balance) }, late).history.tunes).toEqual(tunes);
      const carried = entry({ type: 'balanceCarried', balance, upTo: data.horizon }, 0, 'laptop');
      for (const kept of [late, log]) expect(known([...kept, carried])).toEqual(known(log));
    }),
  );
});

test('the chart is tinted by what is known, and the weakest bars come first, with the way in and out', () => {
  const piece = pieceFrom(AABA);
  const tune = { ...UNPLAYED, passed: ['0-7 memory'], weak: { 0: 1, 18: 2, 19: 1, 99: 3 } };
  const page = (isRusty) => {
    const tints = tintsOf(piece, pathOf(piece.form), tune, isRusty);
    return piece.bars.map((_, bar) => tints.get(bar)?.[0] ?? '.').join('');
  };
  expect([page(false), page(true)]).toEqual([
    'wkkkkkkkkkkkkk....ww....kkkkkkkk',
    'w.................ww............',
  ]);
  expect(weakPassages(piece, tune)).toEqual([
    { first: 17, last: 20 },
    { first: 0, last: 1 },
  ]);
});
