import { notes } from '../../../../test/notes';
import { DM9, G13_WITH_B_FLAT, pieceFrom } from '../../../../test/piece';
import { story } from '../../../../test/stepStory';

const TWO_FIVE_ONE = 'Dm7 G7 Cmaj7';

test('a lap is recorded with the first slip on each chord, and going round again is not another session', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE));
  steps.answer(1);
  steps.play(notes(G13_WITH_B_FLAT));
  steps.play(notes(DM9));
  steps.answer(5);
  const faults = [{ bar: 1, symbol: 'G7', kind: 'wrong', played: notes(G13_WITH_B_FLAT) }];
  expect(steps.world.runs).toMatchObject([
    { tuneId: 'tune', key: 0, chords: 3, faults, isSession: true, setsTempo: false },
    { chords: 3, faults: [], isSession: false },
  ]);
  expect(steps.laps()).toBe(2);
});

test('a good voicing that is not the one shown leaves its bar sound, and a wrong chord does not', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE));
  steps.play(notes('D3 F3 C4'));
  steps.answer(1);
  steps.play(notes(G13_WITH_B_FLAT));
  steps.answer(2);
  expect(steps.world.runs).toMatchObject([
    { faults: [{ bar: 0 }, { bar: 1 }], bars: { right: [0, 2], slipped: [1] } },
  ]);
});

test('common tones may be held as a loop comes round', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { loop: { first: 0, last: 1 } }));
  steps.keys('noteOn', notes('F3 A3 E4'));
  for (const finger of ['C4', 'B3', 'C4', 'B3']) {
    steps.keys('noteOn', notes(finger));
    steps.wait(600);
    steps.keys('noteOff', notes(finger));
  }
  expect([steps.laps(), steps.world.runs.flatMap(({ faults }) => faults)]).toEqual([2, []]);
});

test('retrying a bar of a twelve-key run takes nothing from it', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { inAllKeys: true }));
  steps.answer(20);
  steps.tell('barChosen', { bar: 19 });
  steps.answer(17);
  expect([steps.laps(), steps.world.runs]).toMatchObject([1, [{ key: 12, chords: 37, isSession: true }]]);
});

test('skipping to the last bar is not playing it through', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE));
  steps.answer(1);
  steps.tell('barChosen', { bar: 2 });
  steps.answer(1);
  expect([steps.symbol(), steps.laps(), steps.sessions()]).toEqual(['Dm7', 0, 0]);
});

test('a one-bar loop is a session at its tenth chord, and a tune of one chord not at its first', () => {
  const loop = story(pieceFrom(TWO_FIVE_ONE, { loop: { first: 1, last: 1 } }));
  const sessions = [9, 1, 30].map((count) => {
    loop.answer(count);
    return loop.sessions();
  });
  const lone = story(pieceFrom('Dm7'));
  lone.answer(1);
  expect([sessions, lone.sessions()]).toEqual([[0, 1, 1], 0]);
});

test('a tune left open counts for the evening it was left on, and again the next day', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { inAllKeys: true }));
  steps.answer(15);
  steps.wait(10 * 60_000);
  expect(steps.sessions()).toBe(1);
  steps.world.today = '2026-03-02';
  steps.answer(21);
  expect([steps.sessions(), steps.laps()]).toEqual([2, 1]);
});

test('set aside, it hears nothing and keeps its place, in another key too', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE));
  steps.answer(1);
  steps.tell('setAside');
  steps.answer(1);
  steps.choose({ bpm: 200 });
  steps.choose({ key: 5, style: 'guide' });
  steps.tell('takenUp');
  expect(steps.symbol()).toBe('C7');
  steps.answer(2);
  expect([steps.laps(), steps.world.runs]).toMatchObject([
    1,
    [
      { key: 0, style: 'ab', chords: 1, isSession: false },
      { key: 5, style: 'guide', chords: 2, isSession: true },
    ],
  ]);
});

test('a loop starts from its top, a tap stays within it, and ending it stays put', () => {
  const steps = story(pieceFrom('| Dm7 | G7 | Cmaj7 | % | Em7 A7 |'));
  const after = (act) => {
    act();
    return steps.symbol();
  };
  const tap = (bar) => after(() => steps.tell('barChosen', { bar }));
  expect([tap(4), tap(3)]).toEqual(['Em7', 'Cmaj7']);
  expect(after(() => steps.choose({ loop: { first: 1, last: 2 } }))).toBe('G7');
  expect([tap(0), tap(4)]).toEqual(['G7', 'Cmaj7']);
  expect(after(() => steps.choose({ loop: null }))).toBe('Cmaj7');
});

test.each([
  ['left', 2, true],
  ['left', 20, true],
  ['killed', 20, false],
])('%s after %i chords, it comes back there, and the run counts once', (_, played, isLeft) => {
  const piece = pieceFrom(TWO_FIVE_ONE, { inAllKeys: true });
  const before = story(piece);
  before.answer(played);
  if (isLeft) before.tell('setAside');
  const after = story(piece, before.world.bookmark);
  after.answer(36 - played);
  const chords = [...before.world.runs, ...after.world.runs].reduce((sum, run) => sum + run.chords, 0);
  expect([after.laps(), chords, before.sessions() + after.sessions()]).toEqual([1, 36, 1]);
});

test('a rewritten tune starts from the top', () => {
  const before = story(pieceFrom(TWO_FIVE_ONE));
  before.answer(2);
  expect(story(pieceFrom('F7 Bb7'), before.world.bookmark).symbol()).toBe('F7');
});

test('so does one whose turnaround was cut short', () => {
  const withTurnaround = (bars) => pieceFrom(`| Dm7 | G7 <To Coda> | ${bars} | <Coda> C6 |`);
  const before = story(withTurnaround('Em7 A7 | Eb7 Ab7'));
  before.answer(5);
  expect(story(withTurnaround('Em7'), before.world.bookmark).symbol()).toBe('Dm7');
});

test('a restart at the top neither loses chords nor counts a second session', () => {
  const piece = pieceFrom(TWO_FIVE_ONE, { loop: { first: 0, last: 1 } });
  let bookmark;
  const sessions = [6, 4, 10].map((chords) => {
    const visit = story(piece, bookmark);
    visit.answer(chords);
    ({ bookmark } = visit.world);
    return visit.sessions();
  });
  expect(sessions).toEqual([0, 1, 0]);
});

test('yesterday’s nine chords do not make a session of today’s one', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { loop: { first: 1, last: 1 } }));
  steps.answer(9);
  steps.world.today = '2026-03-02';
  steps.answer(1);
  expect(steps.sessions()).toBe(0);
});
