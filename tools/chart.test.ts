import { spawnSync } from 'node:child_process';
import { mkdtempSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { notes } from '../test/notes';

function chart(text, ...options) {
  const file = join(mkdtempSync(join(tmpdir(), 'chart-')), 'tune.txt');
  writeFileSync(file, text);
  const { stdout, stderr } = spawnSync('npx', ['tsx', 'tools/chart.ts', ...options, file], {
    encoding: 'utf8',
  });
  return stdout ? JSON.parse(stdout).tunes[0] : stderr;
}

test('the command finds the key, and gives each voicing its time, hands and numeral', () => {
  const { key, voicings, bass } = chart('| Dm7b5 G7b9 | Cm7 |');
  expect(key).toBe('Cm');
  expect(voicings.map(({ start, numeral }) => `${start} ${numeral}`)).toEqual([
    '0 iim7b5',
    '2 V7b9',
    '4 im7',
  ]);
  expect(voicings[2].hands).toEqual(['L', 'L', 'L', 'L']);
  expect(bass).toBeUndefined();
});

test('it transposes into the key as it is named, with a bass line', () => {
  const { key, bars, bass } = chart('Key: C\n| Cmaj7 | Em7 |', '--key', 'F#', '--feel', 'two');
  expect([key, bars]).toEqual(['F#', [['F#maj7'], ['A#m7']]]);
  expect(bass.find(({ start }) => start === 4).note % 12).toBe(notes('A#1')[0] % 12);
});

test('it names an option that it cannot read', () => {
  expect(chart('C', '--key', 'H7')).toMatch(/--key takes a key such as Eb/);
});

test('it gives the melody note that each chord is voiced under, on top or an octave up', () => {
  const score = `<score-partwise><part-list><score-part id="P"/></part-list><part id="P"><measure>
    <attributes><divisions>1</divisions></attributes>
    <harmony><root><root-step>G</root-step></root><kind>dominant</kind></harmony>
    <note><pitch><step>E</step><octave>4</octave></pitch><duration>2</duration></note>
    <note><pitch><step>D</step><octave>4</octave></pitch><duration>2</duration></note>
  </measure></part></score-partwise>`;
  const [onTop, leftHand] = ['melody', 'ab'].map((style) => chart(score, '--style', style).voicings[0]);
  expect([onTop.melody, onTop.notes.at(-1), leftHand.melody]).toEqual(notes('E4 E4 E5'));
});
