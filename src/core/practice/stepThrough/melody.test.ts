import { formOfTune } from '@/core/tunes/form/formOf';
import { melodyOf } from '@/core/tunes/melody/timed';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';

import { notes } from '../../../../test/notes';
import { story } from '../../../../test/stepStory';
import { ETUDES, pieceOfForm, sungPiece } from '../../../../test/sungPiece';
import { withChoice } from '../piece/piece';

const TUNE = ['| Dm7 | G7 | Cmaj7 |', 'F4 G4 A4 E5~ | E5*2 D5 B4 | G4*4'];
const faultsIn = (steps) =>
  [...steps.world.runs, steps.world.bookmark.unrecorded].flatMap(({ faults }) => faults);

/** Every note of the tune, legato, with each chord held under it until the next. */
function playThrough(steps, msInBeat) {
  const { bars, changes } = steps.piece();
  const events = [
    ...melodyOf(bars).map(({ midi, start, end }) => ({ keys: [midi], start, end: end + 0.05 })),
    ...changes.map(({ notes: keys, hasMelodyOnTop, start, end }) => ({
      keys: hasMelodyOnTop ? keys.slice(0, -1) : keys,
      start,
      end: end - 0.1,
    })),
  ].flatMap(({ keys, start, end }) => [
    { type: 'noteOn', keys, beat: start },
    { type: 'noteOff', keys, beat: end },
  ]);
  events.sort((a, b) => a.beat - b.beat);
  const fingersOn = new Map();
  let ms = events[0].beat * msInBeat;
  for (const { type, keys, beat } of events) {
    for (; ms < beat * msInBeat; ms += 10) steps.wait(10);
    for (const key of keys) {
      const before = fingersOn.get(key) ?? 0;
      fingersOn.set(key, before + (type === 'noteOn' ? 1 : -1));
      if (type === 'noteOn' ? before > 0 : before === 1) steps.keys('noteOff', [key]);
      if (type === 'noteOn') steps.keys('noteOn', [key]);
    }
  }
  steps.wait(500);
}

describe.each([
  ['melody', false],
  ['melody', true],
  ['ab', false],
  ['guide', false],
  ['smoothest', true],
])('in %s (any voicing: %s)', (style, acceptsAny) => {
  test.each(ETUDES)('%s is one clean lap with its whole melody, slowly or briskly', (id) => {
    const piece = pieceOfForm(formOfTune(builtInTune(id)), { style, acceptsAny });
    // A chord has to last until it is judged.
    const shortest = Math.min(...piece.changes.map(({ start, end }) => end - start));
    for (const msInBeat of [900, Math.max(400, 350 / shortest)]) {
      const steps = story(piece);
      playThrough(steps, msInBeat);
      expect([msInBeat, faultsIn(steps), steps.world.laps.length]).toEqual([msInBeat, [], 1]);
    }
  });
});

test('a wrong top note is a fault, and moving that one finger mends it', () => {
  const steps = story(sungPiece(...TUNE));
  const chord = steps.current().notes.slice(0, -1);
  steps.keys('noteOn', [...chord, ...notes('G4')]);
  steps.wait(300);
  expect([steps.symbol(), faultsIn(steps).length]).toEqual(['Dm7', 1]);
  steps.keys('noteOff', notes('G4'));
  steps.keys('noteOn', notes('F4'));
  steps.wait(300);
  expect(steps.symbol()).toBe('G7');
});

test('a note that is tied into a chord may be left to the pedal, but one that is struck with it is needed', () => {
  const steps = story(sungPiece(...TUNE));
  const underTop = () => steps.current().notes.slice(0, -1);
  steps.play(underTop());
  expect(steps.symbol()).toBe('Dm7');
  steps.play(steps.current().notes);
  steps.play(notes('E5'));
  steps.play(underTop());
  expect([steps.symbol(), faultsIn(steps).length]).toEqual(['Cmaj7', 1]);
});

test('the top note may be doubled an octave up, even where only the voicing shown is right', () => {
  const steps = story(sungPiece(...TUNE));
  const { notes: keys, melody } = steps.current();
  steps.play([...keys, melody + 12]);
  expect([steps.symbol(), faultsIn(steps)]).toEqual(['G7', []]);
});

test('a loop that begins partway through a chord has that bar’s note on top', () => {
  const whole = sungPiece('| Dm7 | % | G7 |', 'A4*4 | E5*4 | D5*4');
  const looped = withChoice(whole, { loop: { first: 1, last: 2 } });
  const tops = [whole, looped, withChoice(looped, { loop: undefined })].map((piece) =>
    story(piece).current().notes.at(-1),
  );
  expect(tops).toEqual(notes('A4 E5 A4'));
});

test('a left hand may still go from chord to chord with one finger', () => {
  const steps = story(sungPiece('| Dm7 | G7 | Cmaj7 |', 'A5*4 | A5*4 | G5*4', { style: 'ab', startOn: 'A' }));
  steps.keys('noteOn', notes('F3 A3 C4 E4'));
  steps.wait(300);
  steps.keys('noteOff', notes('C4'));
  steps.keys('noteOn', notes('B3'));
  steps.wait(300);
  expect(steps.symbol()).toBe('Cmaj7');
});

test('a pin keeps the melody on top, or leaves it to the right hand', () => {
  const pinned = (style, played) => {
    const steps = story(sungPiece('| Dm7 | G7 |', 'A4*4 | B4*4', { style }));
    steps.tell('pinAsked');
    steps.play(notes(played));
    const { isPinned, notes: keys, hasMelodyOnTop } = steps.current();
    return isPinned && [keys, Boolean(hasMelodyOnTop)];
  };
  expect(pinned('melody', 'D3 C4 F4 A4')).toEqual([notes('D3 C4 F4 A4'), true]);
  expect(pinned('melody', 'D3 C4 F4')).toBe(false);
  expect(pinned('ab', 'F3 C4 E4 A4')).toEqual([notes('F3 C4 E4'), false]);
});
