// Melody on top: each chord hangs from the note that it comes with.
import { placingsBelow, roomFor } from '@/core/music/voicer/melody/below';
import { LOWEST_TOP, placingsUnder } from '@/core/music/voicer/melody/underTop';
import { type Manner, placingsOf } from '@/core/music/voicer/placings';
import type { Options } from '@/core/music/voicer/voiceLeading';
import { COST_OF_NO_ROOM } from './octaves';
import type { Stretch } from './stretch';
import { agreedUnder, type Choices, type Treatment } from './treatment';

/** Under D4 a melody on top is hard to hear, and under G3 it has no chord. */
const LOWEST_CLEAR = 62;
const LOWEST_POSSIBLE = 55;
/** For each note and semitone under D4. */
const COST_OF_MURK = 0.4;
/** A voicing that costs more has given something up to fit. */
const COST_OF_FAIR_VOICING = 14;

/** In semitones under the top. No inner note lies nearer, and none is kept clear of a melody that falls further. */
const FALL = { least: 3, most: 9 };

/** The lowest later note that the inner ones can stay under. */
function floorOf(line: readonly number[]): number | undefined {
  const top = line[0] as number;
  const within = line.filter((key) => top - key >= FALL.least && top - key <= FALL.most);
  return within.length > 0 ? Math.min(...within) : undefined;
}

/** Two hands stay under the notes that come later, or else a shell does. */
function inARest(stretch: Stretch, line: readonly number[], manner: Manner): Choices {
  const agreed = agreedUnder(stretch);
  const full = placingsOf(agreed, manner);
  const fits = roomFor(full).least <= Math.min(...line);
  return {
    agreed,
    options: placingsBelow(fits ? full : placingsOf(agreed, { ...manner, style: 'shell' }), line),
  };
}

export function onTop(stretches: readonly Stretch[], manner: Manner): Treatment {
  const hangingFrom: (Stretch[] | undefined)[] = [];
  for (const stretch of stretches) if (stretch.opening) (hangingFrom[stretch.first] ??= []).push(stretch);

  function optionsUnder({ change, isPassing, dwelt }: Stretch, top: number, floor?: number): Options {
    return top < LOWEST_POSSIBLE ? [] : placingsUnder(change, { top, floor, isPassing, dwelt }, manner.reach);
  }

  function costOfFitting(stretch: Stretch, top: number): number {
    const [best] = optionsUnder(stretch, top);
    return best ? Math.max(0, best.cost - COST_OF_FAIR_VOICING) : COST_OF_NO_ROOM;
  }

  return {
    crowding(note, key) {
      if (key >= LOWEST_TOP) return 0;
      const murk = COST_OF_MURK * Math.max(0, LOWEST_CLEAR - key);
      return (hangingFrom[note] ?? []).reduce((cost, stretch) => cost + costOfFitting(stretch, key), murk);
    },
    choicesUnder(stretch, line) {
      const options = stretch.opening ? optionsUnder(stretch, line[0] as number, floorOf(line)) : [];
      return options.length > 0 ? { options } : inARest(stretch, line, manner);
    },
  };
}
