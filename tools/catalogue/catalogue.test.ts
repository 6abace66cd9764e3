import { readFileSync } from 'node:fs';

import { chordParserFactory } from 'chord-symbol';
import { Note } from 'tonal';

import { CARDS, cardById } from '@/core/music/catalogue/cards';
import { CHORD_TYPES, TEMPLATES, templateOf } from '@/core/music/catalogue/templates';

const parse = chordParserFactory();
const labels = (id) => TEMPLATES.find((template) => template.id === id).intervalLabels.join(' ');

test.each([
  ['major-triad-root:0', 'C', 'C4 E4 G4'],
  ['dom7-root:0', 'C7', 'C4 E4 G4 Bb4'],
  ['rootless-maj9-a:2', 'Dmaj9', 'F#3 A3 C#4 E4'],
  ['dom7b9b13-drop2:7', 'G7b9b13', 'B2 F3 Ab3 Eb4'],
  ['dim7-root:0', 'Cdim7', 'C4 Eb4 Gb4 A4'],
  ['m7-root:1', 'C#m7', 'C#4 E4 G#4 B4'],
  ['m7-root:8', 'Abm7', 'Ab3 Cb4 Eb4 Gb4'],
  ['maj7-root:1', 'Dbmaj7', 'Db4 F4 Ab4 C5'],
  ['m7b5-root:6', 'F#m7b5', 'F#3 A3 C4 E4'],
  ['so-what-m11:2', 'Dm11', 'D3 G3 C4 F4 A4'],
])('%s is %s: %s', (id, symbol, spelling) => {
  expect([cardById(id).symbol, cardById(id).spelling.join(' ')]).toEqual([symbol, spelling]);
});

test('every card agrees with an independent reading of its symbol', () => {
  for (const card of CARDS) {
    const { intervalLabels } = templateOf(card.id);
    const { normalized } = parse(card.symbol);
    const allowed = normalized.semitones.map((semitones) => semitones % 12);
    const played = card.targetNotes.map((note) => (note - card.key) % 12);
    // Roots and natural fifths may be left out, as may a 9 or 11 that a higher number only implies.
    const optional = [
      0,
      7,
      ...(/11|13/.test(card.symbol) ? [2] : []),
      ...(card.symbol.includes('13') ? [5] : []),
    ];
    const strays = played.filter((step) => !allowed.includes(step) && step !== 7);
    const lacking = allowed.filter((step) => !played.includes(step) && !optional.includes(step));
    const unnamed = intervalLabels.filter(
      (label) =>
        /^[b#](5|9|11|13)$/.test(label) && !/dim|aug/.test(card.symbol) && !card.symbol.includes(label),
    );
    expect([card.id, Note.chroma(normalized.rootNote), strays, lacking, unnamed]).toEqual([
      card.id,
      card.key,
      [],
      [],
      [],
    ]);
  }
});

test('every note is spelled by its degree, unless that needs a double accidental', () => {
  for (const card of CARDS) {
    expect(card.spelling.map(Note.midi)).toEqual(card.targetNotes);
    templateOf(card.id).intervalLabels.forEach((label, voice) => {
      const letter = 'CDEFGAB'[(Note.get(card.root).step + Number(label.replace(/\D/g, '')) - 1) % 7];
      const distance = (card.targetNotes[voice] - Note.chroma(letter) + 12) % 12;
      expect(card.spelling[voice]).toMatch(
        [11, 0, 1].includes(distance) ? new RegExp(`^${letter}[b#]?\\d`) : /^[A-G][b#]?\d/,
      );
    });
  }
});

test('every card sits in its register', () => {
  const limits = ['', 'E3', 'Eb3', 'C3', 'Bb2', 'Bb2', 'Bb2', 'Bb1', 'G2', 'F2', 'F2', 'F2'].map(Note.midi);
  for (const { id, targetNotes, staffLayout } of CARDS) {
    const { rangeLow, rangeHigh, family } = templateOf(id);
    const [bottom, next] = targetNotes;
    expect(bottom).toBeGreaterThanOrEqual(
      Math.max(rangeLow, limits[next - bottom], family === 'rootlessClosed' ? 48 : 0),
    );
    expect(bottom).toBeLessThanOrEqual(rangeHigh);
    expect(targetNotes.at(-1)).toBeLessThanOrEqual(Note.midi(family === 'rootlessClosed' ? 'E5' : 'A5'));
    expect([...staffLayout.bass, ...staffLayout.treble]).toEqual(targetNotes);
  }
});

test.each([
  ['barron-m11:0', 'C3 G3 D4 | Eb4 Bb4 F5'],
  ['so-what-m11:2', 'D3 G3 | C4 F4 A4'],
  ['upper-2:0', 'E3 Bb3 | D4 F#4 A4'],
  ['drop2-13-b:7', 'B2 F3 | A3 E4'],
  ['rootless-m9-a:2', 'F3 A3 C4 E4 |'],
  ['dom7-shell-7-3:0', 'C3 Bb3 | E4'],
  ['major-triad-root:0', '| C4 E4 G4'],
  ['dom7-root:0', '| C4 E4 G4 Bb4'],
  ['m7-root:2', 'D3 F3 A3 C4 |'],
])('%s is shared and written as %s', (id, expected) => {
  const { spelling, hands, staffLayout, targetNotes } = cardById(id);
  const inLeft = hands.filter((hand) => hand === 'L').length;
  expect(spelling.toSpliced(inLeft, 0, '|').join(' ')).toBe(expected);
  expect(staffLayout).toEqual({ bass: targetNotes.slice(0, inLeft), treble: targetNotes.slice(inLeft) });
});

test('no hand is split between the staves, or needs a fourth ledger line between them', () => {
  for (const { id, hands, targetNotes, staffLayout } of CARDS) {
    const places = new Set(targetNotes.map((note, at) => hands[at] + staffLayout.bass.includes(note)));
    expect([id, places.size]).toEqual([id, new Set(hands).size]);
    expect(Math.max(...staffLayout.bass)).toBeLessThanOrEqual(Note.midi('A4'));
    expect(Math.min(...staffLayout.treble)).toBeGreaterThanOrEqual(Note.midi('E3'));
  }
});

test('each Drop 2 voicing is its closed form with the second note from the top lowered', () => {
  const dropped = TEMPLATES.filter(({ id }) => /drop2-(.*-)?[ab]$/.test(id));
  expect(dropped).toHaveLength(18);
  for (const { id } of dropped) {
    const [a, b, c, d] = labels(id.replace(/^drop2/, 'rootless').replace('-drop2', '')).split(' ');
    expect(labels(id)).toBe([c, a, b, d].join(' '));
  }
});

test('each chord type exists in twelve keys, and never asks for one stack twice', () => {
  for (const type of CHORD_TYPES) {
    const own = TEMPLATES.filter((template) => template.chordType === type.id);
    expect(new Set(own.flatMap((template) => template.keys)).size).toBe(12);
    expect(new Set(own.map((template) => template.intervals.map((step) => step % 12).join())).size).toBe(
      own.length,
    );
  }
});

test('Primary stays small', () => {
  expect(CARDS.filter((card) => templateOf(card.id).level === 1)).toHaveLength(168);
});

test('the documented ids, which history depends on, keep their stacks', () => {
  const documented = [
    ...readFileSync('docs/voicings.md', 'utf8').matchAll(/^\| `(\S+)` \|.*\| ([^|]+) \| (\d) \|$/gm),
  ];
  expect(documented.map(([, id, stack, level]) => [id, stack, Number(level)])).toEqual(
    TEMPLATES.map(({ id, level }) => [id, labels(id), level]),
  );
});
