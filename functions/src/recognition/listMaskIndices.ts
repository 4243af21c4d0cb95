/** Returns the indices at which `mask` reaches `minFraction` of its maximum. Never empty. */
export function listMaskIndices(mask: Float32Array, minFraction: number): number[] {
  const threshold = minFraction * mask.reduce((max, value) => Math.max(max, value));
  const indices: number[] = [];
  for (let index = 0; index < mask.length; index++) {
    if (mask[index]! >= threshold) indices.push(index);
  }
  return indices;
}
