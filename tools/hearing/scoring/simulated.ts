import { exactVoicing } from '@/core/input/capture/judge';
import {
  forgetDoubled,
  type KnownPiano,
  learnFromSound,
  UNKNOWN_PIANO,
} from '@/core/input/hearing/knownPiano';
import { RATE } from '@/core/input/hearing/rate';
import { judgeEvidence } from '@/core/input/hearing/verdict';

import type { Chance } from '../chance';
import { NEAR_MISSES, type Slip, someVoicing, withSlip } from '../chords';
import { bump, talk } from '../distractions';
import { chordsIn, strikeAmong, type Verdict, verdictOn } from '../hear';
import type { Piano } from '../pianos';
import { type Conditions, PLAIN, record, STRIKE_AT, throughRoom } from '../room';
import { printHead, printRow, share } from './table';

/** A piano, where it is heard from, and what the app has learned of it. */
interface Home {
  readonly piano: Piano;
  readonly conditions: Partial<Conditions>;
  readonly known?: KnownPiano;
}

const ANSWERS_TO_LEARN = 200;
const PLACES_FOR_EACH_PIANO = 4;

/** What the app knows of a piano after some cards have been played right. */
export function practiseOn(piano: Piano, place: number, answers: number, chance: Chance): KnownPiano {
  let known = UNKNOWN_PIANO;
  for (let answer = 0; answer < answers; answer += 1) {
    const notes = someVoicing(chance);
    const strike = strikeAmong(chordsIn(record(piano, notes, { ...PLAIN, place }, chance), RATE, known));
    const hearing = strike && judgeEvidence(strike.evidence, exactVoicing(notes));
    if (strike && hearing?.verdict === 'correct') known = learnFromSound(known, strike, hearing.notes);
    if (strike && hearing?.verdict === 'unclear' && hearing.doubt === 'extra')
      known = forgetDoubled(known, strike.evidence);
  }
  return known;
}

function scoreRow(name: string, someHome: () => Home, count: number, chance: Chance): void {
  const delays: number[] = [];
  function trial(slip?: Slip): Verdict {
    const { piano, known, ...home } = someHome();
    const conditions = { ...PLAIN, ...home.conditions };
    const target = someVoicing(chance);
    const notes = slip ? withSlip(target, slip, chance) : target;
    const sounds = chordsIn(record(piano, notes, conditions, chance), RATE, known);
    const strike = strikeAmong(sounds.filter(({ at }) => at > STRIKE_AT + 0.1));
    if (strike) delays.push(1000 * (strike.at - STRIKE_AT) - conditions.rollMs);
    return verdictOn(strike, exactVoicing(target));
  }
  const right = Array.from({ length: count }, () => trial());
  const misses = Array.from({ length: count }, () => trial(chance.oneOf(NEAR_MISSES)));
  const doubled = Array.from({ length: count / 2 }, () => trial('doubled'));
  const delay = delays.sort((a, b) => a - b)[Math.floor(delays.length * 0.99)] ?? NaN;
  printRow([
    name,
    share(right, 'correct'),
    share(right, 'wrong'),
    share(misses, 'correct'),
    share(misses, 'unclear'),
    share(doubled, 'correct'),
    `${delay.toFixed()} ms`,
  ]);
}

function scoreDistractions(chance: Chance): void {
  const sounds = talk(200, chance).flatMap((sentence) => [
    sentence,
    bump(chance),
    new Float32Array(RATE / 2),
  ]);
  const dry = new Float32Array(sounds.reduce((length, sound) => length + sound.length, 0));
  sounds.reduce((start, sound) => (dry.set(sound, start), start + sound.length), 0);
  const verdicts = chordsIn(throughRoom(dry, 1, { ...PLAIN, snrDb: 25 }, chance), RATE).map(
    ({ evidence }) => judgeEvidence(evidence, exactVoicing(someVoicing(chance))).verdict,
  );
  const unclear = verdicts.filter((verdict) => verdict === 'unclear').length;
  const attempts = verdicts.filter((verdict) => verdict === 'correct' || verdict === 'wrong').length;
  const minutes = (dry.length / RATE / 60).toFixed(1);
  console.log(`${minutes} minutes of talk, coughs and knocks: ${attempts} attempts, ${unclear} unclear`);
}

export function scoreSimulated(pianos: readonly Piano[], count: number, chance: Chance): void {
  const harder: Record<string, () => Partial<Conditions>> = {
    Plain: () => ({}),
    '15 dB signal to noise': () => ({ snrDb: 15 }),
    '150 ms roll': () => ({ rollMs: 150 }),
    'One note 15 dB softer': () => ({ softerDb: 15 }),
    '35 cents flat': () => ({ cents: -35 }),
    'Last chord still ringing': () => ({ ringing: someVoicing(chance) }),
  };
  printHead([
    'Simulated',
    'Right accepted',
    'Right called wrong',
    'Near misses accepted',
    'Near misses unclear',
    'Doublings accepted',
    'Delay, p99',
  ]);
  for (const [name, conditions] of Object.entries(harder))
    scoreRow(name, () => ({ piano: chance.oneOf(pianos), conditions: conditions() }), count, chance);

  const learned = pianos.flatMap((piano) =>
    Array.from({ length: PLACES_FOR_EACH_PIANO }, (_, place): Home => ({
      piano,
      conditions: { place },
      known: practiseOn(piano, place, ANSWERS_TO_LEARN, chance),
    })),
  );
  scoreRow('Plain, the piano learned', () => chance.oneOf(learned), count, chance);
  scoreRow(
    'The same, and the phone then moved',
    () => ({ ...chance.oneOf(learned), conditions: {} }),
    count,
    chance,
  );
  scoreDistractions(chance);
}
