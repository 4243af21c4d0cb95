import { isCandidateLabel, NO_SUBJECT_LABEL } from '../../functions/src/recognition/labels';
import type { Adapters } from '../../functions/src/recognition/model';
import { createFishFeatureReader, createLureFeatureReader } from '../featureReaders';
import { MODEL_DIRECTORIES, type EncoderName } from '../modelDirectories';
import { readTrainingPhotos } from '../photos/readTrainingPhotos';
import { createSceneWriter } from '../synthesis/createSceneWriter';
import { encodeExamples, type Example, type FishExample, type LureExample } from './example';
import { listDrawingExamples } from './listDrawingExamples';
import { listFishExamples } from './listFishExamples';
import { listLureExamples } from './listLureExamples';

/** The source of the images that one mode borrows from the other, as NO_SUBJECT_LABEL. */
export const NEGATIVES_SOURCE = 'negatives';

/** They leave the encoder unchanged. */
export const EMPTY_ADAPTERS: Adapters = { fish: {}, lure: {} };

export interface TrainingSet {
  fish: FishExample[];
  lure: LureExample[];
}

/** Encodes the train and validation splits. No test photo is used, even as a background. */
export async function loadTrainingSet(
  photoDirectories: string[],
  encoderName: EncoderName,
  adapters: Adapters,
): Promise<TrainingSet> {
  const { fish, lure } = await listExamples(photoDirectories, encoderName);
  const modelDirectory = MODEL_DIRECTORIES[encoderName];
  return {
    fish: await encodeExamples(fish, await createFishFeatureReader(modelDirectory, adapters)),
    lure: await encodeExamples(lure, await createLureFeatureReader(modelDirectory, adapters)),
  };
}

async function listExamples(
  photoDirectories: string[],
  encoderName: EncoderName,
): Promise<Record<keyof TrainingSet, Example[]>> {
  const fishPhotos = readTrainingPhotos(photoDirectories, 'fish');
  const lurePhotos = readTrainingPhotos(photoDirectories, 'lure');
  const fish = await listFishExamples(fishPhotos);
  const lure = await listLureExamples(lurePhotos, createSceneWriter(fishPhotos));
  if (encoderName === 'compact') {
    const labels = new Set(fish.map(({ label }) => label));
    const drawings = await listDrawingExamples([...labels].filter(isCandidateLabel));
    fish.push(...drawings.fish);
    lure.push(...drawings.lure);
  }
  const withoutFish = fish.filter(({ label }) => label === NO_SUBJECT_LABEL);
  const withFish = fish.filter(({ label }) => label !== NO_SUBJECT_LABEL);
  return {
    fish: [...fish, ...sampleNegatives(lure, 30)],
    lure: [...lure, ...sampleNegatives(withoutFish, 3), ...sampleNegatives(withFish, 50)],
  };
}

/** Relabels every `interval`-th example as NO_SUBJECT_LABEL. */
function sampleNegatives(examples: Example[], interval: number): Example[] {
  return examples
    .filter((_, index) => index % interval === 0)
    .map((example) => ({ ...example, label: NO_SUBJECT_LABEL, source: NEGATIVES_SOURCE }));
}
