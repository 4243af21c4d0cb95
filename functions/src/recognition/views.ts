import { clampValue } from '../../../domain/arithmetic';
import { transformImage, type RgbImage } from './image';

const WHOLE_VIEW_AREA = 288 ** 2;
const ENCODER_STRIDE_PX = 32;
const MIN_VIEW_EDGE_PX = 96;
const MAX_VIEW_EDGE_PX = 640;

/** A rotated rectangle in image pixels. */
export interface SubjectRegion {
  centerX: number;
  centerY: number;
  /** Extent along the axis at `angle`. */
  length: number;
  breadth: number;
  /** Radians clockwise from the x axis, from −π/2 to π/2. */
  angle: number;
}

/** Scales all of `image` to the encoder's input size. */
export function renderWholeView(image: RgbImage): Promise<RgbImage> {
  return resizeToArea(image, WHOLE_VIEW_AREA);
}

/**
 * Returns `region` with its long axis horizontal, and `outsideValue` beyond the edge of `image`.
 * The crop is mirrored, which makes its errors less correlated with those of the whole view.
 */
export function cropRegion(image: RgbImage, region: SubjectRegion, outsideValue: number): RgbImage {
  const width = Math.ceil(region.length);
  const height = Math.ceil(region.breadth);
  const { centerX, centerY } = region;
  const cosine = Math.cos(region.angle);
  const sine = Math.sin(region.angle);
  const pixels = new Uint8Array(3 * width * height).fill(outsideValue);
  for (let row = 0; row < height; row++) {
    const across = row + 0.5 - height / 2;
    for (let column = 0; column < width; column++) {
      const along = width / 2 - column - 0.5;
      const x = centerX + along * cosine - across * sine - 0.5;
      const y = centerY + along * sine + across * cosine - 0.5;
      if (x < 0 || y < 0 || x >= image.width - 1 || y >= image.height - 1) continue;
      interpolatePixel(image, x, y, pixels, 3 * (row * width + column));
    }
  }
  return { pixels, width, height };
}

/** Writes the bilinear interpolation of the image at `x`, `y` to `output`, from `offset`. */
function interpolatePixel(
  { pixels, width }: RgbImage,
  x: number,
  y: number,
  output: Uint8Array,
  offset: number,
): void {
  const column = Math.floor(x);
  const row = Math.floor(y);
  for (let channel = 0; channel < 3; channel++) {
    const upperIndex = 3 * (row * width + column) + channel;
    const lowerIndex = upperIndex + 3 * width;
    const upper =
      pixels[upperIndex]! + (x - column) * (pixels[upperIndex + 3]! - pixels[upperIndex]!);
    const lower =
      pixels[lowerIndex]! + (x - column) * (pixels[lowerIndex + 3]! - pixels[lowerIndex]!);
    // `output` truncates, so adding 0.5 rounds.
    output[offset + channel] = upper + (y - row) * (lower - upper) + 0.5;
  }
}

/** Resizes `image` to about `area` pixels, with its aspect ratio rounded to whole encoder cells. */
export function resizeToArea(image: RgbImage, area: number): Promise<RgbImage> {
  const scale = Math.sqrt(area / (image.width * image.height));
  const [width, height] = [image.width, image.height].map((edge) =>
    clampValue(roundToStride(edge * scale), MIN_VIEW_EDGE_PX, MAX_VIEW_EDGE_PX),
  );
  return transformImage(image, (pipeline) => pipeline.resize(width, height, { fit: 'fill' }));
}

export function roundToStride(lengthPx: number): number {
  return Math.round(lengthPx / ENCODER_STRIDE_PX) * ENCODER_STRIDE_PX;
}
