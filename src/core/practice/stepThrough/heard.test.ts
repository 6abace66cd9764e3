import { evidenceOf } from '../../../../test/heard';
import { pieceFrom } from '../../../../test/piece';
import { story } from '../../../../test/stepStory';
import { sungPiece } from '../../../../test/sungPiece';

const TUNE = ['| Dm7 | G7 | Cmaj7 |', 'A4 G4 F4 E5 | D5*4 | G4*4'];
const [AT_ONCE, A_RUN] = [340, 800];

function hear(steps, evidence, lastedMs = AT_ONCE) {
  const startedAt = steps.now();
  steps.wait(lastedMs);
  steps.tell('chordHeard', { evidence, startedAt });
}

function outcomeOf(style, keys, lastedMs) {
  const steps = story(sungPiece(...TUNE, { style, acceptsAny: true }));
  hear(steps, evidenceOf(keys), lastedMs);
  const { index, wrongAttempts, isUnclear } = steps.round();
  return index > 0 ? 'right' : wrongAttempts > 0 ? 'wrong' : isUnclear ? 'unclear' : 'nothing';
}

test.each([
  ['melody', 'C5', AT_ONCE, 'nothing'],
  ['melody', 'C5 D5 E5', A_RUN, 'nothing'],
  ['ab', 'F#4 G4 B4', A_RUN, 'nothing'],
  ['melody', 'D3 F3 C4 A4 B4 C#5', A_RUN, 'right'],
  ['ab', 'F3 A3 C4 E4 G#4 B4', A_RUN, 'right'],
  ['ab', 'F#3 A3 C4 E4 A4', A_RUN, 'wrong'],
  ['melody', 'D3 F3 C4 G#4', AT_ONCE, 'wrong'],
])('in %s, %s heard over %d ms is %s', (style, keys, lastedMs, outcome) => {
  expect(outcomeOf(style, keys, lastedMs)).toBe(outcome);
});

test('a voicing that stays unclear is not pinned as the one shown', () => {
  const steps = story(pieceFrom('Key: C\n| Dm7 | G7 |'));
  steps.tell('pinAsked');
  for (let go = 0; go < 3; go += 1) hear(steps, evidenceOf('A3 E4 G4', 'F3 C4'));
  expect([steps.round().index, steps.piece().changes[0].isPinned ?? false]).toEqual([0, false]);
});
