import type { Example } from '../examples/example';
import { groupBy } from '../groupBy';

/** Drawings must be memorised. */
const ORIGIN_WEIGHTS = { photo: 1, scene: 0.5, illustration: 0.3, drawing: 16 };

/** Photos of one label from one source resemble each other, so each of n weighs n^−exponent. */
export function weighBySource(examples: Example[], exponent: number): number[] {
  const getKey = ({ label, source, origin }: Example): string => `${label} ${source} ${origin}`;
  const groups = groupBy(examples, getKey);
  return examples.map(
    (example) => ORIGIN_WEIGHTS[example.origin] / groups.get(getKey(example))!.length ** exponent,
  );
}

/** Divides `weights` by their label's total to the power `exponent`, and scales their mean to 1. */
export function balanceLabels(examples: Example[], weights: number[], exponent: number): number[] {
  const totals = new Map<string, number>();
  examples.forEach(({ label }, index) =>
    totals.set(label, (totals.get(label) ?? 0) + weights[index]!),
  );
  const balanced = examples.map(
    ({ label }, index) => weights[index]! / Math.max(totals.get(label)!, 1) ** exponent,
  );
  const total = balanced.reduce((sum, weight) => sum + weight, 0);
  return balanced.map((weight) => (weight * examples.length) / total);
}
