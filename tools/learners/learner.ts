// A simulated pianist. Memory fades exponentially, with a half-life that grows most when recall was hardest.
// FSRS assumes a power law, and knows nothing of working a chord out, so the planner cannot be right by construction.
import type { Random } from '@/core/basics/random';
import { isCardId, templateOf } from '@/core/music/catalogue/templates';
import type { Help } from '@/core/learner/today/activity';
import { DAY_MS } from '@/core/basics/localDate';

export interface Aptitude {
  /** In days, after one meeting. */
  readonly firstHalfLife: number;
  /** A right answer multiplies the half-life by `1 + MASSED_GAIN + gain × how much had faded`. */
  readonly gain: number;
  /** The chance of working out a forgotten chord from its intervals. */
  readonly worksOut: number;
  /** The chance of a wrong key in a chord that is known. */
  readonly slips: number;
  /** Multiplies every time. */
  readonly slowness: number;
}

/** These were fixed before the first run. Change the planner to meet a target, never these. */
export const APTITUDES = {
  quick: { firstHalfLife: 3, gain: 8, worksOut: 0.85, slips: 0.02, slowness: 0.8 },
  average: { firstHalfLife: 1.5, gain: 6, worksOut: 0.7, slips: 0.03, slowness: 1 },
  slow: { firstHalfLife: 0.75, gain: 4, worksOut: 0.55, slips: 0.05, slowness: 1.4 },
} as const satisfies Record<string, Aptitude>;

const MASSED_GAIN = 0.15;
/** Copying teaches half as much as recalling. */
const COPYING = 0.5;
const KEPT_AFTER_MISS = 0.6;
const SECONDS = { recall: 1.2, groping: 2.5, workingOut: 6, copying: 4, note: 0.2 };

interface Trace {
  readonly halfLife: number;
  readonly at: number;
}

interface Try {
  readonly isRight: boolean;
  readonly ms: number;
}

export interface Pianist {
  /** From the symbol and name alone, slips aside. */
  chanceOf(id: string, now: number): number;
  attempt(id: string, notes: number, help: Help, now: number): Try;
  learn(id: string, how: 'recalled' | 'copied' | 'missed', now: number): void;
}

/** What is the same in every key. Knowing it lets a forgotten chord be worked out from its name. */
const recipeOf = (id: string): string => `recipe ${isCardId(id) ? templateOf(id).id : id}`;

export function pianistOf(aptitude: Aptitude, random: Random): Pianist {
  const { firstHalfLife, gain, worksOut, slips, slowness } = aptitude;
  const traces = new Map<string, Trace>();

  function strength(id: string, now: number): number {
    const trace = traces.get(id);
    return trace ? 2 ** (-(now - trace.at) / DAY_MS / trace.halfLife) : 0;
  }

  const chanceToWorkOut = (id: string, help: Help, now: number): number =>
    worksOut * (help === 'name' ? strength(recipeOf(id), now) : 1);

  function strengthen(id: string, how: Parameters<Pianist['learn']>[1], now: number): void {
    const growth = (MASSED_GAIN + gain * (1 - strength(id, now))) * (how === 'copied' ? COPYING : 1);
    const factor = how === 'missed' ? KEPT_AFTER_MISS : 1 + growth;
    const halfLife = Math.max(firstHalfLife, (traces.get(id)?.halfLife ?? 0) * factor);
    traces.set(id, { halfLife, at: now });
  }

  return {
    chanceOf: (id, now) => strength(id, now) + (1 - strength(id, now)) * chanceToWorkOut(id, 'name', now),
    attempt(id, notes, help, now) {
      const taking = (seconds: number, isRight: boolean): Try => ({
        isRight: isRight && random() >= slips,
        ms: 1000 * (seconds + notes * SECONDS.note) * slowness * (0.75 + random() / 2),
      });
      const held = strength(id, now);
      if (random() < held) return taking(SECONDS.recall + SECONDS.groping * (1 - held), true);
      if (help === 'shown') return taking(SECONDS.copying, true);
      return taking(SECONDS.workingOut, random() < chanceToWorkOut(id, help, now));
    },
    learn(id, how, now) {
      strengthen(id, how, now);
      strengthen(recipeOf(id), how === 'missed' ? 'copied' : how, now);
    },
  };
}
