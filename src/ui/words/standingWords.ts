import type { Standing } from '@/core/learner/repertoire/standing';

/** In the order that a set list is summed. */
export const STANDING_NAMES: Readonly<Record<Standing, string>> = {
  ready: 'Ready',
  rusty: 'Rusty',
  learning: 'Learning',
  new: 'New',
};
