import type { ReactElement } from 'react';

import { useOctave } from '@/state/hooks/useOctave';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import { Button } from '@/ui/controls/Button';
import { useIsCovered } from '@/ui/overlays/useIsCovered';

interface Answer {
  readonly label: string;
  readonly onPress: () => void;
  readonly testID?: string;
}

/** The buttons of a step that waits for no notes. Any octave presses a lone one; of two, the low one presses the left. */
export function Answers({ other, usual }: { other?: Answer; usual: Answer }): ReactElement {
  const hintFor = useOctaveHint();
  useOctave((side) => (side === 'low' && other ? other : usual).onPress(), useIsCovered());
  return (
    <>
      {other && <Button grow hint={hintFor('low')} {...other} />}
      <Button grow kind="primary" hint={hintFor(other ? 'high' : 'any')} {...usual} />
    </>
  );
}
