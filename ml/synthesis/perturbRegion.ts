import type { SubjectRegion } from '../../functions/src/recognition/views';
import type { Random } from './createRandom';

/** Simulates the error of the region that the first view gives. */
export function perturbRegion(region: SubjectRegion, random: Random): SubjectRegion {
  return {
    centerX: region.centerX + region.breadth * random.sampleUniform(-0.08, 0.08),
    centerY: region.centerY + region.breadth * random.sampleUniform(-0.08, 0.08),
    length: region.length * random.sampleUniform(0.85, 1.2),
    breadth: region.breadth * random.sampleUniform(0.8, 1.25),
    angle: region.angle + random.sampleUniform(-0.15, 0.15),
  };
}
