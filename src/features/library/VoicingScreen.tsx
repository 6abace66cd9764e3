import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useEffect } from 'react';

import { cardById } from '@/core/music/catalogue/cards';
import { cardIdOf, cardInKey, isCardId, templateOf } from '@/core/music/catalogue/templates';
import { usageOf } from '@/core/music/catalogue/usage';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { placeInFifths } from '@/core/music/theory/notes';
import { subjectOf } from '@/core/practice/subject';
import { playCard } from '@/state/actions/cardSound';
import { goBack } from '@/state/actions/navigation';
import { prepareSound } from '@/state/actions/sound';
import { practise } from '@/state/actions/startSession';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { ShapeOnKeys } from '@/ui/card/ShapeOnKeys';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useLayout } from '@/ui/theme/tokens';

export function VoicingScreen(): ReactElement {
  const id = String(useLocalSearchParams<{ card?: string }>().card);
  return isCardId(id) ? <Voicing cardId={id} /> : <Redirect href="/library" />;
}

function Voicing({ cardId }: { cardId: string }): ReactElement {
  const [card, template] = [cardById(cardId), templateOf(cardId)];
  const { isTablet } = useLayout();
  const { reach } = useStore(user).settings;
  const voicing = subjectOf(cardId, reach);
  useEffect(prepareSound, []);
  const cardIds = [...template.keys]
    .sort((a, b) => placeInFifths(a - card.key) - placeInFifths(b - card.key))
    .map((key) => cardIdOf(template.id, key));

  const picture = (
    <Panel grow={!isTablet}>
      <Row style={{ height: isTablet ? 420 : 170 }}>
        <ChordSymbol symbol={card.symbol} style={{ flex: 1, height: isTablet ? 200 : 80 }} />
        <GrandStaff bars={[voicingBar(voicing, '')]} style={{ flex: 1, height: '100%' }} />
      </Row>
      <ShapeOnKeys voicing={voicing} reach={reach} />
    </Panel>
  );
  const words = (
    <Panel grow={!isTablet}>
      <Row wrap>
        <Button grow icon="listen" label="Listen" onPress={() => playCard(card)} />
        <Button grow label="Arpeggio" onPress={() => playCard(card, true)} />
      </Row>
      <KeyChoice
        canSpread={isTablet}
        chosen={card.key}
        onChange={(key) => router.setParams({ card: cardInKey(template, key) })}
      />
      <Text>{usageOf(template)}</Text>
      <Button
        kind="primary"
        label={`Practise in ${cardIds.length} keys`}
        onPress={() => practise({ kind: 'cards', cardIds, ask: 'stack' })}
      />
    </Panel>
  );
  return (
    <Screen title={template.name} onBack={() => goBack('/library')}>
      <Columns isStacked={isTablet} first={picture} second={words} />
    </Screen>
  );
}
