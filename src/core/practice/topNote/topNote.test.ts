import fc from 'fast-check';

import { EMPTY_HANDS, stepHands } from '@/core/input/capture/hands';
import { judgeEvidence } from '@/core/input/hearing/verdict';
import { REACHES, USUAL_REACH } from '@/core/music/hands/reach';
import { evidenceOf } from '../../../../test/heard';
import { notes } from '../../../../test/notes';
import { faceOf } from '../feedback/cardFace';
import { reservationOn } from '../feedback/cardFeedback';
import { exerciseOf, isSubjectId, subjectOf } from '../subject';
import { adviceOn } from './advice';
import { answersTo } from './answers';
import { fitOf } from './fit';
import { idOfQuestion, movedTo, questionOn, questionWithId } from './question';
import { readQuestion } from './readQuestion';

const F7_D = subjectOf('top:f7:d');
const { judge } = exerciseOf(F7_D);
const ASKED = { phase: 'asking', hints: 0, wrongAttempts: 0 };
const after = (played, more = {}) => ({
  ...ASKED,
  lastAttempt: { notes: notes(played), isRight: false },
  ...more,
});
const written = ({ bars }) => bars.map((bar) => bar.notes.map(({ name }) => name).join(' '));

const QUALITIES = [
  '',
  'm',
  '7',
  'm7',
  'maj7',
  'm7b5',
  'dim7',
  'aug',
  'sus4',
  '6',
  'm6/9',
  'mMaj7',
  '7alt',
  '13b9',
  '7sus4',
  'maj7#11',
  '7/E',
  '5',
];
const anyQuestion = fc
  .tuple(fc.nat(11), fc.constantFrom(...QUALITIES), fc.nat(11))
  .map(([root, quality, top]) => ({ ...questionOn(root, quality, '1'), top }));

describe('F7 with D on top', () => {
  test.each([
    'F2 Eb3 A3 D4',
    'Eb3 G3 A3 D4',
    'A3 Eb4 G4 D5',
    'Eb4 A4 D5',
    'F3 Eb4 Gb4 A4 D5',
    'F2 Eb3 A3 D4 G4 A4 D5',
  ])('takes %s', (played) => expect(judge.accepts(notes(played))).toBe(true));

  test.each([
    ['A3 D4 Eb4 G4', 'G is on top'],
    ['F3 A3 Eb4 C5', 'C is on top'],
    ['F3 Ab3 Eb4 D5', 'A♭ makes it a minor chord'],
    ['F3 A3 E4 D5', 'E, the major 7th'],
    ['F3 Eb4 D5', 'It needs A, the 3rd.'],
  ])('refuses %s, and marks a way to a right answer', (played, words) => {
    const { advice, marks } = faceOf(F7_D, 'name', after(played));
    const mended = [...notes(played).filter((key) => !marks.wrong.includes(key)), ...marks.needed];
    expect(judge.accepts(notes(played))).toBe(false);
    expect(advice).toContain(words);
    expect(judge.accepts(mended.sort((a, b) => a - b))).toBe(true);
  });

  test('writes only the top note at first, then the pianist’s own answer, or the example on a reveal', () => {
    const right = {
      ...ASKED,
      phase: 'correct',
      lastAttempt: { notes: notes('Eb3 G3 A3 D4'), isRight: true },
    };
    expect(written(faceOf(F7_D, 'name', ASKED))).toEqual(['D5', '']);
    expect(faceOf(F7_D, 'name', ASKED).voices).toMatchObject([{ degree: '13' }]);
    expect(faceOf(F7_D, 'name', { ...ASKED, hints: 1 }).hint).toBe('From the bottom: F');
    expect(written(faceOf(F7_D, 'name', right))).toEqual(['Eb3 G3 A3 D4', '']);
    expect(faceOf(F7_D, 'name', after('F3 A3 C4', { phase: 'revealed' })).marks.needed).toEqual(F7_D.notes);
  });

  test('the on-screen piano waits for the top note of a large voicing, but not after a foreign note', () => {
    const timerAfter = (played) =>
      notes(played).reduce(
        ({ hands }, note) => stepHands(hands, { type: 'keyTapped', note, timestamp: 0 }, judge, false),
        { hands: EMPTY_HANDS },
      ).timer;
    expect(timerAfter('F2 Eb3 A3 C4 G4 A4')).toBe('cancel');
    expect(timerAfter('F2 Eb3 A3 C4 G4 A4 D5')).toBe('restart');
    expect(timerAfter('F2 E3 A3 C4 G4 A4')).toBe('restart');
  });

  test('the microphone’s evidence is judged by its top note too', () => {
    const heard = (played) => judgeEvidence(evidenceOf(played), judge).verdict;
    expect([heard('Eb3 G3 A3 D4'), heard('Eb3 G3 A3 C4')]).toEqual(['correct', 'wrong']);
  });
});

test.each([
  ['top:f7:c', 'F3 A3 C4', 'It needs E♭, the ♭7.'],
  ['top:dm7:a', 'D3 F4 A4', 'It needs C, the ♭7.'],
  ['top:cmaj7:c', 'C3 E4 G4 C5', 'It needs A, the 6th.'],
])('a bare triad is no answer to %s', (id, played, advice) => {
  expect(exerciseOf(subjectOf(id)).judge.accepts(notes(played))).toBe(false);
  expect(faceOf(subjectOf(id), 'name', after(played)).advice).toBe(advice);
});

test('a major 7th under its root passes, with a word that does not move the melody', () => {
  expect(reservationOn(subjectOf('top:cmaj7:c'), notes('C3 B3 E4 G4 C5'))).toBe(
    'B makes a harsh minor 9th under the melody’s C.',
  );
});

test('any question keeps its id, and every answer shown has its top note and passes', () => {
  const holds = (question, reach) => {
    const id = idOfQuestion(question);
    expect(questionWithId(id)).toEqual(question);
    const asked = subjectOf(id, reach);
    const answers = answersTo(question, reach);
    expect(answers[0].notes).toEqual(asked.notes);
    for (const { notes: keys } of answers) {
      expect(keys.at(-1) % 12).toBe(question.top);
      expect([id, keys, exerciseOf(asked).judge.accepts(keys)]).toEqual([id, keys, true]);
    }
  };
  fc.assert(fc.property(anyQuestion, fc.constantFrom(...Object.keys(REACHES)), holds), { numRuns: 400 });
});

test('a malformed id is no question', () => {
  expect(['top:', 'top:f7', 'top:f7:h', 'top:h7:d', 'top:f7:d:d', 'top:f-7:d'].filter(isSubjectId)).toEqual(
    [],
  );
});

test('a question moves to another key with its bass note', () => {
  expect(idOfQuestion(movedTo(readQuestion('F/A with C on top'), 3))).toBe('top:eboverg:bb');
});

test('the Library has answers with the root and without', () => {
  const answers = answersTo(questionWithId('top:f7:d'), USUAL_REACH);
  expect(answers[0].voices[0].degree).toBe('1');
  expect(answers.map(({ name }) => name.shape)).toEqual(
    expect.arrayContaining(['Rootless B', 'Upper structure II']),
  );
});

test.each([
  ['F7 with A on top', 'chordTone', 'A is the major 3rd of F7. Put E♭ beneath it'],
  ['F7 with D on top', 'tension', 'D is the 13th of F7, a tension. Put A and E♭ beneath it'],
  ['F7 with Gb on top', 'alteration', 'makes it F7b9'],
  ['Cmaj7 with C on top', 'chordTone', 'play the 6th instead: C6'],
  ['G7b9 with A on top', 'tension', 'To agree with it, play G7.'],
  ['F7 with E on top', 'outside', 'passes to E♭ or F'],
  ['F7 with Bb on top', 'outside', 'If it is held, play F7sus4.'],
  ['Dm7 with F# on top', 'outside', 'F♯ is the major 3rd of Dm7, and clashes with it'],
])('%s is explained', (typed, fit, words) => {
  expect(fitOf(readQuestion(typed))).toBe(fit);
  expect(adviceOn(readQuestion(typed), (symbol) => symbol)).toContain(words);
});

test.each([
  [
    'top:f7:d',
    'F7 with D on top',
    'f7 d on top',
    'F7 with a D on top?',
    'D over F7',
    'D on top of F7',
    'F7 under D',
  ],
  [
    'top:f7:d',
    'F7, top note D',
    'F7 melody: D',
    'F7 w/ D♮ in the melody',
    'F7 with the 13th on top',
    'F7 with D on t',
  ],
  ['top:f7:gb', 'F7 with b9 on top', 'F7 with a flat nine on top', 'F7 with F# on top'],
  ['top:f7:ab', 'F7 with A flat on top', 'F dominant seventh with the sharp 9 on top'],
  ['top:bbm7:db', 'B flat minor 7, 3rd in the melody', 'Bb-7 with Db on top'],
  ['top:fsharpm7b5:b', 'F♯ø with B on top', 'F sharp half diminished with the 11th on top'],
])('%s is understood as people type it', (id, ...typings) => {
  expect(typings.map((typed) => idOfQuestion(readQuestion(typed)))).toEqual(typings.map(() => id));
});

test('other searches are left to the catalogue', () => {
  const others = [
    'F7',
    'F7 with b9',
    'F7 with a',
    'F7 with a flat 9',
    'C over E',
    'F7 with A in the bass',
    'Cmaj7 shell 7th on top',
  ];
  expect(others.filter(readQuestion)).toEqual([]);
});
