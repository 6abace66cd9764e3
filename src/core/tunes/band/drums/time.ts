// How the drummer keeps time in each groove.
import { DRUMS } from '@/core/ports/band';
import type { Groove } from '../grooves';
import { strongBeats, upTo, weakBeats } from '../meter';
import type { PassageBar } from '../passage';

/** A half beat is swung where the groove swings. */
export type Hit = readonly [beat: number, drum: number, velocity: number];

const { kick, rim, brush, hat, foot, ride, block } = DRUMS;
/** Where the half beat is played on the last third of the beat, this falls on the second. */
const SECOND_THIRD = 0.25;

const on = (beats: readonly number[], drum: number, velocity: number): Hit[] =>
  beats.map((beat) => [beat, drum, velocity]);
const after = (beats: readonly number[], by: number): number[] => beats.map((beat) => beat + by);

function pattern(groove: Groove, { beats, isCompound }: PassageBar, isSecondBar: boolean): Hit[] {
  const [every, strong, weak] = [upTo(beats), strongBeats(beats), weakBeats(beats)];
  const between = isCompound ? [...after(every, SECOND_THIRD), ...after(every, 0.5)] : undefined;
  const skips = between ?? after(strong, 1.5);
  switch (groove) {
    case 'click':
      return on(beats > 1 ? weak : every, block, 110);
    case 'swing':
      return [...on(every, ride, 88), ...on(skips, ride, 62), ...on(weak, foot, 92), ...on([0], kick, 48)];
    case 'two':
      return [...on(strong, hat, 92), ...on(skips, hat, 62), ...on(weak, foot, 92), ...on([0], kick, 48)];
    case 'ballad':
      return [...on(every, brush, 62), ...on(between ?? skips.slice(-1), brush, 42), ...on(weak, foot, 76)];
    case 'bossa':
      return [
        ...on([...every, ...(between ?? after(every, 0.5))], hat, 54),
        ...on(strong, kick, 72),
        ...on(after([...strong.slice(1), beats], -0.5), kick, 52),
        ...on(isSecondBar ? [1, 2.5] : [0, 1.5, 3], rim, 84),
      ];
  }
}

/** In beats from the start of the bar. */
export function timeKeeping(groove: Groove, bar: PassageBar, isSecondBar: boolean): Hit[] {
  return pattern(groove, bar, isSecondBar).filter(([beat]) => beat < bar.beats);
}
