import { availableParallelism } from 'node:os';
import type { InferenceSession, Tensor } from 'onnxruntime-node';

/** The function is deployed with two vCPUs. */
const MAX_THREAD_COUNT = 2;

/** Row-major values that cover an image, at a lower resolution. */
export interface Grid {
  values: Float32Array;
  rowCount: number;
  columnCount: number;
}

export async function loadSession(
  modelBytes: Uint8Array,
  threadCount: number = Math.min(availableParallelism(), MAX_THREAD_COUNT),
): Promise<InferenceSession> {
  const runtime = await import('onnxruntime-node');
  return runtime.InferenceSession.create(modelBytes, {
    intraOpNumThreads: threadCount,
    // Input shapes vary, and a memory pattern would be retained for each one.
    enableMemPattern: false,
    // Threads spin between operators, but must not compete with sharp between passes.
    extra: { session: { force_spinning_stop: '1' } },
  });
}

/** `tensor` has the shape [1, 1, rows, columns]. */
export function convertToGrid(tensor: Tensor): Grid {
  const [rowCount, columnCount] = tensor.dims.slice(2) as [number, number];
  return { values: tensor.data as Float32Array, rowCount, columnCount };
}

export function countValues(shape: number[]): number {
  return shape.reduce((product, size) => product * size, 1);
}
