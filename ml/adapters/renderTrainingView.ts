import { readFile } from 'node:fs/promises';

import { renderFishCrop } from '../../functions/src/recognition/fish/extractFishFeatures';
import { decodeImage, transformImage, type RgbImage } from '../../functions/src/recognition/image';
import { removeBackground, renderLureCrop } from '../../functions/src/recognition/lure/lureViews';
import { roundToStride } from '../../functions/src/recognition/views';
import type { EncodedExample, LureExample } from '../examples/example';
import type { Random } from '../synthesis/createRandom';
import { perturbRegion } from '../synthesis/perturbRegion';

interface Augmentation {
  minLengthFraction: number;
  minBreadthFraction: number;
  inversionProbability: number;
  hueRotationProbability: number;
  maxTint: number;
}

/**
 * Views that lack the head or the tail teach the adapter more than one mark of each species. A fish
 * that hangs vertically is cropped belly up half of the time.
 */
const FISH_AUGMENTATION: Augmentation = {
  minLengthFraction: 0.55,
  minBreadthFraction: 0.7,
  inversionProbability: 0.15,
  hueRotationProbability: 0,
  maxTint: 0.06,
};

/** A lure's family depends on its lip and tail, and hardly on its colour. */
const LURE_AUGMENTATION: Augmentation = {
  minLengthFraction: 0.8,
  minBreadthFraction: 0.8,
  inversionProbability: 0.5,
  hueRotationProbability: 0.3,
  maxTint: 0.12,
};

/** Returns a random part of the subject of `example`, with a random reflection and colour. */
export async function renderTrainingView(
  example: EncodedExample,
  random: Random,
): Promise<RgbImage> {
  const image = await decodeImage(await readFile(example.path));
  if ('mask' in example) {
    return augmentView(await renderLureView(image, example, random), LURE_AUGMENTATION, random);
  }
  const view = await renderFishCrop(image, perturbRegion(example.region, random));
  return augmentView(view, FISH_AUGMENTATION, random);
}

function augmentView(
  view: RgbImage,
  augmentation: Augmentation,
  random: Random,
): Promise<RgbImage> {
  const [left, width] = sampleInterval(view.width, augmentation.minLengthFraction, random);
  const [top, height] = sampleInterval(view.height, augmentation.minBreadthFraction, random);
  const offset = random.sampleUniform(-15, 15);
  const isHueRotated = random.sampleUniform(0, 1) < augmentation.hueRotationProbability;
  return transformImage(view, (pipeline) =>
    pipeline
      .extract({ left, top, width, height })
      .flop(random.chooseItem([true, false]))
      .flip(random.sampleUniform(0, 1) < augmentation.inversionProbability)
      .modulate({ hue: isHueRotated ? Math.round(random.sampleUniform(0, 360)) : 0 })
      .linear(sampleGains(augmentation.maxTint, random), Array(3).fill(offset)),
  );
}

/** Half of the views have no background, like one of the two that the function encodes. */
async function renderLureView(
  image: RgbImage,
  { region, mask }: LureExample,
  random: Random,
): Promise<RgbImage> {
  if (random.chooseItem([true, false])) return renderLureCrop(image, perturbRegion(region, random));
  const isolated = await removeBackground(await renderLureCrop(image, region), mask);
  const { width, height } = isolated;
  const whole = {
    centerX: width / 2,
    centerY: height / 2,
    length: width,
    breadth: height,
    angle: 0,
  };
  return renderLureCrop(isolated, perturbRegion(whole, random));
}

/** Returns a random interval of whole encoder cells within `extent` pixels. */
function sampleInterval(
  extent: number,
  minFraction: number,
  random: Random,
): [start: number, length: number] {
  const length = roundToStride(extent * random.sampleUniform(minFraction, 1));
  return [Math.round(random.sampleUniform(0, extent - length)), length];
}

/** Returns a factor for each channel: a common exposure, and a tint of at most `maxTint`. */
function sampleGains(maxTint: number, random: Random): number[] {
  const exposure = random.sampleUniform(0.8, 1.2);
  return Array.from({ length: 3 }, () => exposure + random.sampleUniform(-maxTint, maxTint));
}
