import { createHash } from 'node:crypto';

export interface Random {
  /** Returns a uniform value from `min` (inclusive) to `max` (exclusive). */
  sampleUniform(min: number, max: number): number;
  chooseItem<Item>(items: readonly Item[]): Item;
  shuffleItems<Item>(items: readonly Item[]): Item[];
}

/** Returns a generator whose sequence depends only on `seed`. */
export function createRandom(seed: string): Random {
  let counter = 0;
  const sampleUniform = (min: number, max: number): number => {
    const digest = createHash('sha256').update(`${seed}:${counter++}`).digest();
    return min + (digest.readUInt32BE() / 2 ** 32) * (max - min);
  };
  return {
    sampleUniform,
    chooseItem: (items) => items[Math.floor(sampleUniform(0, items.length))]!,
    shuffleItems: (items) =>
      items
        .map((item) => ({ item, sortKey: sampleUniform(0, 1) }))
        .sort((left, right) => left.sortKey - right.sortKey)
        .map(({ item }) => item),
  };
}
