import { memo, type ReactElement, type ReactNode, useEffect } from 'react';

import { CARD_IDS, LEVEL_NAMES } from '@/core/music/catalogue/templates';
import { countMastery } from '@/core/learner/progress/cardTable';
import { NEXT_LEVEL, standingAt } from '@/core/learner/progress/curriculum';
import { streakOn } from '@/core/learner/progress/days';
import { missedness, slowness, worstBy } from '@/core/learner/progress/weakSpots';
import { whenQuiet } from '@/state/quiet';
import { prepareSound } from '@/state/actions/sound';
import { practise } from '@/state/actions/startSession';
import { time } from '@/state/stores/today';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Figure } from '@/ui/controls/Figure';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';
import { useUnfolding } from '@/ui/primitives/useUnfolding';
import { counted } from '@/ui/words/format';
import { MasteryBar } from '@/ui/feedback/MasteryBar';

import { PresetList } from './PresetList';
import { TodayPanel } from './TodayPanel';
import { WaitingSessions } from './WaitingSessions';

interface Props {
  readonly notices: ReactNode;
  readonly outline: ReactNode;
}

export const HomeScreen = memo(function HomeScreen({ notices, outline }: Props): ReactElement {
  const history = useInView(user, 'history');
  const today = useInView(time, 'today');
  useEffect(() => whenQuiet(prepareSound), []);
  const { cards, days, level } = history;
  const { known, needed, total } = standingAt(cards, level);
  const next = NEXT_LEVEL[level];
  const weakSpots = Object.entries({ 'Most missed': missedness, Slowest: slowness }).filter(([, badness]) =>
    cards.some((card) => badness(card) > 0),
  );

  const curriculum = (
    <Panel grow>
      <Row wrap>
        <Figure value={LEVEL_NAMES[level]} label={`Level ${level} of 4`} />
        <Figure value={streakOn(days, today)} label="day streak" testID="streak" />
      </Row>
      <Meter label="Progress through this level" value={known} max={next ? needed : total} />
      <Text kind="small">
        {next
          ? `Get ${counted(needed - known, 'more card')} to familiar to reach ${LEVEL_NAMES[next]}.`
          : `${known} of this level’s ${total} cards are familiar or better.`}
      </Text>
      <Button label="Start" onPress={() => practise({ kind: 'curriculum' })} />
      <WaitingSessions />
    </Panel>
  );
  const mastery = (
    <Panel title={`All ${counted(CARD_IDS.length, 'card')}`}>
      <MasteryBar counts={countMastery(cards)} />
      {weakSpots.length > 0 && (
        <Row wrap>
          {weakSpots.map(([label, badness]) => (
            <Button
              key={label}
              grow
              label={label}
              onPress={() => practise({ kind: 'cards', cardIds: worstBy(cards, badness), ask: 'stack' })}
            />
          ))}
        </Row>
      )}
    </Panel>
  );
  return (
    <Screen title="Practice">
      {notices}
      <Columns first={<TodayPanel outline={outline} />} second={curriculum} />
      {mastery}
      <Presets />
    </Screen>
  );
});

/** On a phone they are below the fold, so the first frame does without them. */
function Presets(): ReactNode {
  return useUnfolding(0, 1) > 0 && <PresetList />;
}
