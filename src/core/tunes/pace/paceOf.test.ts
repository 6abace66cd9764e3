import { musicXml } from '../../../../test/charts';
import { importAtOnce } from '../formats/importCharts';
import { PROGRESSIONS } from '../progressions';
import { editedTune, typedTune } from '../tune';
import { paceOf } from './paceOf';

const imported = (text) => importAtOnce(text, 'file').tunes[0];
const fromIreal = (style, { meter = '44', player = '', bpm = 0 } = {}) =>
  imported(
    `irealb://${encodeURIComponent(`Tune=Writer Some==${style}=C==1r34LbKcu7[T${meter}D-7 LZC^7 Z=${player}=${bpm}=0`)}`,
  );
const time = (beats, unit) =>
  `<attributes><time><beats>${beats}</beats><beat-type>${unit}</beat-type></time></attributes>`;
const fromScore = (...tops) =>
  imported(
    musicXml(
      'Tune',
      tops.map((top) => `${top} C:major rest4`),
    ),
  );
const told = (tune) => Object.values(paceOf(tune)).join(' ');

test.each([
  ['Ballad', 'ballad 64'],
  ['Slow Swing', 'swing 88'],
  ['Medium Slow', 'swing 108'],
  ['Medium Swing', 'swing 128'],
  ['Medium Up Swing', 'swing 168'],
  ['Up Tempo Swing', 'swing 208'],
  ['Bossa Nova', 'bossa 128'],
  ['Samba', 'bossa 176'],
  ['Latin-Swing', 'bossa 144'],
  ['Afoxé', 'bossa 128'],
  ['Even 8ths', 'bossa 124'],
  ['Even 16ths', 'bossa 104'],
  ['Slow Rock', 'bossa 72'],
  ['Rock shuffle', 'swing 128'],
  ['Straight-ahead', 'swing 128'],
  ['Slow blues', 'swing 88'],
  ['Swing ballad', 'ballad 64'],
  ['Walking ballad', 'ballad 76'],
  ['Bossa ballad', 'bossa 100'],
  ['Slowly', 'ballad 64'],
  ['Latin, 160 bpm', 'bossa 160'],
  ['60’s rock, 64 bars', 'bossa 104'],
  ['Afro 12/8', 'bossa 144'],
  ['Bebop', 'swing 184'],
  ['Bright two-beat', 'two 166'],
])('“%s” opens as %s', (style, pace) => {
  expect(told(fromIreal(style))).toBe(pace);
  expect(told(typedTune(`Style: ${style}\n| Dm7 | Cmaj7 |`))).toBe(pace);
});

test.each([
  ['Waltz', '34', 'swing 136'],
  ['Medium Swing', '34', 'swing 136'],
  ['Up Tempo Swing', '68', 'swing 96'],
  ['Ballad', '34', 'ballad 64'],
  ['Afro', '12', 'bossa 144'],
])('“%s” in T%s opens as %s', (style, meter, pace) => {
  expect(told(fromIreal(style, { meter }))).toBe(pace);
});

test('a written tempo stands, within the band’s range', () => {
  expect(told(fromIreal('Ballad', { bpm: 52 }))).toBe('ballad 52');
  expect(told(fromIreal('Up Tempo Swing', { bpm: 360 }))).toBe('swing 300');
  expect(told(typedTune('Bossa nova, 144 bpm\n| Dm7 | Cmaj7 |'))).toBe('bossa 144');
});

test('what was chosen in iReal Pro’s player outranks the heading, until another style is typed', () => {
  const tune = fromIreal('Medium Swing', { player: 'Latin-Brazil: Bossa Acoustic' });
  expect(told(tune)).toBe('bossa 128');
  expect(told(editedTune(tune, { text: '| Fm7 | Bb7 |' }))).toBe('bossa 128');
  expect(told(editedTune(tune, { text: 'Style: Ballad\n| Fm7 | Bb7 |' }))).toBe('ballad 64');
  expect(told(fromIreal('Ballad', { player: 'Jazz-Guitar Trio' }))).toBe('ballad 64');
});

test('typed changes that name no feel are left to the usual one, at 100', () => {
  const texts = ['Dm7 G7 C', '3/4 | C | F |', 'Blue Bossa Study\n| Cm7 | Fm7 |', 'Style: Mine\n| C | F |'];
  for (const tune of [...PROGRESSIONS, ...texts.map((text) => typedTune(text))])
    expect(paceOf(tune)).toStrictEqual({ bpm: 100 });
  expect(paceOf(typedTune('Tempo: 72\n| C | F |'))).toStrictEqual({ bpm: 72 });
});

test('a score with no words goes by its meter', () => {
  expect(told(fromScore(time(2, 2)))).toBe('two 132');
  expect(told(fromScore(time(3, 4)))).toBe('swing 136');
  expect(paceOf(fromScore(time(4, 4)))).toStrictEqual({ bpm: 100 });
});

const over = (xml) => `<direction><direction-type>${xml}</direction-type></direction>`;
const words = (text) => over(`<words>${text}</words>`);
const metronome = (unit, count, dot = '') =>
  over(`<metronome><beat-unit>${unit}</beat-unit>${dot}<per-minute>${count}</per-minute></metronome>`);

test.each([
  ['words and a mark', [words('Bossa Nova') + metronome('quarter', 'c. 138')], 'bossa 138'],
  ['words in two pieces', [words('Slowly') + words('Swing 8ths')], 'swing 88'],
  ['an Italian word', [words('Adagio, con espressione')], 'ballad 64'],
  ['words after a pickup', [words('Pick up'), words('Ballad')], 'ballad 64'],
  ['a tempo among words', [words('Medium swing, ♩ = 144')], 'swing 144'],
  ['minims in cut time', [time(2, 2) + metronome('half', 80)], 'two 160'],
  ['dotted beats', [time(6, 8) + metronome('quarter', 60, '<beat-unit-dot/>')], 'swing 60'],
  ['a playback tempo, which is in quarters', [`${time(6, 8)}<sound tempo="90"/>`], 'swing 60'],
])('a score is read by %s', (_, tops, pace) => {
  expect(told(fromScore(...tops))).toBe(pace);
});

test.each([
  ['Tempo: 60 (ballad)', 'ballad 60'],
  ['Style: Bossa\nTempo: fast', 'bossa 168'],
  ['Evening\nTwo-feel', 'two 132'],
  ['Evening\nSlowly', 'ballad 64'],
])('typed under %j, changes open as %s', (head, pace) => {
  expect(told(typedTune(`${head}\n| Dm7 | G7 |`))).toBe(pace);
});
