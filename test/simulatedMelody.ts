import { pickOne, seededRandom } from '@/core/basics/random';
import { passageIn } from '@/core/practice/piece/piece';
import { judgeTake } from '@/core/practice/take/judgeTake';
import { offBeatOf } from '@/core/tunes/band/grooves';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';

import { humanise } from './humanise';
import { ETUDES, pieceOfForm } from './sungPiece';

const SHARE_SPOILED = 0.25;
const SHARE_ANTICIPATED = 0.15;

const secondsAt = (beat, bpm) =>
  (60 / bpm) * (beat % 1 === 0.5 ? Math.floor(beat) + offBeatOf('swing', bpm) : beat);

/** Some notes on the beat come an eighth early, and each is anything from detached to overlapping. */
function phrased(melody, bpm, random) {
  const starts = melody.map(({ start }, at) => {
    const hasRoom = start % 1 === 0 && start - (melody[at - 1]?.start ?? -1) >= 1;
    return hasRoom && random() < SHARE_ANTICIPATED ? start - 0.5 : start;
  });
  return melody.map((written, at) => {
    const down = secondsAt(starts[at], bpm) + 0.04 * (random() - 0.5);
    const end = secondsAt(Math.min(written.end, starts[at + 1] ?? Infinity), bpm);
    const up = Math.min(end + 0.06, down + (end - down) * (0.7 + 0.45 * random()));
    return { written, note: written.midi, velocity: Math.round(60 + 50 * random()), down, up };
  });
}

/** Each chord once: with its melody note if that is struck near the change, and otherwise on the beat. */
function struckWithTheTune(changes, line, bpm, random, keysFor) {
  const times = changes.map(({ start }) => {
    const own = line.find(({ written }) => written.end > start);
    return own && Math.abs(own.written.start - start) <= 0.5 ? own.down : secondsAt(start, bpm);
  });
  return changes.flatMap(({ end }, at) => {
    const length = (times[at + 1] ?? secondsAt(end, bpm)) - times[at];
    const up = times[at] + length * (0.5 + 0.5 * random());
    const spread = pickOne([0.02, 0.02, 0.04, 0.09], random);
    return keysFor(at).map((note) => ({
      note,
      velocity: 65,
      down: times[at] + spread * (random() - 0.6),
      up,
    }));
  });
}

/** A key cannot go down while it is down. */
function withKeysFreed(played) {
  const inOrder = [...played].sort((a, b) => a.down - b.down);
  return inOrder.map((key, at) => {
    const again = inOrder.find((other, place) => place > at && other.note === key.note);
    return { ...key, up: Math.max(key.down + 0.01, Math.min(key.up, (again?.down ?? Infinity) - 0.01)) };
  });
}

/** A step or two from the right note, and still above the chord. */
function withWrongTops(line, changes, keysFor, random) {
  const wrong = new Map();
  for (const key of line) {
    const under = changes.filter(
      ({ start, hasMelodyOnTop }) =>
        hasMelodyOnTop && line.find(({ written }) => written.end > start) === key,
    );
    if (under.length === 0 || random() >= SHARE_SPOILED) continue;
    const highest = Math.max(...under.flatMap((change) => keysFor(changes.indexOf(change))));
    key.note = pickOne(
      [-2, -1, 1, 2].map((step) => key.note + step).filter((note) => note > highest),
      random,
    );
    for (const change of under) wrong.set(change, key);
  }
  return wrong;
}

/**
 * A chorus of an étude with its melody, in a key and at a tempo that the seed picks. `octaves` moves the melody, and
 * `comps` plays the chords in a rhythm of their own.
 */
export function simulateMelodyTake(
  seed,
  { shown, used = shown, comps = false, octaves = 0, hasSlips = false },
) {
  const random = seededRandom(seed);
  const form = formOfTune(builtInTune(pickOne(ETUDES, random)));
  const key = Math.floor(12 * random());
  const bpm = pickOne([40, 60, 90, 120, 160, 200], random);
  const [passage, own] = [shown, used].map((style) => passageIn(pieceOfForm(form, { key, style }), 1));
  const keysFor = (at) => {
    const { notes, hasMelodyOnTop } = own.changes[at];
    return hasMelodyOnTop ? notes.slice(0, -1) : notes;
  };
  const line = phrased(own.melody, bpm, random).map((each) => ({ ...each, note: each.note + 12 * octaves }));
  const wrong = hasSlips ? withWrongTops(line, own.changes, keysFor, random) : new Map();
  const chords = comps
    ? humanise(passage, bpm, random, keysFor)
    : struckWithTheTune(own.changes, line, bpm, random, keysFor);
  const played = withKeysFreed([...chords, ...line]);
  const judged = (acceptsAny) =>
    judgeTake(played, passage, { bpm, feel: 'swing', acceptsAny }).map((result, at) => ({
      ...result,
      isPlanted: wrong.has(own.changes[at]),
    }));
  return { bpm, played, judged };
}
