// npm run -s listen -- CASES.json
import { existsSync, readFileSync } from 'node:fs';
import { dirname, resolve } from 'node:path';

import { type } from 'arktype';
import { WaveFile } from 'wavefile';

import { exactVoicing } from '@/core/input/capture/judge';

import { pathFromCaller, runCommand } from '../command';
import { chordsInRecording, strikeAmong, type TimedSound, verdictOn } from './hear';

const cases = type({
  wav: 'string',
  target: '(0 <= number.integer <= 127)[] > 0',
  'at?': 'number >= 0',
}).array();

function chordsInFile(path: string): TimedSound[] {
  const wave = new WaveFile(readFileSync(path));
  // Converting is slow even where nothing changes.
  if (wave.bitDepth !== '16') wave.toBitDepth('16');
  const { sampleRate } = wave.fmt as { sampleRate: number };
  const [samples = []] = [wave.getSamples(false) as Float64Array | Float64Array[]].flat();
  return chordsInRecording(
    samples.map((sample) => sample / 2 ** 15),
    sampleRate,
  );
}

runCommand(() => {
  const [file] = process.argv.slice(2).map(pathFromCaller);
  if (!file) throw new Error('Usage: npm run -s listen -- CASES.json');
  return cases.assert(JSON.parse(new TextDecoder().decode(readFileSync(file)))).map(({ wav, target, at }) => {
    const path = existsSync(pathFromCaller(wav)) ? pathFromCaller(wav) : resolve(dirname(file), wav);
    try {
      return verdictOn(strikeAmong(chordsInFile(path), at), exactVoicing(target));
    } catch (error) {
      throw new Error(`${wav}: ${(error as Error).message}`);
    }
  });
});
