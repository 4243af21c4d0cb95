import type { RgbImage } from './image';

const DIRECTIONS = [
  [1, 0],
  [0, 1],
  [1, 1],
  [-1, 1],
] as const;
const COARSE_DISTANCE_PX = 6;
/** Second differences up to this many grey levels are sensor or compression noise. */
const NOISE_LEVEL = 4;

/**
 * Returns the ratio of fine to coarse detail in `image`, in its least sharp direction, so that
 * camera shake scores as low as defocus. Strong edges dominate, so a blurred background behind a
 * sharp subject has little effect. A uniform image scores 0.
 */
export function measureSharpness(image: RgbImage): number {
  const ratios = DIRECTIONS.map(([stepX, stepY]) => {
    const coarse = measureDetail(image, stepX * COARSE_DISTANCE_PX, stepY * COARSE_DISTANCE_PX);
    return measureDetail(image, stepX, stepY) / Math.max(coarse, 1);
  });
  return Math.min(...ratios);
}

/** Sums the squared second differences of the green channel at the given pixel offset. */
function measureDetail(
  { pixels, width, height }: RgbImage,
  offsetX: number,
  offsetY: number,
): number {
  const offset = 3 * (offsetY * width + offsetX);
  let sum = 0;
  for (let y = COARSE_DISTANCE_PX; y < height - COARSE_DISTANCE_PX; y++) {
    for (let x = COARSE_DISTANCE_PX; x < width - COARSE_DISTANCE_PX; x++) {
      const index = 3 * (y * width + x) + 1;
      const difference = pixels[index - offset]! - 2 * pixels[index]! + pixels[index + offset]!;
      const excess = Math.max(Math.abs(difference) - NOISE_LEVEL, 0);
      sum += excess * excess;
    }
  }
  return sum;
}
