import { RATE } from '@/core/input/hearing/rate';
import { NEW_SET_UP, type SetUp, stepSetUp } from '@/core/input/hearing/setUp';

import type { Chance } from './chance';
import { chordsIn } from './hear';
import type { Piano } from './pianos';
import { type Conditions, record } from './room';

const MOST_STRIKES = 30;

/** The set-up, through the real listener, by a pianist who plays what is asked. */
export function setUpOn(piano: Piano, conditions: Conditions, chance: Chance): SetUp & { strikes: number } {
  let [state, strikes] = [NEW_SET_UP, 0];
  for (; state.asked !== undefined && strikes < MOST_STRIKES; strikes += 1) {
    for (const sound of chordsIn(record(piano, [state.asked], conditions, chance), RATE))
      state = stepSetUp(state, { type: 'heard', sound });
  }
  return { ...state, strikes };
}
