import { fromBase64 } from '@exodus/bytes/base64.js';

interface Layer {
  /** The weights of each input. */
  readonly rows: readonly Float32Array[];
  readonly biases: Float32Array;
}

/** Dense layers with ReLU between them. */
export type Network = readonly Layer[];

/** `weights` holds a signed byte for each, row by row, in base64. Each output has a scale. */
export interface StoredLayer {
  readonly weights: string;
  readonly scales: readonly number[];
  readonly biases: readonly number[];
}

export function loadNetwork(layers: readonly StoredLayer[]): Network {
  return layers.map(({ weights, scales, biases }) => {
    const bytes = new Int8Array(fromBase64(weights));
    const width = scales.length;
    const rows = Array.from({ length: bytes.length / width }, (_, row) =>
      Float32Array.from(scales, (scale, unit) => scale * (bytes[row * width + unit] as number)),
    );
    return { rows, biases: Float32Array.from(biases) };
  });
}

type Eight<T> = [T, T, T, T, T, T, T, T];

/** Most inputs are zero or cut off by the ReLU, and their rows are skipped. */
function applyLayer({ rows, biases }: Layer, inputs: Float32Array, isHidden: boolean): Float32Array {
  const outputs = biases.slice();
  const width = outputs.length;
  const active: Float32Array[] = [];
  const gains: number[] = [];
  for (let input = 0; input < inputs.length; input += 1) {
    const gain = inputs[input] as number;
    if (isHidden ? gain <= 0 : gain === 0) continue;
    active.push(rows[input] as Float32Array);
    gains.push(gain);
  }
  while (active.length % 8 !== 0) {
    active.push(biases);
    gains.push(0);
  }
  // Eight rows at a time: on an interpreter, the loop and the store cost as much as the sums.
  for (let next = 0; next < active.length; next += 8) {
    const {
      0: A,
      1: B,
      2: C,
      3: D,
      4: E,
      5: F,
      6: G,
      7: H,
    } = active.slice(next, next + 8) as Eight<Float32Array>;
    const { 0: a, 1: b, 2: c, 3: d, 4: e, 5: f, 6: g, 7: h } = gains.slice(next, next + 8) as Eight<number>;
    for (let unit = 0; unit < width; unit += 1) {
      outputs[unit] =
        (outputs[unit] as number) +
        a * (A[unit] as number) +
        b * (B[unit] as number) +
        c * (C[unit] as number) +
        d * (D[unit] as number) +
        e * (E[unit] as number) +
        f * (F[unit] as number) +
        g * (G[unit] as number) +
        h * (H[unit] as number);
    }
  }
  return outputs;
}

export function runNetwork(network: Network, inputs: Float32Array): Float32Array {
  return network.reduce((values, layer, depth) => applyLayer(layer, values, depth > 0), inputs);
}
