import { type Reach, reachOf } from '@/core/basics/reach';

import { report } from '../stores/errorLog';
import { confirmDone, notify } from '../stores/notice';
import { platform } from '../platform';

const LIMITS: Readonly<Record<Reach, string | undefined>> = {
  anyone: undefined,
  app: 'opens only for someone who has the app installed.',
  network: 'opens only on your own network. To send it further, put the app on a public site.',
  device: 'opens only on this computer. To send it to someone, put the app on a public site.',
};

/** Shares a path of this app, and says so if not everyone can open it. */
export async function shareLink(path: string): Promise<void> {
  const { files, browser } = platform();
  const limit = LIMITS[reachOf(files.linkOrigin)];
  // A phone's share sheet leads out of the app, so this is said while there is still time to cancel.
  if (limit) notify({ kind: 'error', words: `This link ${limit}` });
  try {
    const how = await files.shareLink(path);
    if (how === 'shared') return;
    if (limit) notify({ kind: 'error', words: `Link copied, but it ${limit}` });
    else confirmDone('Link copied');
  } catch (error) {
    report(error, { area: 'sharing' });
    const advice = browser ? 'Allow the clipboard and try again.' : 'Try again.';
    notify({ kind: 'error', words: `Couldn’t share the link. ${advice}` });
  }
}
