import { type ReactElement, useMemo } from 'react';

import { overviewOf } from '@/core/learner/course/overview';
import { numberOfUnit, UNITS } from '@/core/learner/course/units';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Text } from '@/ui/controls/Text';
import { useLayout } from '@/ui/theme/tokens';

/** The unit that the map marks "You are here". */
export function CoursePlace(): ReactElement {
  const history = useInView(user, 'history');
  const { currentUnit: unit } = useMemo(() => overviewOf(history), [history]);
  return (
    <Text kind={useLayout().isTablet ? 'body' : 'small'} color="softInk">
      {unit
        ? `Unit ${numberOfUnit(unit.id)} of ${UNITS.length} · ${unit.title}`
        : `All ${UNITS.length} units done`}
    </Text>
  );
}
