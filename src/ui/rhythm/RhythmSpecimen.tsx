import type { ReactElement } from 'react';

import type { Rhythm } from '@/core/practice/rhythm/ids';
import { specimenOf } from '@/core/practice/rhythm/notation/writtenBars';
import { beatsNeededBy, feelFor } from '@/core/practice/rhythm/patterns';

import { RhythmStaff } from './RhythmStaff';

interface Props {
  readonly rhythm: Exclude<Rhythm, 'free'>;
  /** Points to a staff space. */
  readonly space: number;
}

/** Two bars of a rhythm, away from any tune. */
export function RhythmSpecimen({ rhythm, space }: Props): ReactElement {
  const meter = { beats: beatsNeededBy(rhythm) ?? 4, isCompound: false };
  return <RhythmStaff bars={specimenOf(rhythm, meter, feelFor(rhythm, 'swing'))} space={space} />;
}
