import './configureArktype';

import { type } from 'arktype';

import { poolSize } from '@/core/learner/drills/drill';
import { type LogEvent, TUNE_ORIGINS } from '@/core/learner/log/entry';
import { MASTERY_LEVELS } from '@/core/learner/progress/mastery';
import { MOST_VOICES } from '@/core/music/voicer/size';
import { RHYTHMS } from '@/core/practice/rhythm/ids';
import { ALL_TWELVE, FAULT_KINDS } from '@/core/practice/run';
import { isSubjectId } from '@/core/practice/subject';
import * as part from './parts';
import { tune } from './tune';

const { count, time } = part;
const named = type({ id: 'string' });
const spans = type({ '[string]': type([time, time]).array() });
const loop = type({ first: count, last: count });
const rhythm = type.enumerated(...RHYTHMS);
const playablePlan = part.plan.narrow(({ cardIds }) => cardIds.every(isSubjectId));
const playablePreset = part.preset.narrow((preset) => poolSize(preset) > 0);

const run = type({
  tuneId: 'string',
  title: 'string',
  changesId: 'string',
  key: count.atMost(ALL_TWELVE),
  style: part.style,
  'loop?': loop,
  'pace?': { bpm: part.bpm, feel: part.groove },
  chords: count,
  faults: type({
    bar: count,
    symbol: 'string',
    kind: type.enumerated(...FAULT_KINDS),
    played: 'number[]',
  }).array(),
  'bars?': { right: count.array(), slipped: count.array() },
  'rhythm?': { id: rhythm, bars: count, right: count, isTapped: 'boolean', isTraded: 'boolean' },
  isSession: 'boolean',
  setsTempo: 'boolean',
});

const gain = part.headway.merge({
  lapsed: 'string[]',
  'byHeart?': 'boolean',
  'bpm?': part.bpm,
  'amends?': { tuneId: 'string', changesId: 'string', changed: count.array() },
});

const setup = type({
  key: part.pitchClass,
  inAllKeys: 'boolean',
  startOn: '"best" | "A" | "B"',
  style: part.style,
  feel: part.groove,
  bpm: part.bpm,
  rhythm,
  trades: 'boolean',
  choruses: count.atLeast(1),
  loop: loop.or('null'),
}).partial();

const pin = type({
  bar: count,
  beat: 'number >= 0',
  symbol: 'string',
  notes: count.atMost(127).array().atMostLength(MOST_VOICES),
});

const listedTunes = named
  .merge({ title: 'string', 'asSent?': setup.pick('key', 'feel', 'bpm') })
  .array()
  .narrow((tunes) => new Set(tunes.map(({ id }) => id)).size === tunes.length);

const session = type({
  plan: playablePlan,
  results: part.result.array(),
  masteryBefore: type.enumerated(...MASTERY_LEVELS).array(),
  levelBefore: '1 | 2 | 3 | 4',
  lastActiveAt: time,
  isComplete: 'boolean',
});

export const logEvent = part.oneOf<LogEvent>({
  answered: type({
    sessionId: 'string',
    turn: count,
    result: part.result,
    isLast: 'boolean',
    'playedOn?': part.inputMode,
    'ask?': part.ask,
  }),
  itemCopied: type({ itemId: 'string' }),
  progressionPlayed: type({
    itemId: 'string',
    results: part.result.array().atLeastLength(1),
    ask: part.ask,
    'playedOn?': part.inputMode,
  }),
  stagePassed: type({ stageId: 'string' }),
  unitChosen: type({ unitId: 'string' }),
  lessonFinished: type({ lessonId: 'string' }),
  tunePlayed: type({ run }),
  tuneLearned: type({ gain }),
  balanceCarried: type({ balance: part.balance, 'upTo?': { '[string]': time } }),
  progressReset: type({ spans, 'replaced?': part.preset.array(), 'unbroken?': part.balance.or('undefined') }),
  broughtBack: type({ spans }),
  tuneSaved: type({ how: type.enumerated(...TUNE_ORIGINS), tune }),
  tuneDeleted: named,
  tuneUndeleted: named,
  sessionStarted: type({ plan: playablePlan }),
  sessionLeft: type({ sessionId: 'string' }),
  sessionCarried: type({ session }),
  presetSaved: type({ preset: playablePreset }),
  presetDeleted: named,
  presetUndeleted: named,
  listCreated: named.merge({ name: 'string', tunes: listedTunes }),
  listRenamed: named.merge({ name: 'string' }),
  listDated: named.merge({ date: part.date.or('null') }),
  listDeleted: named,
  listUndeleted: named,
  listTunesPlaced: named.merge({ tunes: listedTunes, 'before?': 'string | undefined' }),
  listTuneRemoved: named.merge({ tuneId: 'string' }),
  preferencesChanged: type({ preferences: part.preferences }),
  tuneSetUp: named.merge({ setup }),
  voicingsPinned: named.merge({ pins: pin.array() }),
});
