import { KEY_NAMES } from '@/core/music/theory/notes';
import { DRUMS } from '@/core/ports/band';
import { formOf, throughTwelveKeys } from '../form/formOf';
import { voiceChanges } from '../voicedChanges';
import { arrange } from './arrange';
import { chorusBass } from './chorusBass';
import { passageOf } from './passage';

const FEELS = ['swing', 'two', 'ballad', 'bossa'];

const whole = (bars, choruses = 1) =>
  passageOf(bars, voiceChanges(bars, { style: 'ab' }), { first: 0, last: bars.length - 1 }, choruses);
const barsOf = (text) => formOf(text).bars;
/** At 60 bpm, so that seconds are beats. */
const play = (passage, asked = {}) =>
  arrange(passage, { groove: 'swing', bpm: 60, hasPiano: false, seed: 1, ...asked });
const timesOf = (cues, drum) =>
  cues
    .filter(({ part, note }) => part !== 'bass' && part !== 'piano' && note === drum)
    .map(({ at }) => Number(at.toFixed(2)));
const partOf = (cues, wanted) => cues.filter(({ part }) => part === wanted);
const vamp = (bars) => `| ${'Cm7 | '.repeat(bars)}`;

test.each([
  ['click', 'C', DRUMS.block, [1, 3]],
  ['click', '| 3/4 C |', DRUMS.block, [1, 2]],
  ['swing', 'C', DRUMS.ride, [0, 1, 1.67, 2, 3, 3.67]],
  ['swing', '| 3/4 C |', DRUMS.ride, [0, 1, 1.67, 2]],
  ['swing', '| 5/4 C |', DRUMS.foot, [1, 2, 4]],
  ['two', 'C', DRUMS.hat, [0, 1.67, 2, 3.67]],
  ['bossa', '| C | F |', DRUMS.rim, [0, 1.5, 3, 5, 6.5]],
  ['bossa', '| 6/8 C |', DRUMS.hat, [0, 0.33, 0.67, 1, 1.33, 1.67]],
])('%s over %s places drum %i on %j', (groove, text, drum, beats) => {
  expect(timesOf(play(whole(barsOf(text)), { groove }), drum)).toEqual(beats);
});

test.each([
  '| G@2.5 A G7 C F |',
  '| C@1.5 D@1.55 E@1.6 |',
  '| 3/4 C D E F G A B | C@3.5 D@3.51 |',
  'C',
  'N.C.',
])('every note of %s has a time and a length, in every feel', (text) => {
  for (const groove of FEELS)
    for (const bpm of [40, 300]) {
      const cues = play(whole(barsOf(text)), { groove, bpm, hasPiano: true, endsTune: true });
      expect(cues.filter(({ at, hold, note }) => !(at >= 0 && hold > 0 && note > 0))).toEqual([]);
      expect(cues.length).toBeGreaterThan(0);
    }
});

test.each(FEELS)('the %s line that is printed is the one that is played', (groove) => {
  const form = formOf('| Dm7 | G7 | Cmaj7 | A7 |');
  const bars = form.inKey(form.key);
  const printed = chorusBass(form, form.key, voiceChanges(bars, { style: 'ab' }), groove);
  const played = partOf(play(whole(bars), { groove }), 'bass');
  expect(played.map(({ note }) => note)).toEqual(printed.map(({ note }) => note));
});

describe('the drummer', () => {
  const accentedBars = (passage) => timesOf(play(passage), DRUMS.crash).map((beat) => beat / 4 + 1);

  test('marks the chart’s sections and each new chorus', () => {
    const bars = barsOf(vamp(16)).map((bar, index) => ({ ...bar, section: { 0: 'A', 6: 'B' }[index] }));
    expect(accentedBars(whole(bars, 2))).toEqual([7, 17, 23]);
  });

  test('marks eights where the chart has no sections, and the fours of a blues', () => {
    expect(accentedBars(whole(barsOf(vamp(32))))).toEqual([9, 17, 25]);
    expect(accentedBars(whole(barsOf(vamp(12))))).toEqual([5, 9]);
  });

  test('does not fill at every repeat of a short loop', () => {
    expect(accentedBars(whole(barsOf('| Dm7 | G7 |'), 4))).toEqual([5]);
  });

  test('fills just before the arrival, and keeps time right through', () => {
    const cues = play(whole(barsOf(vamp(8)), 2));
    const fill = [...timesOf(cues, DRUMS.snare), ...timesOf(cues, DRUMS.tom)];
    expect(fill.length).toBeGreaterThan(2);
    expect(fill.filter((beat) => beat < 30 || beat >= 32)).toEqual([]);
    expect(timesOf(cues, DRUMS.ride).filter(Number.isInteger)).toHaveLength(64);
    expect(timesOf(cues, DRUMS.foot)).toHaveLength(32);
  });
});

describe.each(FEELS)('a %s ending', (groove) => {
  const ending = (text) => play(whole(barsOf(text), 2), { groove, hasPiano: true, endsTune: true });

  test.each([
    ['on the last bar of a held tonic', '| Dm7 | G7 | Cmaj7 | % |', 'C', 28],
    ['on a tonic that comes late', '| Dm7 | G7 Cmaj7 |', 'C', 14],
    ['after a turnaround', '| Fmaj7 | Gm7 C7 | Fmaj7 D7 | Gm7 C7 |', 'F', 32],
    ['after a break', '| Dm7b5 | G7b9 | Cm6 | N.C. |', 'C', 32],
    ['after a ii-V of its own, where the turnaround points elsewhere', '| Dm7 | G7 | Cmaj7 | A7 |', 'C', 36],
  ])('lands together %s, and rings', (_, text, tonic, beat) => {
    const last = ending(text).filter(({ at }) => at >= beat);
    expect(new Set(last.map(({ at, hold }) => `${at} ${hold}`))).toEqual(new Set([`${beat} 3`]));
    expect(partOf(last, 'bass').map(({ note }) => KEY_NAMES[note % 12])).toEqual([tonic]);
    expect(timesOf(last, DRUMS.crash)).toEqual([beat]);
    expect(partOf(last, 'piano').length).toBeGreaterThan(2);
  });

  test('leaves the chart’s chords as they are', () => {
    const bass = partOf(ending('| Dm7 | G7 | Cmaj7 | A7 |'), 'bass');
    const roots = [16, 20, 24, 28, 32, 34, 36].map((beat) => bass.find(({ at }) => at === beat).note);
    expect(roots.map((note) => KEY_NAMES[note % 12]).join(' ')).toBe('D G C A D G C');
  });

  test('is in the last of twelve keys', () => {
    const bars = throughTwelveKeys(formOf('| Cmaj7 | Am7 | Dm7 | G7 |'), 0);
    const bass = partOf(play(whole(bars), { groove, endsTune: true }), 'bass');
    expect([KEY_NAMES[bass.at(-1).note % 12], bass.at(-1).at]).toEqual(['G', 12 * 16]);
  });

  test('is not played in a loop', () => {
    const cues = play(whole(barsOf('| Dm7 | G7 | Cmaj7 | % |')), { groove });
    expect(timesOf(cues, DRUMS.crash)).toEqual([]);
    expect(Math.floor(cues.at(-1).at)).toBe(15);
  });
});

describe('the demonstration piano', () => {
  test.each(FEELS)('states each chord where it is written, in %s', (groove) => {
    const passage = whole(barsOf('| Dm7 | G7 | 3/4 Em7 | A7 | 4/4 Dm7 G7 | C | % |'));
    const piano = partOf(play(passage, { groove, hasPiano: true }), 'piano');
    for (const { start, notes } of passage.changes)
      expect(piano.filter(({ at }) => at === start).map(({ note }) => note)).toEqual(notes);
  });

  test('goes to the shapes that a held chord offers', () => {
    const bars = barsOf(vamp(4));
    const [held] = voiceChanges(bars, { style: 'ab' });
    const changes = [{ ...held, moves: [{ ...held, bar: 2, notes: [60, 65, 70] }] }];
    const piano = partOf(
      play(passageOf(bars, changes, { first: 0, last: 3 }, 1), { hasPiano: true }),
      'piano',
    );
    const notesIn = (from) =>
      new Set(piano.filter(({ at }) => at >= from && at < from + 8).map(({ note }) => note));
    expect([notesIn(0), notesIn(8)]).toEqual([new Set(held.notes), new Set([60, 65, 70])]);
  });
});
