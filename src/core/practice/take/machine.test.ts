import { notes } from '../../../../test/notes';
import { CMAJ9, DM9, G13, G13_WITH_B_FLAT } from '../../../../test/piece';
import { story } from '../../../../test/takeStory';
import { KEY_NAMES } from '@/core/music/theory/notes';
import { nameAt } from '@/core/music/theory/spelling';

const CHORUS = [DM9, G13, CMAJ9];
const CLEAN = ['right', 'right', 'right'];

test('the band counts in, is followed bar by bar, and stops at the end', () => {
  const take = story();
  const seen = [-3.9, -0.9, 0.1, 4.1].map((beat) => {
    take.until(beat);
    const { count, bar, now, isSounding } = take.state().take.position;
    return `${count} ${bar.index} ${now.chord.symbol} ${isSounding}`;
  });
  expect(seen).toEqual(['1 0 Dm7 false', '4 0 Dm7 false', '0 0 Dm7 true', '0 1 G7 true']);
  take.finish();
  expect([take.state().take, take.showings(), take.runs()]).toEqual([
    undefined,
    ['missed', 'missed', 'missed'],
    [],
  ]);
});

test('with nothing to hear the pianist on, there is no review', () => {
  const take = story({}, { hasKeyboard: false });
  take.finish();
  expect(take.state().review).toBeUndefined();
});

test('a take that was left goes on from plain data, and each chord is logged once', () => {
  const take = story({ rhythm: 'whole' });
  take.play(0, DM9, 3);
  take.until(4.2);
  take.tell('left');
  const paused = JSON.parse(JSON.stringify(take.state().paused));
  const later = story({ bpm: 60 }, {}, undefined, paused);
  later.play(4, G13, 3);
  later.play(8, CMAJ9, 3);
  later.finish();
  const { review } = later.state();
  expect([later.showings(), review.cleanChoruses, review.plan.piece.setup.bpm]).toEqual([CLEAN, 1, 120]);
  expect([...take.runs(), ...later.runs()].map(({ chords }) => chords)).toEqual([1, 2]);
  expect(later.state().paused).toBeUndefined();
});

test('the on-screen piano strikes a chord with its last key', () => {
  const take = story({}, { hasKeyboard: false });
  take.until(-2);
  take.keys('keyTapped', 'F3 G3 A3 G3 C4');
  take.until(0);
  take.keys('keyTapped', 'E4');
  take.finish();
  expect(take.showings()).toEqual(['right', 'missed', 'missed']);
});

test('a clean chorus is a session, sets a tempo and climbs, and its review stays in the key played', () => {
  const take = story({}, { ladder: 'keys' });
  take.comp(CHORUS);
  take.finish();
  const { piece } = take.state().review.plan;
  expect(take.runs()).toEqual([
    {
      tuneId: 'tune',
      title: 'Tune',
      changesId: piece.form.changesId,
      key: 0,
      style: 'ab',
      pace: { bpm: 120, feel: 'swing' },
      chords: 3,
      faults: [],
      bars: { right: [0, 1, 2], slipped: [] },
      isSession: true,
      setsTempo: true,
    },
  ]);
  expect([take.rungs(), piece.setup.key]).toEqual([[{ bpm: 126, key: 5 }], 0]);
});

test('an imperfect take is recorded with its faults, and the review opens on the first real one', () => {
  const take = story({}, { ladder: 'keys' });
  take.play(0.25, DM9);
  take.play(4, G13_WITH_B_FLAT);
  take.finish();
  const faults = [
    { bar: 0, symbol: 'Dm7', kind: 'late', played: notes(DM9) },
    { bar: 1, symbol: 'G7', kind: 'wrong', played: notes(G13_WITH_B_FLAT) },
    { bar: 2, symbol: 'Cmaj7', kind: 'missed', played: [] },
  ];
  expect(take.runs()).toMatchObject([{ chords: 3, faults, isSession: true, setsTempo: false }]);
  expect([take.rungs(), take.state().review.firstMistake.change.place.bar]).toEqual([[], 1]);
});

test.each([
  [1, 0.5, 'right', 1],
  [2, 1, 'right', 1],
  [2, 3.8, 'behind', 0],
  [3, 3.8, 'behind', 0],
])(
  'chords that enter after %i beats and last %d are %s, for %i clean choruses',
  (late, beats, showing, clean) => {
    const take = story({}, { ladder: 'tempo' });
    take.play(late, DM9, beats);
    take.play(4 + late, G13, beats);
    take.play(8 + late, CMAJ9);
    take.finish();
    expect(take.showings()).toEqual([showing, showing, 'right']);
    expect([take.state().review.cleanChoruses, take.rungs().length]).toEqual([clean, clean]);
    expect(take.runs()[0].setsTempo).toBe(clean > 0);
  },
);

test('a rest spoils no chorus, and is neither a fault nor a chord played', () => {
  const take = story({ loop: { first: 0, last: 3 } }, {}, 'Dm7 G7 Cmaj7 A7 Dm7');
  take.compAllBut(({ chord }) => chord.symbol === 'Cmaj7');
  take.finish();
  const { review } = take.state();
  expect(take.showings().slice(0, 4)).toEqual(['right', 'right', 'rest', 'right']);
  expect([review.cleanChoruses, review.weakest]).toEqual([4, []]);
  expect(take.runs()).toMatchObject([{ chords: 12, faults: [] }]);
});

test('the band ends the tune by itself, but a loop has no ending', () => {
  const take = story();
  expect(take.state().take.plan.endsTune).toBe(true);
  take.finish();
  expect(take.world.isSounding).toBe(true);
  expect(story({ loop: { first: 0, last: 1 } }).state().take.plan.endsTune).toBe(false);
});

test.each([
  ['2026-03-01', false],
  ['2026-03-02', true],
])('leaving records what was played at once, and going on (%s) adds only the rest', (today, isSession) => {
  const take = story({ choruses: 2 });
  take.comp(CHORUS);
  take.until(12.5);
  take.tell('left');
  take.tell('left');
  expect(take.runs()).toMatchObject([{ chords: 3, isSession: true, setsTempo: true }]);
  take.world.today = today;
  take.tell('resumed');
  take.comp(CHORUS, 12);
  take.finish();
  expect(take.runs().slice(1)).toMatchObject([{ chords: 3, faults: [], isSession, setsTempo: false }]);
  expect(take.showings()).toEqual([...CLEAN, ...CLEAN]);
});

test('a clean one-bar loop speeds up, but is no session, sets no tempo and keeps its key', () => {
  const loop = { first: 1, last: 1 };
  const take = story({ loop }, { ladder: 'keys' });
  take.comp([G13, G13, G13, G13]);
  take.finish();
  expect(take.runs()).toMatchObject([{ loop, chords: 4, faults: [], isSession: false, setsTempo: false }]);
  expect(take.rungs()).toEqual([{ bpm: 126, key: 0 }]);
});

test('short loops add up to a session', () => {
  const take = story({ loop: { first: 1, last: 1 } });
  for (let go = 0; go < 4; go += 1) {
    take.comp([G13, G13, G13, G13]);
    take.finish();
    take.tell('againAsked');
  }
  expect(take.runs().map(({ isSession }) => isSession)).toEqual([false, false, true, false]);
});

test('a take left on Pause is recorded within minutes, and only once', () => {
  const take = story({ choruses: 2 });
  take.comp(CHORUS);
  take.tell('paused');
  take.until(600);
  expect(take.runs()).toMatchObject([{ chords: 3, isSession: true, setsTempo: true }]);
  take.tell('stopped');
  expect([take.runs().length, take.showings()]).toEqual([1, CLEAN]);
});

test('a weak change is looped slower until it is clean, and then the tune comes back untouched', () => {
  const take = story({}, { ladder: 'keys' });
  const playing = () => take.state().take.plan.piece.setup;
  take.comp([DM9, G13_WITH_B_FLAT, CMAJ9]);
  take.finish();
  take.tell('detourAsked', { bars: take.state().review.weakest[0].bars });
  take.comp([DM9, G13]);
  take.finish();
  take.tell('againAsked');
  expect(playing()).toMatchObject({ bpm: 96, loop: { first: 0, last: 1 } });
  take.comp([DM9, G13, DM9, G13, DM9, G13, DM9, G13]);
  take.finish();
  take.tell('againAsked');
  expect([playing(), take.rungs()]).toMatchObject([{ bpm: 120, key: 0, loop: null }, []]);
});

test('playing along with a play-back is not a take', () => {
  const take = story();
  take.comp([DM9, G13]);
  take.finish();
  const { review } = take.state();
  take.tell('playBackAsked');
  take.comp(CHORUS);
  take.finish();
  expect(take.state().review).toBe(review);
  expect(take.runs()).toHaveLength(1);
});

test('a play-back ends where the take was stopped', () => {
  const take = story({ choruses: 4 });
  take.comp([DM9, G13]);
  take.tell('stopped');
  take.tell('playBackAsked');
  take.until(9);
  expect(take.state().take).toBeUndefined();
});

test('a false start brings the review back, and a play-along to the end does not', () => {
  const take = story({}, { hasKeyboard: false });
  take.comp([DM9, G13]);
  take.finish();
  const { review } = take.state();
  take.tell('againAsked');
  take.until(2);
  take.tell('stopped');
  expect(take.state().review).toBe(review);
  take.tell('playAsked');
  take.finish();
  expect(take.state().review).toBeUndefined();
});

test('on screen, a chord can be got ready before the band comes in', () => {
  const take = story({}, { hasKeyboard: false });
  take.tell('paused');
  take.keys('keyTapped', `${G13} F3 A3 C4`);
  take.tell('resumed');
  take.until(0);
  take.keys('keyTapped', 'E4');
  take.finish();
  expect(take.showings()).toEqual(['right', 'missed', 'missed']);
});

describe('with a coda', () => {
  const fluffing = (symbol) => {
    const take = story({ choruses: 2 }, {}, '| Dm7 | G7 <To Coda> | Em7 | <Coda> Db7 | C6 | F7 |');
    for (const { chord, start, notes: keys } of take.state().take.plan.passage.changes)
      take.play(
        start,
        chord.symbol === symbol
          ? 'C#4 F#4 G4'
          : keys.map((key) => nameAt(KEY_NAMES[key % 12], key)).join(' '),
      );
    take.finish();
    return take;
  };

  test.each([
    ['nothing', 2],
    ['Em7', 1],
    ['F7', 1],
  ])('fluffing %s makes %i clean choruses, whatever their lengths', (symbol, clean) => {
    const take = fluffing(symbol);
    expect([take.state().review.cleanChoruses, take.runs()[0].setsTempo]).toEqual([clean, true]);
  });

  test.each([
    ['Em7', 'G7'],
    ['Db7', 'G7'],
    ['C6', 'Db7'],
  ])('a weak %s is looped from the %s that leads to it', (to, from) => {
    const take = fluffing(to);
    const [weak] = take.state().review.weakest;
    take.tell('detourAsked', { bars: weak.bars });
    const looped = take.state().take.plan.passage.changes.map(({ chord }) => chord.symbol);
    expect([weak.from, ...looped.slice(0, 3)]).toEqual([from, from, to, from]);
  });
});
