import { notes } from '../../../../test/notes';
import { pieceFrom } from '../../../../test/piece';
import { missOf } from '../take/review';

const [change] = pieceFrom('Dm7 | G7 | Cmaj7', { startOn: 'A' }).changes;
const missInTime = (keys) => missOf({ change, verdict: 'wrong', played: notes(keys), strikes: [] }, false);

test('a take that wants the voicings shown calls no note of another good one wrong', () => {
  expect(missInTime('D3 F3 C4')).toMatchObject({
    wrong: [],
    advice: 'Good, but not the voicing shown. From the bottom: F A C E.',
  });
});

test('a note outside the chord is still crossed out', () => {
  expect(missInTime('F#3 A3 C4 E4').wrong).toEqual(notes('F#3'));
});
