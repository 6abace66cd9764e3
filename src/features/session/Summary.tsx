import type { ReactElement } from 'react';
import { View } from 'react-native';

import { isCardId, LEVEL_NAMES } from '@/core/music/catalogue/templates';
import type { OpenSession } from '@/core/learner/openSession';
import { streakOn } from '@/core/learner/progress/days';
import { type ResultKind, summarise } from '@/core/learner/progress/summary';
import { subjectOf } from '@/core/practice/subject';
import { useStore } from '@/state/stores/createStore';
import { shareDrill } from '@/state/actions/shareDrill';
import { startSession } from '@/state/actions/startSession';
import { startTopNoteDrill } from '@/state/actions/topNoteDrill';
import { time } from '@/state/stores/today';
import { useOctave } from '@/state/hooks/useOctave';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import { user } from '@/state/stores/user';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Figure } from '@/ui/controls/Figure';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { percent, seconds } from '@/ui/words/format';
import { subjectName } from '@/ui/words/subjectWords';
import { ChordsOnStaff } from '@/ui/notation/ChordsOnStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

import { goHome, switchToSession } from './navigation';

const KINDS: readonly (readonly [ResultKind, string])[] = [
  ['firstTry', 'Right first time'],
  ['later', 'Right after a retry or hint'],
  ['unproven', 'Not caught, and not counted'],
  ['revealed', 'Revealed'],
  ['skipped', 'Skipped'],
];

const MOST_ON_STAFF = 4;
const STAFF_HEIGHT = 400;

export function Summary({ session }: { session: OpenSession }): ReactElement {
  const { plan, levelBefore } = session;
  const { source } = plan;
  const { history } = useStore(user);
  const { isTablet } = useLayout();
  const { today } = useStore(time);
  const { accuracy, byKind, typicalMs, levelMoves, missedCardIds, hardestCardIds } = summarise(
    session,
    history.cards,
  );
  const repeatMissed = (): void =>
    switchToSession(startSession({ kind: 'cards', cardIds: missedCardIds, ask: plan.ask }));
  const hasMisses = missedCardIds.length > 0;
  const goAgain = (): void =>
    switchToSession(source.kind === 'topNotes' ? startTopNoteDrill(source.drill) : startSession(source));
  useOctave(hasMisses ? repeatMissed : goAgain);
  const octave = useOctaveHint()('any');
  const write = useSymbolWriter();
  const symbolOf = (cardId: string): string => subjectName(subjectOf(cardId), write);

  const totals = (
    <Panel>
      <Row wrap>
        {accuracy !== undefined && <Figure value={percent(accuracy)} label="accuracy" />}
        <Figure value={streakOn(history.days, today)} label="day streak" />
        {typicalMs !== undefined && <Figure value={seconds(typicalMs)} label="to answer" />}
      </Row>
      {history.level > levelBefore && (
        <Text kind="strong" color="right">{`You have reached ${LEVEL_NAMES[history.level]}.`}</Text>
      )}
      {hasMisses && <Button kind="primary" label="Repeat missed" hint={octave} onPress={repeatMissed} />}
      <Row wrap style={{ alignItems: 'stretch' }}>
        <Button grow label="Go again" hint={hasMisses ? undefined : octave} onPress={goAgain} />
        <Button grow kind={hasMisses ? 'plain' : 'primary'} label="Home" onPress={goHome} />
      </Row>
    </Panel>
  );
  const cards = (
    <Panel title="Cards">
      {KINDS.filter(([kind]) => byKind[kind].length > 0).map(([kind, title]) => (
        <ListRow
          key={kind}
          title={title}
          detail={[...new Set(byKind[kind].map(({ cardId }) => symbolOf(cardId)))].join(', ')}
        >
          <Text kind="figure">{byKind[kind].length}</Text>
        </ListRow>
      ))}
      <Button kind="quiet" label="Share these cards" onPress={() => void shareDrill(plan)} />
    </Panel>
  );
  const levels = plan.cardIds.some(isCardId) && (
    <Panel title="Level changes">
      {levelMoves.length === 0 && (
        <Text color="softInk">None this time. Two first tries in a row make a card familiar.</Text>
      )}
      {levelMoves.map(({ cardId, from, to }) => (
        <ListRow key={cardId} title={symbolOf(cardId)} detail={subjectOf(cardId).name.shape}>
          <Text>{`${from} to ${to}`}</Text>
        </ListRow>
      ))}
    </Panel>
  );
  return (
    <Screen title="Session complete">
      {isTablet ? (
        <>
          {totals}
          <Hardest cardIds={hardestCardIds} />
          {levels ? <Columns first={cards} second={levels} /> : cards}
        </>
      ) : (
        <Columns
          first={totals}
          second={
            <>
              {cards}
              {levels}
            </>
          }
        />
      )}
    </Screen>
  );
}

function Hardest({ cardIds }: { cardIds: readonly string[] }): ReactElement | null {
  if (cardIds.length === 0) return null;
  return (
    <Panel title="Worth another look">
      <View style={{ height: STAFF_HEIGHT }}>
        <ChordsOnStaff chords={cardIds.slice(0, MOST_ON_STAFF).map((id) => subjectOf(id))} />
      </View>
    </Panel>
  );
}
