import type { ReactElement } from 'react';

import { countMastery } from '@/core/learner/progress/cardTable';
import { recentDays, streakOn, totalSessions } from '@/core/learner/progress/days';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Figure } from '@/ui/controls/Figure';
import { MasteryBar } from '@/ui/feedback/MasteryBar';

import { AccuracyLine } from './AccuracyLine';
import { BestTempos } from './BestTempos';
import { Fluency } from './Fluency';
import { HeatGrid } from './HeatGrid';

export function ProgressScreen(): ReactElement {
  const history = useInView(user, 'history');
  const { cards, days, tempos } = history;
  const { today } = useStore(time);
  const totals = (
    <Panel grow title="Mastery">
      <MasteryBar counts={countMastery(cards)} withTestIds />
      <Row wrap>
        <Figure value={totalSessions(days)} label="total sessions" testID="count-sessions" />
        <Figure value={streakOn(days, today)} label="day streak" />
      </Row>
    </Panel>
  );
  const accuracy = (
    <Panel grow title="Accuracy, last 30 days">
      <AccuracyLine days={recentDays(days, today, 30)} />
    </Panel>
  );
  return (
    <Screen title="Progress">
      <Columns first={totals} second={accuracy} />
      <Fluency history={history} />
      <BestTempos tempos={tempos} />
      <HeatGrid cards={cards} />
    </Screen>
  );
}
