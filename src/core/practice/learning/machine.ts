import type { Lap } from '../stepThrough/types';
import { only } from '../transition';
import { type Part, WHOLE } from './parts';
import { passagesAround } from './passages';
import {
  BY_HEART,
  isAtLeast,
  type Learnt,
  type Path,
  progressAlong,
  provesTune,
  type Step,
  stepAfter,
  stepIn,
  stepsOwed,
  stepsPassedWith,
} from './path';
import type { LearningEvent, LearningTransition, Lesson, News } from './types';

/** The share of a go's chords that may slip, to be mended, without the whole of it being asked for again. */
const SLIPS_ALLOWED = { withHelp: 1 / 4, fromMemory: 1 / 10 };
/** How many of a weak part's last steps are done again. */
const STEPS_BACK = 2;

/** A lesson under way, and all that its next move depends on. */
interface Place {
  readonly path: Path;
  readonly lesson: Lesson;
  readonly step: Step;
  readonly learnt: Learnt;
}

const idsOf = (steps: readonly Step[]): string[] => steps.map(({ id }) => id);

function lessonAt(stepId: string, before: Lesson | undefined, news?: News): Lesson {
  const go = (before?.go ?? 0) + 1;
  return { stepId, go, mending: [], passesOnceMended: false, news, phase: 'playing' };
}

export function step(path: Path, lesson: Lesson | undefined, event: LearningEvent): LearningTransition {
  const { learnt } = event;
  if (event.type === 'begun') return only(begin(path, lesson, learnt));
  if (event.type === 'stepChosen') return only(lessonAt(event.stepId, lesson));
  const inHand = lesson && stepIn(path, lesson.stepId);
  if (!lesson || !inHand || lesson.phase === 'left') return only(lesson);
  const place = { path, lesson, step: inHand, learnt };
  switch (event.type) {
    case 'left':
      return only({ ...lesson, phase: 'left' });
    case 'againAsked':
      return only(lessonAt(lesson.stepId, lesson));
    case 'skipped': {
      const next = stepAfter(path, inHand, learnt);
      return only(next ? lessonAt(next.id, lesson) : { ...lesson, phase: 'left' });
    }
    case 'takePassed':
      return event.stepId === lesson.stepId ? pass(place, event.bpm) : only(lesson);
    case 'lapped':
      return lesson.mending.length > 0 ? afterMending(place, event.lap) : afterGo(place, event.lap);
  }
}

/** A rusty tune is checked first. Otherwise it is the step that was left, or the first that is owed. */
function begin(path: Path, lesson: Lesson | undefined, learnt: Learnt): Lesson {
  if (lesson && lesson.phase !== 'left') return lesson;
  if (learnt.isRusty && learnt.passed.includes(BY_HEART))
    return lessonAt(BY_HEART, lesson, { kind: 'checking' });
  const owed = stepsOwed(path, learnt);
  const first = owed.find(({ id }) => id === lesson?.stepId) ?? owed[0];
  return lessonAt(first?.id ?? BY_HEART, lesson);
}

function afterGo(place: Place, { chords, slips, route }: Lap): LearningTransition {
  const { lesson, step: inHand } = place;
  // With the notes in view there is nothing to forget, and a wrong chord has been put right already.
  if (slips.length === 0 || inHand.stage === 'notes') return pass(place);
  const share = SLIPS_ALLOWED[isAtLeast(inHand.stage, 'memory') ? 'fromMemory' : 'withHelp'];
  const passesOnceMended = slips.length <= Math.round(chords * share);
  if (inHand.id === BY_HEART && !passesOnceMended) return lapse(place, slips);

  const mending = passagesAround(slips, route);
  const isAllOfIt = mending[0]?.first === route[0] && mending[0]?.last === route.at(-1);
  const again = lessonAt(lesson.stepId, lesson, {
    kind: isAllOfIt ? 'again' : 'mending',
    slips: slips.length,
  });
  return only(isAllOfIt ? again : { ...again, mending, passesOnceMended });
}

function afterMending(place: Place, { slips }: Lap): LearningTransition {
  const { lesson } = place;
  const go = lesson.go + 1;
  if (slips.length > 0) return only({ ...lesson, go, news: { kind: 'again', slips: slips.length } });
  const mending = lesson.mending.slice(1);
  if (mending.length === 0 && lesson.passesOnceMended) return pass(place);
  return only({ ...lesson, go, mending, news: { kind: 'mended' } });
}

function pass({ path, lesson, step: inHand, learnt }: Place, bpm?: number): LearningTransition {
  const known = new Set(learnt.passed);
  const fresh = idsOf(stepsPassedWith(path, inHand)).filter((id) => !known.has(id));
  const passed = [...learnt.passed, ...fresh];
  const isProof = provesTune(inHand);
  const isOver = isProof && (learnt.isRusty || lesson.phase === 'finished');
  const next = isOver ? undefined : stepAfter(path, inHand, { passed, isRusty: learnt.isRusty && !isProof });
  const moved = lessonAt(next?.id ?? BY_HEART, lesson, { kind: 'passed', isProof });
  const gain = {
    passed: fresh,
    lapsed: [],
    progress: progressAlong(path, passed),
    ...(isProof && { byHeart: true }),
    ...(inHand.id === BY_HEART && bpm && { bpm }),
  };
  return { state: next ? moved : { ...moved, phase: 'finished' }, effects: [{ type: 'record', gain }] };
}

/** The tune was not there from memory. Its clean parts were, so only the others are gone over. */
function lapse({ path, lesson, learnt }: Place, slips: readonly number[]): LearningTransition {
  const weak = new Set(slips.map((bar): Part | undefined => path.origins.get(bar)?.part));
  const upToMemory = path.steps.filter(({ stage }) => isAtLeast('memory', stage));
  const lastSteps = (part: Part | undefined): Step[] =>
    upToMemory.filter((other) => other.part === part && other.isOnPath).slice(-STEPS_BACK);
  const lapsed = [...new Set([...idsOf([...weak].flatMap(lastSteps)), BY_HEART])];
  const known = new Set(learnt.passed);
  const isShown = ({ id, part }: Step): boolean => !weak.has(part) && id !== BY_HEART && !known.has(id);
  // With no part clean, the whole tune's own steps are still worth doing.
  const hasCleanPart = path.parts.some((part) => !weak.has(part));
  const fresh = idsOf(upToMemory.filter((other) => isShown(other) && (other.part !== WHOLE || hasCleanPart)));
  const passed = [...learnt.passed, ...fresh].filter((id) => !lapsed.includes(id));
  const [next] = stepsOwed(path, { ...learnt, passed });
  const gain = { passed: fresh, lapsed, progress: progressAlong(path, passed), byHeart: false };
  return {
    state: lessonAt(next?.id ?? BY_HEART, lesson, { kind: 'lapsed', slips: slips.length }),
    effects: [{ type: 'record', gain }],
  };
}
