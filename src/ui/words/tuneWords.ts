import type { VoicingStyle } from '@/core/music/voicer/shapes';
import type { Groove } from '@/core/tunes/band/grooves';

/** Those that need no melody. */
export const COMPING_STYLE_NAMES: Readonly<Record<Exclude<VoicingStyle, 'melody'>, string>> = {
  guide: 'Guide tones',
  shell: 'Shells',
  ab: 'Rootless A/B',
  drop2: 'Drop 2',
  smoothest: 'Smoothest',
  twohand: 'Two hands',
  fourths: 'Fourths',
};

export const STYLE_NAMES: Readonly<Record<VoicingStyle, string>> = {
  ...COMPING_STYLE_NAMES,
  melody: 'Melody on top',
};

export const GROOVE_NAMES: Readonly<Record<Groove, string>> = {
  swing: 'Swing',
  two: 'Two-feel',
  ballad: 'Ballad',
  bossa: 'Bossa',
  click: 'Click on 2 and 4',
};
