import type { OctaveSide } from '@/core/input/capture/octave';
import type { TuneSetup } from '@/core/practice/tuneSetup';
import type { NextInList } from '@/state/hooks/useNextInList';
import type { LearningView } from '@/state/runners/runLearning';

interface Moment {
  readonly setup: TuneSetup;
  readonly learning: LearningView;
  readonly hasReview: boolean;
  /** From an earlier visit. */
  readonly hasPausedTake: boolean;
  readonly nextTune?: NextInList;
}

/** The transport's two buttons while the band is silent: Play in time on the left, and the way on. */
interface NextMoves {
  readonly wayOn: 'learning' | 'nextTune' | 'pausedTake';
  /** None while the next thing to do is on the keys. */
  readonly stressed?: 'play' | 'wayOn';
  /** The octaves that play in time. Any other takes the way on. */
  readonly playsOn: OctaveSide | 'any';
}

export function nextMoves({ setup, learning, hasReview, hasPausedTake, nextTune }: Moment): NextMoves {
  const { lesson, standing } = learning;
  if (hasPausedTake) return { wayOn: 'pausedTake', stressed: 'wayOn', playsOn: 'low' };
  if (lesson?.phase === 'playing')
    return { wayOn: 'learning', stressed: hasReview ? 'wayOn' : undefined, playsOn: 'low' };
  if (nextTune && (nextTune.isPlayingSet || hasReview || lesson))
    return { wayOn: 'nextTune', stressed: hasReview ? 'wayOn' : 'play', playsOn: 'low' };
  if (hasReview) return { wayOn: 'learning', stressed: 'play', playsOn: 'any' };
  const isSetUpToPlay = setup.loop !== null || setup.rhythm !== 'free';
  const playsNext = lesson !== undefined || standing === 'ready' || isSetUpToPlay;
  return { wayOn: 'learning', stressed: playsNext ? 'play' : 'wayOn', playsOn: 'low' };
}
