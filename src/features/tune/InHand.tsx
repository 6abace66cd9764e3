import type { ReactElement } from 'react';

import type { RunningTune } from '@/state/runners/runTune';

import { CoveredHand } from './learning/CoveredHand';
import { Fallback } from './melody/Fallback';
import { MelodyAlone, MelodyInHand } from './melody/MelodyInHand';
import { melodyShown } from './melody/melodyShown';
import { NowAndNext } from './NowAndNext';
import type { Scene } from './scene';
import type { Shapes } from './useShapes';

interface Props {
  readonly running: RunningTune;
  readonly scene: Scene;
  /** None while the chord is covered. */
  readonly shapes?: Shapes;
  readonly hasRhythm: boolean;
}

/** The chord to play now and what follows it, as far as they may be shown. */
export function InHand({ running, scene, shapes, hasRhythm }: Props): ReactElement | null {
  const melody = melodyShown(scene.piece);
  if (shapes) {
    const chords = <NowAndNext shapes={shapes} testID={scene.testID} hasRhythm={hasRhythm} />;
    return melody === 'voiced' ? (
      <Fallback otherwise={chords}>
        <MelodyInHand {...{ running, scene, shapes, hasRhythm }} otherwise={chords} />
      </Fallback>
    ) : (
      chords
    );
  }
  if (!scene.isCovered) return null;
  return (
    <>
      <CoveredHand scene={scene} />
      {melody === 'alone' && (
        <Fallback otherwise={null}>
          <MelodyAlone running={running} scene={scene} />
        </Fallback>
      )}
    </>
  );
}
