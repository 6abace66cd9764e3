import './configureArktype';

import { type } from 'arktype';

import { ASK_MODES, LENGTH, ORDERINGS } from '@/core/learner/drills/drill';
import { TOP_NOTE_DRILLS } from '@/core/learner/drills/topNoteDrills';
import { nameProblem } from '@/core/learner/drills/presets';
import { STRETCH } from '@/core/learner/schedule/stretch';
import { INPUT_MODES, LADDERS } from '@/core/learner/settings';
import { LESSON_MINUTES } from '@/core/learner/today/activity';
import { VOICING_FORMS } from '@/core/music/catalogue/forms';
import { type Reach, REACHES } from '@/core/music/hands/reach';
import { SYMBOL_STYLES } from '@/core/music/theory/symbolStyle';
import { VOICING_STYLES } from '@/core/music/voicer/shapes';
import { ALL_TWELVE } from '@/core/practice/run';
import { OUTCOMES } from '@/core/practice/session/types';
import { GROOVES, TEMPO } from '@/core/tunes/band/grooves';

export const count = type('number.integer >= 0');
/** Within what a `Date` can hold. */
export const time = type('0 <= number <= 8640000000000000');
export const date = type(/^\d{4}-(0[1-9]|1[0-2])-(0[1-9]|[12]\d|3[01])$/)
  .describe('a date such as 2027-01-31')
  .as<string>();
export const inputMode = type.enumerated(...INPUT_MODES);
export const style = type.enumerated(...VOICING_STYLES);
export const groove = type.enumerated(...GROOVES);
export const bpm = count.atLeast(TEMPO.min).atMost(TEMPO.max);
export const pitchClass = count.atMost(11);
const share = type('0 <= number <= 1');
export const ask = type.enumerated(...ASK_MODES);

const drill = type({
  chordTypes: 'string[] > 0',
  'forms?': type.enumerated(...VOICING_FORMS).array(),
  keys: pitchClass.array().atLeastLength(1),
  ordering: type.enumerated(...ORDERINGS),
  length: count.atLeast(LENGTH.min).atMost(LENGTH.max),
  ask,
});

export const preset = drill.merge({
  id: 'string',
  name: type('string').narrow((name, context) => !nameProblem(name) || context.mustBe('1 to 30 characters')),
  builtIn: 'false',
  createdAt: time,
  updatedAt: time,
});

export const plan = type({
  id: 'string',
  startedAt: time,
  seed: 'number',
  source: type.or(
    { kind: '"curriculum"' },
    { kind: '"drill"', drill, 'presetId?': 'string' },
    { kind: '"cards"', cardIds: 'string[]', ask },
    { kind: '"topNotes"', drill: type.enumerated(...TOP_NOTE_DRILLS) },
  ),
  cardIds: 'string[] > 0',
  groupSize: count.atLeast(1),
  ask,
});

export const result = type({
  cardId: 'string',
  attempts: count,
  outcome: type.enumerated(...OUTCOMES),
  hinted: 'boolean',
  'isUnproven?': 'boolean',
  msToAnswer: count,
});

export const preferences = type({
  tutorialSeen: 'boolean',
  soundOn: 'boolean',
  volume: share,
  soundMidiKeys: 'boolean',
  bassRoot: 'boolean',
  waitForMe: 'boolean',
  symbolStyle: type.enumerated(...SYMBOL_STYLES),
  chartOnly: 'boolean',
  showNumerals: 'boolean',
  showKeyAreas: 'boolean',
  showTwoFives: 'boolean',
  writeOutRepeats: 'boolean',
  reach: type.enumerated(...(Object.keys(REACHES) as Reach[])),
  voicingStyle: style,
  anyVoicing: 'boolean',
  exactInTime: 'boolean',
  groove,
  levels: { bass: share, drums: share, click: share, piano: share, 'melody?': share },
  demoPiano: 'boolean',
  bandMelody: 'boolean',
  doubleMelody: 'boolean',
  ladder: type.enumerated(...LADDERS),
  lessonMinutes: type.enumerated(...LESSON_MINUTES),
}).partial();

export const deviceSettings = type({
  welcomed: 'boolean',
  inputMode,
  midiDevice: { id: 'string', name: 'string', 'address?': 'string' },
  latencyMs: '-1000 < number < 1000',
  room: { cents: '-200 < number < 200', noise: share, 'level?': 'number >= 0', 'spread?': 'number >= 0' },
}).partial();

export const bestTempo = type({
  tuneId: 'string',
  title: 'string',
  'changesId?': 'string',
  key: count.atMost(ALL_TWELVE),
  bpm,
});

/** What a go at learning a tune has in common with the totals of all of them. */
export const headway = type({ tuneId: 'string', changesId: 'string', passed: 'string[]', progress: share });

const knownTune = headway.merge({
  goes: count,
  playedAt: time,
  weak: { '[string]': count },
  bpm: count,
  bpmByHeart: count,
  'provedOn?': date,
  grace: count,
});

const memories = type(['string', 'number >= 0.01', '1 <= number <= 10', 'number.integer', count]).array();
const slowness = type('0 <= number <= 100');

const schedule = type({
  items: memories,
  bars: memories,
  slowness: { 'midi?': slowness, 'screen?': slowness, 'microphone?': slowness },
  stretch: type.number.atLeast(STRETCH.least).atMost(STRETCH.most),
  course: { passed: 'string[]', 'chosen?': { unitId: 'string', at: time }, 'lastLessonOn?': date },
});

export const balance = type({
  cards: { '[string]': ['0 | 1 | 2', count, count, count, time, '0 | 1', count, 'string[]'] },
  days: type([date, count, count, count]).array(),
  level: '1 | 2 | 3 | 4',
  'tempos?': bestTempo.array(),
  'tunes?': knownTune.array(),
  'schedule?': schedule,
});

/** Checks a value as the shape that its `type` names. arktype is slow to build a union of many shapes. */
export function oneOf<T extends { readonly type: string }>(shapes: {
  readonly [Name in T['type']]: { assert(value: unknown): Omit<Extract<T, { type: Name }>, 'type'> };
}): (value: unknown) => T {
  const named = type({ type: type.enumerated(...Object.keys(shapes)) });
  return (value) => {
    shapes[named.assert(value).type as T['type']].assert(value);
    return value as T;
  };
}
