import {
  normalizeEmbedding,
  type Standardization,
} from '../../functions/src/recognition/linearHead';
import type { EncodedExample } from '../examples/example';
import { groupBy } from '../groupBy';
import { measureStandardization } from './designMatrix';
import type { WeightedRow } from './fitDiscriminant';
import { weighBySource } from './weighExamples';

export interface RowOptions {
  /** From 0, where all examples weigh the same, to 1, where all sources of a label do. */
  sourceExponent: number;
  /** Examples with the same key are held out together, and share a prototype of their label. */
  getGroupKey: (example: EncodedExample) => string;
}

export interface LabelledRows {
  labels: string[];
  standardization: Standardization;
  /** One list for each of `labels`. The features omit the intercept's. */
  rowsByLabel: (WeightedRow & { groupKey: string })[][];
}

export function createLabelledRows(
  examples: EncodedExample[],
  { sourceExponent, getGroupKey }: RowOptions,
): LabelledRows {
  const standardization = measureStandardization(examples.map(({ embedding }) => embedding));
  const examplesByLabel = groupBy(examples, ({ label }) => label);
  const labels = [...examplesByLabel.keys()].sort();
  const rowsByLabel = labels.map((label) => {
    const group = examplesByLabel.get(label)!;
    const weights = weighBySource(group, sourceExponent);
    return group.map((example, index) => ({
      features: normalizeEmbedding(standardization, example.embedding).subarray(0, -1),
      weight: weights[index]!,
      groupKey: getGroupKey(example),
    }));
  });
  return { labels, standardization, rowsByLabel };
}
