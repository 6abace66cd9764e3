import { pickOne, seededRandom } from '@/core/basics/random';
import { ascending } from '@/core/music/theory/notes';
import { judgeTake } from '@/core/practice/take/judgeTake';
import { offBeatOf } from '@/core/tunes/band/grooves';
import { passageOf } from '@/core/tunes/band/passage';
import { formOfTune } from '@/core/tunes/form/formOf';
import { PROGRESSIONS } from '@/core/tunes/progressions';
import { voiceChanges } from '@/core/tunes/voicedChanges';

import { humanise } from './humanise';

/** The half step that spoils each 3rd and 7th. */
const SPOILS = { 3: -1, b3: 1, b7: 1, 7: -1 };
const SHARE_SPOILED = 0.25;

/** The voicing with its 3rd or 7th a half step out. */
function spoiled({ chord, voices, notes }, random) {
  const { third, seventh } = chord.quality;
  const degrees = [third, seventh].filter((degree) => degree in SPOILS);
  const choices = degrees.filter((degree) => voices.some((voice) => voice.degree === degree));
  if (choices.length === 0) return undefined;
  const degree = pickOne(choices, random);
  return ascending(
    new Set(notes.map((key, at) => key + (voices[at].degree === degree ? SPOILS[degree] : 0))),
  );
}

/** Eighths that wander by steps and half steps, well above the left hand, and stop for breath. */
function lineOver({ beats }, bpm, random) {
  const secondsAt = (eighth) =>
    (60 / bpm) * (Math.floor(eighth / 2) + (eighth % 2) * offBeatOf('swing', bpm));
  const line = [];
  let note = 84;
  for (let eighth = 0; eighth < 2 * beats; eighth += 1) {
    if (eighth % 16 >= 13) continue;
    note = pickOne(
      [-4, -2, -1, 1, 2, 3].map((step) => note + step).filter((key) => key >= 77 && key <= 96),
      random,
    );
    const down = secondsAt(eighth) + 0.04 * (random() - 0.5);
    const up = down + (secondsAt(eighth + 1) - secondsAt(eighth)) * (0.6 + 0.55 * random());
    line.push({ note, velocity: Math.round(50 + 60 * random()), down, up });
  }
  return line;
}

/**
 * Two choruses of a built-in progression, in a key and at a tempo that the seed picks. Which chords are wrong is
 * known from how the take was built.
 */
export function simulateTake(seed, { shown, used = shown, hasLine = false, hasSlips = false }) {
  const random = seededRandom(seed);
  const bars = formOfTune(pickOne(PROGRESSIONS, random)).inKey(Math.floor(12 * random()));
  const bpm = pickOne([40, 60, 90, 120, 160, 200, 240, 300], random);
  const [passage, own] = [shown, used].map((style) =>
    passageOf(bars, voiceChanges(bars, { style }), { first: 0, last: bars.length - 1 }, 2),
  );
  const slips = own.changes.map((change) =>
    hasSlips && random() < SHARE_SPOILED ? spoiled(change, random) : undefined,
  );
  const chords = humanise(passage, bpm, random, (index) => slips[index] ?? own.changes[index].notes);
  const played = hasLine ? [...chords, ...lineOver(passage, bpm, random)] : chords;
  const results = judgeTake(played, passage, { bpm, feel: 'swing', acceptsAny: shown !== used });
  return {
    bpm,
    played,
    results: results.map((result, at) => ({ ...result, isPlanted: slips[at] !== undefined })),
  };
}
