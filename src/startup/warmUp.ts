import { UNITS } from '@/core/learner/course/units';
import { CARDS } from '@/core/music/catalogue/cards';
import { stepLesson } from '@/core/learner/today/machine/machine';
import { formOf } from '@/core/tunes/form/formOf';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { fingered } from '@/core/music/hands/fingering';
import { exerciseOf, subjectOf } from '@/core/practice/subject';
import { DrillForm } from '@/features/builder/DrillForm';
import { LessonScreen } from '@/features/lesson/LessonScreen';
import { Practice } from '@/features/session/Practice';
import { TuneChart } from '@/features/tune/TuneChart';
import { TuneScreen } from '@/features/tune/TuneScreen';
import { TuneStage } from '@/features/tune/TuneStage';
import { runCards } from '@/state/runners/runCards';
import { runLesson } from '@/state/runners/runLesson';
import { runTune } from '@/state/runners/runTune';
import { loadOpenings } from '@/state/stores/openings';
import { CardSheet } from '@/ui/card/CardSheet';
import { warmUpSheets } from '@/ui/overlays/Sheet';
import { Stage } from '@/ui/controls/Stage';
import { Toggle } from '@/ui/controls/Toggle';
import { ChartBar } from '@/ui/notation/ChartBar';
import { ChartSheet } from '@/ui/notation/ChartSheet';
import { Dock } from '@/ui/piano/Dock';
import { Keys } from '@/ui/piano/Keys';
import { VerdictFlash } from '@/ui/feedback/VerdictFlash';

/** A module runs when it is first used. These use the slow ones, so that no tap has to. */
export const WARM_UPS: readonly (() => unknown)[] = [
  () => [CARDS, runCards, engraveGrandStaff([])],
  () => [Stage, Keys, VerdictFlash, ChartBar, Toggle],
  () => PROGRESSIONS,
  loadOpenings,
  () => [runLesson, stepLesson, LessonScreen],
  () => UNITS,
  () => CARDS.slice(0, 1).map(({ id }) => [exerciseOf(subjectOf(id)), fingered(subjectOf(id))]),
  // A tune hears and keeps nothing until it is attended.
  () => runTune({ tuneId: '', title: '', form: formOf('| Dm7 G7 | C |') }, { bpm: 120 }),
  () => [TuneScreen, TuneStage, TuneChart, ChartSheet, Dock, Practice, CardSheet, DrillForm],
  warmUpSheets,
];
