import { daysBetween, type LocalDate } from '@/core/basics/localDate';
import type { Gain } from '@/core/practice/learning/gain';
import { ALL_TWELVE, type BarsJudged, type Run } from '@/core/practice/run';

/** What the log says of one version of a tune's changes. A rewrite begins another. */
export interface KnownTune extends Pick<Gain, 'tuneId' | 'changesId' | 'passed' | 'progress'> {
  /** How many entries are behind it. */
  readonly goes: number;
  readonly playedAt: number;
  /** By bar: how many times it must be played right to heal. */
  readonly weak: Readonly<Record<string, number>>;
  /** The fastest clean chorus, and the fastest from memory. 0 if there has been none. */
  readonly bpm: number;
  readonly bpmByHeart: number;
  /** When it was last played whole from memory, and for how many days that holds. */
  readonly provedOn?: LocalDate;
  readonly grace: number;
}

/** The last to be played comes first. */
export type KnownTunes = readonly KnownTune[];
type Version = Pick<KnownTune, 'tuneId' | 'changesId'>;

export const UNPLAYED = {
  goes: 0,
  playedAt: 0,
  weak: {},
  passed: [],
  progress: 0,
  bpm: 0,
  bpmByHeart: 0,
  grace: 0,
} as const;

const WEAKEST = 3;
const FIRST_GRACE_DAYS = 5;
const LONGEST_GRACE_DAYS = 180;

export function knownIn(tunes: KnownTunes, { tuneId, changesId }: Version): KnownTune {
  const known = tunes.find((tune) => tune.tuneId === tuneId && tune.changesId === changesId);
  return known ?? { tuneId, changesId, ...UNPLAYED };
}

export function withKnown(
  tunes: KnownTunes,
  version: Version,
  change: (known: KnownTune) => KnownTune,
): KnownTunes {
  const known = knownIn(tunes, version);
  return [change(known), ...tunes.filter((other) => other !== known)];
}

/** Earlier versions noted only faults, so a bar is known to be right only from a clean chorus or a whole loop. */
function barsFromFaults({ key, faults, loop, chords, setsTempo }: Run, weak: readonly number[]): BarsJudged {
  const misses = key === ALL_TWELVE ? [] : faults.filter(({ kind }) => kind === 'wrong' || kind === 'missed');
  const isLooped = (bar: number): boolean =>
    loop !== undefined &&
    key !== ALL_TWELVE &&
    bar >= loop.first &&
    bar <= loop.last &&
    chords > bar - loop.first;
  return { slipped: misses.map(({ bar }) => bar), right: setsTempo ? weak : weak.filter(isLooped) };
}

export function barsJudgedIn(run: Run, { weak }: KnownTune): BarsJudged {
  return run.bars ?? barsFromFaults(run, Object.keys(weak).map(Number));
}

export function afterRun(known: KnownTune, run: Run, playedAt: number): KnownTune {
  const { right, slipped } = barsJudgedIn(run, known);
  const weak = { ...known.weak };
  for (const bar of right) {
    const left = (weak[bar] ?? 0) - 1;
    if (left > 0) weak[bar] = left;
    else delete weak[bar];
  }
  for (const bar of slipped) weak[bar] = Math.min(WEAKEST, (known.weak[bar] ?? 0) + 1);
  const bpm = Math.max(known.bpm, run.setsTempo ? (run.pace?.bpm ?? 0) : 0);
  return { ...known, goes: known.goes + 1, playedAt, weak, bpm };
}

/** Each day that the tune was kept without being played earns two more, so ten goes in an evening are one proof. */
function proofOn(date: LocalDate, { provedOn = date, grace }: KnownTune): Partial<KnownTune> {
  const daysKept = Math.min(grace, Math.max(0, daysBetween(provedOn, date)));
  const longer = Math.max(FIRST_GRACE_DAYS, grace + 2 * daysKept);
  return { provedOn: date, grace: Math.min(LONGEST_GRACE_DAYS, longer) };
}

/** The changed bars are weak until they have been played. A tempo belongs to the changes that it was set on. */
function amended(earlier: KnownTune, gain: Gain, changed: readonly number[]): KnownTune {
  const { tuneId, changesId, passed, progress } = gain;
  const weak = { ...Object.fromEntries(changed.map((bar) => [bar, 1])), ...earlier.weak };
  return { ...earlier, tuneId, changesId, passed, progress, weak, bpm: 0, bpmByHeart: 0 };
}

export function withGain(tunes: KnownTunes, gain: Gain, playedAt: number, date: LocalDate): KnownTunes {
  const { amends } = gain;
  return withKnown(tunes, gain, (known) => {
    if (!amends) return afterGain(known, gain, playedAt, date);
    const earlier = knownIn(tunes, amends);
    // Another device may have played the new version more, or a reset have cleared the old.
    return earlier.goes > known.goes ? amended(earlier, gain, amends.changed) : known;
  });
}

export function afterGain(known: KnownTune, gain: Gain, playedAt: number, date: LocalDate): KnownTune {
  const { lapsed, byHeart, bpm = 0 } = gain;
  return {
    ...known,
    goes: known.goes + 1,
    playedAt,
    passed: [...new Set([...known.passed, ...gain.passed])].filter((id) => !lapsed.includes(id)),
    progress: byHeart === false ? gain.progress : Math.max(known.progress, gain.progress),
    bpmByHeart: Math.max(known.bpmByHeart, bpm),
    ...(byHeart ? proofOn(date, known) : byHeart === false && { grace: 0 }),
  };
}
