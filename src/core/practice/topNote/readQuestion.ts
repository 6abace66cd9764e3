// A question as people type it: "F7 with D on top", "D over F7", "B flat minor 7, 9th in the melody".
import { KIND_PARTS, wordsOf } from '@/core/music/catalogue/searchWords';
import { type Chord, chromaOf, pitchClassOfDegree, readChord } from '@/core/music/theory/chordSymbol';
import type { TopNoteQuestion } from './question';

const WITH = '(?:with|w/?|and)';
const ON_TOP = '(?:(?:on|at|in|up|as|for) )?(?:the )?(?:top(?: note| voice)?|melody(?: note)?|lead|soprano)';
/** What has been typed so far of "on top". */
const UNFINISHED = '(?: o| on| on to?)?';
const NAME = '[a-g](?:[b♭#♯]|[ -]?(?:flat|sharp|natural))?';
const NOTE =
  `(?:an? |the )?(?<note>${NAME}|root|` +
  '(?:[b♭#♯]|flat(?:ted)? |sharp |minor |major )?(?:1[13]|[1-79])(?:st|nd|rd|th)?|' +
  '(?:flat(?:ted)? |sharp )?(?:third|fifth|seventh|ninth|nine|eleventh|eleven|thirteenth|thirteen))';
const CHORD = '(?:(?:voic(?:e|ing)|play)(?: for| of)? )?(?<chord>.+?)(?: chord| voicings?)?';

const PHRASINGS = [
  `${CHORD}(?: ${WITH})? ${NOTE} ${ON_TOP}`,
  `${CHORD}(?: ${WITH})? ${ON_TOP}(?: is| of)? ${NOTE}`,
  `${CHORD} (?:under|below|beneath) ${NOTE}`,
  `${NOTE} (?:${ON_TOP}(?: of| over| on)?|above) (?:an? )?${CHORD}`,
  // "C over E" is how a slash chord is said.
  `${NOTE} over (?![a-g](?:[b♭#♯]| flat| sharp)?$)(?:an? )?${CHORD}`,
  // "With a" may go on to "with a flat 9", and "with 9" names a chord, so only a note's name will do.
  `${CHORD} ${WITH} (?!a(?: flat| sharp)?$)(?<note>${NAME})${UNFINISHED}`,
].map((phrasing) => new RegExp(`^${phrasing}$`, 'i'));

const inSymbols = (word: string): string => (KIND_PARTS.get(word) ?? word).replace(/^dom$|th$/, '');

function chordIn(text: string): Chord | undefined {
  return readChord(wordsOf(text).map(inSymbols).join('')) ?? readChord(text);
}

/** A bare 3, 5 or 7 is the chord's own, so that the 3rd of Dm7 is F. */
function degreeIn({ quality }: Chord, word: string): string {
  const degree = word.replace(/^m(?=[37])/, 'b').replace('♭', 'b');
  const own = { 3: quality.third, 5: quality.fifth, 7: quality.seventh === '6' ? '7' : quality.seventh }[
    degree
  ];
  return own ?? degree.replace('maj', '');
}

function noteIn(chord: Chord, text: string): number | undefined {
  if (/^(root|1(st)?)$/i.test(text)) return chromaOf(chord.root);
  const word = wordsOf(text.replace(/^(\d+)(st|nd|rd|th)$/i, '$1').replace(/^fifth$/i, '5'))
    .map(inSymbols)
    .join('');
  const note = /^[a-g][b#]?$/i.test(word) ? readChord(word) : undefined;
  if (note) return chromaOf(note.root);
  const degree = degreeIn(chord, word.toLowerCase());
  return /^(bb7|[b#]?(1[13]|[1-79]))$/.test(degree) ? pitchClassOfDegree(chord, degree) : undefined;
}

export function readQuestion(typed: string): TopNoteQuestion | undefined {
  const text = typed
    .replaceAll('♮', '')
    .replace(/[\s,;:.!?"“”=]+/g, ' ')
    .trim();
  for (const phrasing of PHRASINGS) {
    const parts = phrasing.exec(text)?.groups;
    const chord = parts && chordIn(parts.chord ?? '');
    const top = chord && noteIn(chord, parts.note ?? '');
    if (chord && top !== undefined) return { chord, top };
  }
  return undefined;
}
