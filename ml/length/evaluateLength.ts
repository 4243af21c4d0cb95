import { existsSync } from 'node:fs';
import { join, resolve } from 'node:path';

import { findSpecies } from '../../data/species';
import { classifyEmbedding } from '../../functions/src/recognition/classifier';
import { isCandidateLabel } from '../../functions/src/recognition/labels';
import {
  createLengthEmbedding,
  estimateLength,
} from '../../functions/src/recognition/length/estimateLength';
import { readHead } from '../../functions/src/recognition/model';
import { createFishFeatureReader } from '../featureReaders';
import { readLabelTable } from '../photos/readLabelTable';
import { readCsv, readPhotos } from '../photos/readPhotos';
import { attachLengthLabels, type LengthLabel } from './lengthLabels';
import { calculateQuantile } from '../../functions/src/recognition/quantile';
import {
  calculateMean,
  scoreLengths,
  type LengthMetrics,
  type LengthOutcome,
} from './scoreLengths';

interface MeasuredPhoto {
  path: string;
  label: string;
  lengthCm: number;
}

export type LengthReport = {
  /** Validation and test photos. The head and the baseline are both given the true species. */
  trueSpecies: LengthMetrics;
  /** The same photos. From here on, both are given the pipeline's first candidate. */
  predictedSpecies: LengthMetrics;
  testSplit: LengthMetrics;
  anglerReported: LengthMetrics;
  /** Model labels of the angler-reported photos, made without seeing the angler's length. */
  blindLabels: Pick<LengthMetrics, 'count' | 'meanErrorCm'>;
};

export async function evaluateLength(
  photoDirectories: string[],
  modelDirectory: string,
): Promise<LengthReport> {
  const adapters = await readHead(modelDirectory, 'adapters');
  const readFeatures = await createFishFeatureReader(modelDirectory, adapters);
  const lengthHead = await readHead(modelDirectory, 'length');
  const speciesHead = await readHead(modelDirectory, 'species');
  const labelled = attachLengthLabels(readPhotos(photoDirectories, 'fish'));
  const trainPhotos = labelled.filter(({ split }) => split === 'train');
  const heldOutPhotos = labelled.filter(({ split }) => split !== 'train');
  const reportedPhotos = photoDirectories.flatMap(readReportedLengths);

  async function scorePhotos(
    photos: MeasuredPhoto[],
    speciesSource: 'label' | 'pipeline',
  ): Promise<LengthMetrics> {
    const outcomes: LengthOutcome[] = [];
    for (const { path, label, lengthCm } of photos) {
      const features = await readFeatures(path);
      const candidate = classifyEmbedding(speciesHead, features.embedding).find(({ id }) =>
        isCandidateLabel(id),
      )!;
      const speciesId = speciesSource === 'label' ? label : candidate.id;
      outcomes.push({
        expectedCm: lengthCm,
        estimate: estimateLength(lengthHead, createLengthEmbedding(features), speciesId)!,
        baselineCm: findMedianLength(trainPhotos, speciesId),
      });
    }
    return scoreLengths(outcomes);
  }

  return {
    trueSpecies: await scorePhotos(heldOutPhotos, 'label'),
    predictedSpecies: await scorePhotos(heldOutPhotos, 'pipeline'),
    testSplit: await scorePhotos(
      labelled.filter(({ split }) => split === 'test'),
      'pipeline',
    ),
    anglerReported: await scorePhotos(reportedPhotos, 'pipeline'),
    blindLabels: scoreBlindLabels(reportedPhotos),
  };
}

function scoreBlindLabels(reportedPhotos: MeasuredPhoto[]): LengthReport['blindLabels'] {
  const findLabel = readLabelTable(join(__dirname, 'blind-labels.csv'));
  const errors = reportedPhotos
    .filter(({ path }) => findLabel(path))
    .map(({ path, lengthCm }) => Math.abs(Number(findLabel(path)) - lengthCm));
  return { count: errors.length, meanErrorCm: calculateMean(errors) };
}

function readReportedLengths(photoDirectory: string): MeasuredPhoto[] {
  const indexPath = join(photoDirectory, 'fish.csv');
  if (!existsSync(indexPath)) return [];
  return readCsv(indexPath)
    .filter((row) => row.length_cm)
    .map((row) => ({
      path: resolve(photoDirectory, row.path!),
      label: row.label!,
      lengthCm: Number(row.length_cm),
    }));
}

/** A species without labelled lengths takes the middle of its typical range. */
function findMedianLength(labels: LengthLabel[], speciesId: string): number {
  const lengths = labels
    .filter(({ species }) => species.id === speciesId)
    .map(({ lengthCm }) => lengthCm);
  return calculateQuantile(
    lengths.length > 0 ? lengths : findSpecies(speciesId)!.typicalLengthCm,
    0.5,
  );
}
