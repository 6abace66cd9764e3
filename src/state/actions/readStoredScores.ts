import { storedScore } from '@/core/tunes/formats/musicxml/source';
import type { Tune } from '@/core/tunes/tune';

import { failed, importing, readTunes } from '../stores/importTunes';
import { takeMelodies } from '../stores/tunes';

/** Takes the melodies of tunes that were imported before the app read any. The outcome is left in `importing`. */
export async function readStoredScores(waiting: readonly Tune[]): Promise<void> {
  importing.set({ progress: 0, outcome: undefined });
  const scores = new Map<string, Tune | undefined>();
  for (const tune of waiting) {
    const reading = await readTunes(storedScore(tune), tune.title);
    scores.set(tune.id, reading.tunes[0]);
    importing.set({ progress: scores.size / waiting.length });
    await new Promise((resolve) => setTimeout(resolve, 0));
  }
  const taken = await takeMelodies(scores);
  if ('problem' in taken) return importing.set({ progress: undefined, outcome: failed(taken.problem) });
  const { melodies } = taken;
  const found = new Set(melodies.map(({ id }) => id));
  const notes = waiting.flatMap(({ id, title }) =>
    found.has(id) ? [] : `${title}: its score has no melody.`,
  );
  importing.set({
    progress: undefined,
    outcome: { added: [], melodies, alreadyHere: 0, problems: [], notes },
  });
}
