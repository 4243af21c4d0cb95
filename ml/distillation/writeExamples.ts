import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { IDENTIFICATION_MODES } from '../../domain/recognition';
import { createEncoder } from '../../functions/src/recognition/encoder';
import { renderFishCrop } from '../../functions/src/recognition/fish/extractFishFeatures';
import { decodeImage } from '../../functions/src/recognition/image';
import { NO_SUBJECT_LABEL, OTHER_FISH_LABEL } from '../../functions/src/recognition/labels';
import { readHead } from '../../functions/src/recognition/model';
import type { EncodedExample } from '../examples/example';
import { NEGATIVES_SOURCE, type TrainingSet } from '../examples/loadTrainingSet';
import { groupBy } from '../groupBy';
import { MODEL_DIRECTORIES } from '../modelDirectories';

const MODE_SHARES = { fish: 0.82, lure: 0.18 };
const ILLUSTRATION_WEIGHT = 0.4;
const LABEL_WEIGHTS: Record<string, number> = { [NO_SUBJECT_LABEL]: 0.25, [OTHER_FISH_LABEL]: 0.7 };
/** The total weight of the n examples of one label and source grows as n to this power. */
const GROUP_SIZE_EXPONENT = 0.7;

/**
 * Writes the images' paths, sampling weights and teacher outputs for distill.py. The validation
 * split is omitted, because the heads are calibrated on it.
 */
export async function writeExamples(
  trainingSet: TrainingSet,
  workDirectory: string,
): Promise<void> {
  const examples = IDENTIFICATION_MODES.flatMap((mode) =>
    assignWeights(trainingSet[mode].filter(isDistilled), MODE_SHARES[mode]).map((example) => ({
      ...example,
      mode,
    })),
  );
  const entries = examples.map(({ path, mode, label, region, weight }) => ({
    path,
    mode,
    label,
    region,
    weight,
  }));
  await writeFile(join(workDirectory, 'examples.json'), JSON.stringify(entries));
  await writeFile(
    join(workDirectory, 'embeddings.f32'),
    examples.map(({ embedding }) => embedding),
  );
  await writeFile(
    join(workDirectory, 'fish-crop-embeddings.f32'),
    encodeFishCrops(trainingSet.fish.filter(isDistilled)),
  );
}

function isDistilled({ split, source }: EncodedExample): boolean {
  return split === 'train' && source !== NEGATIVES_SOURCE;
}

/** Yields the embedding of each example's crop, from the full encoder with its fish adapter. */
async function* encodeFishCrops(examples: EncodedExample[]): AsyncGenerator<Float32Array> {
  const adapters = await readHead(MODEL_DIRECTORIES.full, 'adapters');
  const encoder = createEncoder(MODEL_DIRECTORIES.full, adapters.fish);
  for (const { path, region } of examples) {
    const crop = await renderFishCrop(await decodeImage(await readFile(path)), region);
    yield (await encoder.encode(crop)).embedding;
  }
}

function assignWeights(
  examples: EncodedExample[],
  share: number,
): (EncodedExample & { weight: number })[] {
  const groups = groupBy(examples, ({ label, source }) => `${label} ${source}`);
  const weighted = [...groups.values()].flatMap((group) =>
    group.map((example) => ({
      ...example,
      weight:
        (LABEL_WEIGHTS[example.label] ?? 1) *
        group.length ** (GROUP_SIZE_EXPONENT - 1) *
        (example.origin === 'illustration' ? ILLUSTRATION_WEIGHT : 1),
    })),
  );
  const total = weighted.reduce((sum, { weight }) => sum + weight, 0);
  return weighted.map((example) => ({ ...example, weight: (share * example.weight) / total }));
}
