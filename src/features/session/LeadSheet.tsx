import type { ReactElement, Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import { mustBeRolled } from '@/core/music/hands/share';
import { chromaOf } from '@/core/music/theory/chordSymbol';
import type { AskMode } from '@/core/learner/drills/drill';
import { type CardFace, neutralName } from '@/core/practice/feedback/cardFace';
import type { Round } from '@/core/practice/session/types';
import type { Subject } from '@/core/practice/subject';
import { isAudible } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import type { RunningSession } from '@/state/runners/runSession';
import { user } from '@/state/stores/user';
import { Paper } from '@/ui/controls/Stage';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';

import { Feedback } from './Feedback';
import { IntervalStack } from './IntervalStack';

interface Props {
  readonly card: Subject;
  readonly ask: AskMode;
  readonly face: CardFace;
  readonly round: Round;
  readonly view: RunningSession['view'];
  readonly symbolRef: Ref<View>;
  readonly staffRef: Ref<View>;
  readonly stackRef: Ref<View>;
}

/** The card. Every part has its room from the start, so nothing moves when notes or a verdict appear. */
export function LeadSheet(props: Props): ReactElement {
  const { card, ask, face, round, view, symbolRef, staffRef, stackRef } = props;
  const { width, height, isTablet } = useLayout();
  const isAcross = width > height;
  const { showsSymbol } = face;
  const { settings } = useStore(user);
  const byEar = isAudible(settings)
    ? `By ear, over ${neutralName(chromaOf(card.chord.root))}`
    : 'The sound is off';
  const prompt = ask === 'ear' ? byEar : 'Play what is written';
  const isRolled = mustBeRolled(card, settings.reach);
  const shape = isRolled ? `${card.name.shape}, rolled` : card.name.shape;
  const feedback = <Feedback face={face} round={round} isRolled={isRolled} />;

  return (
    <Paper testID={`card:${card.id}`}>
      <Flash view={view} />
      <View style={isAcross ? styles.fill : styles.heading}>
        <View ref={symbolRef} collapsable={false} style={styles.fill}>
          <View style={styles.symbolRoom}>
            {showsSymbol ? (
              <ChordSymbol
                symbol={card.name.symbol}
                style={[styles.symbol, { maxHeight: isTablet ? 280 : 140 }]}
              />
            ) : (
              <Text kind="title" centred>
                {ask === 'ear' ? 'Listen' : 'Read'}
              </Text>
            )}
          </View>
          <Text
            kind={isTablet ? 'figure' : 'strong'}
            color="softInk"
            centred
            numberOfLines={1}
            style={styles.name}
          >
            {showsSymbol ? shape : prompt}
          </Text>
        </View>
        {isAcross && feedback}
      </View>
      <View style={[styles.notation, isAcross && styles.fill]}>
        <View ref={staffRef} collapsable={false} style={styles.fill}>
          <GrandStaff bars={face.bars} style={styles.fill} />
        </View>
        <View ref={stackRef} collapsable={false} style={styles.stack}>
          <IntervalStack voices={card.voices} face={face} hinted={round.hints} />
        </View>
      </View>
      {!isAcross && feedback}
    </Paper>
  );
}

/** Apart, so that the first note of an attempt, which clears the verdict, draws nothing else again. */
function Flash({ view }: Pick<Props, 'view'>): ReactElement {
  return <VerdictFlash verdict={useStore(view).verdict} />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  heading: { flex: 2 },
  symbolRoom: { flex: 1, justifyContent: 'center', paddingHorizontal: SPACE.s },
  symbol: { flex: 1 },
  name: { flexShrink: 0 },
  notation: { flex: 3, flexDirection: 'row', gap: SPACE.s },
  stack: { justifyContent: 'center', paddingRight: SPACE.xs },
});
