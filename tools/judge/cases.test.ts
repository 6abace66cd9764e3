import takes from '../../test/fixtures/takes.json';
import { LABELLED_TAKES } from '../../test/labelledTakes';
import { judgeCases, resultsOf } from './cases';

const CHART = '| Dm7 | G7 |';

test.each(takes)('$name', (take) => {
  const [{ clean, chords }] = judgeCases([take]);
  const wrong = [...chords.keys()].filter((index) => chords[index] === 'wrong');
  expect({ clean, wrong }).toEqual({ clean: take.clean, wrong: take.wrong ?? wrong });
});

test.each(LABELLED_TAKES)('%s', (_, chart, bpm, played, wanted) => {
  const letters = resultsOf({ chart, bpm, played }).map(({ verdict, timing }) => {
    if (timing === 'behind') return 'b';
    return verdict === 'rest' ? '-' : verdict[0];
  });
  expect(letters.join('')).toBe(wanted);
});

test('a voicing may come in any order, and with other fields', () => {
  const cases = [[64, 53, 60, 57], [50, 60], [54, 60], []].map((notes) => ({
    chart: CHART,
    index: 0,
    notes,
    name: '',
  }));
  expect(judgeCases(cases)).toEqual(['good', 'usable', 'wrong', 'wrong']);
});

test.each([
  [{}, 'must hold an array'],
  [[null], 'Case 1: must be an object'],
  [[{ chart: CHART, index: 2, notes: [60] }], 'Case 1: index must be under 2'],
  [[{ chart: CHART, index: 0, notes: ['C4'] }], 'Case 1: notes[0] must be a number'],
  [[{ chart: '', index: 0, notes: [60] }], 'Case 1: chart has no chords'],
  [[{ chart: CHART, bpm: 0, played: [] }], 'Case 1: bpm must be at least 40'],
])('%j is refused: %s', (cases, message) => {
  expect(() => judgeCases(cases)).toThrow(message);
});

describe('a take that names a rhythm', () => {
  const strike = (beat) => ({ beat, beats: 0.4, notes: beat < 4 ? [53, 57, 60, 64] : [53, 57, 59, 64] });
  const judge = (rhythm, beats, more) =>
    judgeCases([{ chart: CHART, bpm: 120, rhythm, played: beats.map(strike), ...more }])[0];

  test('is clean only in that rhythm, while its chords speak only of notes', () => {
    const chords = ['right', 'right'];
    expect(judge('charleston', [0, 1.66, 4, 5.66])).toMatchObject({
      clean: true,
      chords,
      rhythm: { bars: chords },
    });
    expect(judge('charleston', [0, 1.66, 4])).toMatchObject({
      clean: false,
      chords,
      rhythm: { bars: ['right', 'wrong'] },
    });
  });

  test('is straight in a bossa', () => {
    expect(judge('bossa', [0, 1.5, 3, 5, 6.5]).clean).toBe(true);
    expect(judge('bossa', [0, 1.67, 3, 5, 6.67], { feel: 'swing' }).clean).toBe(true);
  });

  test('is told the patterns of a mix', () => {
    expect(judge('mix', [0]).rhythm.patterns).toEqual(['charleston', 'charleston']);
  });

  test('is refused, with the choices, if it is unknown or in another meter', () => {
    expect(() => judge('tango', [])).toThrow(/rhythm must be .*"charleston".*"waltz"/);
    expect(() => judge('waltz', [])).toThrow(/fit the chart's meter.*charleston/);
  });
});
