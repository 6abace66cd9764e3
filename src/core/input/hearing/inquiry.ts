import { claimsAmong } from './claims';
import type { Evidence, NoteOdds } from './evidence';
import { glanceAt } from './features/glance';
import { characterOf, type Scene, study } from './features/study';
import { HEARD_NOTES, LOWEST_HEARD } from './keys';
import { type KnownPiano, WELL_KNOWN } from './knownPiano';
import { type Network, runNetwork } from './network';
import type { Analysis } from './analysis';
import { type TracedString, traceStrings } from './strings';

/** The first network glances at every note. Each later one studies the likely notes, knowing what the last found. */
export type Model = readonly Network[];

/** What the next network is asked. */
interface Question {
  readonly note: number;
  readonly inputs: Float32Array;
}

interface Shortlist {
  readonly length: number;
  readonly leastOdds: number;
}

/** The first study settles the notes that could explain others. The second looks at the faintest traces too. */
const FIRST_SHORTLIST: Shortlist = { length: 12, leastOdds: -4 };
const LATER_SHORTLIST: Shortlist = { length: 18, leastOdds: -8 };

const chanceOf = (odds: number): number => 1 / (1 + Math.exp(-odds));

function sceneOf(
  odds: readonly NoteOdds[],
  analysis: Analysis,
  piano: KnownPiano,
  shortlist: Shortlist,
): Scene {
  const interest = ({ struck, sounding }: NoteOdds): number => Math.max(struck, Math.min(0, sounding - 1));
  const candidates = odds
    .filter((each) => interest(each) > shortlist.leastOdds)
    .sort((a, b) => interest(b) - interest(a))
    .slice(0, shortlist.length)
    .map(({ note, sounding }) => ({ note, chance: chanceOf(sounding) }));
  const strings = traceStrings(candidates, analysis, piano);
  return { strings, claims: claimsAmong(strings), odds, character: characterOf(analysis) };
}

export interface Inquiry {
  readonly evidence: Evidence;
  /** The likely notes, as they were last traced. */
  readonly strings: readonly TracedString[];
}

/** `onFurther` is given what one more network would be asked. Training takes its examples from that. */
export function inquire(
  model: Model,
  analysis: Analysis,
  piano: KnownPiano,
  onFurther?: (questions: readonly Question[]) => void,
): Inquiry {
  const odds: NoteOdds[] = [];
  let strings: readonly TracedString[] = [];

  function questionsAt(depth: number): Question[] {
    if (depth === 0) return HEARD_NOTES.map((note) => ({ note, inputs: glanceAt(note, analysis) }));
    const scene = sceneOf(odds, analysis, piano, depth === 1 ? FIRST_SHORTLIST : LATER_SHORTLIST);
    strings = scene.strings;
    return strings.map(({ note }, string) => ({ note, inputs: study(scene, string) }));
  }

  for (const [depth, network] of model.entries()) {
    for (const { note, inputs } of questionsAt(depth)) {
      const answer = runNetwork(network, inputs);
      const isKnown = piano[note]?.hearings === WELL_KNOWN;
      odds[note - LOWEST_HEARD] = {
        note,
        struck: answer[0] as number,
        sounding: answer[1] as number,
        isKnown,
      };
    }
  }
  onFurther?.(questionsAt(model.length));
  return { evidence: odds, strings };
}
