import { InferenceSession, Tensor } from 'onnxruntime-node';

import { createFloatValueInfo, createNode, serializeGraph } from '../onnxGraph';

export function sumProducts(left: Float32Array, right: Float32Array): number {
  let sum = 0;
  for (let index = 0; index < left.length; index++) sum += left[index]! * right[index]!;
  return sum;
}

export function concatenateRows(rows: ArrayLike<number>[]): Float32Array {
  const columnCount = rows[0]!.length;
  const matrix = new Float32Array(rows.length * columnCount);
  rows.forEach((row, index) => matrix.set(row, index * columnCount));
  return matrix;
}

export function stackRows(rows: ArrayLike<number>[]): Tensor {
  return new Tensor(concatenateRows(rows), [rows.length, rows[0]!.length]);
}

/** Returns the rows of the product, with `left` (transA) or `right` (transB) transposed. */
export async function multiplyMatrices(
  left: Tensor,
  right: Tensor,
  transposition: 'transA' | 'transB',
): Promise<Float32Array[]> {
  const model = serializeGraph({
    name: 'multiplier',
    input: [createFloatValueInfo('left'), createFloatValueInfo('right')],
    output: [createFloatValueInfo('product')],
    node: [createNode('Gemm', ['left', 'right'], 'product', { [transposition]: 1 })],
  });
  const session = await InferenceSession.create(model, { intraOpNumThreads: 1 });
  const { data, dims } = (await session.run({ left, right })).product!;
  await session.release();
  const [rowCount, columnCount] = dims as [number, number];
  return Array.from({ length: rowCount }, (_, row) =>
    (data as Float32Array).subarray(row * columnCount, (row + 1) * columnCount),
  );
}
