import type { Drill } from '@/core/learner/drills/drill';
import { BUILT_IN_PRESETS, drillOf, type Preset, tidyName } from '@/core/learner/drills/presets';

import { report } from './errorLog';
import { confirmDone, notify } from './notice';
import { platform } from '../platform';
import { loadUpkeep } from '../upkeep';
import { commit, user } from './user';

function presetById(id: string | undefined): Preset | undefined {
  return [...BUILT_IN_PRESETS, ...user.now.presets].find((preset) => preset.id === id);
}

/** Saves a new preset, or changes `existing`, and says whether it could. A name that is taken gets a number. */
export async function savePreset(name: string, drill: Drill, existing?: Preset): Promise<boolean> {
  try {
    await checkAndSave(name, drill, existing);
    return true;
  } catch (error) {
    report(error, { area: 'presets' });
    notify({ kind: 'error', words: 'Couldn’t save the preset. Try again.' });
    return false;
  }
}

async function checkAndSave(name: string, drill: Drill, existing: Preset | undefined): Promise<void> {
  const { clock, newId } = platform();
  const now = clock.now();
  const preset = (await loadUpkeep()).schema.preset({
    ...drillOf(drill),
    id: existing?.id ?? newId(),
    name: tidyName(name),
    builtIn: existing?.builtIn ?? false,
    createdAt: existing?.createdAt ?? now,
    updatedAt: now,
  });
  commit({ type: 'presetSaved', preset });
  const savedName = presetById(preset.id)?.name;
  if (savedName === preset.name) confirmDone('Preset saved');
  else notify({ kind: 'done', words: `Preset saved as “${savedName}”` });
}

export function deletePreset({ id, name }: Preset): void {
  const undo = (): void => commit({ type: 'presetUndeleted', id });
  commit({ type: 'presetDeleted', id });
  notify({ kind: 'done', words: `Preset deleted: “${name}”`, action: { label: 'Undo', act: undo } });
}
