import { transformImage, type RgbImage } from '../image';
import { averageVectors } from '../linearHead';
import type { Networks } from '../model';
import { cropRegion, resizeToArea, type SubjectRegion } from '../views';
import { locateFish } from './locateFish';

const CROP_AREA = 256 ** 2;
const GRAY = 128;
const LONG_VIEW_FACTOR = 1.15;

export interface FishFeatures {
  /** Mean of `wholeEmbedding` and the embedding of the fish, which counts twice. */
  embedding: Float32Array;
  wholeEmbedding: Float32Array;
  region: SubjectRegion;
}

/** Runs `encoder` on `wholeView`, then `fishEncoder` on the most salient region of `image`. */
export async function extractFishFeatures(
  { encoder, fishEncoder }: Networks,
  image: RgbImage,
  wholeView: RgbImage,
): Promise<FishFeatures> {
  const whole = await encoder.encode(wholeView);
  const region = locateFish(whole.saliency, image);
  const subject = await fishEncoder.encode(await renderFishCrop(image, region));
  return {
    embedding: combineEmbeddings(whole.embedding, subject.embedding),
    wholeEmbedding: whole.embedding,
    region,
  };
}

/**
 * Averages a third pass into `embedding`, on a longer, unmirrored view of the fish. This reduces
 * noise at identification; training omits it, since noise in the examples regularises the heads.
 */
export async function refineEmbedding(
  { fishEncoder }: Networks,
  image: RgbImage,
  { embedding, wholeEmbedding, region }: FishFeatures,
): Promise<Float32Array> {
  const mirrored = await renderFishCrop(image, {
    ...region,
    length: region.length * LONG_VIEW_FACTOR,
  });
  const third = await fishEncoder.encode(
    await transformImage(mirrored, (pipeline) => pipeline.flop()),
  );
  return averageVectors([embedding, combineEmbeddings(wholeEmbedding, third.embedding)]);
}

/** The whole photo has the same share in training and at identification. */
function combineEmbeddings(whole: Float32Array, subject: Float32Array): Float32Array {
  return averageVectors([whole, subject, subject]);
}

export function renderFishCrop(image: RgbImage, region: SubjectRegion): Promise<RgbImage> {
  return resizeToArea(cropRegion(image, region, GRAY), CROP_AREA);
}
