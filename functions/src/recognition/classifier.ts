import type { Candidate } from '../../../domain/recognition';
import { applyLinearHead, type LinearHead } from './linearHead';
import { applyPrototypeHead, type PrototypeHead } from './prototypeHead';

/** Fitted on photos that the head was not trained on. */
export interface Calibration {
  temperature: number;
  /** Multiplies the odds of every label. Below 1, a close decision becomes "Not sure". */
  oddsFactor: number;
}

/** Gives an embedding one score for each label. */
export type ScoringHead = LinearHead | PrototypeHead;

export type Classifier = ScoringHead & Calibration & { labels: string[] };

/** Returns every label of `classifier` with its confidence, in descending order. */
export function classifyEmbedding(classifier: Classifier, embedding: Float32Array): Candidate[] {
  return rankLabels(classifier.labels, scoreEmbedding(classifier, embedding), classifier);
}

export function scoreEmbedding(head: ScoringHead, embedding: Float32Array): number[] {
  return 'prototypes' in head
    ? applyPrototypeHead(head, embedding)
    : applyLinearHead(head, embedding);
}

/** Returns `labels` with the calibrated softmax of their `scores`, in descending order. */
export function rankLabels(
  labels: string[],
  scores: number[],
  { temperature, oddsFactor }: Calibration,
): Candidate[] {
  const maxScore = Math.max(...scores);
  const weights = scores.map((score) => Math.exp((score - maxScore) / temperature));
  const total = weights.reduce((sum, weight) => sum + weight, 0);
  return weights
    .map((weight, index) => ({
      id: labels[index]!,
      confidence: (oddsFactor * weight) / (oddsFactor * weight + (total - weight)),
    }))
    .sort((left, right) => right.confidence - left.confidence);
}
