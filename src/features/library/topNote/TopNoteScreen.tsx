import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useEffect, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';

import { inEveryKey } from '@/core/learner/drills/topNotes';
import { withMusicSigns } from '@/core/music/theory/notes';
import { adviceOn } from '@/core/practice/topNote/advice';
import { answersTo } from '@/core/practice/topNote/answers';
import { fitOf, resolutionsOf } from '@/core/practice/topNote/fit';
import {
  idOfQuestion,
  questionOn,
  questionWithId,
  type TopNoteQuestion,
} from '@/core/practice/topNote/question';
import { topNoteOf } from '@/core/practice/topNote/setting';
import { goBack } from '@/state/actions/navigation';
import { prepareSound } from '@/state/actions/sound';
import { practise } from '@/state/actions/startSession';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { TopNote } from '@/ui/card/TopNote';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

import { Answers } from './Answers';
import { QuestionDialog } from './QuestionDialog';

const FIRST_QUESTION = questionOn(5, '7', '13');

const ask = (question: TopNoteQuestion): void =>
  router.setParams({ id: idOfQuestion(question), answer: '0' });

/** A chord under a top note. The address holds the question and the answer in view, so that it can be sent. */
export function TopNoteScreen(): ReactElement {
  const { id, answer } = useLocalSearchParams<{ id?: string; answer?: string }>();
  const { reach } = useStore(user).settings;
  const question = useMemo(() => questionWithId(String(id)) ?? FIRST_QUESTION, [id]);
  const answers = useMemo(() => answersTo(question, reach), [question, reach]);
  const { isWide, isTablet } = useLayout();
  const isAcross = isWide && !isTablet;
  useEffect(prepareSound, []);
  const drill = <Button label="Top-note drill" onPress={() => router.push('/top-note-drill')} />;
  return (
    <Screen title="Top note" onBack={() => goBack('/library')}>
      <Columns
        isStacked={!isAcross}
        first={
          <>
            <Question question={question} />
            {isAcross && drill}
          </>
        }
        second={
          <>
            <Answers
              answers={answers}
              chosen={answers[Number(answer)] ? Number(answer) : 0}
              onChange={(place) => router.setParams({ answer: String(place) })}
            />
            {!isAcross && drill}
          </>
        }
      />
    </Screen>
  );
}

function Question({ question }: { question: TopNoteQuestion }): ReactElement {
  const { isTablet } = useLayout();
  const [isChoosing, setIsChoosing] = useState(false);
  const write = useSymbolWriter();
  const isOutside = fitOf(question) === 'outside';
  const resolutions = isOutside ? resolutionsOf(question) : [];
  const start = (): void => practise({ kind: 'cards', cardIds: inEveryKey(question), ask: 'name' });
  return (
    <Panel>
      <Row style={[styles.question, isTablet && styles.large]}>
        <ChordSymbol symbol={question.chord.symbol} style={styles.symbol} />
        <TopNote name={topNoteOf(question).name} size={isTablet ? 56 : 36} />
      </Row>
      <Text aria-live="polite">{adviceOn(question, write)}</Text>
      {resolutions.length > 0 && (
        <Row wrap>
          {resolutions.map((other) => (
            <Button
              key={other.top}
              grow
              label={`${withMusicSigns(topNoteOf(other).name)} on top`}
              onPress={() => ask(other)}
            />
          ))}
        </Row>
      )}
      <Row wrap>
        <Button grow label="Change" spoken="Change chord or note" onPress={() => setIsChoosing(true)} />
        {!isOutside && <Button grow kind="primary" label="Practise in 12 keys" onPress={start} />}
      </Row>
      {isChoosing && (
        <QuestionDialog question={question} onChange={ask} onClose={() => setIsChoosing(false)} />
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  question: { height: 84, width: '100%', maxWidth: 240, alignSelf: 'center' },
  large: { height: 130, maxWidth: 380 },
  symbol: { flex: 1, height: '100%' },
});
