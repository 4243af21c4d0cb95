import type { Encoder, FeatureMaps } from '../../functions/src/recognition/encoder';
import {
  decodeImage,
  renderImage,
  transformImage,
  type RgbImage,
} from '../../functions/src/recognition/image';
import { locateLure } from '../../functions/src/recognition/lure/locateLure';
import { renderLureCrop, renderLureOverview } from '../../functions/src/recognition/lure/lureViews';
import type { Grid } from '../../functions/src/recognition/onnxSession';
import { composeScene, openCutout, renderCutout, type Scene } from '../synthesis/composeScene';
import { createRandom, type Random } from '../synthesis/createRandom';
import { perturbRegion } from '../synthesis/perturbRegion';
import { createLureSampler } from './createLureSampler';

/** The other examples keep the white background of the shop photo. */
const SCENE_FRACTION = 0.72;
/** The other examples are the function's first view, of the whole photo. */
const CROP_FRACTION = 0.55;

export interface MaskExample {
  featureMaps: FeatureMaps;
  /** Twice the resolution of `featureMaps.features4`. */
  mask: Grid;
}

/** Returns a generator of encoded views whose lure has a known outline. */
export function createMaskSampler(
  encoder: Encoder,
  lurePaths: string[],
  backgroundPaths: string[],
): () => Promise<MaskExample> {
  const random = createRandom('masks');
  const sampleLure = createLureSampler(lurePaths, random);
  return async () => {
    const shopPhoto = await sampleLure();
    const scene =
      random.sampleUniform(0, 1) < SCENE_FRACTION
        ? await composeScene(shopPhoto.subject, backgroundPaths, random)
        : shopPhoto;
    const [view, silhouette] = await renderViews(scene, random);
    const { featureMaps } = await encoder.encode(view);
    const [rowCount, columnCount] = featureMaps.features4.dims.slice(2) as [number, number];
    const resized = await transformImage(silhouette, (pipeline) =>
      pipeline.resize(2 * columnCount, 2 * rowCount, { fit: 'fill', kernel: 'linear' }),
    );
    return { featureMaps, mask: convertToMask(resized) };
  };
}

/** Returns the same view of the photo and of its subject's silhouette, which is black on white. */
async function renderViews(
  { imageBytes, subject }: Scene,
  random: Random,
): Promise<[RgbImage, RgbImage]> {
  const image = await decodeImage(imageBytes);
  const blackened = await renderCutout(openCutout(subject).linear(0));
  const silhouette = await renderImage(openCutout(blackened).flatten({ background: 'white' }));
  if (random.sampleUniform(0, 1) >= CROP_FRACTION) {
    return [await renderLureOverview(image), await renderLureOverview(silhouette)];
  }
  const region = perturbRegion(locateLure(convertToMask(silhouette), image), random);
  return [await renderLureCrop(image, region), await renderLureCrop(silhouette, region)];
}

function convertToMask({ pixels, width, height }: RgbImage): Grid {
  const values = new Float32Array(width * height).map((_, index) => 1 - pixels[3 * index]! / 255);
  return { values, rowCount: height, columnCount: width };
}
