import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { CARD_IDS, LEVEL_NAMES } from '@/core/music/catalogue/templates';
import { countMastery } from '@/core/learner/progress/cardTable';
import { NEXT_LEVEL, standingAt } from '@/core/learner/progress/curriculum';
import type { History } from '@/core/learner/progress/history';
import { missedness, slowness, worstBy } from '@/core/learner/progress/weakSpots';
import { practise } from '@/state/actions/startSession';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { MasteryBar } from '@/ui/feedback/MasteryBar';
import { counted } from '@/ui/words/format';

import { WaitingSessions } from './WaitingSessions';

const WEAK_SPOTS = Object.entries({ 'Most missed': missedness, Slowest: slowness });

function wayToNextLevel({ cards, level }: History): string {
  const { known, needed, total } = standingAt(cards, level);
  const next = NEXT_LEVEL[level];
  return next
    ? `Get ${counted(needed - known, 'more card')} to familiar to reach ${LEVEL_NAMES[next]}.`
    : `${known} of this level’s ${total} cards are familiar or better.`;
}

/** Practice by cards: the level that Start draws from, and how well they are all known. */
export function CardsPanel(): ReactElement {
  const history = useInView(user, 'history');
  const { cards, level } = history;
  const weakSpots = WEAK_SPOTS.filter(([, badness]) => cards.some((card) => badness(card) > 0));
  return (
    <Panel grow>
      <WaitingSessions />
      <Row wrap>
        <View style={styles.words}>
          <Text kind="heading">{counted(CARD_IDS.length, 'card')}</Text>
          <Text kind="small">{`${LEVEL_NAMES[level]} · Level ${level} of 4`}</Text>
        </View>
        <View style={styles.start}>
          <Button label="Start" onPress={() => practise({ kind: 'curriculum' })} />
        </View>
      </Row>
      <MasteryBar counts={countMastery(cards)} />
      <Text kind="small">{wayToNextLevel(history)}</Text>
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
}

const styles = StyleSheet.create({
  words: { flexGrow: 4, flexShrink: 1 },
  start: { flexGrow: 1 },
});
