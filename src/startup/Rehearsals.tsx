import { useIsFocused } from 'expo-router';
import { type ComponentType, type ReactNode, useCallback, useInsertionEffect, useState } from 'react';

import { useEngraverAhead } from '@/features/tune/melody/useEngraver';
import { AssumedRoom } from '@/ui/controls/Measured';

import { DrawnAhead } from './DrawnAhead';
import { SampleBuilder, SampleCard, SampleMelody, SampleTune } from './sampleScreens';
import { useHasBeenQuiet } from './useHasBeenQuiet';

/** Enough for a chart or a score to be drawn whole. */
const ROOM = { width: 360, height: 300 };

export function PracticeRehearsals(): ReactNode {
  return <Rehearsals samples={[SampleCard, SampleBuilder, SampleTune]} />;
}

/** The engraver is large, so this is for whoever has come to look for a tune. */
export function MelodyRehearsal(): ReactNode {
  return useHasBeenQuiet() && <OnceEngraverIsHere />;
}

function OnceEngraverIsHere(): ReactNode {
  return useEngraverAhead() && <Rehearsals samples={[SampleMelody]} />;
}

/** A browser runs code slowly the first time. Each sample is drawn once, out of sight, and thrown away. */
function Rehearsals({ samples }: { samples: readonly ComponentType[] }): ReactNode {
  const [turn, setTurn] = useState(0);
  const next = useCallback(() => setTurn(turn + 1), [turn]);
  const Sample = samples[turn];
  // One that is half drawn is given up, or it would go on behind a session and delay its notes.
  const isInFront = useIsFocused();
  if (!Sample || !isInFront) return null;
  return (
    <DrawnAhead key={turn} isWanted={false}>
      <AssumedRoom value={ROOM}>
        <Sample />
      </AssumedRoom>
      <OnceDrawn act={next} />
    </DrawnAhead>
  );
}

/** No other kind of effect runs out of sight, and this kind may not set state itself. */
function OnceDrawn({ act }: { act: () => void }): null {
  useInsertionEffect(() => void setTimeout(act, 0), [act]);
  return null;
}
