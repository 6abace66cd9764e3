import { notes } from '../../../../test/notes';
import { pieceFrom } from '../../../../test/piece';
import { isCardId } from '@/core/music/catalogue/templates';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { subjectOf } from '@/core/practice/subject';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { sessionPath } from './link';
import { readSessionLink } from './readLink';
import { idsToDrill } from './tuneDrill';

const ODD_CHORDS =
  '| F#m7b5 B7#9 | EmMaj7 C6/9 | D/F# Bbdim7 | Ab7sus4 Gaug | Dbmaj7#11 Cm6/Eb | A5 Eb(b5) |';
const shown = ({ name, voices }) =>
  `${name.symbol}: ${voices.map((voice) => voice.name + voice.hand).join(' ')}`;
const drilled = ({ changes }) => idsToDrill(changes, 'ninth');

test('a Drop 2 A7 is drilled as that Drop 2', () => {
  const piece = pieceFrom('| Cmaj7 | A7 | Dm7 | G7 |', { style: 'drop2' });
  expect(drilled(piece).map((id) => shown(subjectOf(id)))).toEqual(piece.changes.map(shown));
});

test('the rootless ii-V-I is drilled as the catalogue’s cards, each once', () => {
  const ids = drilled(pieceFrom('| Dm7 | G7 | Cmaj7 | Dm7 | G7 | Cmaj7 |'));
  expect(ids.map((id) => shown(subjectOf(id)))).toEqual([
    'Dm9: F3L A3L C4L E4L',
    'G13: F3L A3L B3L E4L',
    'Cmaj9: E3L G3L B3L D4L',
  ]);
  expect(ids.every(isCardId)).toBe(true);
});

test('a pinned voicing is drilled as it was played', () => {
  const pins = [{ bar: 0, beat: 0, symbol: 'Dm7', notes: notes('D2 A2 F4 C5 G5') }];
  expect(subjectOf(drilled(pieceFrom('| Dm7 | G7 |', { pins }))[0]).notes).toEqual(pins[0].notes);
});

test.each(VOICING_STYLES)('in %s, a drill asks what the tune shows, through a link too', (style) => {
  for (const text of [ODD_CHORDS, ...PROGRESSIONS.map(({ typed }) => typed)]) {
    const piece = pieceFrom(text, { style, inAllKeys: text === ODD_CHORDS });
    const link = new URL(sessionPath(drilled(piece), 'stack'), 'https://example.org');
    const asked = readSessionLink(link.searchParams.get('cards')).source.cardIds.map((id) => subjectOf(id));
    expect(piece.changes.map(shown)).toEqual(expect.arrayContaining(asked.map(shown)));
    const stackOf = ({ name, notes: keys }) => `${name.symbol} ${keys.map((key) => key % 12)}`;
    expect(new Set(asked.map(stackOf))).toEqual(new Set(piece.changes.map(stackOf)));
  }
});

test.each([
  ['a key that is not its degree', 'dm9:a:54lb3-57l5'],
  ['keys out of order', 'dm9:a:57l5-53lb3'],
  ['crossed hands', 'dm9:a:53rb3-57l5'],
  ['one key', 'dm9:a:53lb3'],
  ['a key off the piano', 'dm9:a:5lb3-57l5'],
  ['an unknown shape', 'dm9:constructor:53lb3-57l5'],
  ['a link that was cut short', 'dm9:a:53lb3-57'],
])('a voicing with %s is no card', (_, id) => {
  expect(readSessionLink('dm9:a:53lb3-57l5').problem).toBeUndefined();
  expect(readSessionLink(id).problem).toMatch(/no card called/);
});
