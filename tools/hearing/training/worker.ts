// One share of the training data. `../train.ts` forks it, and sends it tasks.
import { appendFileSync, existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { deserialize, serialize } from 'node:v8';

import { createAnalyser } from '@/core/input/hearing/analysis';
import { inquire } from '@/core/input/hearing/inquiry';
import { learnFrom, UNKNOWN_PIANO } from '@/core/input/hearing/knownPiano';
import { loadNetwork, type StoredLayer } from '@/core/input/hearing/network';
import { UNKNOWN_ROOM } from '@/core/input/hearing/room';

import { seededChance } from '../chance';
import { imaginePiano, type Piano } from '../pianos';
import { householdLessons, type Lesson } from './lessons';

interface Sources {
  readonly pianos: readonly Piano[];
  readonly voices: readonly Float32Array[];
}

export interface Task extends Sources {
  /** Each is a seed. */
  readonly households: readonly number[];
  /** The networks that are trained. The examples are for the next. */
  readonly model: readonly (readonly StoredLayer[])[];
  /** Keeps each household's sound for the later networks. */
  readonly folder: string;
  readonly examples: string;
}

const IMAGINED_SHARE = 0.25;
const HOUSEHOLDS_OF_ONE_IMAGINED_PIANO = 4;
/** The rest never learn their piano, so that the model hears as well before a set-up. */
const LEARNING_SHARE = 0.5;
const ACCEPTED_SHARE = 0.85;

let imagined: { batch: number; piano: Piano } | undefined;

function pianoOf(household: number, recorded: readonly Piano[]): Piano {
  const batch = Math.floor(household / HOUSEHOLDS_OF_ONE_IMAGINED_PIANO);
  const chance = seededChance(-batch);
  if (!chance.sometimes(IMAGINED_SHARE)) return chance.oneOf(recorded);
  if (imagined?.batch !== batch) imagined = { batch, piano: imaginePiano(chance) };
  return imagined.piano;
}

function lessonsOf(household: number, { pianos, voices, folder }: Task): Lesson[] {
  const file = join(folder, `household-${household}`);
  if (!existsSync(file))
    writeFileSync(
      file,
      serialize(householdLessons(pianoOf(household, pianos), voices, seededChance(household))),
    );
  return deserialize(readFileSync(file));
}

/** In 127ths, as fit.py reads it. */
function rowOf(inputs: Float32Array, isStruck: boolean, isSounding: boolean): Uint8Array {
  const row = new Uint8Array(inputs.length + 2);
  for (let i = 0; i < inputs.length; i += 1) row[i] = Math.round(127 * (inputs[i] as number));
  row.set([127 * Number(isStruck), 127 * Number(isSounding)], inputs.length);
  return row;
}

function writeExamples(task: Task): void {
  const [model, analyse] = [task.model.map(loadNetwork), createAnalyser()];
  writeFileSync(task.examples, '');
  for (const household of task.households) {
    const chance = seededChance(household);
    const isLearning = model.length > 0 && chance.sometimes(LEARNING_SHARE);
    const rows: Uint8Array[] = [];
    let piano = UNKNOWN_PIANO;
    for (const { sound, struck, sounding } of lessonsOf(household, task)) {
      const { strings } = inquire(model, analyse(sound, UNKNOWN_ROOM.cents / 100), piano, (questions) => {
        for (const { note, inputs } of questions)
          rows.push(rowOf(inputs, struck.includes(note), sounding.includes(note)));
      });
      if (isLearning && chance.sometimes(ACCEPTED_SHARE)) piano = learnFrom(piano, strings, struck);
    }
    appendFileSync(task.examples, Buffer.concat(rows));
  }
}

process.on('message', (task: Task) => {
  writeExamples(task);
  process.send?.('written');
});
