import { notes } from '../../../../test/notes';
import { exactVoicing } from '@/core/input/capture/judge';
import { CARDS } from '@/core/music/catalogue/cards';
import { TEMPLATES } from '@/core/music/catalogue/templates';
import { usageOf } from '@/core/music/catalogue/usage';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { ascending, pitchClassOf } from '@/core/music/theory/notes';
import { subjectOf } from '../subject';
import { missOf, registerAdvice } from './cardFeedback';

const G7 = 'dom7b9b13-drop2:7';
const missIn = (cardId, played) => missOf(subjectOf(cardId), { notes: played, isRight: false });

test.each([
  [G7, 'B3 F4 A4 Eb5', 'You played A, the 9. This chord needs A♭, the ♭9.', 'A4'],
  [G7, 'G2 B3 F4 Ab4 Eb5', 'Leave out G, the root. The bass plays that.', 'G2'],
  [G7, 'B3 D4 F4 Ab4 Eb5', 'Leave out D, the 5th.', 'D4'],
  [G7, 'B3 F4 Ab4', 'Add E♭, the ♭13, on top.', ''],
  [G7, 'B3 F4 Ab4 B4 Eb5', 'You doubled B. Leave out the upper one.', 'B4'],
  [G7, 'F3 B3 Eb4 Ab4', 'Right notes, wrong order. Start from the 3rd: B F A♭ E♭.', 'B3 Ab4'],
  [G7, 'C4 F#4 A4 E5', 'Right shape, wrong root. Move it down a half step for G.', 'C4 F#4 A4 E5'],
  [G7, 'B3 F4 A4 E5', 'A and E do not belong. From the bottom: B F A♭ E♭.', 'A4 E5'],
  [
    'rootless-m9-a:2',
    'C4 E4 F4 A4',
    'Right notes, but that is the B form. Start from the ♭3: F A C E.',
    'F4 A4',
  ],
  [
    'major-triad-root:0',
    'E4 G4 C5',
    'Right notes, but that is first inversion. Start from the root: C E G.',
    'C5',
  ],
  ['major-triad-root:5', 'F4 Bb4 C5', 'You played B♭, the 4th. This chord needs A, the 3rd.', 'Bb4'],
  ['major-triad-root:0', 'C4 D4 E4 G4', 'Leave out D, the 2nd.', 'D4'],
  ['dom7-root:0', 'C4 Eb4 G4 Bb4', 'You played E♭, the ♭3. This chord needs E, the 3rd.', 'Eb4'],
  ['dom7-root:0', 'C4 E4 G4 B4', 'You played B, the major 7th. This chord needs B♭, the ♭7.', 'B4'],
])('%s played as %s: %s', (cardId, played, advice, wrong) => {
  expect(missIn(cardId, notes(played))).toMatchObject({ advice, wrong: wrong ? notes(wrong) : [] });
});

const chroma = (name) => chromaOf(name.replace('♭', 'b').replace('♯', '#'));
const STEPS = [
  '',
  'a half step',
  'a whole step',
  'a minor 3rd',
  'a major 3rd',
  'a 4th',
  'a tritone',
  'a 5th',
];

/** A student who has only the words. Gives the pitch classes that they end up holding, lowest first. */
function follow(advice, played) {
  const held = played.map(pitchClassOf);
  const spelled = /(?:From the bottom|Start from the .*): (.*)\.$/.exec(advice);
  if (spelled) return spelled[1].split(' ').map(chroma);
  const move = /Move it (up|down) (.*) for/.exec(advice);
  if (move)
    return held.map((note) => pitchClassOf(note + (move[1] === 'up' ? 1 : -1) * STEPS.indexOf(move[2])));
  const lifted = /^(?:You played|Leave out|You doubled|The upper|The lower) (\S+?)[,. ]/.exec(advice);
  let place = lifted && held[/upper/.test(advice) ? 'lastIndexOf' : 'indexOf'](chroma(lifted[1]));
  if (lifted) held.splice(place, 1);
  const added = /(?:Add|needs) (\S+),/.exec(advice);
  const above = /above (\S+)\.$/.exec(advice);
  if (above) place = held.indexOf(chroma(above[1])) + 1;
  if (/on top|at the bottom/.test(advice)) place = /on top/.test(advice) ? held.length : 0;
  if (added) held.splice(place, 0, chroma(added[1]));
  return held;
}

function singleSlips(target) {
  const around = Array.from({ length: target.at(-1) - target[0] + 25 }, (_, step) => target[0] - 12 + step);
  return [
    ...around.map((extra) => [...target, extra]),
    ...[1, 2, 3, 5, 6, -1, -2, -4, -5].map((shift) => target.map((note) => note + shift)),
    ...target.flatMap((note) => {
      const others = target.filter((other) => other !== note);
      return [others, ...[-12, -5, -3, -2, -1, 1, 2, 4, 7, 12].map((shift) => [...others, note + shift])];
    }),
  ].map((slip) => ascending(new Set(slip)));
}

test('for every card and every single slip, following the advice gives the right answer', () => {
  const failures = CARDS.flatMap(({ id, targetNotes }) =>
    singleSlips(targetNotes)
      .filter((slip) => !exactVoicing(targetNotes).accepts(slip))
      .map((slip) => ({ id, slip, advice: missIn(id, slip).advice }))
      .filter(
        ({ slip, advice }) =>
          advice.length > 92 || `${follow(advice, slip)}` !== `${targetNotes.map(pitchClassOf)}`,
      ),
  );
  expect(failures.slice(0, 3)).toEqual([]);
});

test('a right answer gets a word on its register only when it is muddy or far too high', () => {
  const advise = (played) => registerAdvice(notes('F3 A3 C4 E4'), notes(played));
  expect(['F2 A2 C3 E3', 'F3 A3 C4 E4', 'F4 A4 C5 E5', 'F5 A5 C6 E6'].map(advise)).toEqual([
    'muddy there. It sits best an octave higher',
    undefined,
    undefined,
    'thin up there. It sits best 2 octaves lower',
  ]);
});

test('every shape says where it is used', () => {
  expect(TEMPLATES.filter((template) => !/^[A-Z].+[.:] .+\.$|, .+\.$/.test(usageOf(template)))).toEqual([]);
});
