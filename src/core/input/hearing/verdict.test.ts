import fc from 'fast-check';

import { evidenceOf } from '../../../../test/heard';
import { notes } from '../../../../test/notes';
import { exactVoicing } from '../capture/judge';
import { forgetDoubled } from './knownPiano';
import { nearestRightReading } from './readings';
import { judgeEvidence } from './verdict';

const KINDS = {
  sure: { struck: 10, sounding: 10 },
  doubtful: { struck: -1, sounding: -1 },
  unheard: { struck: -6, sounding: -6 },
  absent: { struck: -14, sounding: -14 },
  held: { struck: -8, sounding: 8 },
};

function hear(target, heard) {
  const evidence = Object.entries(heard)
    .flatMap(([kind, keys]) => notes(keys).map((note) => ({ note, ...KINDS[kind] })))
    .sort((a, b) => a.note - b.note);
  return judgeEvidence(evidence, exactVoicing(notes(target)));
}

test('a soft note is given the benefit of the doubt, an unheard one is asked for again, and an absent one is wrong', () => {
  const withThird = (kind) => hear('F3 A3 C4 E4', { sure: 'F3 C4 E4', [kind]: 'A3' });
  expect(withThird('doubtful')).toEqual({ verdict: 'correct', notes: notes('F3 A3 C4 E4') });
  expect(withThird('unheard')).toEqual({ verdict: 'unclear', doubt: 'missing' });
  expect(withThird('absent')).toEqual({ verdict: 'wrong', notes: notes('F3 C4 E4') });
});

test('an octave that the lower note hides is taken as played', () => {
  expect(hear('Eb3 Bb3 Gb4 Bb4', { sure: 'Eb3 Bb3 Gb4', unheard: 'Bb4' }).verdict).toBe('correct');
});

test.each(['C4', 'G4', 'C5', 'E5'])(
  '%s, which an overtone of C3 would hide, is never grounds for wrong',
  (hidden) => {
    expect(hear(`C3 Bb3 ${hidden}`, { sure: 'C3 Bb3', absent: hidden })).toEqual({
      verdict: 'unclear',
      doubt: 'missing',
    });
  },
);

test('a doubled note is not accepted, and not called wrong', () => {
  expect(hear('F3 A3 C4 E4', { sure: 'F3 A3 C4 E4 F4' })).toEqual({ verdict: 'unclear', doubt: 'extra' });
});

test('a faint sign of an octave counts only once the lower key has been learned', () => {
  const heard = (isKnown) => [
    ...notes('F3 A3 C4 E4').map((note) => ({ note, ...KINDS.sure, isKnown })),
    ...notes('F4').map((note) => ({ note, struck: 1.5, sounding: 1.5 })),
  ];
  const verdicts = [false, true].map(
    (isKnown) => judgeEvidence(heard(isKnown), exactVoicing(notes('F3 A3 C4 E4'))).verdict,
  );
  expect(verdicts).toEqual(['correct', 'unclear']);
});

test('a key that seems doubled is forgotten, so that what was learned of it cannot fail a right chord twice', () => {
  const known = Object.fromEntries(notes('F3 A3 C4 G4').map((note) => [note, { hearings: 4 }]));
  expect(Object.keys(forgetDoubled(known, evidenceOf('F3 A3 C4 F4'))).map(Number)).toEqual(notes('A3 C4 G4'));
});

test('a common tone may be held, but not the whole of the last chord', () => {
  expect(hear('F3 A3 B3 E4', { sure: 'B3', held: 'F3 A3 E4' }).verdict).toBe('correct');
  expect(hear('F3 A3 B3 E4', { sure: 'B3', held: 'F3 A3 C4 E4' }).verdict).toBe('unclear');
  expect(hear('F3 A3 B3 E4', { held: 'F3 A3 B3 E4' }).verdict).toBe('notPiano');
});

test('what still rings from the last chord does not spoil a right one', () => {
  expect(hear('E3 G3 B3 D4', { sure: 'E3 G3 B3 D4', held: 'F3 A3 E4' })).toEqual({
    verdict: 'correct',
    notes: notes('E3 G3 B3 D4'),
  });
});

test('the search finds a right reading whenever trying every one does', () => {
  const choices = fc.uniqueArray(
    fc.tuple(fc.integer({ min: 48, max: 66 }), fc.integer({ min: -12, max: 12 })),
    {
      selector: ([note]) => note,
      minLength: 3,
      maxLength: 6,
    },
  );
  fc.assert(
    fc.property(choices, (drawn) => {
      const all = drawn
        .map(([note, odds]) => ({ note, isHeard: odds > 0, cost: Math.abs(odds) / 16 }))
        .sort((a, b) => a.note - b.note);
      const judge = exactVoicing(drawn.slice(0, 3).map(([note]) => note));
      const costOf = (keys) =>
        all.reduce((sum, each) => sum + (keys.includes(each.note) === each.isHeard ? 0 : each.cost), 0);
      const keys = all.map(({ note }) => note);
      const readings = keys.reduce((sets, key) => [...sets, ...sets.map((set) => [...set, key])], [[]]);
      const found = nearestRightReading(all, judge, 64);
      expect(found !== undefined).toBe(readings.some((each) => judge.accepts(each) && costOf(each) < 1));
      if (found) expect([judge.accepts(found), costOf(found) < 1]).toEqual([true, true]);
    }),
    { seed: 22, numRuns: 300 },
  );
});
