import { evidenceOf } from '../../../../test/heard';
import { CMAJ9, DM9, G13, G13_WITH_B_FLAT } from '../../../../test/piece';
import { sungPiece } from '../../../../test/sungPiece';
import { story } from '../../../../test/takeStory';
import { isInRhythm } from '../rhythm/scoreRhythm';
import { tempoOutOfHearing } from './byMicrophone';
import { isFlawless } from './review';

/** At 120 bpm. A sound arrives `lasts` seconds after it began. */
function byEar(chosen = {}, text = undefined, asked = {}) {
  const take = story(chosen, { hasKeyboard: false, isByMicrophone: true, ladder: 'tempo', ...asked }, text);
  function hear(beat, sure, { faint = [], lasts = 0.34 } = {}) {
    const at = beat / 2;
    take.until(2 * (at + lasts));
    take.tell('chordHeard', { strike: { evidence: evidenceOf(sure, faint), at, until: at + lasts } });
  }
  function showings(...sounds) {
    for (const [beat, sure, more] of sounds) hear(beat, sure, more);
    take.finish();
    return take.showings();
  }
  return { ...take, hear, showings };
}

const MUFFLED_G13 = ['F3 A3 E4', { faint: 'B3' }];

test('pushes are right, a slip is wrong, and silence is missed', () => {
  expect(byEar().showings([-0.33, DM9], [3.67, G13], [8, CMAJ9])).toEqual(['right', 'right', 'right']);
  expect(byEar().showings([0, DM9], [4, G13_WITH_B_FLAT])).toEqual(['right', 'wrong', 'missed']);
});

test('a take that was begun on a keyboard is heard once it is resumed by microphone', () => {
  const take = byEar({}, undefined, { hasKeyboard: true, isByMicrophone: false });
  take.tell('paused');
  take.tell('resumed', { request: { hasKeyboard: false, isByMicrophone: true } });
  expect(take.showings([0, DM9], [4, G13], [8, CMAJ9])).toEqual(['right', 'right', 'right']);
});

test('another go at a weak change is heard on the input now in use', () => {
  const take = byEar({}, undefined, { hasKeyboard: true, isByMicrophone: false });
  take.comp([DM9, G13_WITH_B_FLAT, CMAJ9]);
  take.finish();
  take.tell('detourAsked', { bars: take.state().review.weakest[0].bars });
  take.finish();
  take.tell('againAsked', { request: { hasKeyboard: false, isByMicrophone: true, seed: 2 } });
  expect(take.state().take.plan).toMatchObject({ purpose: 'detour', isByMicrophone: true });
});

test('an unclear chord is no fault, is not counted, and the ladder still climbs', () => {
  const take = byEar();
  expect(take.showings([0, DM9], [4, ...MUFFLED_G13], [8, CMAJ9])).toEqual(['right', 'unclear', 'right']);
  expect(take.runs()).toMatchObject([{ chords: 2, faults: [], bars: { slipped: [] } }]);
  expect(take.rungs()).toMatchObject([{ bpm: 126 }]);
});

test('a take that was mostly unclear proves nothing, and blames nothing', () => {
  const take = byEar();
  expect(take.showings([0, DM9], [4, 'G4'], [8, []])).toEqual(['right', 'unclear', 'unclear']);
  expect([take.rungs(), take.runs()[0].faults, isFlawless(take.state().review)]).toEqual([[], [], false]);
});

test.each([
  ['one finger that moves in a held chord', [4, 'B3']],
  ['the new notes beside held ones', [4, 'F3 B3']],
  ['two strikes that ran together', [3.67, 'F3 A3 Bb3 B3 C4 E4', { lasts: 0.6 }]],
])('%s is never wrong', (_, sound) => {
  expect(byEar().showings([0, DM9], sound, [8, CMAJ9])).toEqual(['right', 'unclear', 'right']);
});

test('a melody is not judged, between the chords or over one', () => {
  const sounds = [
    [0, DM9],
    [2.5, 'Ab5'],
    [4, `${G13} F#5`],
    [6, 'C#5'],
    [8, CMAJ9],
  ];
  expect(byEar().showings(...sounds)).toEqual(['right', 'unclear', 'right']);
});

test('chords under an unbroken line are not missed, though only its end is reported', () => {
  expect(byEar().showings([10, 'C5 D5 E5', { lasts: 1 }])).toEqual(['unclear', 'unclear', 'unclear']);
});

test('with the melody on top, a top note that may be tied over is not missing', () => {
  const tune = ['| Dm7 | G7 |', 'A4 G#4 A4*3/2 E5/2~ | E5*2 Eb5 D5'];
  const piece = { ...sungPiece(...tune, { style: 'melody', bpm: 120 }), acceptsAny: true };
  const second = (keys) => byEar({}, undefined, { piece }).showings([0, 'D3 F3 C4 E4 A4'], [4, keys]);
  expect(['G2 F3 B3 E5', 'G2 F3 B3', 'G2 F#3 Bb3 E5'].map(second)).toEqual([
    ['right', 'right'],
    ['right', 'unclear'],
    ['right', 'wrong'],
  ]);
});

test('a slide is an approach, whether or not its goal was caught', () => {
  const slide = [7, 'F3 Ab3 C4 Eb4'];
  expect(byEar().showings([0, DM9], [4, G13], slide, [8, CMAJ9])).toEqual(['right', 'right', 'right']);
  const muffled = [8, 'E3 G3 D4', { faint: 'B3' }];
  expect(byEar().showings([0, DM9], [4, G13], slide, muffled)).toEqual(['right', 'right', 'unclear']);
});

test('the take waits for the verdict on its last beat', () => {
  const take = byEar({}, '| Dm7 | G7 / / Cmaj7 |');
  expect(take.showings([0, DM9], [4, G13], [7.75, CMAJ9, { lasts: 0.44 }])).toHaveLength(3);
  expect(take.state().review.results[2].verdict).toBe('right');
});

test('a pause before a verdict has come goes back for that chord', () => {
  const take = byEar();
  take.hear(0, DM9);
  take.until(4.5);
  take.tell('paused');
  expect(take.state().take.position.bar.index).toBe(0);
  expect(take.state().take.score.results.map(({ verdict }) => verdict)).toEqual(['right']);
});

test('a rhythm is scored from the sounds’ times: a single note is not extra, and a hidden strike is not missed', () => {
  const take = byEar({ rhythm: 'charleston' }, 'Dm7 G7 Cmaj7 A7');
  take.showings([0, DM9], [1.67, DM9], [3, 'A5'], [4, G13, { lasts: 0.9 }], [8, CMAJ9], [10.67, CMAJ9]);
  const { bars } = take.state().review;
  expect(bars.slice(0, 3).map(isInRhythm)).toEqual([true, true, false]);
  expect(bars[1].strikes).toHaveLength(1);
});

test('on the speaker the band goes on with cymbals alone, in the same time', () => {
  const take = byEar();
  expect(take.all('listenForSpeaker', 'clicks')).toEqual([[-2, -1.5, -1, -0.5]]);
  take.until(-1.5);
  take.tell('speakerHeard');
  const [cues] = take.all('changeCues', 'cues');
  expect(cues.every(({ part, isHighPassed }) => isHighPassed && part !== 'bass')).toBe(true);
  expect(cues.map(({ at }) => at)).toEqual(expect.arrayContaining([-0.5, 0, 0.5, 1, 1.5, 2]));
});

test.each([
  [{ bpm: 160 }, undefined],
  [{ bpm: 160, rhythm: 'four' }, undefined],
  [{ bpm: 220, rhythm: 'four' }, 166],
])('two chords a bar with %j has the limit %s', (chosen, limit) => {
  expect(tempoOutOfHearing(byEar(chosen, '| Dm7 G7 | Em7 A7 |').state().take.plan)).toBe(limit);
});

test('four to the bar survives one restrike that was not noticed, but half notes are not it', () => {
  const take = byEar({ rhythm: 'four' }, 'Dm7 G7 Cmaj7 A7');
  take.showings([0, DM9], [1, DM9], [3, DM9], [4, G13], [6, G13]);
  expect(take.state().review.bars.slice(0, 2).map(isInRhythm)).toEqual([true, false]);
});
