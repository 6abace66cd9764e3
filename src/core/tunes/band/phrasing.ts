import type { PassageBar } from './passage';

/** What a bar begins. */
export type Opening = 'chorus' | 'section' | 'phrase';

const USUAL_PHRASE = 8;
const BLUES = { bars: 12, phrase: 4 };

function writtenOpening(bar: PassageBar, before: PassageBar | undefined): Opening | undefined {
  // Through twelve keys, each key is a chorus to the band.
  if (bar.chorus !== before?.chorus || bar.key) return 'chorus';
  return bar.section ? 'section' : undefined;
}

/** For each bar. What the chart leaves unmarked falls into eights, or fours if it is as long as a blues. */
export function openingsOf(bars: readonly PassageBar[]): (Opening | undefined)[] {
  const openings = bars.map((bar, place) => writtenOpening(bar, bars[place - 1]));
  const marked = [...bars.keys()].filter((place) => openings[place]);
  marked.forEach((first, order) => {
    const next = marked[order + 1] ?? bars.length;
    const phrase = next - first === BLUES.bars ? BLUES.phrase : USUAL_PHRASE;
    // A few bars left over are a tag, and belong to the phrase before.
    for (let place = first + phrase; next - place > phrase / 2; place += phrase) openings[place] = 'phrase';
  });
  return openings;
}

/** For each bar, whether it is the second of a two-bar pattern. */
export function secondBarsOf(bars: readonly PassageBar[]): boolean[] {
  let top = 0;
  return openingsOf(bars).map((opening, place) => {
    // The pattern starts afresh after an odd number of bars, unless every bar is an opening.
    if (opening && place - top > 1) top = place;
    return (place - top) % 2 === 1;
  });
}
