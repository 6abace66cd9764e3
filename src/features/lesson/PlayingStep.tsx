import { type ReactElement, useMemo } from 'react';

import { isOnScreen } from '@/core/learner/instrument';
import { lessonFace } from '@/core/learner/today/machine/face';
import { chordsOf } from '@/core/learner/today/machine/steps';
import type { Lesson, Playing } from '@/core/learner/today/machine/types';
import { mustBeRolled } from '@/core/music/hands/share';
import type { Subject } from '@/core/practice/subject';
import { demonstrate } from '@/state/actions/cardSound';
import { playOrOfferSound } from '@/state/actions/sound';
import { useOctaveHint } from '@/state/hooks/useOctaveHint';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { CardSheet } from '@/ui/card/CardSheet';
import { shapeName } from '@/ui/card/cardStatus';
import { CheckButton } from '@/ui/card/CheckButton';
import { Button } from '@/ui/controls/Button';
import { Remarks } from '@/ui/feedback/Remarks';

import { Awaiting } from './Awaiting';
import { ChordRow } from './ChordRow';
import { Desk } from './Desk';
import { LessonKeys, type PlayedStepProps } from './LessonKeys';
import { playingStatus } from './lessonWords';

interface Props extends PlayedStepProps {
  readonly lesson: Lesson;
  readonly activity: Playing;
}

/** A shape or a progression, shown or asked. */
export function PlayingStep({ lesson, activity, ...played }: Props): ReactElement | null {
  const { running, round, input } = played;
  const { reach } = useStore(user).settings;
  const chords = useMemo(() => chordsOf(activity, reach), [activity, reach]);
  // The on-screen piano stays still for the whole of a progression.
  const around = useMemo(() => chords.flatMap(({ notes }) => notes), [chords]);
  const { index, phase, hints } = round;
  const chord = chords[index];
  if (!chord) return null;

  const face = lessonFace(chords, chord, activity.help, round);
  const isRolled = mustBeRolled(chord, reach);
  const isShown = activity.help === 'shown';
  const marks = isOnScreen(input) ? face.marksAfresh : face.marks;
  const status = playingStatus({ activity, chords, chord, face, round, isRolled });
  return (
    <Desk
      lesson={lesson}
      buttons={
        <Helps
          {...played}
          isShown={isShown}
          canCheck={chord.underTop !== undefined && isOnScreen(input)}
          heard={isShown ? chords : [chord]}
        />
      }
      keys={<LessonKeys {...played} around={around} moment={String(lesson.done.length)} marks={marks} />}
    >
      <CardSheet
        card={chord}
        face={face}
        hinted={hints}
        heading={chords.length > 1 ? <ChordRow chords={chords} index={index} /> : undefined}
        caption={shapeName(chord, isRolled)}
        backdrop={
          <Awaiting
            view={running.view}
            target={phase === 'correct' ? undefined : chord.notes}
            isTaught={isShown}
            isQuiet={phase !== 'correct'}
          />
        }
        remarks={<Remarks explanation={face.advice} status={status} isGood={phase === 'correct'} lines={3} />}
      />
    </Desk>
  );
}

interface HelpsProps extends PlayedStepProps {
  readonly isShown: boolean;
  readonly canCheck: boolean;
  /** What Listen plays. */
  readonly heard: readonly Subject[];
}

function Helps({ running: { send }, round, isShown, canCheck, heard }: HelpsProps): ReactElement {
  // Beside a chord, "any octave" would seem to say where to play it.
  const octave = useOctaveHint()('any') && 'or play an octave';
  const listen = (): void => playOrOfferSound(() => demonstrate(heard));
  if (round.phase === 'revealed') {
    return (
      <>
        <Button grow label="Listen" onPress={listen} />
        <Button
          grow
          kind="primary"
          label="Next"
          hint={octave}
          testID="continue"
          onPress={() => send({ type: 'nextPressed' })}
        />
      </>
    );
  }
  return (
    <>
      {isShown ? (
        <Button grow label="Listen" hint={octave} onPress={listen} />
      ) : (
        <Button grow label="Hint" hint={octave} onPress={() => send({ type: 'hintAsked' })} />
      )}
      <Button grow label="Skip" onPress={() => send({ type: 'skipped' })} />
      {canCheck && <CheckButton send={send} />}
    </>
  );
}
