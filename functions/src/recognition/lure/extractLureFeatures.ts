import { transformImage, type RgbImage } from '../image';
import { averageVectors } from '../linearHead';
import type { Networks } from '../model';
import type { Grid } from '../onnxSession';
import type { SubjectRegion } from '../views';
import { locateLure } from './locateLure';
import { removeBackground, renderLureCrop, renderLureOverview } from './lureViews';

export interface LureFeatures {
  /** Mean of the embeddings of three crops, in which the two from `lureEncoder` count twice. */
  embedding: Float32Array;
  region: SubjectRegion;
  /** The crop of `region`, with one pixel for each cell of `mask`. */
  thumbnail: RgbImage;
  mask: Grid;
}

/** Finds the lure in `image`, outlines it in a crop, and encodes it without its background. */
export async function extractLureFeatures(
  { encoder, lureEncoder, segmenter }: Networks,
  image: RgbImage,
): Promise<LureFeatures> {
  const overview = await encoder.encode(await renderLureOverview(image));
  const region = locateLure(await segmenter.predictMask(overview.featureMaps), image);

  const cropView = await renderLureCrop(image, region);
  const crop = await encoder.encode(cropView);
  const mask = await segmenter.predictMask(crop.featureMaps);

  const isolated = await lureEncoder.encode(await removeBackground(cropView, mask));
  // The region does not say which side is up, and the mask can miss a hook or a clear lip.
  const inverted = await lureEncoder.encode(
    await transformImage(cropView, (pipeline) => pipeline.rotate(180)),
  );

  const encodings = [crop, isolated, isolated, inverted, inverted];
  return {
    embedding: averageVectors(encodings.map(({ embedding }) => embedding)),
    region,
    thumbnail: await transformImage(cropView, (pipeline) =>
      pipeline.resize(mask.columnCount, mask.rowCount, { fit: 'fill' }),
    ),
    mask,
  };
}
