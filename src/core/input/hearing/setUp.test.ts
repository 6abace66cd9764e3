import { soundOf } from '../../../../test/heard';
import { notes } from '../../../../test/notes';
import { NAMED_NOTES, NEW_SET_UP, type SetUp, stepSetUp } from './setUp';

/** The listener names the nearest key, and the cents that are left over. */
function strike(state: SetUp, key: number, cents = 0): SetUp {
  const semitones = Math.round(cents / 100);
  const sound = soundOf([key + semitones], { cents: cents - 100 * semitones });
  return stepSetUp(state, { type: 'heard', sound });
}

function playAsAsked(centsOf: (key: number) => number, from = NEW_SET_UP) {
  let [state, strikes] = [from, 0];
  for (; state.asked !== undefined && strikes < 50; strikes += 1)
    state = strike(state, state.asked, centsOf(state.asked));
  return { ...state, strikes };
}

const [C4, B3, C3, D5] = notes('C4 B3 C3 D5');

test.each([-120, -100, -70, -50, 0, 45, 50, 65])('six notes find a piano at %i cents', (cents) => {
  expect(playAsAsked(() => cents)).toMatchObject({ strikes: 6, finding: { kind: 'ready', room: { cents } } });
});

test('B for middle C is not a piano a semitone flat: it is asked for again', () => {
  let state = strike(NEW_SET_UP, B3);
  for (const key of NAMED_NOTES.slice(1)) state = strike(state, key);
  expect(state).toMatchObject({ asked: C4, slip: { kind: 'disagrees' } });
  expect(strike(state, C4).finding).toMatchObject({ room: { cents: 0, spread: 0 } });
});

test('on a flat piano, a wrong key is named as the pianist sees it', () => {
  const state = NAMED_NOTES.slice(0, 2).reduce((so, key) => strike(so, key, -100), NEW_SET_UP);
  expect(strike(state, D5 + 1, -100)).toMatchObject({ asked: D5, slip: { kind: 'otherKey', note: D5 + 1 } });
});

test('a wrong octave, a chord, talk and the last note again do not move it on', () => {
  expect(strike(NEW_SET_UP, C3)).toMatchObject({ asked: C4, slip: { kind: 'otherKey', note: C3 } });
  const after = (sound) => stepSetUp(NEW_SET_UP, { type: 'heard', sound });
  expect(after(soundOf('C4 E4 G4'))).toMatchObject({ asked: C4, slip: { kind: 'severalKeys' } });
  const talk = after(soundOf([], { faint: 'C4' }));
  expect([talk.asked, talk.slip]).toEqual([C4, undefined]);
  expect(stepSetUp(talk, { type: 'waited' }).slip).toEqual({ kind: 'noPiano' });
  expect(stepSetUp(NEW_SET_UP, { type: 'waited' }).slip).toEqual({ kind: 'silence' });
  const once = strike(NEW_SET_UP, C4);
  expect(strike(once, C4)).toBe(once);
});

test('a low note that is only ever heard an octave up is no dead end', () => {
  expect(playAsAsked((key) => (key < C3 ? 1170 : -30)).finding).toMatchObject({ room: { cents: -30 } });
});

test('one sour key is left out', () => {
  expect(playAsAsked((key) => (key === D5 ? -90 : -10)).finding).toMatchObject({ room: { cents: -10 } });
});

test('a piano a tone flat is told so, and notes that never agree give no pitch', () => {
  expect(playAsAsked(() => -200).finding).toEqual({ kind: 'outOfRange', cents: -200 });
  expect(playAsAsked((key) => 100 * NAMED_NOTES.indexOf(key)).finding).toEqual({ kind: 'disagreement' });
});

test('the noise is that of the quiet moments, and never near the piano’s level', () => {
  const noiseAfter = (levels) =>
    playAsAsked(
      () => 0,
      levels.reduce((state, rms) => stepSetUp(state, { type: 'level', rms }), NEW_SET_UP),
    ).finding.room.noise;
  expect(noiseAfter([0, 0, 0, 0.001, 0.001, 0.04, 0.04])).toBe(0.001);
  expect(noiseAfter([0.04, 0.04])).toBeCloseTo(0.005);
});
