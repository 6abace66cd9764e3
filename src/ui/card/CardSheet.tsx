import type { ReactElement, ReactNode, Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import type { CardFace } from '@/core/practice/feedback/cardFace';
import { type Subject, topNoteAsked } from '@/core/practice/subject';

import { Paper } from '../controls/Stage';
import { Text } from '../controls/Text';
import { ChordSymbol } from '../notation/ChordSymbol';
import { GrandStaff } from '../notation/GrandStaff';
import { SPACE, useLayout } from '../theme/tokens';
import { IntervalStack } from './IntervalStack';
import { TopNote } from './TopNote';

interface Props {
  readonly card: Subject;
  readonly face: CardFace;
  readonly hinted: number;
  /** In place of the card's symbol. */
  readonly heading?: ReactNode;
  /** Under the symbol: the voicing's name, or what to do. */
  readonly caption: string;
  /** Lies behind the card, as the verdict's flash does. */
  readonly backdrop: ReactNode;
  readonly remarks: ReactNode;
  readonly symbolRef?: Ref<View>;
  readonly staffRef?: Ref<View>;
  readonly stackRef?: Ref<View>;
}

/** The card. Every part has its room from the start, so nothing moves when notes or a verdict appear. */
export function CardSheet(props: Props): ReactElement {
  const { card, face, hinted, heading, caption, backdrop, remarks, symbolRef, staffRef, stackRef } = props;
  const { width, height, isTablet } = useLayout();
  const isAcross = width > height;
  const top = topNoteAsked(card);
  const topSize = isTablet ? 84 : height > 700 ? 44 : 28;
  const maxHeight = isTablet ? 280 : 140;
  const symbol = <ChordSymbol symbol={card.name.symbol} style={[styles.symbol, { maxHeight }]} />;
  const title = top ? (
    <View style={[styles.question, { maxHeight, maxWidth: topSize * 7.5 }]}>
      {symbol}
      <TopNote name={top} size={topSize} />
    </View>
  ) : (
    symbol
  );

  return (
    <Paper testID={`card:${card.id}`}>
      {backdrop}
      <View style={isAcross ? styles.fill : styles.heading}>
        <View ref={symbolRef} collapsable={false} style={styles.fill}>
          <View style={styles.symbolRoom}>{heading ?? title}</View>
          <Text
            kind={isTablet ? 'figure' : 'strong'}
            color="softInk"
            centred
            numberOfLines={1}
            style={styles.name}
          >
            {face.caption ?? caption}
          </Text>
        </View>
        {isAcross && remarks}
      </View>
      <View style={[styles.notation, isAcross && styles.fill]}>
        <View ref={staffRef} collapsable={false} style={styles.fill}>
          <GrandStaff bars={face.bars} style={styles.fill} />
        </View>
        <View ref={stackRef} collapsable={false} style={styles.stack}>
          <IntervalStack voices={face.voices ?? card.voices} face={face} hinted={hinted} />
        </View>
      </View>
      {!isAcross && remarks}
    </Paper>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  heading: { flex: 2 },
  symbolRoom: { flex: 1, justifyContent: 'center', paddingHorizontal: SPACE.s },
  symbol: { flex: 1 },
  question: { flex: 1, flexDirection: 'row', alignSelf: 'center', width: '100%', gap: SPACE.m },
  name: { flexShrink: 0 },
  notation: { flex: 3, flexDirection: 'row', gap: SPACE.s },
  stack: { justifyContent: 'center', paddingRight: SPACE.xs },
});
