import { midiOf } from '@/core/music/theory/notes';
import { formOfTune } from '@/core/tunes/form/formOf';
import { sungTune } from '../../../../test/melodies';
import { pieceOf } from '../piece/piece';
import { setupFor } from '../piece/setup';
import { cuesFrom, planDemonstration, planTake } from './plan';

/** At 60 bpm, so that seconds are beats. */
function cuesOf(tune, chosen = {}, asked = {}, plan = planTake) {
  const form = formOfTune(tune);
  const setup = setupFor(form, { style: 'twohand', feel: 'swing', bpm: 60 }, chosen);
  const piece = pieceOf({ tuneId: 'tune', title: 'Tune', form, setup, reach: 'ninth', acceptsAny: false });
  const made = plan({
    piece,
    ladder: 'off',
    hasPiano: false,
    hasMelody: true,
    hasKeyboard: true,
    seed: 1,
    ...asked,
  });
  return cuesFrom(made, made.passage.bars[0]);
}

const only = (cues, wanted = 'melody') => cues.filter(({ part }) => part === wanted);
const times = (cues) => only(cues).map(({ at }) => Math.round(100 * at) / 100);
const pitches = (names) => names.split(' ').map(midiOf);
const WITH_PICKUP = sungTune('Key: C\nG7 | C', 'D5*4 | E5*2', 'C5');

test.each([
  ['eighths are swung', 'swing', 'C5/2 D5/2 E5/2', [0, 0.67, 1]],
  ['so are dotted pairs', 'swing', 'C5*3/4 D5/4 E5', [0, 0.67, 1]],
  ['triplets are even', 'swing', 'C5/3 D5/3 E5/3 C5*2/3 D5*2/3 E5*2/3', [0, 0.33, 0.67, 1, 1.67, 2.33]],
  ['sixteenths are even', 'swing', 'C5/4 D5/4 E5/4 F5/4', [0, 0.25, 0.5, 0.75]],
  ['a bossa is straight', 'bossa', 'C5/2 D5/2 E5*3/4 F5/4', [0, 0.5, 1, 1.75]],
])('%s', (_, feel, notes, expected) => {
  expect(times(cuesOf(sungTune('C', notes), { feel }))).toEqual(expected);
});

test('6/8 is played as it is written', () => {
  expect(times(cuesOf(sungTune('6/8 C', 'C5/3 D5*2/3 E5/2 F5/2')))).toEqual([0, 0.33, 1, 1.5]);
});

test('the pickup is in the count-in and at the repeat, and not after the last chorus', () => {
  expect(times(cuesOf(WITH_PICKUP, { choruses: 2 }))).toEqual([-1, 0, 4, 7, 8, 12]);
});

test('a score’s pickup bar is played once, and later choruses keep the form’s length', () => {
  const scored = sungTune('Key: C\nN.C. | G7 | C', '-*3 C5 | D5*4 | E5*4');
  expect(times(cuesOf(scored, { choruses: 2 }))).toEqual([3, 4, 8, 11, 12, 16]);
  expect(times(cuesOf(scored, { inAllKeys: true })).at(-1)).toBe(4 + 12 * 8 - 4);
});

test('a pickup that the last bar writes out is left out the last time', () => {
  const scored = sungTune('Key: C\nN.C. | G7 | C', '-*3 C5 | D5*4 | E5*3 C5');
  expect(times(cuesOf(scored, { choruses: 2 }))).toEqual([3, 4, 8, 11, 12, 16]);
});

test('a loop strikes a note that is tied into it', () => {
  const cues = cuesOf(sungTune('C | F', 'C5*4~ | C5*2'), { loop: { first: 1, last: 1 } });
  expect(times(cues)).toEqual([0, 4, 8, 12]);
});

test('the coda has its own notes', () => {
  const tune = sungTune('Key: C\nC <To Coda> | G7 |\n<Coda> C |', 'C5 | D5 | E5');
  expect(only(cuesOf(tune, { choruses: 2 })).map(({ note }) => note)).toEqual(pitches('C5 D5 C5 E5'));
});

test('it is leant on where it anticipates the beat, and its last note rings', () => {
  const [, passing, , early] = only(cuesOf(sungTune('G7 | C', 'C5/2 C5/2 C5*5/2 C5/2~ | C5'), { bpm: 200 }));
  expect(early.velocity).toBeGreaterThan(passing.velocity);
  expect(early.hold).toBe(3);
});

test('it can be left out, and the rest of the band plays the same', () => {
  const [whole, without] = [cuesOf(WITH_PICKUP), cuesOf(WITH_PICKUP, {}, { hasMelody: false })];
  expect(without).toEqual(whole.filter(({ part }) => part !== 'melody'));
});

test('over a left hand, it is played above the chords', () => {
  const cues = cuesOf(
    sungTune('Dm7 | G7', 'D4*4 | D4*4'),
    { style: 'ab' },
    { hasMelody: false },
    planDemonstration,
  );
  const notes = (part) => only(cues, part).map(({ note }) => note);
  expect(notes('melody')).toEqual(pitches('D5 D5'));
  expect(Math.max(...notes('piano'))).toBeLessThan(midiOf('D5'));
});

test('with the melody on top the piano demonstrates it, striking each note once and above the rest', () => {
  const cues = cuesOf(
    sungTune('Key: C\nG7 | C', 'D5*2 B4*2 | E5*2', 'C5'),
    { style: 'melody' },
    {},
    planDemonstration,
  );
  const piano = only(cues, 'piano');
  const tune = piano.filter(({ velocity }) => velocity > 75);
  expect([only(cues), tune.map(({ note }) => note)]).toEqual([[], pitches('C5 D5 B4 E5')]);
  expect(piano.filter(({ note }) => note >= midiOf('D5'))).toHaveLength(2);
});
