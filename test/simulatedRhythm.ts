import { pickOne, seededRandom } from '@/core/basics/random';
import { passageIn } from '@/core/practice/piece/piece';
import { onsetsIn } from '@/core/practice/rhythm/onsets';
import { partOver } from '@/core/practice/rhythm/part';
import { isInRhythm, scoreRhythm } from '@/core/practice/rhythm/scoreRhythm';
import { offBeatOf } from '@/core/tunes/band/grooves';
import { upTo } from '@/core/tunes/band/meter';

import { bellCurve } from './bellCurve';
import { pieceFrom } from './piece';

/** The counts of each pattern's bars, written apart from the app's own table. */
const COUNTS = {
  whole: ['1'],
  charleston: ['1 2&'],
  'reverse-charleston': ['1& 3'],
  ands: ['2& 4&'],
  four: ['1 2 3 4'],
  bossa: ['1 2& 4', '2 3&'],
  waltz: ['1 2&'],
};

const CHARTS = {
  3: ['Time: 3/4\n| Dm7 | G7 | Cmaj7 | Fmaj7 | Bm7b5 | E7 | Am7 | A7 |'],
  4: [
    '| Cm7 | F7 | Bbmaj7 | Ebmaj7 | Am7b5 | D7 | Gm7 | G7 |',
    '| F7 | Bb7 | F7 | F7 | Bb7 | Bb7 | F7 | D7 | Gm7 | C7 | F7 | C7 |',
    '| Dm7 G7 | Cmaj7 | Em7 A7 | Dm7 G7 | Cmaj7 | Fmaj7 | Bm7b5 E7 | Am7 |',
  ],
};
const STYLES = ['ab', 'guide', 'shell', 'drop2'];

const passages = new Map();
function passageFor(chart, style) {
  const name = `${style} ${chart}`;
  if (!passages.has(name)) passages.set(name, passageIn(pieceFrom(chart, { style }), 2));
  return passages.get(name);
}

const beatOf = (count) => parseInt(count, 10) - 1 + (count.endsWith('&') ? 0.5 : 0);

/** A pianist who plays whole notes still strikes each new chord. */
function beatsIn(bar, place, pattern, { changes }) {
  const counts = COUNTS[pattern][place % COUNTS[pattern].length];
  const beats = counts.split(' ').map((count) => bar.start + beatOf(count));
  const inside = changes.filter(({ start }) => start > bar.start && start < bar.start + bar.beats);
  return pattern === 'whole' ? [...beats, ...inside.map(({ start }) => start)] : beats;
}

/** Phrases of eighths above the chords, in the pianist's own time. */
function solo(passage, timeOf, random) {
  const floor = Math.max(71, ...passage.changes.flatMap(({ notes }) => notes)) + 5;
  let note = floor + 7;
  const beats = upTo(passage.beats, 0.5).filter((beat) => beat % 8 < 6.5);
  return beats.map((beat) => {
    note = pickOne(
      [-3, -2, -1, 1, 2, 4].map((step) => note + step).filter((key) => key >= floor && key <= floor + 17),
      random,
    );
    const down = timeOf(beat) + 0.04 * (random() - 0.5);
    const up = down + (timeOf(beat + 0.5) - timeOf(beat)) * (0.6 + 0.55 * random());
    return { note, velocity: Math.round(50 + 60 * random()), down, up };
  });
}

/**
 * Each take has its own scatter, steady lag and swing. A chord's notes spread over 24 ms typically and 114 ms at the
 * 99th percentile. One chord in twenty is rolled, one in ten has a graze, and one in six overlaps the next.
 */
function perform(beats, passage, { bpm, feel, scatter, hasLine }, random) {
  const bell = bellCurve(random);
  const between = (least, most) => least + (most - least) * random();
  const sigma = between(...scatter);
  const lag = between(-0.03, 0.045);
  const ownSwing = offBeatOf(feel, bpm) + between(-0.05, 0.05);
  const offBeat = feel !== 'bossa' && random() < 0.3 ? 0.66 : ownSwing;
  const timeOf = (beat) => (60 / bpm) * (Math.floor(beat) + (beat % 1 ? offBeat : 0)) + lag;
  const times = beats
    .map((beat) => ({ beat, time: timeOf(beat) + sigma * bell() }))
    .sort((a, b) => a.time - b.time);
  const played = [];
  let sounding = [];
  times.forEach(({ beat, time }, at) => {
    const { notes } = passage.changes.findLast(({ start }) => start <= beat + 0.5);
    const room = (times[at + 1]?.time ?? time + 1) - time;
    const isRolled = room > 0.45 && random() < 0.05;
    const spread = isRolled ? between(0.1, 0.2) : 0.024 * Math.exp(0.67 * bell());
    const first = time - spread * (isRolled ? random() : 0.5);
    const fingers = isRolled ? notes : [...notes].sort(() => random() - 0.5);
    const touch = between(35, 110);
    const lift = time + (random() < 0.17 ? room + between(0.02, 0.1) : room * between(0.3, 0.9));
    const struck = fingers.map((note, finger) => ({
      note,
      velocity: Math.round(Math.max(20, Math.min(127, touch + 8 * bell()))),
      down: first + (spread * finger) / (fingers.length - 1),
      up: Math.max(lift, first + spread + 0.06) + 0.01 * bell(),
    }));
    for (const old of sounding)
      old.up = Math.min(old.up, (struck.find(({ note }) => note === old.note)?.down ?? Infinity) - 0.01);
    sounding = struck;
    played.push(...struck);
    const down = time + between(-0.02, 0.02);
    if (random() < 0.1) played.push({ note: notes.at(-1) + 1, velocity: 25, down, up: down + 0.025 });
  });
  return hasLine ? [...played, ...solo(passage, timeOf, random)] : played;
}

/**
 * Two choruses that are held to `asked`, at a tempo that the seed picks. A `share` of their bars is played in `other`.
 * Which bars are right is known from how the take was built.
 */
export function simulateRhythm(
  seed,
  { asked, other = asked, share = 1, hasLine = false, scatter = [0.01, 0.025] },
) {
  const random = seededRandom(seed);
  const beatsInBar = [asked, other].includes('waltz') ? 3 : 4;
  const passage = passageFor(pickOne(CHARTS[beatsInBar], random), pickOne(STYLES, random));
  const bpm = 60 + Math.floor(181 * random());
  const feel = asked === 'bossa' || random() < 0.15 ? 'bossa' : 'swing';
  const patterns = passage.bars.map(() => (random() < share ? other : asked));
  const beats = passage.bars.flatMap((bar, place) => beatsIn(bar, place, patterns[place], passage));
  const played = perform(beats, passage, { bpm, feel, scatter, hasLine }, random);
  const part = partOver(passage, { rhythm: asked, feel, seed });
  const results = scoreRhythm(onsetsIn(played, bpm), part, passage.bars, { bpm, feel });
  return results.map((result, place) => ({
    bpm,
    isRight: patterns[place] === asked,
    passes: isInRhythm(result),
  }));
}
