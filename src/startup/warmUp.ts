import '@/storage/schema/configureArktype';

import { type } from 'arktype';

import { UNITS } from '@/core/learner/course/units';
import { stepLesson } from '@/core/learner/today/machine/machine';
import { CARDS } from '@/core/music/catalogue/cards';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { fingered } from '@/core/music/hands/fingering';
import { exerciseOf, subjectOf } from '@/core/practice/subject';
import { formOf } from '@/core/tunes/form/formOf';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { BuilderSheet } from '@/features/builder/BuilderSheet';
import { CourseScreen } from '@/features/course/CourseScreen';
import { LessonScreen } from '@/features/lesson/LessonScreen';
import { VoicingScreen } from '@/features/library/VoicingScreen';
import { SessionRoute } from '@/features/session/SessionRoute';
import { TuneRoute } from '@/features/tune/TuneRoute';
import { runTune } from '@/state/runners/runTune';
import { loadOpenings } from '@/state/stores/openings';
import { logEvent } from '@/storage/schema/events';
import { balance } from '@/storage/schema/parts';
import { schema } from '@/storage/schema/schema';
import { tune } from '@/storage/schema/tune';
import { ChartBar } from '@/ui/notation/ChartBar';
import { warmUpSheets } from '@/ui/overlays/Sheet';

/** A module runs when it is first used. These use the slow ones, so that no tap has to. Each is short, since a tap waits for the one in hand. */
export const WARM_UPS: readonly (() => unknown)[] = [
  () => [CARDS, engraveGrandStaff([])],
  () => SessionRoute,
  () => [UNITS, stepLesson],
  () => LessonScreen,
  () => CARDS.slice(0, 1).map(({ id }) => [exerciseOf(subjectOf(id)), fingered(subjectOf(id))]),
  () => [PROGRESSIONS, loadOpenings()],
  // A tune hears and keeps nothing until it is attended.
  () => runTune({ tuneId: '', title: '', form: formOf('| Dm7 G7 | C |') }, { bpm: 120 }),
  () => [TuneRoute, ChartBar],
  () => [CourseScreen, VoicingScreen, BuilderSheet],
  warmUpSheets,
  // The log's first tidying would build all the validators in one long task.
  () => type,
  () => balance,
  () => tune,
  () => logEvent,
  () => schema,
];
