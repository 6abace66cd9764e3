/** What the set-up learns. */
export interface Room {
  /** The piano's distance from A 440, in cents. */
  readonly cents: number;
  /** The RMS of the room's own noise, where full scale is 1. */
  readonly noise: number;
  /** The RMS of one note. */
  readonly level?: number;
  /** The cents between the flattest and the sharpest of the named notes. A room stored without it was never asked for any. */
  readonly spread?: number;
}

/** Pianos that are out of tune are nearly always flat. */
export const UNKNOWN_ROOM: Room = { cents: -10, noise: 0 };
/** From a semitone flat to a quarter tone sharp, with a margin. */
export const PITCH_RANGE = { flattest: -135, sharpest: 75 } as const;

/** A pitch that was not taken from named notes may be out by a semitone, which would fail every right chord. */
export const isSetUp = (room: Room | undefined): room is Room & { spread: number } =>
  room?.spread !== undefined;
