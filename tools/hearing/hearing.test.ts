import { exactVoicing } from '@/core/input/capture/judge';
import { RATE } from '@/core/input/hearing/rate';
import { createResampler } from '@/core/input/hearing/resample';
import { isPiano, judgeEvidence } from '@/core/input/hearing/verdict';
import { cardSession } from '@/core/learner/drills/cardSession';
import { beginSession, step } from '@/core/practice/session/machine';

import { evidenceOf } from '../../test/heard';
import { notes } from '../../test/notes';
import { gainOf, seededChance } from './chance';
import { NEAR_MISSES, someVoicing, withSlip } from './chords';
import { bump } from './distractions';
import { chordsIn, chordsInRecording, strikeAmong, verdictOn } from './hear';
import { imaginePiano, layersNear } from './pianos';
import { PLAIN, record, STRIKE_AT, throughRoom } from './room';
import { practiseOn } from './scoring/simulated';
import { addStroke } from './stroke';

const chance = seededChance(251);
const piano = imaginePiano(chance);
const G7 = notes('B3 F4 Ab4 Eb5');
const heard = (keys, conditions) => chordsIn(record(piano, keys, { ...PLAIN, ...conditions }, chance), RATE);
const verdictOf = (chords, judge) =>
  verdictOn(strikeAmong(chords.filter(({ at }) => at > STRIKE_AT + 0.1)), judge);

test.each([
  ['B3 F4 Ab4 Eb5', 'correct'],
  ['B2 F3 Ab3 Eb4', 'correct'],
  ['B3 F4 A4 Eb5', 'wrong'],
  ['B3 F4 Ab4', 'unclear'],
  ['G3 B3 F4 Ab4 Eb5', 'wrong'],
  ['F3 B3 Eb4 Ab4', 'wrong'],
  ['B3', 'unclear'],
])('for a rootless G7♭9♭13, %s is %s', (keys, verdict) => {
  expect(verdictOf(heard(notes(keys)), exactVoicing(G7))).toBe(verdict);
});

test.each([
  ['plain', {}],
  ['noisy', { snrDb: 15 }],
  ['rolled', { rollMs: 150 }],
  ['flat', { cents: -35 }],
  ['still ringing', { ringing: notes('F3 A3 C4 E4') }],
])('in a %s room, right chords pass and near misses do not', (_, conditions) => {
  const passes = (play) =>
    Array.from({ length: 40 }, () => someVoicing(chance)).filter(
      (target) => verdictOf(heard(play(target), conditions), exactVoicing(target)) === 'correct',
    ).length;
  expect(passes((target) => target)).toBeGreaterThanOrEqual(36);
  expect(passes((target) => withSlip(target, chance.oneOf(NEAR_MISSES), chance))).toBeLessThanOrEqual(2);
});

test.each([8000, 16000, 44100, 48000, 96000])(
  'at %i Hz a chord is heard once, in tune, within 400 ms of sound',
  (rate) => {
    const signal = createResampler(RATE, rate)(record(piano, G7, { ...PLAIN, cents: -30 }, chance));
    const [chord, another] = chordsIn(signal, rate).filter(({ evidence }) => isPiano(evidence));
    expect([verdictOf([chord], exactVoicing(G7)), another]).toEqual(['correct', undefined]);
    expect(Math.abs(chord.cents + 30)).toBeLessThan(8);
    expect(chord.at - STRIKE_AT - PLAIN.rollMs / 1000).toBeLessThan(0.4);
  },
);

/** Each stroke is `[keys, seconds, dB, until]`. */
function played(strokes) {
  const dry = new Float32Array(3 * RATE);
  for (const [keys, at, decibels = 0, until] of strokes) {
    for (const note of notes(keys))
      addStroke(dry, layersNear(piano, note)[0], note, { at, until, gain: gainOf(decibels) });
  }
  return chordsInRecording(throughRoom(dry, 2, PLAIN, chance), RATE);
}
const verdictAt = (chords, at, keys) => verdictOn(strikeAmong(chords, at), exactVoicing(notes(keys)));

test.each([
  ['Eb3 Bb3 Gb4', 'Bb4'],
  ['A3 C4 F#4 A4', 'Eb5'],
  ['C2 G2 E3 C4', 'G4'],
])('%s is heard under a loud %s, over the last chord', (inner, top) => {
  const chords = played([
    ['D3 F4 Ab4', 0.3],
    [inner, 1.2, -6],
    [top, 1.19, 4],
  ]);
  expect(verdictAt(chords, 1.2, `${inner} ${top}`)).toBe('correct');
});

test('each chord of a ii-V-I is found by its time, with its common tones held', () => {
  const chords = played([
    ['F3 A3 E4', 0.3, 0, 1.5],
    ['C4', 0.3, 0, 0.85],
    ['B3', 0.9, 0, 1.5],
    ['E3 G3 B3 D4', 1.55],
  ]);
  expect(verdictAt(chords, 0.3, 'F3 A3 C4 E4')).toBe('correct');
  expect(verdictAt(chords, 0.9, 'F3 A3 B3 E4')).toBe('correct');
  expect(verdictAt(chords, 1.55, 'E3 G3 B3 D4')).toBe('correct');
  expect(verdictAt(chords, 1.55, 'Eb3 G3 Bb3 D4')).toBe('wrong');
  expect(verdictAt(chords, 2.3, 'E3 G3 B3 D4')).toBe('unclear');
});

test.each([-70, 45])('with no set-up, a recording that is %i cents out is still judged', (cents) => {
  expect(verdictOf(heard(G7, { cents }), exactVoicing(G7))).toBe('correct');
  expect(verdictOf(heard(notes('B3 F4 A4 Eb5'), { cents }), exactVoicing(G7))).not.toBe('correct');
});

test('once the piano is learned, fewer doublings pass, and right chords still do', () => {
  const known = practiseOn(piano, 1, 80, chance);
  const trials = (play) =>
    Array.from({ length: 60 }, () => someVoicing(chance)).map((target) => ({
      judge: exactVoicing(target),
      signal: record(piano, play(target), { ...PLAIN, place: 1 }, chance),
    }));
  const passes = (some, learned) =>
    some.filter(({ judge, signal }) => verdictOf(chordsIn(signal, RATE, learned), judge) === 'correct')
      .length;
  const doubled = trials((target) => withSlip(target, 'doubled', chance));
  expect(passes(doubled, known)).toBeLessThan(passes(doubled, {}));
  expect(
    passes(
      trials((target) => target),
      known,
    ),
  ).toBeGreaterThanOrEqual(57);
});

/** A syllable: a buzz whose pitch glides. */
function syllable() {
  const [pitch, glide, length] = [
    chance.between(90, 260),
    chance.between(-0.8, 0.8),
    Math.round(chance.between(0.15, 0.5) * RATE),
  ];
  let phase = 0;
  return Float32Array.from({ length }, (_, i) => {
    phase += (pitch * (1 + (glide * i) / RATE) * (1 + 0.02 * chance.bell())) / RATE;
    return 3 * ((phase % 1) - 0.5) * Math.sin((Math.PI * i) / length) ** 0.3;
  });
}

test('three minutes of voices, coughs and room noise hold no attempt', () => {
  const dry = new Float32Array(181 * RATE);
  for (let second = 0; second < 180; second += 1)
    dry.set(second % 3 ? syllable() : bump(chance), second * RATE);
  const chords = chordsIn(throughRoom(dry, 1, { ...PLAIN, snrDb: 25, echoes: 10 }, chance), RATE);
  expect(chords.length).toBeGreaterThan(150);
  const hearings = chords.map(({ evidence }) => judgeEvidence(evidence, exactVoicing(G7)));
  expect(hearings.filter((hearing) => 'notes' in hearing)).toEqual([]);
});

test('a doubtful hearing costs no attempt', () => {
  const setup = cardSession({ cardIds: ['dom7b9b13-drop2:7'], groupSize: 1, seed: 1 }, false);
  const { state } = beginSession({ ...setup, results: [], pauses: [] }, 0);
  const after = (evidence) =>
    step(state, { type: 'chordHeard', evidence, startedAt: 1, timestamp: 340 }).state.round;
  const lower = G7.slice(0, 3);
  expect([evidenceOf(G7), evidenceOf(lower, G7.slice(3)), evidenceOf(lower)].map(after)).toMatchObject([
    { phase: 'correct' },
    { phase: 'asking', wrongAttempts: 0, isUnclear: true },
    { phase: 'asking', wrongAttempts: 1 },
  ]);
});
