import type { Heads } from '../../functions/src/recognition/model';
import { trainColorHead } from '../color/trainColorHead';
import type { TrainingSet } from '../examples/loadTrainingSet';
import { trainLengthHead } from '../length/trainLengthHead';
import type { EncoderName } from '../modelDirectories';
import { getProductKey } from '../photos/readPhotos';
import { buildProductIndex } from './buildProductIndex';
import { trainClassifier } from './trainClassifier';

/** At 0.9 the compact model would answer "Not sure" for most lures. */
const MIN_LURE_PRECISION: Record<EncoderName, number> = { full: 0.9, compact: 0.84 };

export async function fitHeads(
  { fish, lure }: TrainingSet,
  encoderName: EncoderName,
): Promise<Omit<Heads, 'adapters'>> {
  return {
    species: await trainClassifier(fish, {
      penalty: 0.5,
      balanceExponent: 0.55,
      minPrecision: 0.94,
      getGroupKey: ({ source }) => source,
    }),
    lures: await trainClassifier(lure, {
      penalty: 0.6,
      balanceExponent: 0.25,
      minPrecision: MIN_LURE_PRECISION[encoderName],
      getGroupKey: (example) => (example.model ? getProductKey(example) : example.source),
    }),
    products: await buildProductIndex(lure),
    length: await trainLengthHead(fish),
    color: await trainColorHead(lure),
  };
}
