import { Platform } from 'react-native';

/** What a modest Android phone has to spare of its Java heap. */
const JAVA_HEAP_BYTES = 64_000_000;
const CACHE = 'file:///cache';

const disk = new Map<string, Buffer>();

/** `shared` are the files that left by the share sheet. `chosen` is what the picker will give, if anything. */
export const outside = { shared: [], chosen: undefined, openHandles: 0 };

function holdInJava(bytes: number) {
  if (Platform.OS === 'android' && bytes > JAVA_HEAP_BYTES) throw new Error('OutOfMemoryError');
}

/** After FileSystemFile.kt and FileSystemFileHandle.kt. */
class File {
  constructor(...parts) {
    this.uri = parts.join('/');
  }
  get size() {
    return disk.get(this.uri)?.length ?? null;
  }
  create({ overwrite } = {}) {
    if (disk.has(this.uri) && !overwrite) throw new Error('It already exists');
    disk.set(this.uri, Buffer.alloc(0));
  }
  write(content) {
    if (typeof content === 'string') holdInJava(2 * content.length);
    disk.set(this.uri, Buffer.from(content));
  }
  async bytes() {
    holdInJava(2 * this.size);
    return new Uint8Array(disk.get(this.uri));
  }
  open() {
    let offset = 0;
    outside.openHandles += 1;
    return {
      close: () => (outside.openHandles -= 1),
      readBytes: (length) => {
        const piece = new Uint8Array(disk.get(this.uri).subarray(offset, offset + length));
        holdInJava(piece.length);
        offset += piece.length;
        return piece;
      },
    };
  }
}

export const fileSystem = { File, FileMode: { ReadOnly: 'r' }, Paths: { cache: CACHE } };

let isSharing = false;

/** After SharingModule.kt: one share at a time, and only of the app's own files. */
export const sharing = {
  async shareAsync(uri) {
    if (isSharing) throw new Error('Another share is in progress');
    if (!disk.has(uri)) throw new Error('Not a local file');
    isSharing = true;
    await new Promise((resolve) => setTimeout(resolve, 100));
    isSharing = false;
    outside.shared.push({ name: uri.split('/').at(-1), bytes: disk.get(uri) });
  },
};

function copyToCache({ name, bytes }, isCopied) {
  if (!bytes) throw new Error('FileNotFoundException');
  const uri = `${CACHE}/DocumentPicker/${disk.size}`;
  if (isCopied) disk.set(uri, bytes);
  return { uri, name };
}

/** After DocumentPickerModule.kt. Only the copy in the cache is certain to be readable, and one failed copy fails all. */
export const documentPicker = {
  async getDocumentAsync({ copyToCacheDirectory = true, multiple = false } = {}) {
    if (!outside.chosen) return { canceled: true, assets: null };
    const chosen = [outside.chosen].flat().slice(0, multiple ? undefined : 1);
    return { canceled: false, assets: chosen.map((file) => copyToCache(file, copyToCacheDirectory)) };
  },
};
