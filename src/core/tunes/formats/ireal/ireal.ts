import { readChord } from '@/core/music/theory/chordSymbol';
import { readIrealMusic } from './irealMusic';
import { type Link, linksIn } from './links';
import { type Chart, LONGEST_TUNE_TEXT, Refusal, TOO_LONG } from '../../types';

const MUSIC_MARK = '1r34LbKcu7';
const BLOCK = 50;
const FIELDS_IN_OLD_LINK = 6;

export function hasIrealLink(text: string): boolean {
  return /irealb(ook)?:\/\//i.test(text);
}

/** iReal swaps the ends, and a stretch further in, of every block but the last. */
const SOURCE_OF = Array.from({ length: BLOCK }, (_, at) => {
  const fromEdge = Math.min(at, BLOCK - 1 - at);
  return fromEdge < 5 || (fromEdge >= 10 && fromEdge < 24) ? BLOCK - 1 - at : at;
});

function unscrambled(music: string): string {
  const codes = Array<number>(BLOCK);
  let text = '';
  let start = 0;
  for (; music.length - start > BLOCK + 1; start += BLOCK) {
    for (let at = 0; at < BLOCK; at += 1) codes[at] = music.charCodeAt(start + (SOURCE_OF[at] as number));
    text += String.fromCharCode(...codes);
  }
  return text + music.slice(start);
}

/** iReal files "The Girl" under "Girl, The". */
function inReadingOrder(title: string): string {
  return title.trim().replace(/^(.*), (The|An?)$/, '$2 $1');
}

/** It files a composer surname first, and joins the parts of a longer name with hyphens. */
function firstNameFirst(composer = ''): string {
  return composer.trim().replace(/^(\S+) (\S+)$/, '$2 $1');
}

/** `Eb`, or `C-` for C minor. */
function keyOf(written = ''): Pick<Chart, 'key' | 'mode'> {
  const tonic = readChord(written);
  return tonic ? { key: tonic.root, mode: tonic.quality.third === 'b3' ? 'minor' : 'major' } : {};
}

function chartOf(fields: readonly string[], music: string | undefined, key: string | undefined): Chart {
  const title = inReadingOrder(fields[0] ?? '');
  if (music === undefined) return { title, bars: [], problems: [] };
  try {
    if (music.length > LONGEST_TUNE_TEXT) throw new Refusal(TOO_LONG);
    const { bars, problems } = readIrealMusic(music);
    if (!/[Z\]}]/.test(music.slice(music.lastIndexOf('|', music.lastIndexOf('|') - 1) + 1)))
      problems.push({ words: 'it ends without a final bar line, so the link may be cut short' });
    return { title, composer: firstNameFirst(fields[1]), ...keyOf(key), bars, problems };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { title, bars: [], problems: [{ words: error.message }] };
  }
}

function tunesInNewLink(link: Link): (() => Chart)[] {
  // The last part is the playlist's name. Empty fields can put three = signs inside a tune as well.
  const marks = link.placesOf(MUSIC_MARK);
  const tunes = marks.map((at, index) => () => {
    const own = link.fields(Math.max((marks[index - 1] ?? -1) + 1, at - 6), at);
    if (own[0] === '' && own.length === 6 && own[5] !== '') own.shift();
    const key = own.at(-1) === '' ? own.at(-2) : own.findLast((field) => /^[A-G]/.test(field));
    const [music = '', accompaniment = '', bpm = '', choruses = ''] = link.fields(at, at + 4);
    return {
      ...chartOf(own, unscrambled(music.slice(MUSIC_MARK.length)), key),
      feel: own.slice(2).find(Boolean),
      tempo: parseInt(bpm.slice(0, 3), 10) || undefined,
      source: { irealLink: `irealb://${[...own, music, accompaniment, bpm, choruses].join('=')}` },
    };
  });
  const afterLast = (marks.at(-1) ?? -6) + 6;
  const rest = link.fields(afterLast, afterLast + 2);
  return rest.length > 1 && rest[0] !== '' ? [...tunes, () => chartOf(rest, undefined, undefined)] : tunes;
}

function tunesInOldLink(link: Link): (() => Chart)[] {
  return Array.from({ length: Math.ceil((link.length - 1) / FIELDS_IN_OLD_LINK) }, (_, index) => () => {
    const own = link.fields(index * FIELDS_IN_OLD_LINK, (index + 1) * FIELDS_IN_OLD_LINK);
    const [, , feel, key, , music] = own;
    return { ...chartOf(own, music, key), feel, source: { irealLink: `irealbook://${own.join('=')}` } };
  });
}

/** What was typed above and below any links that were pasted in. */
export function textBesideLinks(text: string): string {
  const [above = '', ...afterEach] = text.split(/irealb(?:ook)?:\/\//i);
  const below = afterEach.map((rest) => rest.replace(/^.*(?:\s+\S*%[\dA-F]{2}\S*)*/i, ''));
  return [above, ...below].join('').trim();
}

/** Every tune of every link in a page or a pasted text. Each is read only when it is called. */
export function irealTunes(text: string): (() => Chart)[] {
  const tunes = linksIn(text).flatMap((link) => (link.isOld ? tunesInOldLink(link) : tunesInNewLink(link)));
  if (tunes.length === 0)
    throw new Refusal('its iReal Pro link holds no tune. The link may have been cut short');
  return tunes;
}
