import type { Activity, Progression, Shape, TunePractice } from '../activity';

export type Playing = Extract<Activity, Shape | Progression>;
export type TuneActivity = Extract<Activity, TunePractice>;

export function isPlaying<Step extends { readonly kind: string }>(
  step: Step | undefined,
): step is Extract<Step, Shape | Progression> {
  return step?.kind === 'shape' || step?.kind === 'progression';
}

/** The id that it is scheduled under. */
export const itemOf = (playing: Shape | Progression): string =>
  playing.kind === 'shape' ? playing.subjectId : playing.itemId;

export const subjectsIn = (playing: Shape | Progression): readonly string[] =>
  playing.kind === 'shape' ? [playing.subjectId] : playing.subjectIds;

/** Every item that these activities have the pianist play. */
export function itemsIn(activities: readonly Activity[]): string[] {
  return activities.filter(isPlaying).flatMap((playing) => [itemOf(playing), ...subjectsIn(playing)]);
}

export function secondsOf(activities: readonly Activity[]): number {
  return activities.reduce((sum, { seconds }) => sum + seconds, 0);
}
