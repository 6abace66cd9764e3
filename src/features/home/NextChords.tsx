import { type ReactElement, useMemo } from 'react';

import { chordsReadOf } from '@/core/learner/course/activities';
import { overviewOf } from '@/core/learner/course/overview';
import { UNITS, unitById } from '@/core/learner/course/units';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { ChordsOnStaff } from '@/ui/notation/ChordsOnStaff';
import { Emblem } from '@/ui/notation/Emblem';

const OVER_STAFF = { height: 110 };
const ALONE = { height: 150, marginVertical: 'auto' } as const;

/** What the next stage teaches, as a picture. One that has no chords of its own has its unit's emblem. */
export function NextChords(): ReactElement {
  const history = useInView(user, 'history');
  const { reach } = useInView(user, 'settings');
  const { next } = useMemo(() => overviewOf(history), [history]);
  const chords = useMemo(() => (next ? chordsReadOf(next.id, reach) : []), [next, reach]);
  const unit = next ? unitById(next.unitId) : UNITS.at(-1);
  const [first] = chords;
  return (
    <>
      <Emblem emblem={first?.name.symbol ?? unit?.emblem ?? ''} style={first ? OVER_STAFF : ALONE} />
      {first && <ChordsOnStaff chords={chords} />}
    </>
  );
}
