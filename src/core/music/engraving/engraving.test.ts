import fc from 'fast-check';

import { CARDS } from '../catalogue/cards';
import { comparison } from '@/core/practice/feedback/cardFeedback';
import { subjectOf } from '@/core/practice/subject';
import { formOf } from '@/core/tunes/form/formOf';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { ascending, KEY_NAMES } from '../theory/notes';
import { VOICING_STYLES } from '../voicer/shapes';
import { engraveChord } from './chord';
import { engraveGrandStaff } from './grandStaff';
import { engraveSymbol, spokenSymbol } from './symbol';
import { voicingBar } from './voicingBar';

const SLACK = 0.005;
const overlap = (a, b) =>
  Math.min(a.right, b.right) - Math.max(a.left, b.left) > SLACK &&
  Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top) > SLACK;
const inside = (a, b) =>
  a.left >= b.left - SLACK &&
  a.right <= b.right + SLACK &&
  a.top >= b.top - SLACK &&
  a.bottom <= b.bottom + SLACK;
const anyPair = (boxes) => boxes.some((a, index) => boxes.slice(0, index).some((b) => overlap(a, b)));
const chordOf = (names) => engraveChord(names.split(' ').map((name) => ({ name })));

function faultsOf(staff) {
  return staff.bars.flatMap(({ left, right, chord }) => {
    if (!chord) return [];
    // Heads a third apart touch, as they do in print.
    const heads = chord.heads.map(({ box }) => ({ ...box, top: box.top + 0.04, bottom: box.bottom - 0.04 }));
    const signs = chord.accidentals.map(({ box }) => box);
    const room = {
      left: left - chord.offset,
      right: right - chord.offset,
      top: staff.frame.top,
      bottom: staff.captionY - 1,
    };
    return [
      anyPair([...heads, ...signs]) && 'glyphs collide',
      signs.some((sign) => chord.ledgers.some((line) => overlap(sign, line))) &&
        'an accidental is on a ledger line',
      ![...heads, ...signs, ...chord.ledgers].every((box) => inside(box, room)) && 'clipped',
    ].filter(Boolean);
  });
}

test('every card is clean, at pitch, and leaves the staff where it was', () => {
  const empty = engraveGrandStaff(comparison(subjectOf(CARDS[0].id), undefined, false));
  expect(empty.signs.every(({ box }) => inside(box, empty.frame))).toBe(true);
  for (const card of CARDS) {
    const staff = engraveGrandStaff(comparison(subjectOf(card.id), undefined, true));
    expect([card.id, faultsOf(staff), staff.frame, staff.bars[0].caption.replace(' L.H.', '')]).toEqual([
      card.id,
      [],
      empty.frame,
      'Target',
    ]);
  }
});

test.each(VOICING_STYLES)(
  'a tune in the %s style is clean, at pitch, and leaves the staff where it was',
  (style) => {
    const { frame } = engraveGrandStaff([voicingBar(undefined, '')]);
    const qualities = 'maj7 m7 7 6 m6 m7b5 dim7 7alt 7b9 7#9 13 7#11 7sus4 m11 m aug m7/Bb'.split(' ');
    const faults = KEY_NAMES.flatMap((root) => {
      const { bars } = formOf(qualities.map((quality) => `${root}${quality} | % | % | %`).join(' | '));
      const shapes = voiceChanges(bars, { style }).flatMap((change) => [change, ...change.moves]);
      return shapes.flatMap((shape) => {
        const staff = engraveGrandStaff([voicingBar(shape, '')]);
        const isStill = JSON.stringify(staff.frame) === JSON.stringify(frame);
        const isFine = isStill && faultsOf(staff).length === 0 && !/8v|15m/.test(staff.bars[0].caption);
        return isFine
          ? []
          : `${shape.voices.map(({ name }) => name)} ${staff.bars[0].caption} ${staff.frame.right - frame.right}`;
      });
    });
    expect(faults).toEqual([]);
  },
);

test('any wrong chord of up to ten notes is clean beside its target', () => {
  const within = (span) =>
    fc
      .integer({ min: 21, max: 108 - span })
      .chain((min) =>
        fc.uniqueArray(fc.integer({ min, max: min + span }), { minLength: 1, maxLength: 10, size: 'max' }),
      );
  fc.assert(
    fc.property(fc.constantFrom(...CARDS), fc.oneof(within(11), within(24), within(87)), (card, played) => {
      const staff = engraveGrandStaff(
        comparison(subjectOf(card.id), { notes: ascending(played), isRight: false }, true),
      );
      expect([faultsOf(staff), staff.bars[1].chord.heads.length]).toEqual([[], played.length]);
    }),
    { numRuns: 5000 },
  );
});

test('middle C has one ledger line, and E4 is on the bottom line', () => {
  const { heads, ledgers } = chordOf('C4 E4');
  expect(heads.map(({ box }) => Math.round((box.top + box.bottom) * 5) / 10)).toEqual([5, 4]);
  expect(ledgers).toHaveLength(1);
});

test('the upper note of a second moves right, and A beside A flat gets a natural', () => {
  expect(chordOf('F4 G4 B4').heads.map(({ box }) => box.left > 1)).toEqual([false, true, false]);
  expect(chordOf('Ab4 A4').accidentals).toHaveLength(2);
});

test('a very high chord is written lower, and says so', () => {
  expect(
    engraveGrandStaff([{ caption: 'Played', notes: [{ name: 'C6' }, { name: 'G6' }] }]).bars[0].caption,
  ).toBe('Played 8va');
});

test('no symbol collides with itself or leaves its frame', () => {
  for (const symbol of new Set(CARDS.map((card) => card.symbol))) {
    const { glyphs, frame } = engraveSymbol(symbol);
    const boxes = glyphs.map(({ box }, index) =>
      symbol[index] === 'j' ? { ...box, left: (box.left + box.right) / 2 } : box,
    );
    expect([symbol, boxes.length, anyPair(boxes), boxes.every((box) => inside(box, frame))]).toEqual([
      symbol,
      symbol.length,
      false,
      true,
    ]);
  }
  expect(spokenSymbol('Bbm7b5')).toBe('B flat minor 7 flat 5');
});
