import { keyOn } from '@/core/music/harmony/keys';
import { KEY_NAMES, pitchClassOf, withMusicSigns } from '@/core/music/theory/notes';
import { refuseIfTooLong } from '../../form/bars';
import { playedBars } from '../../form/form';
import { likeliestKey } from '../../form/homeKey';
import { type Chart, LIMITS, Refusal, refuseIfOver, type WrittenBar } from '../../types';
import { type Sliced, stage } from '../slices';
import { barsOf } from './measures';
import { melodyIn } from './melody';
import { addMeasure, newPart, type Part, type Signature } from './part';
import { gzipped } from './source';
import { childrenNamed, elementAt, readXml, type Taker, textOf } from './xml';

const SHARE_FOR_READING = 0.8;
const NOT_A_SCORE = 'it is XML, but neither MusicXML nor an iReal Pro playlist';
const OVERFULL = 'its melody is longer than the bar, so the last notes were left out';
/** Semitones above the major key of the same signature. */
const MODES = new Map(
  Object.entries({
    major: 0,
    ionian: 0,
    dorian: 2,
    phrygian: 4,
    lydian: 5,
    mixolydian: 7,
    minor: 9,
    aeolian: 9,
    locrian: 11,
  }),
);
const MAJOR_MODES = ['major', 'ionian', 'lydian', 'mixolydian'];

/** Counting tags takes a moment, where parsing as far as the one too many can take seconds. */
function refuseIfTooBig(text: string): void {
  const outer = text.includes('<score-timewise') ? 'measure' : 'part';
  const counts = { measure: 0, part: 0 };
  for (const [, tag] of text.matchAll(/<(measure|part)[\s/>]/g)) {
    const name = tag as keyof typeof counts;
    counts[name] += 1;
    if (name === outer) counts[name === 'part' ? 'measure' : 'part'] = 0;
    refuseIfOver(counts.part, LIMITS.parts, 'parts, the limit');
    refuseIfTooLong(counts.measure);
  }
}

/** A timewise score holds the same things as a partwise one, nested the other way round. */
function measuresInto(parts: Part[]): Taker {
  let place = 0;
  return (element, [score, parent, deeper]) => {
    if (deeper) return false;
    const isTimewise = score?.name === 'score-timewise';
    if (!isTimewise && score?.name !== 'score-partwise') throw new Refusal(NOT_A_SCORE);
    const outer = isTimewise ? 'measure' : 'part';
    if (!parent && element.name === outer) {
      place = isTimewise ? 0 : place + 1;
      return true;
    }
    if (parent?.name !== outer || element.name !== (isTimewise ? 'part' : 'measure')) return false;
    while (parts.length <= place) parts.push(newPart());
    addMeasure(parts[place] as Part, element, (isTimewise ? parent : element).attributes.implicit === 'yes');
    if (isTimewise) place += 1;
    return true;
  };
}

/** A signature with no mode fits a major key and the minor one below it. */
function modeOf(written: string, major: number, bars: readonly WrittenBar[]): string {
  if (MODES.has(written)) return written;
  const relatives = [keyOn(major, false), keyOn(major + (MODES.get('minor') ?? 0), true)];
  return likeliestKey(playedBars(bars), relatives).isMinor ? 'minor' : 'major';
}

function keyOf(signature: Signature, bars: readonly WrittenBar[]): Pick<Chart, 'key' | 'mode'> {
  const major = pitchClassOf(7 * signature.fifths + signature.semitones);
  const mode = modeOf(signature.mode, major, bars);
  return {
    key: KEY_NAMES[pitchClassOf(major + (MODES.get(mode) ?? 0))],
    mode: MAJOR_MODES.includes(mode) ? 'major' : 'minor',
  };
}

function notesOn({ measures }: Part): string[] {
  const moved = measures.flatMap(({ harmonies }) => harmonies).find(({ semitones }) => semitones !== 0);
  if (!moved) return [];
  const instrument = withMusicSigns(KEY_NAMES[pitchClassOf(moved.semitones)] ?? '');
  return [`its part is written for an instrument in ${instrument}, so it was transposed to concert pitch`];
}

export function* readMusicXml(text: string): Sliced<Chart> {
  refuseIfTooBig(text);
  const parts: Part[] = [];
  const score = yield* stage(0, SHARE_FOR_READING, readXml(text, measuresInto(parts)));
  if (!score.name.startsWith('score-')) throw new Refusal(NOT_A_SCORE);
  const [top = newPart()] = parts;
  const part = parts.find(({ measures }) => measures.some(({ harmonies }) => harmonies.length > 0)) ?? top;
  const melody = melodyIn(parts);
  // Repeats and words are often written in the top part only.
  const { bars, overfull } = barsOf(
    part.measures.map((measure, at) => ({
      ...measure,
      notes: melody[at] ?? [],
      signs: { ...top.measures[at]?.signs, ...measure.signs },
    })),
  );
  const composer = childrenNamed(elementAt(score, 'identification'), 'creator').find(
    ({ attributes }) => attributes.type === 'composer',
  );
  return {
    title:
      textOf(score, 'work', 'work-title') ||
      textOf(score, 'movement-title') ||
      textOf(score, 'credit', 'credit-words'),
    composer: textOf(composer),
    ...(part.signature && keyOf(part.signature, bars)),
    tempo: top.tempo,
    feel: top.feel,
    bars,
    source: { gzippedXml: yield* stage(SHARE_FOR_READING, 1, gzipped(text)) },
    problems: overfull.map((bar) => ({ bar, words: OVERFULL })),
    notes: notesOn(part),
  };
}
