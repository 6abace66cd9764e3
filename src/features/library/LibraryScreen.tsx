import { type Href, router } from 'expo-router';
import { type ReactElement, useCallback, useDeferredValue, useMemo, useReducer } from 'react';

import { browse, BROWSING_ALL, keyShown } from '@/core/music/catalogue/browsing';
import { cardById } from '@/core/music/catalogue/cards';
import { cardInKey, FAMILY_NAMES } from '@/core/music/catalogue/templates';
import type { VoicingTemplate } from '@/core/music/catalogue/types';
import type { Reach } from '@/core/music/hands/reach';
import { type NoteName, withMusicSigns } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import { adviceOn } from '@/core/practice/topNote/advice';
import { answersTo } from '@/core/practice/topNote/answers';
import { idOfQuestion, type TopNoteQuestion } from '@/core/practice/topNote/question';
import { readQuestion } from '@/core/practice/topNote/readQuestion';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { type Entry, ListScreen } from '@/ui/controls/ListScreen';
import { SearchField } from '@/ui/controls/SearchField';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

const entry = (
  id: string,
  title: string,
  symbol: string,
  names: readonly NoteName[],
  kind: string,
  path: Href,
): Entry => ({
  id,
  title,
  detail: `${withMusicSigns(names.map(withoutOctave).join(' '))} · ${kind}`,
  picture: <ChordSymbol symbol={symbol} style={{ width: 68, height: 34 }} />,
  onPress: () => router.push(path),
});

function cardEntry(template: VoicingTemplate, key: number): Entry {
  const { id, symbol, spelling } = cardById(cardInKey(template, key));
  return entry(
    template.id,
    template.name,
    symbol,
    spelling,
    FAMILY_NAMES[template.family],
    `/voicing?card=${id}`,
  );
}

function answerEntries(question: TopNoteQuestion, reach: Reach): Entry[] {
  const id = idOfQuestion(question);
  return answersTo(question, reach).map(({ name, voices, isRootless }, place) => {
    const hands = new Set(voices.map(({ hand }) => hand)).size > 1 ? 'Two hands' : 'One hand';
    const names = voices.map((voice) => voice.name);
    const kind = isRootless ? `${hands}, no root` : hands;
    return entry(
      `${id} ${place}`,
      name.shape,
      name.symbol,
      names,
      kind,
      `/top-note?id=${id}&answer=${place}`,
    );
  });
}

export function LibraryScreen(): ReactElement {
  const [browsing, dispatch] = useReducer(browse, BROWSING_ALL);
  const shown = useDeferredValue(browsing);
  const key = keyShown(shown);
  const reach = useInView(user, 'settings').reach;
  const write = useSymbolWriter();
  const kind = useLayout().isTablet ? 'plain' : 'quiet';
  const question = useMemo(() => readQuestion(shown.text), [shown.text]);
  const answers = useMemo(() => question && answerEntries(question, reach), [question, reach]);
  const entryOf = useCallback(
    (item: VoicingTemplate | Entry): Entry => ('onPress' in item ? item : cardEntry(item, key)),
    [key],
  );
  return (
    <ListScreen<VoicingTemplate | Entry>
      title="Library"
      action={
        <Row wrap style={{ flexShrink: 1 }}>
          <Button kind={kind} label="Top note" onPress={() => router.push('/top-note')} />
          <Button kind={kind} label="Free play" onPress={() => router.push('/play')} />
        </Row>
      }
      header={
        <>
          <Row>
            <SearchField
              label="Search voicings"
              placeholder="Bb-7, drop 2, F7 with D on top"
              value={browsing.text}
              onChange={(text) => dispatch({ type: 'typed', text })}
              onSubmitEditing={() => dispatch({ type: 'submitted' })}
            />
          </Row>
          {question ? (
            <Text role="status">{adviceOn(question, write)}</Text>
          ) : (
            <KeyChoice
              canSpread
              chosen={keyShown(browsing)}
              onChange={(chosen) => dispatch({ type: 'keyChosen', key: chosen })}
            />
          )}
          {!question && shown.found.isNearest && (
            <Text role="status" color="softInk">
              No voicing matches exactly. These are the nearest.
            </Text>
          )}
        </>
      }
      items={answers ?? shown.found.templates}
      entryOf={entryOf}
      whenEmpty="No voicing matches. Try a chord such as F7, or a name such as shell."
    />
  );
}
