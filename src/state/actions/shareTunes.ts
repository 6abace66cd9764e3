import { tuneIn } from '@/core/learner/log/library';
import { renditionOf } from '@/core/learner/setLists/rendition';
import type { SetList } from '@/core/learner/setLists/setList';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import type { Rendition, Shared, SharedTune } from '@/core/tunes/sharing/types';
import { fileNameOf, writeShared } from '@/core/tunes/sharing/writeShared';
import type { Tune } from '@/core/tunes/tune';

import { platform } from '../platform';
import { report } from '../stores/errorLog';
import { notify } from '../stores/notice';
import { tunes } from '../stores/tunes';
import { user } from '../stores/user';

export function ownRendition(tune: Tune): Rendition {
  const { setups, settings } = user.now;
  return renditionOf(tune, setups[tune.id], settings.groove);
}

/** Whole, with its bars read. Nothing if it is deleted, or not on this device. */
export function playableTune(id: string): Tune | undefined {
  return builtInTune(id) ?? tuneIn(tunes.now.library, id);
}

const asPlayed = (tune: Tune): SharedTune => ({ tune, rendition: ownRendition(tune) });

export function sharedTune(tune: Tune): Shared {
  return { tunes: [asPlayed(tune)] };
}

export function sharedList(list: SetList): Shared {
  const present = list.tunes.flatMap(({ id }) => playableTune(id) ?? []);
  return { name: list.name, tunes: present.filter(({ bars }) => bars.length > 0).map(asPlayed) };
}

export async function shareAsFile(shared: Shared): Promise<void> {
  try {
    await platform().files.saveText(fileNameOf(shared), writeShared(shared));
  } catch (error) {
    report(error, { area: 'sharing' });
    notify({ kind: 'error', words: 'Couldn’t share the file. Try again.' });
  }
}
