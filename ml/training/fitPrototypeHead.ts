import { sumBy } from '../../domain/arithmetic';
import { isCandidateLabel } from '../../functions/src/recognition/labels';
import { quantizeVector, scaleToUnitLength } from '../../functions/src/recognition/linearHead';
import type { Prototype, PrototypeHead } from '../../functions/src/recognition/prototypeHead';
import { groupBy } from '../groupBy';
import type { LabelledRows } from './createLabelledRows';
import {
  calculateWeightedMean,
  fitDiscriminant,
  type Discriminant,
  type WeightedRow,
} from './fitDiscriminant';
import { sumProducts } from './matrices';

/** A label that is no candidate mixes many subjects, which lie far from its prototypes. */
const MIXED_LABEL_WEIGHT_FACTOR = 12;

/** Gives each label one prototype for each `groupKey` of its rows. */
export async function fitPrototypeHead({
  labels,
  standardization,
  rowsByLabel,
}: LabelledRows): Promise<PrototypeHead> {
  const axes = orthonormalizeDirections(await fitDiscriminant(rowsByLabel));
  return {
    projection: {
      ...standardization,
      // The intercept is 0.
      weights: axes.map((axis) => quantizeVector(Float32Array.of(...axis, 0))),
    },
    prototypes: labels.map((label, index) => {
      const groups = groupBy(rowsByLabel[index]!, ({ groupKey }) => groupKey);
      return [...groups.values()].map((rows) => createPrototype(label, rows, axes));
    }),
  };
}

/**
 * Gram–Schmidt under the covariance within labels. Each of `means` is that covariance times its
 * direction, so the inner product of an axis and a direction is the axis times the mean.
 */
function orthonormalizeDirections({ means, directions }: Discriminant): Float32Array[] {
  const axes: Float32Array[] = [];
  for (const [labelIndex, mean] of means.entries()) {
    let residual = directions[labelIndex]!;
    for (const axis of axes) {
      const component = sumProducts(axis, mean);
      residual = residual.map((value, index) => value - component * axis[index]!);
    }
    const length = Math.sqrt(sumProducts(residual, mean));
    axes.push(residual.map((value) => value / length));
  }
  return axes;
}

function createPrototype(label: string, rows: WeightedRow[], axes: Float32Array[]): Prototype {
  const mean = calculateWeightedMean(rows);
  const projected = Float32Array.from(axes, (axis) => sumProducts(axis, mean));
  const totalWeight = sumBy(rows, ({ weight }) => weight);
  return {
    direction: quantizeVector(scaleToUnitLength(projected)),
    weight: isCandidateLabel(label) ? totalWeight : MIXED_LABEL_WEIGHT_FACTOR * totalWeight,
  };
}
