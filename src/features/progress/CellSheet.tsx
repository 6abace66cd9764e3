import { Redirect, router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { cardById } from '@/core/music/catalogue/cards';
import { CHORD_TYPES, FAMILY_NAMES, templateOf } from '@/core/music/catalogue/templates';
import { matchingCards } from '@/core/learner/drills/drill';
import { progressOf } from '@/core/learner/progress/cardTable';
import { withMusicSigns } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import { practise } from '@/state/actions/startSession';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { Sheet } from '@/ui/overlays/Sheet';
import { Text } from '@/ui/controls/Text';
import { counted, seconds } from '@/ui/words/format';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

import { HEAT_VIEWS } from './heatViews';
import { Swatch } from './Swatch';

/** A row such as Quartal holds several chords, and then it is named with their root. */
function chordOf(first: string, isOneChord: boolean, write: (symbol: string) => string): string {
  const { symbol, root } = cardById(first);
  if (isOneChord) return write(symbol) + (symbol === root ? ' major' : '');
  const row = CHORD_TYPES.find(({ id }) => id === templateOf(first).chordType);
  return `${row?.label} on ${withMusicSigns(root)}`;
}

export function CellSheet(): ReactElement {
  const { type, root } = useLocalSearchParams<{ type: string; root: string }>();
  const cardIds = matchingCards({ chordTypes: [type], keys: [Number(root)] });
  const write = useSymbolWriter();
  const { isTablet } = useLayout();
  const [first] = cardIds;
  if (!first) return <Redirect href="/progress" />;
  const isOneChord = new Set(cardIds.map((id) => cardById(id).symbol)).size === 1;
  const start = (): void => practise({ kind: 'cards', cardIds, ask: 'stack' }, 'replace');
  return (
    <Sheet
      title={`${chordOf(first, isOneChord, write)} · ${FAMILY_NAMES[templateOf(first).family]}`}
      size={isTablet ? '40%' : '66%'}
      onClose={() => router.dismissTo('/progress')}
      footer={<Button kind="primary" label={`Practise ${counted(cardIds.length, 'card')}`} onPress={start} />}
    >
      {cardIds.map(cardById).map(({ id, symbol, spelling }) => (
        <ListRow
          key={id}
          title={isOneChord ? templateOf(id).name : `${write(symbol)} · ${templateOf(id).name}`}
          detail={withMusicSigns(spelling.map(withoutOctave).join(' '))}
          onPress={() => router.replace(`/voicing?card=${id}`)}
        >
          <Standing cardId={id} />
        </ListRow>
      ))}
    </Sheet>
  );
}

function Standing({ cardId }: { cardId: string }): ReactElement {
  const card = progressOf(user.now.history.cards, cardId);
  const { shades, rest, shadeOf } = HEAT_VIEWS.mastery;
  return (
    <>
      {card.typicalMs > 0 && <Text kind="small">{seconds(card.typicalMs)}</Text>}
      <Swatch {...(shades[shadeOf(card)] ?? rest)} />
    </>
  );
}
