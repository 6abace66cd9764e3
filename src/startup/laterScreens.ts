// Everything but the first screen. On the web it is one file, fetched just after that screen is painted.
import * as storageUpkeep from '@/storage/upkeep';

export { BuilderSheet } from '@/features/builder/BuilderSheet';
export { CourseScreen } from '@/features/course/CourseScreen';
export { UnitScreen } from '@/features/course/UnitScreen';
export { TuneListRoute } from '@/features/tuneList/TuneListScreen';
export { ImportRoute, SharedRoute } from '@/features/tuneList/ImportScreen';
export { SetListRoute } from '@/features/tuneList/setList/SetListScreen';
export { EditorScreen } from '@/features/tuneList/EditorScreen';
export { FreePlayScreen } from '@/features/library/FreePlayScreen';
export { LibraryScreen } from '@/features/library/LibraryScreen';
export { TopNoteDrillScreen } from '@/features/library/topNote/TopNoteDrillScreen';
export { TopNoteScreen } from '@/features/library/topNote/TopNoteScreen';
export { VoicingScreen } from '@/features/library/VoicingScreen';
export { CellSheet } from '@/features/progress/CellSheet';
export { ProgressScreen } from '@/features/progress/ProgressScreen';
export { SessionRoute } from '@/features/session/SessionRoute';
export { InputScreen } from '@/features/settings/InputScreen';
export { PrivacyScreen } from '@/features/settings/PrivacyScreen';
export { SettingsScreen } from '@/features/settings/SettingsScreen';
export { CoursePlace } from '@/features/home/CoursePlace';
export { NextChords } from '@/features/home/NextChords';
export { TodayOutline } from '@/features/home/TodayOutline';
export { EvictionAdvice } from '@/features/shell/EvictionAdvice';
export { TuneRoute } from '@/features/tune/TuneRoute';
export { LessonRoute } from './LessonRoute';
export { MelodyRehearsal, PracticeRehearsals } from './Rehearsals';
export { WARM_UPS } from './warmUp';

/** In a file of its own, all that it shares with these screens would be moved to the first screen's script. */
export const upkeep = (): typeof storageUpkeep => storageUpkeep;
