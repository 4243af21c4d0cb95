import { sumBy } from '../../../../domain/arithmetic';
import type { RgbImage } from '../image';
import { listMaskIndices } from '../listMaskIndices';
import { measureMoments } from '../measureMoments';

/** A pixel below this fraction of the mask's maximum is background. */
const MIN_MASK_FRACTION = 0.3;
/** Outline pixels and uncertain ones are partly background, so they count much less. */
const MASK_EXPONENT = 3;

/** A colour in opponent space. `luma` is from 0 to 1, and the other two from −1 to 1. */
export interface OpponentColor {
  luma: number;
  redCyan: number;
  greenBlue: number;
}

export interface SubjectPixel extends OpponentColor {
  /** The weights of a subject's pixels sum to 1. */
  weight: number;
  /** Position on the subject's axes, in standard deviations from its centre. */
  along: number;
  across: number;
  /** Absolute change of the green channel on each axis, attenuated at the subject's outline. */
  gradientAlong: number;
  gradientAcross: number;
}

/** Returns the pixels of `image` inside `mask`. The subject's long axis must be horizontal. */
export function listSubjectPixels(image: RgbImage, mask: Float32Array): SubjectPixel[] {
  const points = listMaskIndices(mask, MIN_MASK_FRACTION).map((index) => ({
    index,
    x: index % image.width,
    y: Math.floor(index / image.width),
    weight: mask[index]! ** MASK_EXPONENT + Number.EPSILON,
  }));
  const totalWeight = sumBy(points, ({ weight }) => weight);
  const { centerX, centerY, varianceX, varianceY } = measureMoments(points);
  return points.map(({ index, x, y, weight }) => {
    const { luma, redCyan, greenBlue } = readOpponentColor(image, index);
    return {
      luma,
      redCyan,
      greenBlue,
      weight: weight / totalWeight,
      along: (x - centerX) / (Math.sqrt(varianceX) || 1),
      across: (y - centerY) / (Math.sqrt(varianceY) || 1),
      gradientAlong: measureGradient(image, mask, index, 1),
      gradientAcross: measureGradient(image, mask, index, image.width),
    };
  });
}

function readOpponentColor({ pixels }: RgbImage, index: number): OpponentColor {
  const red = pixels[3 * index]! / 255;
  const green = pixels[3 * index + 1]! / 255;
  const blue = pixels[3 * index + 2]! / 255;
  return {
    luma: 0.3 * red + 0.59 * green + 0.11 * blue,
    redCyan: red - (green + blue) / 2,
    greenBlue: ((green - blue) * Math.sqrt(3)) / 2,
  };
}

function measureGradient(
  { pixels }: RgbImage,
  mask: Float32Array,
  index: number,
  stride: number,
): number {
  if (index < stride || index + stride >= mask.length) return 0;
  const difference = (pixels[3 * (index + stride) + 1]! - pixels[3 * (index - stride) + 1]!) / 255;
  return Math.abs(difference) * mask[index + stride]! * mask[index - stride]!;
}
