import { passagesAround } from '@/core/practice/learning/passages';
import { chordsIn } from '@/core/tunes/changes';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import type { Stage } from '../../course/types';
import { tuneIn } from '../../log/library';
import { type Day, isDue } from '../../schedule/memory';
import { type WeakBar, weakBarsIn } from '../../schedule/weakBars';
import type { TuneActivity } from './activities';
import { setupTaught } from './tunes';
import type { Learner } from './types';

const MOST_BARS_IN_LOOP = 8;
const MOST_PASSAGES = 2;
const SECONDS_TO_OPEN = 5;
const SECONDS_A_CHORD = 4;

function passagesIn(
  tuneId: string,
  due: readonly WeakBar[],
  learner: Learner,
  ahead: readonly Stage[],
): TuneActivity[] {
  const tune = builtInTune(tuneId) ?? tuneIn(learner.library, tuneId);
  if (!tune) return [];
  const form = formOfTune(tune);
  const chordBars = chordsIn(form.bars).map(({ bar }) => bar);
  const weak = due
    .filter((each) => each.tuneId === tuneId && each.changesId === form.changesId)
    .map(({ bar }) => bar)
    .filter((bar) => chordBars.includes(bar));

  // The course's voicings reach only as far as the bars that it played.
  const taught = setupTaught(tuneId, learner, ahead);
  const wasTaught = (bar: number): boolean =>
    !taught?.loop || (bar >= taught.loop.first && bar <= taught.loop.last);
  const isAsTaught = weak.every(wasTaught);
  const route = [...form.bars.keys()].filter((bar) => !isAsTaught || wasTaught(bar));

  return passagesAround(weak, route)
    .slice(0, MOST_PASSAGES)
    .map(({ first, last }) => {
      const loop = { first, last: Math.min(last, first + MOST_BARS_IN_LOOP - 1) };
      const chords = chordBars.filter((bar) => bar >= first && bar <= loop.last).length;
      const setup = { ...(isAsTaught && taught), inAllKeys: false, loop };
      const seconds = SECONDS_TO_OPEN + chords * SECONDS_A_CHORD;
      return { kind: 'tune', tuneId, setup, pace: 'step', reason: 'due', seconds };
    });
}

/** The weak bars that are due in one tune, each with the way in and out. The latest slip chooses the tune. */
export function weakPassagesDue(learner: Learner, ahead: readonly Stage[], today: Day): TuneActivity[] {
  const due = weakBarsIn(learner.history.schedule.bars)
    .filter(({ memory }) => isDue(memory, today))
    .reverse()
    .sort((a, b) => Number(b.memory.wasMissed) - Number(a.memory.wasMissed));
  for (const tuneId of new Set(due.map((bar) => bar.tuneId))) {
    const passages = passagesIn(tuneId, due, learner, ahead);
    if (passages.length > 0) return passages;
  }
  return [];
}
