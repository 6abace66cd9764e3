import fc from 'fast-check';

import { REACHES } from '@/core/music/hands/reach';
import { chromaOf, pitchClassOfDegree } from '@/core/music/theory/chordSymbol';
import { KEY_NAMES, midiOf, pitchClassOf } from '@/core/music/theory/notes';
import { LOWEST_TOP, voicingsUnder } from '@/core/music/voicer/melody/underTop';
import { idOfVoicing, voicingWithId } from '@/core/music/voicer/voicingId';

import { faultsOfHands, QUALITIES } from '../../../../test/anyChord';
import { sungForm } from '../../../../test/sungPiece';
import { spelled, voice } from '../../../../test/voicing';
import { voiceChorus } from '../voiceSheet';

const inC = (symbol) => voice(`Key: C\n| ${symbol} |`)[0];
const harmonised = (changes, melody, choice) => {
  const form = sungForm(`Key: C\n${changes}`, melody);
  return voiceChorus(form, form.key, { style: 'melody', ...choice });
};
const degreesIn = ({ voices }) => voices.map(({ degree }) => degree);

test.each([
  ['G7', 'A4', 'G2 F3 + B3 E4 A4', 'G13'],
  ['Dm7', 'A4', 'D3 F3 + C4 E4 A4', 'Dm9'],
  ['Dm7', 'G4', 'D3 F3 + C4 E4 G4', 'Dm11'],
  ['G7', 'Ab4', 'G2 F3 + B3 D4 Ab4', 'G7b9'],
  ['Cmaj7', 'C5', 'C3 A3 + E4 G4 C5', 'C6'],
  ['G7', 'C5', 'G2 F3 + D4 A4 C5', 'G9sus4'],
  ['C/E', 'C5', 'E3 C4 + G4 C5', 'C/E'],
])('%s with %s on top is %s, which sounds as %s', (symbol, top, keys, sounding) => {
  const [best] = voicingsUnder(inC(symbol), midiOf(top));
  expect([spelled(best), best.name.symbol]).toEqual([keys, sounding]);
});

test.each([
  ['G7b9', 'A4', ['b9', '#9']],
  ['G7alt', 'E5', ['b13']],
  ['G13', 'Eb5', ['13', '5']],
  ['G9', 'Ab4', ['9']],
  ['G7', 'F5', ['13']],
  ['G7', 'C#5', ['5']],
  ['Dm9', 'F4', ['9']],
])('%s under %s never has %j', (symbol, top, unwanted) => {
  const used = voicingsUnder(inC(symbol), midiOf(top)).flatMap(degreesIn);
  expect(used).toContain('1');
  expect(used.filter((degree) => unwanted.includes(degree))).toEqual([]);
});

test('a tension also agrees with a note that the melody goes on to hold', () => {
  expect(degreesIn(harmonised('| E7 | Am |', 'B4*4 | A4*4')[0])).toContain('b9');
  expect(degreesIn(harmonised('| E7 | Am |', 'B4 F#5*3 | A4*4')[0])).not.toContain('b9');
});

test('a 4th that falls to the 3rd is a suspension, and one that passes leaves the chord its 3rd', () => {
  expect(degreesIn(harmonised('| G7 | C |', 'C5 B4*3 | C5*4')[0])).not.toContain('3');
  expect(degreesIn(harmonised('| G7 | C |', 'C5/2 D5*7/2 | C5*4')[0])).toContain('3');
});

test('a root that stays on a major 7th makes it a 6th, and one that passes leaves the chord its 7th', () => {
  expect(degreesIn(harmonised('| Cmaj7 | F |', 'C5*4 | C5*4')[0])).not.toContain('7');
  expect(degreesIn(harmonised('| Cmaj7 | F |', 'C5/2 D5*7/2 | C5*4')[0])).toContain('7');
});

test('the inner notes leave room for a melody that goes on to fall', () => {
  const underTop = (melody) => harmonised('| Dm7 | G7 |', `${melody} | B4*4`)[0].notes.at(-2);
  expect(underTop('D5*4')).toBeGreaterThanOrEqual(midiOf('A4'));
  expect(underTop('D5 C5 B4 A4')).toBeLessThan(midiOf('A4'));
});

test.each([
  ['C', 'C6'],
  ['C', 'G5'],
  ['Cdim', 'C6'],
])('%s under a high %s has no hole in its middle', (symbol, top) => {
  const [{ notes }] = voicingsUnder(inC(symbol), midiOf(top));
  expect(Math.max(...notes.slice(2).map((key, at) => key - notes[at + 1]))).toBeLessThanOrEqual(12);
});

test('a chord is voiced under a note that is tied into it or enters just after it, and in a rest stays under what follows', () => {
  const changes = harmonised('| Dm7 | G7 | C | A7 |', 'F4*7/2 A4/2~ | A4*4 | -/2 G4*7/2 | -*3 E5');
  expect(changes.map(({ melody }) => melody)).toEqual([...['F4', 'A4', 'G4'].map(midiOf), undefined]);
  expect(degreesIn(changes[3])).toEqual(expect.arrayContaining(['1', '3', 'b7']));
  expect(changes[3].notes.at(-1)).toBeLessThan(midiOf('E5'));
});

test('the top note keeps the tune’s own spelling', () => {
  expect(harmonised('| G7 | C |', 'Bb4*4 | C5*4')[0].voices.at(-1)).toMatchObject({
    name: 'Bb4',
    degree: '#9',
  });
});

test('with no melody, the chords are voiced for two hands', () => {
  expect(voice('Dm7 G7 Cmaj7', 'melody').map(spelled)).toEqual(voice('Dm7 G7 Cmaj7', 'twohand').map(spelled));
});

function faultsUnder(voicing, top, reach) {
  const { chord, notes } = voicing;
  const { third, seventh } = chord.quality;
  const keyOf = (degree) => pitchClassOfDegree(chord, degree);
  const sounds = (degree) => notes.some((note) => note % 12 === keyOf(degree));
  const isOnTop = (degree) => top % 12 === keyOf(degree);
  const isOwn = (key) =>
    [third, seventh, chord.quality.fifth, '1'].some((degree) => degree && keyOf(degree) === key % 12);
  const bitten = notes.slice(1).filter((key) => [1, 13].includes(top - key) && !isOwn(key));
  return [
    ...faultsOfHands(voicing, reach),
    notes.at(-1) !== top && 'another top',
    notes[0] % 12 !== chromaOf(chord.bass ?? chord.root) && 'another bass',
    third && !sounds(third) && !(third === '3' && isOnTop('4')) && 'no 3rd',
    seventh && !sounds(seventh) && !(seventh === '7' && isOnTop('1') && sounds('6')) && 'no 7th',
    bitten.length > 0 && 'a tension bites the melody',
    voicingWithId(idOfVoicing(voicing))?.notes.join() !== notes.join() && 'its id is lost',
  ]
    .filter(Boolean)
    .map((fault) => `${chord.symbol}, ${spelled(voicing)}: ${fault}`);
}

const symbols = fc
  .tuple(fc.constantFrom(...KEY_NAMES), fc.constantFrom(...QUALITIES))
  .map((parts) => parts.join(''));
const reaches = fc.constantFrom(...Object.keys(REACHES));
const numRuns = Number(process.env.RUNS ?? 150);

test('every chord has playable voicings under each of the twelve notes, in any register from the lowest top', () => {
  fc.assert(
    fc.property(symbols, fc.integer({ min: LOWEST_TOP, max: 97 }), reaches, (symbol, lowest, reach) => {
      for (let top = lowest; top < lowest + 12; top += 1) {
        const voicings = voicingsUnder(inC(symbol), top, reach);
        expect([symbol, top, voicings.length > 0]).toEqual([symbol, top, true]);
        expect(voicings.flatMap((voicing) => faultsUnder(voicing, top, reach))).toEqual([]);
      }
    }),
    { numRuns },
  );
});

test('in a tune, every chord has its melody note on top, however low it was written', () => {
  const bars = fc.array(fc.tuple(symbols, fc.nat(19)), { minLength: 1, maxLength: 12 });
  fc.assert(
    fc.property(bars, fc.integer({ min: 36, max: 72 }), reaches, (written, lowest, reach) => {
      const keys = written.map(([, height]) => lowest + height);
      const melody = keys.map((key) => `${KEY_NAMES[key % 12]}${Math.floor(key / 12) - 1}*4`).join(' | ');
      const changes = harmonised(`| ${written.map(([symbol]) => symbol).join(' | ')} |`, melody, { reach });
      for (const change of changes) {
        expect(pitchClassOf(change.melody - keys[change.bar])).toBe(0);
        expect(faultsUnder(change, change.melody, reach)).toEqual([]);
      }
    }),
    { numRuns },
  );
});
