import { type CardProgress } from '@/core/learner/progress/mastery';
import type { Palette } from '@/ui/theme/palette';

export interface Shade {
  readonly label: string;
  readonly color: keyof Palette;
}

export interface HeatView {
  /** Best first. A cell fills from the left in this order. */
  readonly shades: readonly Shade[];
  /** The shade of what is left. */
  readonly rest: Shade;
  shadeOf(card: CardProgress): number;
}

const FLUENT_MS = 2000;
const SLOW_MS = 5000;

export const HEAT_VIEWS: Readonly<Record<'mastery' | 'speed', HeatView>> = {
  mastery: {
    shades: [
      { label: 'mastered', color: 'ink' },
      { label: 'familiar', color: 'brass' },
    ],
    rest: { label: 'new', color: 'well' },
    shadeOf: ({ level }) => ['mastered', 'familiar'].indexOf(level),
  },
  speed: {
    shades: [
      { label: `under ${FLUENT_MS / 1000} s`, color: 'ink' },
      { label: `under ${SLOW_MS / 1000} s`, color: 'brass' },
      { label: 'slower', color: 'wrong' },
    ],
    rest: { label: 'not timed', color: 'well' },
    shadeOf: ({ typicalMs }) =>
      typicalMs === 0 ? -1 : Number(typicalMs >= FLUENT_MS) + Number(typicalMs >= SLOW_MS),
  },
};
