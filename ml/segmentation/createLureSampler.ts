import { readFile } from 'node:fs/promises';

import { renderLureSvg } from '../../domain/illustrations/lures/renderLureSvg';
import { COLOR_PATTERN_IDS, LURE_TYPE_IDS } from '../../domain/lures';
import { decodeImage } from '../../functions/src/recognition/image';
import {
  openCutout,
  renderCutout,
  renderIllustration,
  trimCutout,
  type Scene,
} from '../synthesis/composeScene';
import { createCutout, type Cutout } from '../synthesis/createCutout';
import type { Random } from '../synthesis/createRandom';

const ILLUSTRATION_FRACTION = 0.08;
/** A cutout that fills more of its bounding box is a framed picture, not a lure. */
const MAX_OPAQUE_FRACTION = 0.92;

/**
 * Returns a generator of lures on white: the photos at `lurePaths` that have a cutout, and
 * illustrations. Cutouts stay in memory, since making one costs as much as an encoder pass.
 */
export function createLureSampler(lurePaths: string[], random: Random): () => Promise<Scene> {
  const photosByPath = new Map<string, Scene | null>();
  return async () => {
    while (random.sampleUniform(0, 1) >= ILLUSTRATION_FRACTION) {
      const path = random.chooseItem(lurePaths);
      if (!photosByPath.has(path)) photosByPath.set(path, await readShopPhoto(path));
      const photo = photosByPath.get(path);
      if (photo) return photo;
    }
    const subject = await renderIllustration(
      renderLureSvg(random.chooseItem(LURE_TYPE_IDS), random.chooseItem(COLOR_PATTERN_IDS)),
    );
    return { imageBytes: await openCutout(subject).png().toBuffer(), subject };
  };
}

async function readShopPhoto(path: string): Promise<Scene | null> {
  const imageBytes = await readFile(path);
  const subject = createCutout(await decodeImage(imageBytes));
  return subject && !(await isRectangular(subject)) ? { imageBytes, subject } : null;
}

async function isRectangular(cutout: Cutout): Promise<boolean> {
  const { pixels, width, height } = await renderCutout(trimCutout(cutout));
  const opaqueCount = pixels.filter((value, index) => index % 4 === 3 && value === 255).length;
  return opaqueCount > MAX_OPAQUE_FRACTION * width * height;
}
