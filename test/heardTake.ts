// A simulated pianist, piano and room, through the real listener and the real take machine.
import { pickOne, seededRandom } from '@/core/basics/random';
import { createListener } from '@/core/input/hearing/listener';
import { createClickWatch } from '@/core/input/hearing/ownClicks';
import { RATE, rmsOf } from '@/core/input/hearing/rate';
import { ascending } from '@/core/music/theory/notes';
import { judgeOf } from '@/core/practice/judges/goodVoicing';
import { countInOf, forSpeaker } from '@/core/practice/take/byMicrophone';
import { offBeatOf } from '@/core/tunes/band/grooves';
import { clockOf } from '@/core/tunes/band/swing';

import { gainOf, seededChance } from '../tools/hearing/chance';
import { SAMPLE_RATE } from '../tools/hearing/pianos';
import { PLAIN, throughRoom } from '../tools/hearing/room';
import { SET_UP_ROOM } from './heard';
import { humanise } from './humanise';
import { pieceFrom } from './piece';
import { story } from './takeStory';

const TWO_TO_A_BAR = '| Bbmaj7 G7 | Cm7 F7 | Dm7 G7 | Cm7 F7 | Fm7 Bb7 | Ebmaj7 Ab7 | Dm7 G7 | Cm7 F7 |';
export const ONE_TO_A_BAR = '| Cm7 | F7 | Bbmaj7 | Ebmaj7 | Am7b5 | D7 | Gm7 | C7 |';

const SHARE_SPOILED = 0.25;
/** What is left of a damped string after each sample: 60 dB are lost in 0.4 s. */
const DAMPER = 0.9985;
const PIECE = 256;
const AFTERWARDS_SECONDS = 2;

function strike(signal, piano, { note, velocity, down, up }, chance) {
  const distance = (sample) => Math.abs(sample.note - note);
  const nearest = Math.min(...piano.samples.map(distance));
  const sample = chance.oneOf(piano.samples.filter((each) => distance(each) === nearest));
  const step = (SAMPLE_RATE / RATE) * 2 ** ((note - sample.note) / 12);
  const start = Math.round(down * RATE);
  const length = Math.min(signal.length - start, Math.floor((sample.signal.length - 2) / step));
  const dampFrom = Math.min((up - down) * RATE, length - 0.3 * RATE);
  for (let i = 0, gain = (velocity / 80) ** 1.5; i < length; i += 1) {
    const whole = Math.floor(i * step);
    const part = i * step - whole;
    if (i > dampFrom) gain *= DAMPER;
    signal[start + i] += gain * ((1 - part) * sample.signal[whole] + part * sample.signal[whole + 1]);
  }
}

/** One voice a half step out, so that the judge refuses it for this change and the next. */
function spoiled(change, next, acceptsAny, random) {
  const slips = change.notes
    .flatMap((key) =>
      [-1, 1].map((by) => ascending(change.notes.map((each) => each + (each === key ? by : 0)))),
    )
    .filter((keys) => new Set(keys).size === keys.length)
    .filter((keys) => ![change, next].some((each) => each && judgeOf(each, acceptsAny).accepts(keys)));
  return pickOne(slips, random);
}

/** Each written strike, with a pianist's scatter of 15 ms. */
function playPart({ part, passage, piece }, keysFor, chance) {
  const { bpm, feel } = piece.setup;
  const secondsAt = clockOf(passage.bars, offBeatOf(feel, bpm), bpm);
  const hits =
    part.length > 0
      ? part.flatMap(({ hits }) => hits)
      : passage.changes.map((change) => ({ ...change, change }));
  return hits.flatMap(({ change, start, end }) => {
    const [time, touch] = [secondsAt(start) + 0.015 * chance.bell(), chance.between(60, 95)];
    const up = time + (secondsAt(end) - secondsAt(start)) * chance.between(0.6, 0.95);
    return keysFor(passage.changes.indexOf(change)).map((note) => ({
      note,
      velocity: touch + 6 * chance.bell(),
      down: time + chance.between(-0.012, 0.012),
      up,
    }));
  });
}

/**
 * `comps` plays with pushes, restrikes and held common tones, and otherwise each chord is struck as written.
 * `speaker(cues)` gives the band as it reaches the microphone, at the listening rate and from its first cue.
 */
export async function heardTake(seed, piano, options) {
  const { text = TWO_TO_A_BAR, setup, acceptsAny = true, comps, hasSlips, speaker, bandDb = 0 } = options;
  const { keepsBand = false, delay = 0 } = options;
  const [random, chance] = [seededRandom(seed), seededChance(seed)];
  const chosen = { key: Math.floor(12 * random()), ...setup };
  const piece = { ...pieceFrom(text, chosen), acceptsAny };
  const take = story(chosen, { piece, hasKeyboard: false, isByMicrophone: true }, text);
  const { plan } = take.state().take;
  const { changes, beats } = plan.passage;
  const { bpm } = piece.setup;
  const cues = take.cues();
  const lead = -cues[0].at;

  const slips = changes.map((change, at) =>
    hasSlips && random() < SHARE_SPOILED ? spoiled(change, changes[at + 1], acceptsAny, random) : undefined,
  );
  const keysFor = (index) => slips[index] ?? changes[index].notes;
  const played = comps ? humanise(plan.passage, bpm, random, keysFor) : playPart(plan, keysFor, chance);
  const dry = new Float32Array(Math.round((lead + (beats * 60) / bpm + AFTERWARDS_SECONDS) * RATE));
  for (const key of played)
    strike(dry, piano, { ...key, down: key.down + lead + delay, up: key.up + lead + delay }, chance);
  const loudness = rmsOf(dry.subarray(Math.round(lead * RATE)));

  const [whole, cymbals] = speaker ? [await speaker(cues), await speaker(forSpeaker(cues))] : [];
  const inRoom = (band) => {
    const gain = band ? (loudness * gainOf(bandDb)) / rmsOf(whole) : 0;
    const mixed = dry.map((value, i) => value + gain * (band?.[i - Math.round(delay * RATE)] ?? 0));
    return throughRoom(mixed, loudness, { ...PLAIN, snrDb: 35 }, seededChance(seed));
  };
  const alone = inRoom();
  let signal = whole ? inRoom(whole) : alone;

  let now = -lead;
  let delayHeard;
  const level = rmsOf(alone.subarray(Math.round(lead * RATE))) / 2;
  const watch = createClickWatch(countInOf(cues, 0), RATE, level);
  const times = [];
  const listen = createListener(RATE, SET_UP_ROOM, ({ evidence, ageMs }) => {
    const until = now - (delayHeard ?? 0);
    const at = until - ageMs / 1000;
    times.push(at - (delayHeard === undefined ? delay : 0));
    take.tell('chordHeard', { strike: { evidence, at, until } });
  });
  for (let from = 0; from < signal.length && take.state().take; from += PIECE) {
    const samples = signal.subarray(from, from + PIECE);
    take.until((((from + PIECE) / RATE - lead - (delayHeard ?? 0)) * bpm) / 60);
    for (let part = 0; part < PIECE; part += PIECE / 4) {
      now = (from + part + PIECE / 4) / RATE - lead;
      listen(samples.subarray(part, part + PIECE / 4));
    }
    if (delayHeard !== undefined || keepsBand) continue;
    delayHeard = watch(samples, now);
    if (delayHeard !== undefined && cymbals) signal = inRoom(cymbals);
  }

  const { review } = take.state();
  const firsts = played
    .map(({ down }) => down)
    .filter((down, _, all) => !all.some((other) => other < down && down - other < 0.15));
  return {
    review,
    delayHeard,
    results: review.results.map((result, at) => ({ ...result, isPlanted: slips[at] !== undefined })),
    /** In seconds, from each strike's first note to the time that it was given. */
    errors: firsts.flatMap((down) => times.filter((at) => Math.abs(at - down) < 0.1).map((at) => at - down)),
  };
}
