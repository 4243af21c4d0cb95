import { interpolateLinear } from '../../domain/arithmetic';
import { transformImage, type RgbImage } from '../../functions/src/recognition/image';

export interface LabelledView {
  view: RgbImage;
  /** The expected probability of each label. */
  probabilities: Float32Array;
}

/**
 * Replaces the right `fraction` of the columns of `left` with those of `right`, scaled to the same
 * size, and mixes their probabilities in that proportion (CutMix).
 */
export async function spliceViews(
  left: LabelledView,
  right: LabelledView,
  fraction: number,
): Promise<LabelledView> {
  const { pixels, width, height } = left.view;
  const view = await transformImage(right.view, (pipeline) => pipeline.resize(width, height));
  const leftByteCount = 3 * Math.round((1 - fraction) * width);
  for (let offset = 0; offset < pixels.length; offset += 3 * width) {
    view.pixels.set(pixels.subarray(offset, offset + leftByteCount), offset);
  }
  const probabilities = left.probabilities.map((probability, index) =>
    interpolateLinear(probability, right.probabilities[index]!, fraction),
  );
  return { view, probabilities };
}
