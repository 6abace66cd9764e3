import { UNITS } from '@/core/learner/course/units';
import { CARDS } from '@/core/music/catalogue/cards';
import { stepLesson } from '@/core/learner/today/machine/machine';
import { formOf } from '@/core/tunes/form/formOf';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { voiceChanges } from '@/core/tunes/voicedChanges';
import { LessonScreen } from '@/features/lesson/LessonScreen';
import { runCards } from '@/state/runners/runCards';
import { runLesson } from '@/state/runners/runLesson';
import { loadOpenings } from '@/state/stores/openings';
import { warmUpSheets } from '@/ui/overlays/Sheet';
import { Stage } from '@/ui/controls/Stage';
import { Toggle } from '@/ui/controls/Toggle';
import { ChartBar } from '@/ui/notation/ChartBar';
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
  () => voiceChanges(formOf('| Dm7 G7 | C |').bars, { style: 'ab' }),
  warmUpSheets,
];
