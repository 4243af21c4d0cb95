import type { Heads } from '../../functions/src/recognition/model';
import { trainColorHead } from '../color/trainColorHead';
import type { TrainingSet } from '../examples/loadTrainingSet';
import { trainLengthHead } from '../length/trainLengthHead';
import type { EncoderName } from '../modelDirectories';
import { getProductKey } from '../photos/readPhotos';
import { buildProductIndex } from './buildProductIndex';
import { fitMeanHead } from './fitMeanHead';
import { fitPrototypeHead } from './fitPrototypeHead';
import { trainClassifier } from './trainClassifier';

/** At the precision of the full model, the compact one would answer "Not sure" for most photos. */
const MIN_PRECISIONS: Record<EncoderName, Record<keyof TrainingSet, number>> = {
  full: { fish: 0.95, lure: 0.9 },
  compact: { fish: 0.94, lure: 0.84 },
};

export async function fitHeads(
  { fish, lure }: TrainingSet,
  encoderName: EncoderName,
): Promise<Omit<Heads, 'adapters'>> {
  return {
    species: await trainClassifier(fish, {
      fitHead: fitMeanHead,
      sourceExponent: 0.55,
      minPrecision: MIN_PRECISIONS[encoderName].fish,
      getGroupKey: ({ source }) => source,
    }),
    lures: await trainClassifier(lure, {
      fitHead: fitPrototypeHead,
      sourceExponent: 0.25,
      minPrecision: MIN_PRECISIONS[encoderName].lure,
      getGroupKey: (example) => (example.model ? getProductKey(example) : example.source),
    }),
    products: await buildProductIndex(lure),
    length: await trainLengthHead(fish),
    color: await trainColorHead(lure),
  };
}
