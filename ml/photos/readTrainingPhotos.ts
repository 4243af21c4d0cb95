import { join } from 'node:path';

import type { IdentificationMode } from '../../domain/recognition';
import { readLabelTable } from './readLabelTable';
import { readPhotos, type LabelledPhoto } from './readPhotos';

/** Specific labels for photos of mixed groups such as "trout-unspecified". */
const RELABELLED_PATH = join(__dirname, '../labels/relabelled.csv');

/** Reads the train and validation splits of `photoDirectories`. */
export function readTrainingPhotos(
  photoDirectories: string[],
  mode: IdentificationMode,
): LabelledPhoto[] {
  const findLabel = readLabelTable(RELABELLED_PATH);
  const photos = readPhotos(photoDirectories, mode);
  if (!photos.some(({ split }) => split === 'validation')) {
    throw new Error(`Calibration needs ${mode} photos whose split is "validation"`);
  }
  return photos
    .filter(({ split }) => split !== 'test')
    .map((photo) => ({ ...photo, label: findLabel(photo.path) ?? photo.label }));
}
