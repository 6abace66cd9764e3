// npm run hearing:train -- PIANO_FOLDER...
import { execFileSync, fork } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { parseArgs } from 'node:util';

import { GLANCE_INPUTS } from '@/core/input/hearing/features/glance';
import { STUDY_INPUTS } from '@/core/input/hearing/features/study';
import type { StoredLayer } from '@/core/input/hearing/network';

import { seededChance } from './chance';
import { talk } from './distractions';
import { loadPiano } from './pianos';
import type { Task } from './training/worker';

/** `share` is of the households. Their sizes are what Hermes can run in time. */
const NETWORKS = [
  { sizes: [GLANCE_INPUTS, 40, 20], share: 0.21, epochs: 5 },
  { sizes: [STUDY_INPUTS, 64, 32], share: 0.42, epochs: 8 },
  { sizes: [STUDY_INPUTS, 128, 64, 32], share: 1, epochs: 16 },
];

async function writeExamples(task: Task): Promise<string> {
  const worker = fork(join(__dirname, 'training/worker.ts'), { serialization: 'advanced' });
  worker.send(task);
  const [answer] = await Promise.race([once(worker, 'message'), once(worker, 'exit')]);
  worker.kill();
  if (answer !== 'written') throw new Error('The examples could not be written');
  return task.examples;
}

async function train(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      households: { type: 'string', default: '1700' },
      out: { type: 'string', default: 'src/core/input/hearing/model.json' },
    },
  });
  if (positionals.length === 0) throw new Error('Give one folder of single notes for each piano');
  const sources = { pianos: positionals.map(loadPiano), voices: talk(200, seededChance(1)) };
  const folder = mkdtempSync(join(tmpdir(), 'jazz-hearing-'));
  process.on('exit', () => rmSync(folder, { recursive: true }));
  const workers = availableParallelism();
  const model: StoredLayer[][] = [];
  for (const { sizes, share, epochs } of NETWORKS) {
    const each = Math.ceil((share * Number(values.households)) / workers);
    const files = await Promise.all(
      Array.from({ length: workers }, (_, worker) => {
        const households = Array.from({ length: each }, (_, index) => worker * each + index);
        return writeExamples({
          ...sources,
          households,
          model,
          folder,
          examples: join(folder, `examples-${worker}`),
        });
      }),
    );
    const fit = [join(__dirname, 'training/fit.py'), `--sizes=[${sizes}]`, `--epochs=${epochs}`, ...files];
    model.push(
      JSON.parse(execFileSync('python3', fit, { encoding: 'utf8', stdio: ['ignore', 'pipe', 'inherit'] })),
    );
  }
  writeFileSync(values.out, JSON.stringify(model));
}

void train();
