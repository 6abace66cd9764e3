import { tunesIn } from '@/core/learner/log/library';
import { newListProblem } from '@/core/learner/setLists/editing';
import { type Receipt, receiptFor } from '@/core/learner/setLists/receiving';
import { changesToMatch } from '@/core/learner/setLists/rendition';
import type { Rendition, Shared } from '@/core/tunes/sharing/types';
import type { Tune } from '@/core/tunes/tune';

import { addTunes, tunes } from '../stores/tunes';
import { askToPersist, commit, user } from '../stores/user';
import { ownRendition } from './shareTunes';

export function receiptOf(shared: Shared): Receipt {
  return receiptFor(shared, tunesIn(tunes.now.library), user.now.setLists);
}

/** Someone who has played a tune has a way of playing it, even if they chose nothing. */
export function hasOwnRendition({ id }: Tune): boolean {
  const { setups, history } = user.now;
  const { key, feel, bpm } = setups[id] ?? {};
  return (key ?? feel ?? bpm) !== undefined || history.tunes.some(({ tuneId }) => tuneId === id);
}

export function differsFromSent(tune: Tune, asSent: Rendition): boolean {
  return changesToMatch(tune, ownRendition(tune), asSent) !== undefined;
}

export function playAsSent(tune: Tune, asSent: Rendition): void {
  const setup = changesToMatch(tune, ownRendition(tune), asSent);
  if (setup) commit({ type: 'tuneSetUp', id: tune.id, setup });
}

/** The list comes last, so that accepting again mends whatever a kill left undone. */
export async function acceptShared(shared: Shared): Promise<Receipt | { problem: string }> {
  const receipt = receiptOf(shared);
  const { arrivals, list } = receipt;
  const problem = list?.isNew ? newListProblem(user.now.setLists) : undefined;
  if (problem) return { problem };
  const fresh = arrivals.filter(({ isNew, addsMelody }) => isNew || addsMelody).map(({ tune }) => tune);
  const kept = fresh.length > 0 ? await addTunes(fresh) : undefined;
  if (kept && 'problem' in kept) return kept;
  for (const { tune, asSent } of arrivals) if (!hasOwnRendition(tune)) playAsSent(tune, asSent);
  if (list?.isNew) commit({ type: 'listCreated', id: list.id, name: list.name, tunes: list.tunes });
  askToPersist();
  return receipt;
}
