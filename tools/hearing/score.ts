// npm run hearing:score -- [--recordings CHORDS.json] PIANO_FOLDER...
import { parseArgs } from 'node:util';

import { seededChance } from './chance';
import { loadPiano } from './pianos';
import { scoreRecordings } from './scoring/recordings';
import { scoreSimulated } from './scoring/simulated';

const { values, positionals } = parseArgs({
  allowPositionals: true,
  options: {
    recordings: { type: 'string' },
    seed: { type: 'string', default: '2027' },
    chords: { type: 'string', default: '1000' },
  },
});
if (!values.recordings && positionals.length === 0)
  throw new Error('Give a list of recordings, or one folder of single notes for each piano');
if (values.recordings) scoreRecordings(values.recordings);
if (positionals.length > 0)
  scoreSimulated(positionals.map(loadPiano), Number(values.chords), seededChance(Number(values.seed)));
