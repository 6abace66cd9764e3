// The notes that a chord can bear where it stands.
import { isInKey } from '@/core/music/harmony/keys';
import { type Kind, kindOf, soundOf } from '@/core/music/harmony/kinds';
import { type Chord, chromaOf, degreesOf, readChord } from '@/core/music/theory/chordSymbol';
import { pitchClassOf } from '@/core/music/theory/notes';
import { stepOf } from '@/core/music/theory/spelling';
import type { ChordChange } from '@/core/tunes/changes';
import { STEP } from './steps';

/** All but `root` are steps above the root. */
export interface Palette {
  readonly root: number;
  readonly bass: number;
  readonly kind: Kind;
  /** A sus chord's is its 4th or 2nd. */
  readonly third?: number;
  readonly seventh?: number;
  /** What may be played in place of the 7th. */
  readonly standIns: readonly number[];
  readonly written: readonly number[];
  /** The written notes that give the symbol its colour. */
  readonly alterations: readonly number[];
  /** No teacher would remark on these. */
  readonly welcome: ReadonlySet<number>;
  /** These pass, with a word. */
  readonly tolerated: ReadonlySet<number>;
  /** Fourths may move through these. Empty unless the chord lasts. */
  readonly mode: ReadonlySet<number>;
  readonly isDominant: boolean;
  readonly leadsToMinor: boolean;
}

type Colours = readonly [welcome: readonly number[], tolerated: readonly number[]];

const { flatNinth, ninth, minorThird, third, fourth, flatFifth, fifth, flatSixth, sixth } = STEP;
const { flatSeventh, seventh } = STEP;
const ALTERED = [flatNinth, minorThird, flatFifth, flatSixth];
const DORIAN = [STEP.root, ninth, minorThird, fourth, fifth, sixth, flatSeventh];
const TWO_BARS = 8;
/** A chord that lasts four bars of a waltz is a mode of its own, and no longer the end of a cadence. */
const VAMP_BEATS = 12;

/** The natural notes that each written alteration rules out. */
const REPLACES: Readonly<Record<string, readonly number[]>> = {
  b9: [ninth],
  '#9': [ninth],
  b5: [fifth],
  '#5': [fifth, sixth],
  b6: [sixth],
  b13: [sixth],
};

function dominantColours({ chord, role }: ChordChange, scale: readonly number[]): Colours {
  const resolves = role.function === 'dominant' || role.function === 'secondary dominant';
  const naturals = [ninth, sixth];
  const written = degreesOf(chord.quality).map(stepOf);
  const defies = (step: number): boolean =>
    (written.includes(ninth) && (step === flatNinth || step === minorThird)) ||
    (written.includes(sixth) && step === flatSixth);
  const free = resolves ? ALTERED : role.function === 'blues' ? [minorThird] : [];
  const welcome = [...scale, ...free, ...(role.leadsToMinor ? [] : naturals)];
  return [
    welcome.filter((step) => step !== fourth && !defies(step)),
    [...ALTERED, ...naturals, fifth, fourth],
  ];
}

function coloursOf(change: ChordChange, kind: Kind, scale: readonly number[]): Colours {
  const { chord, role } = change;
  const inScale = (...steps: number[]): number[] => steps.filter((step) => scale.includes(step));
  const inKey = (...steps: number[]): number[] =>
    steps.filter((step) => isInKey(chromaOf(chord.root) + step, role.key));
  const isTonic = role.function === 'tonic';
  switch (kind) {
    case '7':
      return dominantColours(change, scale);
    case '7sus':
      return [
        [ninth, sixth, fourth, third, ...inScale(flatNinth, flatSixth)],
        [flatNinth, flatSixth, minorThird],
      ];
    case 'maj7':
      return [[ninth, sixth, seventh, ...inScale(flatFifth)], [flatFifth]];
    case '':
      return role.function === 'dominant' || role.function === 'secondary dominant'
        ? [[ninth, sixth, flatSeventh], ALTERED]
        : [
            [ninth, sixth, ...inScale(flatFifth, flatSeventh, seventh)],
            [flatFifth, seventh],
          ];
    case 'm':
      return [
        [fourth, flatSeventh, ...inScale(ninth, sixth), ...(isTonic ? [sixth, seventh] : [])],
        [ninth, sixth],
      ];
    case 'm7':
      return [
        [fourth, ...inScale(ninth, sixth)],
        [ninth, sixth, ...inScale(flatSixth)],
      ];
    case 'm6':
      return [[ninth, fourth, sixth, seventh], []];
    case 'm7b5':
      return [[ninth, fourth, flatSixth], []];
    case 'dim':
      return [[ninth, fourth, flatSixth, sixth, seventh], chord.quality.seventh ? [] : inKey(flatSeventh)];
    case '5':
      return [[ninth, sixth, flatSeventh], scale];
  }
}

function standInsFor({ chord, role, start, end }: ChordChange, kind: Kind): number[] {
  if (kind === 'maj7' || kind === 'm6') return [sixth, seventh];
  if (kind !== 'm7' || chord.bass) return [];
  const isAtRest = end - start >= VAMP_BEATS ? role.function !== 'two' : role.function === 'tonic';
  return isAtRest ? [sixth] : [];
}

function modeOf({ start, end }: ChordChange, kind: Kind, scale: readonly number[]): number[] {
  if (end - start < TWO_BARS) return [];
  if (kind === 'm7' || kind === 'm') return end - start < VAMP_BEATS ? [...scale] : [...scale, ...DORIAN];
  if (kind !== '7' && kind !== 'maj7' && kind !== '') return [...scale];
  // Over a major 3rd, the 4th needs time to pass, and a ♯9 without that 3rd is minor.
  return scale.filter((step) => step !== minorThird && (step !== fourth || end - start >= VAMP_BEATS));
}

function paletteOf(change: ChordChange): Palette {
  const { chord, role } = change;
  const { quality } = chord;
  const root = chromaOf(chord.root);
  const kind = kindOf(quality);
  const bass = pitchClassOf(chromaOf(chord.bass ?? chord.root) - root);
  const scale = role.scale.map(stepOf);
  const written = [...degreesOf(quality).map(stepOf), bass];
  const replaced = quality.colours.flatMap((degree) => REPLACES[degree] ?? []);
  const isLeft = (step: number): boolean => !replaced.includes(step);
  const standIns = standInsFor(change, kind);
  const [welcome, tolerated] = coloursOf(change, kind, scale);
  return {
    root,
    bass,
    kind,
    third: quality.third === undefined ? undefined : stepOf(quality.third),
    seventh: quality.seventh === undefined ? undefined : stepOf(quality.seventh),
    standIns,
    written,
    alterations: quality.colours.map(stepOf),
    welcome: new Set([...written, ...[...welcome, ...role.tensions.map(stepOf)].filter(isLeft)]),
    tolerated: new Set([...tolerated, ...standIns].filter(isLeft)),
    mode: new Set(modeOf(change, kind, scale)),
    isDominant: kind === '7' || (kind === '' && welcome.includes(flatSeventh)),
    leadsToMinor: role.leadsToMinor,
  };
}

/** The chord as written and, for one such as F/G, the suspension that it stands for. */
export function palettesOf(change: ChordChange): Palette[] {
  const { chord, role } = change;
  if (!chord.bass || soundOf(chord).root === chromaOf(chord.root)) return [paletteOf(change)];
  const suspension = readChord(`${chord.bass}7sus4`) as Chord;
  const bare = { ...role, scale: [], tensions: [] };
  const overBass = paletteOf({ ...change, chord: suspension, role: bare });
  return [paletteOf(change), { ...overBass, tolerated: new Set() }];
}
