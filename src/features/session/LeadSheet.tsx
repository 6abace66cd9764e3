import type { ReactElement, Ref } from 'react';
import type { View } from 'react-native';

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
import { CardSheet } from '@/ui/card/CardSheet';
import { cardStatus, shapeName } from '@/ui/card/cardStatus';
import { Text } from '@/ui/controls/Text';
import { Remarks } from '@/ui/feedback/Remarks';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';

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

export function LeadSheet({ card, ask, face, round, view, ...refs }: Props): ReactElement {
  const { settings } = useStore(user);
  const byEar = isAudible(settings)
    ? `By ear, over ${neutralName(chromaOf(card.chord.root))}`
    : 'The sound is off';
  const prompt = ask === 'ear' ? byEar : 'Play what is written';
  const isRolled = mustBeRolled(card, settings.reach);
  const task = (
    <Text kind="title" centred>
      {ask === 'ear' ? 'Listen' : 'Read'}
    </Text>
  );
  return (
    <CardSheet
      {...refs}
      card={card}
      face={face}
      hinted={round.hints}
      heading={face.showsSymbol ? undefined : task}
      caption={face.showsSymbol ? shapeName(card, isRolled) : prompt}
      backdrop={<Flash view={view} />}
      remarks={
        <Remarks
          explanation={face.advice}
          status={cardStatus(face, round, isRolled)}
          isGood={round.phase === 'correct'}
          lines={3}
        />
      }
    />
  );
}

/** Apart, so that the first note of an attempt, which clears the verdict, draws nothing else again. */
function Flash({ view }: Pick<Props, 'view'>): ReactElement {
  return <VerdictFlash verdict={useStore(view).verdict} />;
}
