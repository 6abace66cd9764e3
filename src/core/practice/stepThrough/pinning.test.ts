import { notes } from '../../../../test/notes';
import { pieceFrom } from '../../../../test/piece';
import { story } from '../../../../test/stepStory';

const TWO_FIVE_ONE = 'Key: C\n| Dm7 | G7 | Cmaj7 | % |';
const OWN_DM9 = 'C4 E4 F4 A4';
const namesOf = ({ voices }) => voices.map(({ name }) => name).join(' ');
const pinnedIn = (steps) => steps.piece().changes.filter(({ isPinned }) => isPinned);

function pinned(chart, keys, bar = 0) {
  const steps = story(pieceFrom(chart, { startOn: 'best' }));
  steps.tell('barChosen', { bar });
  steps.tell('pinAsked');
  steps.play(notes(keys));
  return steps;
}

test('a voicing is pinned by playing it, and the next chord leads from it', () => {
  const steps = pinned(TWO_FIVE_ONE, OWN_DM9);
  expect(namesOf(steps.current())).toBe(OWN_DM9);
  steps.play(notes(OWN_DM9));
  expect(namesOf(steps.current())).toBe('B3 E4 F4 A4');
});

test('the last chord of a tune can be pinned without going round', () => {
  const steps = pinned(TWO_FIVE_ONE, 'B3 D4 E4 G4', 3);
  expect([steps.symbol(), namesOf(steps.current()), steps.laps()]).toEqual(['Cmaj7', 'B3 D4 E4 G4', 0]);
});

test('a wrong chord is not pinned unless the pianist insists, and is never a fault', () => {
  const steps = pinned(TWO_FIVE_ONE, 'F#3 A3 C4 E4');
  expect(pinnedIn(steps)).toEqual([]);
  steps.tell('pinConfirmed');
  expect(steps.current().notes).toEqual(notes('F#3 A3 C4 E4'));
  steps.tell('setAside');
  expect(steps.world.runs).toEqual([]);
});

test('the on-screen piano pins as many keys as are selected, and never a single one', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE));
  steps.tell('pinAsked');
  for (const note of notes('D3 G3 C4 F4 A4')) {
    steps.tell('keyTapped', { note });
    steps.wait(400);
    if (note === notes('D3')[0]) steps.tell('pinConfirmed');
  }
  steps.tell('pinConfirmed');
  expect(namesOf(steps.current())).toBe('D3 G3 C4 F4 A4');
});

test('a pin follows the tune into other keys, and rises where it would be muddy', () => {
  const steps = pinned(TWO_FIVE_ONE, 'D3 F3 C4');
  steps.choose({ key: 3 });
  expect(namesOf(steps.current())).toBe('F3 Ab3 Eb4');
  steps.choose({ key: 7 });
  expect(namesOf(steps.current())).toBe('A3 C4 G4');
  steps.choose({ inAllKeys: true });
  expect(pinnedIn(steps).map(({ bar }) => bar % 4)).toEqual(Array(12).fill(0));
});

test('a pin made in the third of twelve keys belongs to the same bar of the form', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { inAllKeys: true }));
  steps.tell('barChosen', { bar: 9 });
  steps.tell('pinAsked');
  steps.play(notes('F3 Eb4 A4'));
  steps.choose({ inAllKeys: false });
  expect(pinnedIn(steps).map(namesOf)).toEqual(['G3 F4 B4']);
});

test('in a loop that begins partway through a chord, the whole chord is pinned', () => {
  const steps = story(pieceFrom(TWO_FIVE_ONE, { loop: { first: 3, last: 3 } }));
  steps.tell('pinAsked');
  steps.play(notes('B3 D4 E4 G4'));
  expect(pinnedIn(steps).map(({ bar }) => bar)).toEqual([2]);
});

test('a pin can be taken out, and is set aside when its bar is given another kind of chord', () => {
  const steps = pinned(TWO_FIVE_ONE, OWN_DM9);
  const { pins } = steps.piece().setup;
  expect(pieceFrom('| D7 | G7 | Cmaj7 |', { pins }).changes[0].isPinned).toBe(false);
  steps.tell('pinRemoved');
  expect(pinnedIn(steps)).toEqual([]);
});
