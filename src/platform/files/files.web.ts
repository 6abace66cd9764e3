import type { Files, PickedFile } from '@/core/ports/files';

import site from '../../../site.json';

/** Long enough for any browser to have begun the download. */
const DOWNLOAD_START_MS = 60_000;

export function pickedFileOf(file: File): PickedFile {
  return { name: file.name, size: file.size, bytes: async () => new Uint8Array(await file.arrayBuffer()) };
}

async function download(name: string, text: string, type: string): Promise<void> {
  const href = URL.createObjectURL(new Blob([text], { type }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_START_MS);
}

function choose(multiple: boolean): Promise<PickedFile[]> {
  return new Promise((resolve) => {
    const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true, multiple });
    const finish = (): void => {
      const chosen = Array.from(input.files ?? [], pickedFileOf);
      input.remove();
      resolve(chosen);
    };
    input.addEventListener('change', finish);
    input.addEventListener('cancel', finish);
    document.body.append(input);
    input.click();
  });
}

export const files: Files = {
  pick: async () => (await choose(false))[0],
  pickSeveral: () => choose(true),
  saveJson: (name, text) => download(name, text, 'application/json'),
  saveText: (name, text) => download(name, text, 'text/plain'),
  linkOrigin: site.origin || location.origin,
  async shareLink(path) {
    const link = files.linkOrigin + path;
    // Over plain HTTP there is no clipboard to write to.
    if (!navigator.clipboard) {
      prompt('Copy this link', link);
      return 'shared';
    }
    await navigator.clipboard.writeText(link);
    return 'copied';
  },
};
