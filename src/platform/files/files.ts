import { getDocumentAsync } from 'expo-document-picker';
import { File, FileMode, Paths } from 'expo-file-system';
import { createURL } from 'expo-linking';
import { shareAsync, type SharingOptions } from 'expo-sharing';
import { Share } from 'react-native';

import type { Files, PickedFile } from '@/core/ports/files';

import site from '../../../site.json';
import { letScreenDraw } from '../letScreenDraw';

const PIECE_BYTES = 2 ** 20;

/** On Android `File.bytes()` holds the whole file twice on the Java heap, which a long backup overflows. */
async function readInPieces(file: File): Promise<Uint8Array> {
  await letScreenDraw();
  const bytes = new Uint8Array(file.size);
  const handle = file.open(FileMode.ReadOnly);
  try {
    for (let at = 0; at < bytes.length; at += PIECE_BYTES) bytes.set(handle.readBytes(PIECE_BYTES), at);
  } finally {
    handle.close();
  }
  return bytes;
}

function inAppOnly(path: string): string {
  // `createURL` would escape what follows the route.
  const [route = ''] = path.split(/[?#]/);
  return `Open this with the Jazz Piano Practice app: ${createURL(route)}${path.slice(route.length)}`;
}

async function shareFile(name: string, text: string, kind: SharingOptions): Promise<void> {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  // Bytes are written from where they lie. A string would be copied to the Java heap, twice.
  file.write(new TextEncoder().encode(text));
  await shareAsync(file.uri, kind);
}

/** Any type, since mail and cloud apps often label a .json file as something else. */
async function choose(multiple: boolean): Promise<PickedFile[]> {
  const { assets } = await getDocumentAsync({ copyToCacheDirectory: true, multiple });
  return (assets ?? []).map(({ name, uri }) => {
    const file = new File(uri);
    return { name, size: file.size, bytes: () => readInPieces(file) };
  });
}

export const files: Files = {
  pick: async () => (await choose(false))[0],
  pickSeveral: () => choose(true),
  saveJson: (name, text) => shareFile(name, text, { mimeType: 'application/json', UTI: 'public.json' }),
  saveText: (name, text) => shareFile(name, text, { mimeType: 'text/plain', UTI: 'public.plain-text' }),
  linkOrigin: site.origin,
  async shareLink(path) {
    await Share.share({ message: site.origin ? site.origin + path : inAppOnly(path) });
    return 'shared';
  },
};
