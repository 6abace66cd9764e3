import type { ReactElement } from 'react';

import { numberOfUnit } from '@/core/learner/course/units';
import type { Lesson } from '@/core/learner/today/machine/types';
import { useStore } from '@/state/stores/createStore';
import { keyboard } from '@/state/stores/keyboard';

import { Answers } from './Answers';
import { Desk } from './Desk';
import { Page, Prose } from './Page';

interface Props {
  readonly lesson: Lesson;
  readonly onContinue: () => void;
}

export function Offer({ lesson, onContinue, onAccept }: Props & { onAccept: () => void }): ReactElement {
  const hasKeyboard = useStore(keyboard).connection.status === 'connected';
  const buttons = (
    <Answers
      other={{ label: 'Find my place', onPress: onAccept }}
      usual={{ label: 'Start from scratch', testID: 'continue', onPress: onContinue }}
    />
  );
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page title="Where shall we start?">
        <Prose>
          The course begins with a three-note chord, and shows you everything before it asks for it.
        </Prose>
        <Prose>
          If you already play from chord symbols, play a few now and skip what you know. It takes under three
          minutes, and nothing is scored.
        </Prose>
        {hasKeyboard && (
          <Prose isAside>To press a button from the keys, play an octave: two Cs together, say.</Prose>
        )}
      </Page>
    </Desk>
  );
}

export function Placed(props: Props & { unitId: string; words: string }): ReactElement {
  const { lesson, unitId, words, onContinue } = props;
  const buttons = <Answers usual={{ label: 'Start the lesson', testID: 'continue', onPress: onContinue }} />;
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page title={`You start at unit ${numberOfUnit(unitId)}`}>
        <Prose>{words}</Prose>
        <Prose isAside>No unit is locked. You can open any other from the course map.</Prose>
      </Page>
    </Desk>
  );
}
