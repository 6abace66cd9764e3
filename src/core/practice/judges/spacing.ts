// How the notes lie on the piano. Keys come lowest first.
import { pitchClassOf } from '@/core/music/theory/notes';
import { depthOfMud } from '@/core/music/theory/register';
import type { Palette } from './palette';
import { type Finding, STEP } from './steps';

const OCTAVE = 12;
const MINOR_NINTH = 13;
/** A voicing that begins above E5 has no body. */
const HIGHEST_BOTTOM = 76;
/** Recordings go this far under the arrangers' low-interval limits without remark. */
const UNREMARKED_DEPTH = 2;

/** How far under its low-interval limit a pair turns to mud. */
function muddyDepth(interval: number): number {
  if (interval === 1) return 5;
  return interval <= STEP.flatFifth ? 7 : 13;
}

function depthFindings(keys: readonly number[]): Finding[] {
  return keys.slice(1).flatMap((upper, at): Finding[] => {
    const lower = keys[at] as number;
    const depth = depthOfMud([lower, upper]);
    const isExposed = at === 0 && upper - lower === 1 && (keys[2] ?? upper) - upper > STEP.fifth;
    if (isExposed && depth > 0) return [{ kind: 'mud', keys: [lower, upper] }];
    if (depth <= UNREMARKED_DEPTH) return [];
    return [{ kind: depth >= muddyDepth(upper - lower) ? 'mud' : 'low', keys: [lower, upper] }];
  });
}

/** The first `count` neighbours that lie within `span` semitones. */
function packed(keys: readonly number[], count: number, span: number): number[] | undefined {
  const first = keys.findIndex((key, at) => (keys[at + count - 1] ?? Infinity) - key <= span);
  return first < 0 ? undefined : keys.slice(first, first + count);
}

function densityFindings(keys: readonly number[]): Finding[] {
  const cluster = packed(keys, 6, OCTAVE - 1) ?? packed(keys, 5, 7) ?? packed(keys, 3, 2);
  if (cluster) return [{ kind: 'cluster', keys: cluster }];
  const crowd = packed(keys, 5, 8) ?? packed(keys, 4, 5);
  return crowd ? [{ kind: 'crowded', keys: crowd }] : [];
}

/** A dominant's ♭9 is meant to bite, and so is whatever a slash puts over its bass. */
function minorNinths({ root, bass, isDominant, kind }: Palette, keys: readonly number[]): Finding[] {
  const bearsOne = (key: number): boolean =>
    pitchClassOf(key - root) === bass && (isDominant || kind === '7sus' || bass !== STEP.root);
  return keys
    .filter((key) => keys.includes(key + MINOR_NINTH) && !bearsOne(key))
    .map((key) => ({ kind: 'minorNinth', keys: [key, key + MINOR_NINTH] }));
}

export function spacingFindings(palette: Palette, keys: readonly number[]): Finding[] {
  const isHigh = (keys[0] ?? 0) > HIGHEST_BOTTOM;
  return [
    ...depthFindings(keys),
    ...densityFindings(keys),
    ...minorNinths(palette, keys),
    ...(isHigh ? [{ kind: 'high' as const, keys }] : []),
  ];
}
