import fc from 'fast-check';

import { notes } from '../../../../test/notes';
import { seededRandom } from '@/core/basics/random';
import { exactVoicing } from '@/core/input/capture/judge';
import { CARDS } from '@/core/music/catalogue/cards';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import { ascending, HIGHEST_KEY, KEY_NAMES, LOWEST_KEY, pitchClassOf } from '@/core/music/theory/notes';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { formOf } from '@/core/tunes/form/formOf';
import { subjectOf } from '../subject';
import { faceOf, neutralName } from './cardFace';
import { explainMiss } from './explainMiss';

const isOnPiano = (key) => key >= LOWEST_KEY && key <= HIGHEST_KEY;
const missed = (played, more = {}) => ({
  phase: 'asking',
  hints: 0,
  wrongAttempts: 1,
  lastAttempt: { notes: played, isRight: false },
  ...more,
});

/** The voicing's own notes in any octaves, the shape on another root, or anything at all. */
function anyHandful(target, random) {
  const upTo = (limit) => Math.floor(random() * limit);
  const shift = upTo(25) - 12;
  const keys = [
    () => [...target, ...target].flatMap((note) => (upTo(2) ? note + 12 * (upTo(5) - 2) : [])),
    () => target.map((note) => note + (upTo(3) ? 12 * Math.sign(shift) : shift)),
    () => target.map((note) => note + shift + 36 * (upTo(20) ? 0 : Math.sign(shift))),
    () => Array.from({ length: 1 + upTo(8) }, () => LOWEST_KEY + upTo(88)),
  ][upTo(4)]();
  return ascending(new Set(keys.filter(isOnPiano))).slice(0, 8);
}

const subsetsOf = (keys) => keys.reduce((all, key) => all.flatMap((some) => [some, [...some, key]]), [[]]);

/** By trying every key for every voice. */
function liesInAnAnswer(keys, [voice, ...above], floor = LOWEST_KEY) {
  if (voice === undefined) return keys.length === 0;
  for (let key = floor + pitchClassOf(voice - floor); key <= (keys[0] ?? HIGHEST_KEY); key += 12) {
    if (liesInAnAnswer(key === keys[0] ? keys.slice(1) : keys, above, key + 1)) return true;
  }
  return false;
}

const afterMarks = (played, { wrong, needed }) =>
  ascending(new Set([...played.filter((key) => !wrong.includes(key)), ...needed]));

function wordsAgree(advice, played, { wrong, needed }) {
  const named = (pattern) =>
    (pattern.exec(advice)?.[1].match(/[A-G][♭♯]*/g) ?? []).map((name) =>
      chromaOf(name.replaceAll('♭', 'b').replaceAll('♯', '#')),
    );
  const after = afterMarks(played, { wrong, needed });
  const toLift = [
    ...named(/^(?:You played|Leave out|You doubled|The upper|The lower) (\S+)/),
    ...named(/^(.*) (?:do|does) not (?:belong|fit)/),
  ];
  const toAdd = named(/(?:Add|needs|Missing) (.*?)(?:, the|\.)/);
  const spelled = named(/: (.*)$/);
  const [, way, step] = /Move it (up|down) an? (.*) for/.exec(advice) ?? [];
  const steps = ['', 'half step', 'whole step', 'minor 3rd', 'major 3rd', '4th', 'tritone', '5th'];
  const shift = steps.indexOf(step) * (way === 'up' ? 1 : -1);
  return (
    (toLift.length + toAdd.length + spelled.length > 0 || way !== undefined) &&
    toLift.every((note) => wrong.map(pitchClassOf).includes(note)) &&
    toAdd.every((note) => needed.map(pitchClassOf).includes(note)) &&
    (spelled.length === 0 || `${spelled}` === `${after.map(pitchClassOf)}`) &&
    (!way || `${played.map((key) => key + shift)}` === `${after}`)
  );
}

function faultOf(target, played, marks, advice) {
  const after = afterMarks(played, marks);
  if (!exactVoicing(target).accepts(after) || !after.every(isOnPiano)) return 'not right';
  if (marks.wrong.some((key) => marks.needed.includes(key) || !played.includes(key))) return 'stray cross';
  const kept = played.length - marks.wrong.length;
  if (subsetsOf(played).some((keys) => keys.length === kept + 1 && liesInAnAnswer(keys, target)))
    return 'lifts too many';
  return wordsAgree(advice, played, marks) ? undefined : 'words differ';
}

test.each([
  ['major-triad-inv1:0', 'C2 C3 E4 G4 C5', 'C2 C3', ''],
  ['major-triad-root:0', 'E4 G4 C5', 'C5', 'C4'],
  ['major-triad-root:0', 'F4 A4 C5', 'F4 A4', 'E5 G5'],
  ['rootless-m9-a:2', 'D2 F4 Ab4 C5', 'D2 Ab4', 'A4 E5'],
])('%s played as %s: lift %s, add %s', (cardId, played, wrong, needed) => {
  expect(faceOf(subjectOf(cardId), 'stack', missed(notes(played))).marks).toMatchObject({
    wrong: notes(wrong),
    needed: needed ? notes(needed) : [],
  });
});

test('on every card, hinted or revealed too, the marks lead to a right answer, keep all they can and match the words', () => {
  const random = seededRandom(15);
  const faults = CARDS.flatMap((card) =>
    Array.from({ length: 24 }, (_, turn) => {
      const played = anyHandful(card.targetNotes, random);
      if (played.length === 0 || exactVoicing(card.targetNotes).accepts(played)) return [];
      const more = [{}, { hints: 1 }, { hints: card.targetNotes.length }, { phase: 'revealed' }][turn % 4];
      const { marks, marksAfresh, advice } = faceOf(subjectOf(card.id), 'stack', missed(played, more));
      const fault = exactVoicing(card.targetNotes).accepts(marksAfresh.needed)
        ? faultOf(card.targetNotes, played, marks, advice)
        : 'not right on screen';
      return fault ? [{ fault, card: card.id, played, marks, advice }] : [];
    }).flat(),
  );
  expect(faults.slice(0, 3)).toEqual([]);
});

const QUALITIES = ' m 6 maj7 m7 7 9 13 m11 m7b5 dim7 aug sus2 5 7sus4 7b9 7#9 7#5 13b9 7b13 7alt /E m7/Bb';
const attemptInTune = fc
  .tuple(
    fc.constantFrom(...KEY_NAMES),
    fc.constantFrom(...QUALITIES.split(' ')),
    fc.constantFrom('C', 'Cm'),
    fc.constantFrom(...VOICING_STYLES),
    fc.noBias(fc.nat()),
  )
  .map(([root, quality, next, style, seed]) => {
    const [change] = voiceChanges(formOf(`${root}${quality} | ${next}`).bars, { style });
    return { change, played: anyHandful(change.notes, seededRandom(seed)) };
  })
  .filter(({ played }) => played.length > 0);

test('the same holds for a tune’s voicings', () => {
  fc.assert(
    fc.property(attemptInTune, ({ change, played }) => {
      fc.pre(!exactVoicing(change.notes).accepts(played));
      const miss = explainMiss(change, played);
      expect([faultOf(change.notes, played, miss, miss.advice), miss.answer]).toEqual([
        undefined,
        afterMarks(played, miss),
      ]);
    }),
    { numRuns: 3000 },
  );
});

test('by ear, a first miss looks the same whatever the chord, and the second shows the answer', () => {
  const [major, minor] = ['maj7-root:1', 'm7-root:1'].map(subjectOf);
  const first = missed(notes('Db4 G4 Ab4 Bb4'), { hints: 1 });
  expect([major.chord.root, minor.chord.root, neutralName(major.notes[0])]).toEqual(['Db', 'C#', 'C♯/D♭']);
  expect(faceOf(major, 'ear', first)).toEqual(faceOf(minor, 'ear', first));
  expect(faceOf(minor, 'ear', first)).toMatchObject({
    showsSymbol: false,
    intervalsShown: 1,
    advice: 'Not yet. You have 2 of its 4 notes.',
  });
  expect(faceOf(minor, 'ear', { ...first, wrongAttempts: 2 })).toMatchObject({
    showsSymbol: true,
    intervalsShown: 4,
  });
});
