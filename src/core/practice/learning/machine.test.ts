import { AABA, learner } from '../../../../test/learningStory';
import { evidenceOf } from '../../../../test/heard';
import { notes } from '../../../../test/notes';
import { DM9 } from '../../../../test/piece';
import { BY_HEART } from './path';
import { writingAfter } from './uncovering';

const stages = (bars, names) => names.split(' ').map((stage) => `${bars} ${stage}`);
const FIVE = 'notes symbols numerals gaps memory';

function at(stepId, text = AABA, chosen) {
  const pianist = learner(text, chosen);
  pianist.tell('stepChosen', { stepId });
  return pianist;
}

function knowing() {
  const pianist = at(BY_HEART);
  pianist.finish();
  pianist.tell('left');
  return pianist;
}

test('one button goes section by section and then whole, and is one session', () => {
  const pianist = learner(AABA);
  pianist.tell('begun');
  expect(pianist.finish()).toEqual([
    ...stages('1-8', FIVE),
    ...stages('14-16', 'notes symbols memory'),
    ...stages('17-24', FIVE),
    ...stages('whole', 'gaps memory newKey'),
  ]);
  expect([pianist.standing(), pianist.known().progress, pianist.world.sessions]).toEqual(['ready', 1, 1]);
});

test('a short progression is one piece, through all six stages', () => {
  const pianist = learner('Dm7 | G7 | Cmaj7');
  pianist.tell('begun');
  expect(pianist.finish()).toEqual(stages('whole', `${FIVE} newKey`));
});

test('once the notes are hidden, any good voicing is right', () => {
  const [shown, hidden] = ['whole notes', 'whole symbols'].map((id) => at(id, 'Dm7 | G7 | Cmaj7').steps);
  for (const steps of [shown, hidden]) steps.play(notes('D3 F3 C4'));
  expect([shown.symbol(), hidden.symbol()]).toEqual(['Dm7', 'G7']);
});

test.each(['symbols', 'numerals', 'gaps', 'memory'])('a lone note is no slip at the %s stage', (stage) => {
  const { steps, world } = at(`whole ${stage}`, 'Dm7 | G7 | Cmaj7');
  steps.answer(1);
  for (const note of ['G2', 'C#4']) steps.play(notes(note));
  steps.answer(1);
  expect([steps.symbol(), world.bookmark.slips]).toEqual(['Cmaj7', []]);
});

test('a slip or Show me uncovers that chord alone, until the next go', () => {
  const pianist = at('whole memory', 'Dm7 | G7 | Cmaj7 | Dm7');
  const { steps, world } = pianist;
  const chart = () => writingAfter(steps.piece().task, world.bookmark.slips).join(' ');
  steps.play(notes('D3 F#3 C4'));
  expect(chart()).toBe('symbol blank blank blank');
  steps.play(notes(DM9));
  steps.answer(1);
  steps.tell('showAsked');
  steps.tell('showAsked');
  expect(chart()).toBe('symbol blank symbol blank');
  pianist.go();
  expect(pianist.known().weak).toEqual({ 0: 1, 2: 1 });
  expect(world.bookmark.slips).toEqual([]);
});

test('a bare octave and a chord struck twice are no slips, and a bar cannot be jumped to', () => {
  const pianist = at('0-7 memory');
  pianist.steps.play(notes('C2 C3'));
  pianist.steps.tell('barChosen', { bar: 7 });
  expect(pianist.steps.symbol()).toBe('Cmaj7');
  pianist.steps.answer(2);
  pianist.steps.play(notes('D3 F3 C4'));
  pianist.steps.play(notes('D3 F3 C4'));
  expect(pianist.steps.symbol()).toBe('G7');
  pianist.go();
  expect(pianist.where()).toBe('14-16 notes');
});

test('a shell can be offered on screen, though four keys are waited for', () => {
  const { steps } = at('whole symbols', 'Dm7 | G7');
  for (const note of notes('D3 F3 C4')) steps.tell('keyTapped', { note });
  steps.wait(1000);
  expect(steps.symbol()).toBe('Dm7');
  steps.tell('selectionConfirmed');
  expect(steps.symbol()).toBe('G7');
});

test('by microphone, a chord that is not caught uncovers nothing, and one that is wrong does', () => {
  const { steps, world } = at('whole memory', 'Dm7 | G7 | Cmaj7');
  const hear = (names) => {
    steps.tell('chordHeard', { evidence: evidenceOf(names), startedAt: 0 });
    return [steps.symbol(), world.bookmark.slips];
  };
  expect(['D3 F3 C4', 'G3', 'G3 Bb3 F#4'].map(hear)).toEqual([
    ['G7', []],
    ['G7', []],
    ['G7', [1]],
  ]);
});

test('a slip is gone over with the bars around it until it is clean, and then the step is passed', () => {
  const pianist = at('0-7 numerals');
  const goes = [[4], [4], []].map((slips) => (pianist.go(...slips), pianist.where()));
  expect(goes).toEqual(['3-5 numerals', '3-5 numerals', '1-8 gaps']);
});

test('after many slips, all of it comes again', () => {
  const pianist = at('0-7 memory');
  const goes = [[1, 8], [], [], [2, 5, 7], []].map((slips) => (pianist.go(...slips), pianist.where()));
  expect(goes).toEqual(['1-2 memory', '7-8 memory', '1-8 memory', '1-8 memory', '14-16 notes']);
});

test('skipping passes nothing, and the step that was left is where it goes on', () => {
  const pianist = learner(AABA);
  for (const type of ['begun', 'skipped', 'skipped', 'left', 'begun']) pianist.tell(type);
  expect([pianist.where(), pianist.known().passed]).toEqual(['1-8 numerals', []]);
  pianist.go();
  expect(pianist.known().passed).toEqual(stages('0-7', 'notes symbols numerals'));
});

test('the whole tune can be taken through every stage, by choice', () => {
  expect(at('whole notes').finish()).toEqual(stages('whole', `${FIVE} newKey`));
});

test('someone who half knows a tune is taught only the half that they do not', () => {
  const pianist = at(BY_HEART);
  pianist.go(18, 19, 20, 21, 22);
  expect(pianist.standing()).toBe('learning');
  expect(pianist.finish()).toEqual([...stages('17-24', FIVE), 'whole memory', 'whole newKey']);
});

test('the new key is a common one other than the pianist’s, with nothing on the page', () => {
  const firstChords = [0, 3, 6].map((key) => at('whole newKey', AABA, { key }).steps);
  expect(firstChords.map((steps) => steps.symbol())).toEqual(['Fmaj7', 'Abmaj7', 'Abmaj7']);
  expect(new Set(firstChords[0].piece().task.writing)).toEqual(new Set(['blank']));
});

test('a rusty tune is checked from memory, and that is all if it is there', () => {
  const pianist = knowing();
  pianist.world.today = '2026-04-01';
  expect(pianist.standing()).toBe('rusty');
  pianist.tell('begun');
  expect([pianist.finish(), pianist.standing()]).toEqual([['whole memory'], 'ready']);
});

test('only a rusty tune’s weak sections are gone over, a repeat counting for the section that it repeats', () => {
  const pianist = knowing();
  pianist.world.today = '2026-04-01';
  pianist.tell('begun');
  pianist.go(10, 26, 27, 28);
  pianist.tell('left');
  pianist.tell('begun');
  expect(pianist.standing()).toBe('rusty');
  expect(pianist.finish()).toEqual(['1-8 gaps', '1-8 memory', 'whole memory']);
  expect([pianist.standing(), pianist.known().weak]).toEqual(['ready', {}]);
});

test('a clean take passes its own step once, and one from memory sets the tempo', () => {
  const pianist = at('whole gaps');
  pianist.tell('takePassed', { stepId: 'whole gaps', bpm: 160 });
  pianist.tell('takePassed', { stepId: 'whole gaps', bpm: 160 });
  expect([pianist.where(), pianist.known().bpmByHeart]).toEqual(['whole memory', 0]);
  pianist.tell('takePassed', { stepId: BY_HEART, bpm: 120 });
  expect([pianist.standing(), pianist.known().bpmByHeart]).toEqual(['ready', 120]);
});
