/** The constant feature that gives each output an intercept. */
export const INTERCEPT_FEATURE = 0.3;
const MAX_INT8 = 127;

/** Per-feature statistics of the embeddings on which a head was trained. */
export interface Standardization {
  means: number[];
  deviations: number[];
}

/** A vector stored as base64 signed bytes, each to be multiplied by `scale`. */
export interface QuantizedVector {
  scale: number;
  bytes: string;
}

/** A linear map from a normalised embedding to one value for each entry of `weights`. */
export interface LinearHead extends Standardization {
  weights: QuantizedVector[];
}

export function applyLinearHead(head: LinearHead, embedding: Float32Array): number[] {
  const features = normalizeEmbedding(head, embedding);
  return head.weights.map((weights) => calculateDotProduct(weights, features));
}

/** Standardises `embedding`, scales it to unit length and appends the intercept feature. */
export function normalizeEmbedding(
  { means, deviations }: Standardization,
  embedding: Float32Array,
): Float32Array {
  if (embedding.length !== means.length) {
    throw new Error(
      `The head expects ${means.length} features, but the encoder returned ${embedding.length}`,
    );
  }
  const features = new Float32Array(embedding.length + 1).fill(INTERCEPT_FEATURE);
  features.set(
    scaleToUnitLength(
      embedding.map((value, index) => (value - means[index]!) / deviations[index]!),
    ),
  );
  return features;
}

export function averageVectors(vectors: Float32Array[]): Float32Array {
  const mean = new Float32Array(vectors[0]!.length);
  for (const vector of vectors) {
    for (let index = 0; index < mean.length; index++)
      mean[index]! += vector[index]! / vectors.length;
  }
  return mean;
}

export function scaleToUnitLength(vector: Float32Array): Float32Array {
  const length = Math.sqrt(vector.reduce((sum, value) => sum + value * value, 0));
  return vector.map((value) => value / length);
}

export function quantizeVector(vector: Float32Array): QuantizedVector {
  const scale = vector.reduce((max, value) => Math.max(max, Math.abs(value)), 0) / MAX_INT8;
  const bytes = Int8Array.from(vector, (value) => Math.round(value / scale));
  return { scale, bytes: Buffer.from(bytes.buffer).toString('base64') };
}

export function dequantizeVector({ scale, bytes }: QuantizedVector): Float32Array {
  return new Float32Array(decodeBytes(bytes)).map((value) => scale * value);
}

export function calculateDotProduct(
  { scale, bytes }: QuantizedVector,
  vector: Float32Array,
): number {
  const values = decodeBytes(bytes);
  let sum = 0;
  for (let index = 0; index < values.length; index++) sum += values[index]! * vector[index]!;
  return scale * sum;
}

function decodeBytes(base64: string): Int8Array {
  return new Int8Array(Buffer.from(base64, 'base64'));
}
