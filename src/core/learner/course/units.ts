import { BARE_BONES } from './parts/bareBones';
import { BOTH_HANDS } from './parts/bothHands';
import { FIRST_CHORDS } from './parts/firstChords';
import { ROOTLESS } from './parts/rootless';
import { TENSION } from './parts/tension';
import { TIME } from './parts/time';
import { UNDER_A_MELODY } from './parts/underMelody';
import type { Part, Stage, Unit } from './types';

export const PARTS: readonly Part[] = [
  FIRST_CHORDS,
  BARE_BONES,
  ROOTLESS,
  TIME,
  TENSION,
  BOTH_HANDS,
  UNDER_A_MELODY,
];
export const UNITS: readonly Unit[] = PARTS.flatMap(({ units }) => units);
export const STAGES: readonly Stage[] = UNITS.flatMap(({ stages }) => stages);

export const unitById = (id: string): Unit | undefined => UNITS.find((unit) => unit.id === id);
export const stageById = (id: string): Stage | undefined => STAGES.find((stage) => stage.id === id);

/** From 1, as the map numbers them. 0 for a unit that this version lacks. */
export const numberOfUnit = (id: string | undefined): number => UNITS.findIndex((unit) => unit.id === id) + 1;
