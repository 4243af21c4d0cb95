import type { OpponentColor, SubjectPixel } from './listSubjectPixels';

const COARSE_HUE_COUNT = 18;
const FINE_HUE_COUNT = 36;
/** Bin centres. The first chroma is grey, which has no hue. */
const CHROMA_CENTERS = [0.02, 0.08, 0.22, 0.55];
const COARSE_LUMA_CENTERS = [0.1, 0.37, 0.63, 0.9];
const FINE_LUMA_CENTERS = [0.06, 0.19, 0.31, 0.44, 0.56, 0.69, 0.81, 0.94];
const GRADIENT_CENTERS = [0.01, 0.05, 0.12, 0.3];
/** In standard deviations. It divides an axis into three zones of similar area. */
const ZONE_BOUNDARY = 0.7;
const COLOR_CHANNELS = ['luma', 'redCyan', 'greenBlue'] as const;

/** The two bins between which a value lies, with shares that sum to 1. */
type BinShares = { bin: number; share: number }[];

/** Returns a fixed-length description of the colours and markings of `pixels`. */
export function describeColors(pixels: SubjectPixel[]): number[] {
  const histograms = [
    ...countColors(pixels),
    ...countGradients(pixels, 'gradientAlong'),
    ...countGradients(pixels, 'gradientAcross'),
  ];
  return [
    // The square root keeps a small area, such as a red head, from being outweighed by the body.
    ...histograms.map(Math.sqrt),
    ...averageZoneColors(pixels, 'across', 'luma'),
    ...averageZoneColors(pixels, 'along', 'redCyan'),
  ];
}

/** Returns three histograms: hue, chroma × luma, and hue × chroma × luma without the greys. */
function countColors(pixels: SubjectPixel[]): number[] {
  const hues = new Float32Array(FINE_HUE_COUNT);
  const tones = new Float32Array(CHROMA_CENTERS.length * FINE_LUMA_CENTERS.length);
  const colors = new Float32Array(
    (CHROMA_CENTERS.length - 1) * COARSE_LUMA_CENTERS.length * COARSE_HUE_COUNT,
  );
  for (const { weight, luma, redCyan, greenBlue } of pixels) {
    const chroma = Math.sqrt(redCyan ** 2 + greenBlue ** 2);
    const hueInTurns = Math.atan2(greenBlue, redCyan) / (2 * Math.PI) + 1;
    addShares(hues, 0, findHueShares(FINE_HUE_COUNT, hueInTurns), weight * chroma);
    for (const { bin: chromaBin, share: chromaShare } of findShares(CHROMA_CENTERS, chroma)) {
      addShares(
        tones,
        chromaBin * FINE_LUMA_CENTERS.length,
        findShares(FINE_LUMA_CENTERS, luma),
        weight * chromaShare,
      );
      if (chromaBin === 0) continue;
      for (const { bin: lumaBin, share: lumaShare } of findShares(COARSE_LUMA_CENTERS, luma)) {
        const offset = ((chromaBin - 1) * COARSE_LUMA_CENTERS.length + lumaBin) * COARSE_HUE_COUNT;
        addShares(
          colors,
          offset,
          findHueShares(COARSE_HUE_COUNT, hueInTurns),
          weight * chromaShare * lumaShare,
        );
      }
    }
  }
  return [...hues, ...tones, ...colors];
}

/** Bars give strong gradients along the lure, and stripes give them across it. */
function countGradients(
  pixels: SubjectPixel[],
  axis: 'gradientAlong' | 'gradientAcross',
): Float32Array {
  const histogram = new Float32Array(GRADIENT_CENTERS.length);
  for (const pixel of pixels)
    addShares(histogram, 0, findShares(GRADIENT_CENTERS, pixel[axis]), pixel.weight);
  return histogram;
}

/**
 * Returns the mean colour of three zones on `axis`, such as back, side and belly. A lure may face
 * either way, so the outer zone with the lower `orderingChannel` comes first.
 */
function averageZoneColors(
  pixels: SubjectPixel[],
  axis: 'along' | 'across',
  orderingChannel: keyof OpponentColor,
): number[] {
  const first = pixels.filter((pixel) => pixel[axis] < -ZONE_BOUNDARY);
  const middle = pixels.filter((pixel) => Math.abs(pixel[axis]) <= ZONE_BOUNDARY);
  const last = pixels.filter((pixel) => pixel[axis] > ZONE_BOUNDARY);
  const isReversed = averageChannel(first, orderingChannel) > averageChannel(last, orderingChannel);
  const zones = isReversed ? [last, middle, first] : [first, middle, last];
  return zones.flatMap((zone) => COLOR_CHANNELS.map((channel) => averageChannel(zone, channel)));
}

function averageChannel(pixels: SubjectPixel[], channel: keyof OpponentColor): number {
  let total = 0;
  let totalWeight = 0;
  for (const pixel of pixels) {
    total += pixel[channel] * pixel.weight;
    totalWeight += pixel.weight;
  }
  return totalWeight === 0 ? 0 : total / totalWeight;
}

function findShares(centers: number[], value: number): BinShares {
  let bin = 0;
  while (bin < centers.length - 2 && value > centers[bin + 1]!) bin++;
  const fraction = (value - centers[bin]!) / (centers[bin + 1]! - centers[bin]!);
  const share = Math.min(Math.max(fraction, 0), 1);
  return [
    { bin, share: 1 - share },
    { bin: bin + 1, share },
  ];
}

function findHueShares(binCount: number, hueInTurns: number): BinShares {
  const bin = Math.floor(hueInTurns * binCount);
  const share = hueInTurns * binCount - bin;
  return [
    { bin: bin % binCount, share: 1 - share },
    { bin: (bin + 1) % binCount, share },
  ];
}

function addShares(
  histogram: Float32Array,
  offset: number,
  shares: BinShares,
  weight: number,
): void {
  for (const { bin, share } of shares) histogram[offset + bin]! += weight * share;
}
