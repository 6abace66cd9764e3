import { notes } from '../../../../test/notes';
import { CMAJ9, DM9, G13, G13_WITH_B_FLAT } from '../../../../test/piece';
import { story } from '../../../../test/takeStory';
import { needsAnotherGo } from '../take/review';
import { isInRhythm } from './scoreRhythm';

const CHART = '| Dm7 | G7 | Dm7 | G7 |';
const CHORDS = [DM9, G13, DM9, G13];
const AND = 2 / 3;
const CHARLESTON = [0, 1 + AND];
const charleston = (chosen = {}, asked = {}, chart = CHART) =>
  story({ rhythm: 'charleston', ...chosen }, asked, chart);

function comp(take, counts, chords = CHORDS, firstBar = 0) {
  chords.forEach((chord, at) => counts.forEach((beat) => take.play(4 * (firstBar + at) + beat, chord, 0.3)));
}
const tapBars = (take, counts, bars) =>
  bars.forEach((bar) => counts.forEach((beat) => take.tapPad(4 * bar + beat)));
const reviewOf = (take) => take.state().review;
const barsOf = (take) =>
  reviewOf(take)
    .bars.map((bar) => (isInRhythm(bar) ? 'r' : 'x'))
    .join('');
const faultsOf = (take, bar) =>
  reviewOf(take).bars[bar].strikes.flatMap(({ place, fault }) => (fault ? `${fault} ${place}` : []));
function played(take, ...how) {
  comp(take, ...how);
  take.finish();
  return take;
}

describe('notes and rhythm are scored apart', () => {
  test('both right is a clean chorus, which climbs and is logged with its rhythm', () => {
    const take = played(charleston({}, { ladder: 'tempo' }), CHARLESTON);
    expect([barsOf(take), reviewOf(take).cleanChoruses, take.rungs().length]).toEqual(['rrrr', 1, 1]);
    const rhythm = { id: 'charleston', bars: 4, right: 4, isTapped: false, isTraded: false };
    expect(take.runs()).toMatchObject([{ setsTempo: true, rhythm }]);
  });

  test('wrong notes keep the rhythm mark', () => {
    const take = played(charleston(), CHARLESTON, [DM9, G13_WITH_B_FLAT, DM9, G13]);
    expect([barsOf(take), take.showings()]).toEqual(['rrrr', ['right', 'wrong', 'right', 'right']]);
  });

  test('the wrong rhythm keeps the notes, but sets no tempo and climbs nothing', () => {
    const take = played(charleston({}, { ladder: 'tempo' }), [0, 2]);
    expect([barsOf(take), faultsOf(take, 0), take.rungs()]).toEqual(['xxxx', ['missed 1.5', 'extra 2'], []]);
    expect(take.runs()).toMatchObject([{ setsTempo: false, faults: [], bars: { slipped: [] } }]);
  });

  test('a rhythm may be played on one key', () => {
    expect(barsOf(played(charleston(), CHARLESTON, ['C5', 'C5', 'C5', 'C5']))).toBe('rrrr');
  });

  test('a line over the chords, and a rolled chord, add no strikes', () => {
    const take = charleston();
    ['F3', 'A3', 'C4', 'E4'].forEach((key, at) => (take.until(0.1 * at - 0.1), take.keys('noteOn', key)));
    take.play(AND, 'A5', 0.2);
    take.play(1, 'G5', 0.3);
    take.keys('noteOff', DM9);
    take.play(1 + AND, `${DM9} F5`, 0.3);
    ['E5', 'D5', 'C5'].forEach((key, at) => take.play(2.1 + at / 2, key, 0.3));
    expect(barsOf(played(take, CHARLESTON, CHORDS.slice(1), 1))).toBe('rrrr');
  });
});

describe('swing', () => {
  test.each([
    ['swing', 120, AND, []],
    ['swing', 120, 0.5, ['straight 1.5']],
    ['swing', 240, 0.66, []],
    ['bossa', 120, 0.5, []],
    ['bossa', 120, AND, ['swung 1.5']],
    ['click', 80, 0.5, []],
    ['click', 80, AND, []],
  ])('%s at %i, with the and at %f', (feel, bpm, and, faults) => {
    expect(faultsOf(played(charleston({ feel, bpm }), [0, 1 + and]), 1)).toEqual(faults);
  });
});

describe('rushing and dragging', () => {
  test.each([
    [0, 'rrrr', { kind: 'steady', ms: 0 }],
    [-40, 'rrrr', { kind: 'rushing', ms: 40 }],
    [35, 'rrrr', { kind: 'dragging', ms: 35 }],
    [90, 'rrrr', { kind: 'delayed', ms: 90 }],
    [260, 'xxxx', { kind: 'delayed', ms: 260 }],
  ])('by %i ms', (ms, bars, tendency) => {
    const take = played(
      charleston(),
      CHARLESTON.map((beat) => beat + ms / 500),
    );
    expect([barsOf(take), reviewOf(take).tendency]).toEqual([bars, tendency]);
  });

  test('free comping is told too, and logs no rhythm', () => {
    const take = played(story({}, {}, CHART), [-0.06, 1.94]);
    expect([reviewOf(take).tendency, reviewOf(take).cleanChoruses]).toEqual([{ kind: 'rushing', ms: 30 }, 1]);
    expect(take.runs()[0]).not.toHaveProperty('rhythm');
  });
});

describe('interruptions', () => {
  test('a bar that is paused is played again, and only its second go counts', () => {
    const take = charleston();
    comp(take, CHARLESTON, [DM9]);
    take.play(5, G13);
    take.tell('paused');
    take.tell('resumed');
    played(take, CHARLESTON, CHORDS.slice(1), 1);
    expect([barsOf(take), reviewOf(take).cleanChoruses]).toEqual(['rrrr', 1]);
  });

  test('the ands may be resumed with a pickup', () => {
    const take = story({ rhythm: 'ands' }, {}, CHART);
    [DM9, G13].forEach((chord, at) => take.play(1 + AND + 2 * at, chord));
    take.tell('paused');
    take.tell('resumed');
    [G13, G13, DM9, DM9, G13, G13].forEach((chord, at) => take.play(3 + AND + 2 * at, chord));
    take.finish();
    expect([barsOf(take), reviewOf(take).cleanChoruses]).toEqual(['rrrr', 1]);
  });

  test('Stop does not count the half-played bar, so the chorus is not clean', () => {
    const take = charleston();
    comp(take, CHARLESTON, CHORDS.slice(0, 3));
    take.play(12, G13);
    take.tell('stopped');
    expect(reviewOf(take)).toMatchObject({ isCutShort: true, cleanChoruses: 0 });
    expect(barsOf(take)).toBe('rrr');
  });

  test('a take that is left and taken up again logs each bar once', () => {
    const take = charleston();
    comp(take, CHARLESTON, CHORDS.slice(0, 2));
    take.until(8.1);
    take.tell('left');
    take.tell('resumed');
    played(take, CHARLESTON, CHORDS.slice(2), 2);
    expect(take.runs().map(({ rhythm }) => rhythm.right)).toEqual([2, 2]);
  });

  test('a loop of the bar that slipped goes again until it is in rhythm', () => {
    const take = charleston();
    comp(take, CHARLESTON, [DM9]);
    played(take, [0], CHORDS.slice(1), 1);
    take.tell('detourAsked', { bars: reviewOf(take).firstSlip.loop });
    expect(needsAnotherGo(reviewOf(played(take, [0], [...CHORDS, ...CHORDS])))).toBe(true);
    take.tell('againAsked');
    expect(needsAnotherGo(reviewOf(played(take, CHARLESTON, [...CHORDS, ...CHORDS])))).toBe(false);
  });
});

describe('trading', () => {
  const pianoBeats = (take) => [
    ...new Set(take.cues().flatMap(({ part, at }) => (part === 'piano' ? +(2 * at).toFixed(2) : []))),
  ];

  test('the piano plays two bars, and only the pianist’s two are judged', () => {
    const take = charleston({ trades: true }, { ladder: 'tempo' });
    expect(pianoBeats(take)).toEqual([0, 1.67, 4, 5.67]);
    comp(take, [1, 3], [CMAJ9, G13_WITH_B_FLAT]);
    played(take, CHARLESTON, [DM9, G13], 2);
    expect([barsOf(take), take.showings(), take.rungs()]).toEqual(['rr', ['right', 'right'], []]);
    expect(reviewOf(take)).toMatchObject({ isCutShort: false, cleanChoruses: 0 });
    expect(take.runs()).toMatchObject([{ setsTempo: false, chords: 2, rhythm: { isTraded: true } }]);
  });

  test('a tune of two bars goes round again, for the answer', () => {
    expect(barsOf(played(charleston({ trades: true }, {}, '| Dm7 | G7 |'), CHARLESTON, [DM9, G13], 2))).toBe(
      'rr',
    );
  });
});

describe('the pad', () => {
  const onPad = (chosen) => charleston(chosen, { hasKeyboard: false, ladder: 'tempo' });

  test('a push sounds the coming chord, even when it is early', () => {
    const take = onPad({ rhythm: 'ands' });
    [1 + AND, 3.4, 5 + AND].forEach(take.tapPad);
    expect(take.padChords()).toEqual([DM9, G13, G13].map(notes));
  });

  test('taps score rhythm only', () => {
    const take = onPad({ choruses: 3 });
    tapBars(take, CHARLESTON, [...Array(12).keys()]);
    take.finish();
    expect(reviewOf(take)).toMatchObject({
      isTapped: true,
      results: [],
      cleanChoruses: 0,
      isCutShort: false,
    });
    expect(take.rungs()).toEqual([]);
    expect(take.runs()).toMatchObject([
      {
        chords: 0,
        bars: { right: [], slipped: [] },
        setsTempo: false,
        isSession: true,
        rhythm: { right: 12, isTapped: true },
      },
    ]);
  });

  test('two quick taps are two strikes', () => {
    const take = onPad();
    tapBars(take, [0, 0.15, 1 + AND], [0]);
    take.until(4);
    take.tell('stopped');
    expect(faultsOf(take, 0)).toEqual(['extra 0']);
  });

  test('with no taps, the band is a play-along', () => {
    const take = onPad();
    take.finish();
    expect([reviewOf(take), take.runs()]).toEqual([undefined, []]);
  });
});
