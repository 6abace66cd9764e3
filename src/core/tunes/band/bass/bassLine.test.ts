import { seededRandom, pickOne } from '@/core/basics/random';
import { chromaOf, degreesOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES } from '@/core/music/theory/notes';
import { formOf, formOfTune, throughTwelveKeys } from '../../form/formOf';
import { PROGRESSIONS } from '../../progressions';
import { voiceChanges } from '../../voicedChanges';
import { passageOf } from '../passage';
import { bassLine } from './bassLine';

const FEELS = ['swing', 'two', 'ballad', 'bossa'];
const SEEDS = [1, 2, 3, 4, 5, 6, 7, 8];

const whole = (bars, choruses = 1) =>
  passageOf(bars, voiceChanges(bars, { style: 'ab' }), { first: 0, last: bars.length - 1 }, choruses);
const lineOf = (text, feel, seed) => bassLine(whole(formOf(text).bars), feel, seed);
const names = (line) => line.map(({ note }) => KEY_NAMES[note % 12]).join(' ');
const onBeats = (line) => line.filter(({ start }) => start % 2 === 0);
const bassOf = ({ chord }) => chromaOf(chord.bass ?? chord.root);

function randomChart(seed) {
  const random = seededRandom(seed);
  const any = (items) => pickOne(items, random);
  const qualities = ['', 'm', 'maj7', 'm7', '7', '7', 'm7b5', 'dim7', '7alt', '7#5', '7sus', '6', 'm6'];
  const chord = () =>
    random() < 0.05 ? 'N.C.' : any(KEY_NAMES) + any(qualities) + (random() < 0.1 ? `/${any(KEY_NAMES)}` : '');
  const meter = () => (random() < 0.2 ? any(['3/4', '4/4', '5/4', '6/8', '2/4', '7/4', '12/8']) : '');
  const chords = () => Array.from({ length: any([1, 1, 1, 2, 2, 4]) }, chord).join(' ');
  return `| C | ${Array.from({ length: 15 }, () => `${meter()} ${random() < 0.2 ? '%' : chords()}`).join(' | ')} |`;
}

const PASSAGES = [
  ...PROGRESSIONS.map((tune) => whole(throughTwelveKeys(formOfTune(tune), 0))),
  ...Array.from({ length: 60 }, (_, seed) => whole(formOf(randomChart(seed)).bars, 2)),
];

describe.each(FEELS)('on any chart, the %s bass', (feel) => {
  const played = PASSAGES.flatMap((passage, seed) =>
    bassLine(passage, feel, seed).map((note, place, line) => {
      const change = passage.changes.find(({ start, end }) => start <= note.start && note.end <= end);
      const own = degreesOf(change.chord.quality).map((degree) => pitchClassOfDegree(change.chord, degree));
      const next = line[place + 1]?.start === note.end ? line[place + 1] : undefined;
      return {
        ...note,
        symbol: change.chord.symbol,
        isFirst: note.start === change.start,
        isRoot: note.note % 12 === bassOf(change),
        isInChord: [...own, bassOf(change)].includes(note.note % 12),
        isInScale: change.role.scale.some(
          (degree) => pitchClassOfDegree(change.chord, degree) === note.note % 12,
        ),
        isLast: note.end === passage.beats,
        step: next && Math.abs(next.note - note.note),
        leftHand: Math.min(...change.notes),
      };
    }),
  );

  test('plays the root or slash note on every change', () => {
    const roots = played.filter(({ isFirst, isRoot }) => isFirst && isRoot);
    expect(roots).toHaveLength(PASSAGES.flatMap(({ changes }) => changes).length);
  });

  test('holds only notes of the chord', () => {
    const longest = feel === 'swing' || feel === 'two' ? 1 : 0.5;
    expect(played.filter(({ start, end, isInChord }) => end - start > longest && !isInChord)).toEqual([]);
  });

  test('resolves every other note, and a chromatic one by a semitone', () => {
    const outside = played.filter(({ isInChord, isLast }) => !isInChord && !isLast);
    expect(outside.filter(({ isInScale, step }) => !(isInScale ? [1, 2, 5, 7] : [1]).includes(step))).toEqual(
      [],
    );
  });

  test('stays on the instrument and under the left hand, and leaps an octave at most', () => {
    const isAstray = ({ note, leftHand, step }) =>
      note < 28 || note > 52 || (note >= leftHand && note > 43) || step > 12;
    expect(played.filter(isAstray)).toEqual([]);
  });
});

describe.each(SEEDS)('with seed %i', (seed) => {
  test('a bossa is each chord’s root and its own fifth, in dotted quarters and eighths', () => {
    const line = lineOf('| Cm7 | Dm7b5 | G7#5 | Fm/Ab |', 'bossa', seed);
    expect(names(onBeats(line))).toBe('C G D Ab G Eb Ab C');
    expect(line.slice(0, 4).map(({ start }) => start)).toEqual([0, 1.5, 2, 3.5]);
    expect(names(line.slice(0, 4))).toMatch(/^C [CG] G [CG]$/);
  });

  test.each(['two', 'ballad'])('%s holds roots and fifths, or else a third', (feel) => {
    const halves = onBeats(lineOf('| Gm7 | C7 | Fmaj7 | Am7 D7 |', feel, seed));
    expect(names(halves)).toMatch(/^G (D|Bb) C (G|E) F (C|A) A D$/);
  });

  test('a modal line moves mostly by step, spans an octave, and marks each phrase with the root', () => {
    const line = lineOf(`| ${'Dm7 | '.repeat(16)}`, 'swing', seed);
    const pitches = line.map(({ note }) => note);
    const bars = Array.from({ length: 16 }, (_, bar) => names(line.slice(4 * bar, 4 * bar + 4)));
    const steps = pitches.slice(1).filter((note, place) => Math.abs(note - pitches[place]) <= 2);
    expect(names(line.filter(({ start }) => start % 16 === 0))).toBe('D D D D');
    expect(names(onBeats(line))).toMatch(/^[DFAC ]+$/);
    expect(new Set(bars).size).toBeGreaterThanOrEqual(11);
    expect(steps.length).toBeGreaterThan(32);
    expect(Math.max(...pitches) - Math.min(...pitches)).toBeGreaterThanOrEqual(12);
  });

  test('a walking line leads into each chord, and back to the top, by step or by a fifth', () => {
    const line = lineOf('| Cmaj7 | Eb7 | Abmaj7 | Dm7 G7 |', 'swing', seed);
    for (const beat of [4, 8, 12, 14, 16])
      expect([1, 2, 5, 7]).toContain(Math.abs(line[beat % 16].note - line[beat - 1].note));
  });

  test.each(FEELS)('%s stays on a pedal point', (feel) => {
    const line = lineOf('| Dm7/G | Cmaj7/G | Abmaj7/G | G7 |', feel, seed);
    expect(names(line.filter(({ start }) => start < 12))).toMatch(/^[G ]+$/);
  });
});

test.each([
  ['| 3/4 C | F |', 'swing', [0, 1, 2, 3, 4, 5]],
  ['| 6/8 C | F |', 'swing', [0, 1, 2, 3]],
  ['| C / F G |', 'bossa', [0, 1.5, 2, 3]],
  ['| 5/4 C |', 'bossa', [0, 2.5, 3, 4.5]],
  ['| C N.C. | N.C. | F |', 'swing', [0, 1, 8, 9, 10, 11]],
])('%s in %s has notes on %j', (text, feel, starts) => {
  expect(lineOf(text, feel, 1).map(({ start }) => start)).toEqual(starts);
});

test('no two choruses of a blues have the same walking line', () => {
  const line = bassLine(
    whole(formOfTune(PROGRESSIONS.find(({ id }) => id === 'jazz-blues')).bars, 6),
    'swing',
    1,
  );
  const choruses = Array.from({ length: 6 }, (_, chorus) => names(line.slice(48 * chorus, 48 * chorus + 48)));
  expect([line.length, new Set(choruses).size]).toEqual([6 * 48, 6]);
});
