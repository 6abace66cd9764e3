// The score that is kept with a tune.
import { fromBase64, toBase64 } from '@exodus/bytes/base64.js';
import { gunzipSync, Gzip, strFromU8, strToU8 } from 'fflate';

import { scoreOf, type Tune } from '../../tune';
import { MAX_CHART_BYTES } from '../../types';
import { inSlices, joined, type Sliced } from '../slices';

const GZIP_SLICE = 64_000;

export function* gzipped(text: string): Sliced<string> {
  const bytes = strToU8(text);
  const pieces: Uint8Array[] = [];
  const gzip = new Gzip({ level: 3, mtime: 0 }, (piece) => pieces.push(piece));
  yield* inSlices(bytes.length, GZIP_SLICE, (from, to) =>
    gzip.push(bytes.subarray(from, to), to === bytes.length),
  );
  return toBase64(joined(pieces));
}

/** Empty if it is damaged, or larger than could have been imported. */
export function storedScore(tune: Tune): string {
  try {
    const bytes = fromBase64(scoreOf(tune) ?? '');
    const size = new DataView(bytes.slice(-4).buffer).getUint32(0, true);
    return size > MAX_CHART_BYTES ? '' : strFromU8(gunzipSync(bytes));
  } catch {
    return '';
  }
}
