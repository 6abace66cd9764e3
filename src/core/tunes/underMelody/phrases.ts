// Where a melody breathes, which is where a pianist may take it into another octave.
import type { Sheet } from '../form/sheet';
import type { TimedNote } from '../melody/timed';

export interface Phrases {
  /** For each note, the phrase that it is in. */
  readonly ofNote: readonly number[];
  /** For each phrase, what it opens. */
  readonly opens: readonly Opening[];
}

export type Opening = 'chorus' | 'section' | 'phrase';

/** In bars: a rest or a long note that ends a phrase, and the least that one lasts. */
const SHORTEST_BREATH = 0.7;
const SHORTEST_PHRASE = 3.5;

/** The note after the longest wait, among those from a bar before this line to the first after it. */
function upbeatTo(melody: readonly TimedNote[], first: number, from: number): number {
  const waitBefore = (at: number): number =>
    (melody[at] as TimedNote).start - (melody[at - 1]?.start ?? -Infinity);
  let best = first;
  for (let at = first - 1; (melody[at]?.start ?? -Infinity) > from; at -= 1)
    if (waitBefore(at) > waitBefore(best)) best = at;
  return best;
}

/** The notes that begin a chorus or a section, with their upbeats. */
function landmarks(
  { bars }: Sheet,
  lines: readonly number[],
  melody: readonly TimedNote[],
): Map<number, Opening> {
  const marks = new Map<number, Opening>();
  let first = 0;
  bars.forEach(({ key, section }, bar) => {
    while ((melody[first]?.bar ?? Infinity) < bar) first += 1;
    if (bar === 0 || first === melody.length || !(key ?? section)) return;
    marks.set(upbeatTo(melody, first, lines[bar - 1] as number), key ? 'chorus' : 'section');
  });
  return marks;
}

/** `lines` are the beats that the bars start on. A turnaround carries on the phrase that the coda leaves. */
export function phrasesOf(sheet: Sheet, lines: readonly number[], melody: readonly TimedNote[]): Phrases {
  const { bars, fork } = sheet;
  const marks = landmarks(sheet, lines, melody);
  const opens: Opening[] = ['chorus'];
  let begun = melody[0]?.start ?? 0;
  let parting = 0;
  const ofNote = melody.map(({ start, bar }, at) => {
    if (fork && bar >= fork.turnaround) return parting;
    const beats = bars[bar]?.beats ?? Infinity;
    const breathes = start - (melody[at - 1]?.start ?? start) >= SHORTEST_BREATH * beats;
    const opening = marks.get(at) ?? (breathes && start - begun >= SHORTEST_PHRASE * beats && 'phrase');
    if (opening && at > 0) {
      opens.push(opening);
      begun = start;
    }
    if (fork && bar < fork.coda) parting = opens.length - 1;
    return opens.length - 1;
  });
  return { ofNote, opens };
}
