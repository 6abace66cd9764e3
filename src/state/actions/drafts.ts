import { FORMAT_VERSION, seal, unseal } from '@/storage/seal';

import { platform } from '../platform';
import { report } from '../stores/errorLog';

export const DRAFTS = 'drafts';

/** Something unfinished, such as typing. It stays on this device, and is no part of the log. */
export function draftOf<T>(name: string): T | undefined {
  const record = unseal(platform().storage.open(DRAFTS).get(encodeURIComponent(name)) ?? '');
  return record?.version === FORMAT_VERSION ? (JSON.parse(record.json) as T) : undefined;
}

/** `undefined` drops it. */
export function keepDraft(name: string, draft: unknown): void {
  const store = platform().storage.open(DRAFTS);
  try {
    if (draft === undefined) store.remove(encodeURIComponent(name));
    else store.set(encodeURIComponent(name), seal(draft));
  } catch (error) {
    report(error, { area: 'drafts' });
  }
}

export function dropDraftsBeginning(prefix: string): void {
  const names = platform().storage.open(DRAFTS).keys().map(decodeURIComponent);
  for (const name of names) if (name.startsWith(prefix)) keepDraft(name, undefined);
}
