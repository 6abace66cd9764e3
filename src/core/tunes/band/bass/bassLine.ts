// Finds the cheapest line through the slots, keeping the best way to each pitch as it goes.
import { seededRandom } from '@/core/basics/random';
import type { Routine } from '../ending';
import { type BassFeel, FEELS } from './feels';
import { costOfStep, type Line, noteBack } from './motion';
import { type Slot, slotsOf } from './slots';
import type { Tone } from './tones';
import { type Whim, whimsOf } from './whims';

export interface BassNote {
  readonly note: number;
  readonly start: number;
  readonly end: number;
}

const ECHO_COST = 0.9;

/** The best line to each note that this slot allows, cheapest first, as `lines` are. */
function extended(lines: readonly Line[], slot: Slot, whim: Whim): Line[] {
  const [best] = lines;
  const echoes = slot.echoes.map((count) => noteBack(best, count));
  const longer: Line[] = [];
  for (let note = slot.lowest; note <= slot.highest; note += 1) {
    const tone = slot.tones[note % 12] as Tone;
    const costOfTone = slot.duty.tones[tone];
    if (costOfTone === undefined) continue;
    let least = best ? Infinity : 0;
    let before: Line | undefined;
    for (const line of lines) {
      if (line.cost >= least) break;
      const cost = line.cost + costOfStep(line, note, tone, whim.skips);
      if (cost >= least) continue;
      least = cost;
      before = line;
    }
    if (least === Infinity) continue;
    const cost = least + costOfTone + whim.costOf(note) + (echoes.includes(note) ? ECHO_COST : 0);
    longer.push({ note, tone, slot, step: note - (before?.note ?? note), cost, before });
  }
  return longer.sort((a, b) => a.cost - b.cost);
}

/** It leads to the routine's last chord, whose note has no length, or else back to the top. */
export function bassLine(routine: Routine, feel: BassFeel, seed: number): BassNote[] {
  const random = seededRandom(seed);
  const whimAt = whimsOf(FEELS[feel], random);
  let lines: Line[] = [];
  for (const slot of slotsOf(routine, feel, random)) lines = extended(lines, slot, whimAt(slot.start));
  const notes: BassNote[] = [];
  for (let line = lines[0]; line; line = line.before)
    notes.push({ note: line.note, start: line.slot.start, end: line.slot.end });
  return notes.reverse().filter(({ start }) => start < routine.beats || routine.lastChord);
}
