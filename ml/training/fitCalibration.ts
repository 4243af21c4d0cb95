import { CONFIDENCE_THRESHOLD } from '../../domain/recognition';
import { rankLabels, type Calibration } from '../../functions/src/recognition/classifier';
import { isCandidateLabel } from '../../functions/src/recognition/labels';

/** Ascending from 0.03 to about 0.3. */
const TEMPERATURES = Array.from({ length: 40 }, (_, index) => 0.03 * 1.06 ** index);
/** Descending from 1 to about 0.02. */
const ODDS_FACTORS = Array.from({ length: 40 }, (_, index) => 0.9 ** index);

export interface HeldOutPrediction {
  label: string;
  /** The classes of the head that gave `scores`. */
  labels: string[];
  scores: number[];
  weight: number;
}

/**
 * Returns the temperature of maximum likelihood, and the largest odds factor with which at least
 * `minPrecision` of the confident `predictions` are correct.
 */
export function fitCalibration(
  predictions: HeldOutPrediction[],
  minPrecision: number,
): Calibration {
  const losses = TEMPERATURES.map(
    (temperature) => scoreCalibration(predictions, { temperature, oddsFactor: 1 }).loss,
  );
  const temperature = TEMPERATURES[losses.indexOf(Math.min(...losses))]!;
  const calibrations = ODDS_FACTORS.map((oddsFactor) => ({ temperature, oddsFactor }));
  const isPrecise = (calibration: Calibration): boolean =>
    scoreCalibration(predictions, calibration).precision >= minPrecision;
  return calibrations.find(isPrecise) ?? calibrations.at(-1)!;
}

function scoreCalibration(
  predictions: HeldOutPrediction[],
  calibration: Calibration,
): { loss: number; precision: number } {
  let loss = 0;
  let answeredWeight = 0;
  let correctWeight = 0;
  for (const { label, labels, scores, weight } of predictions) {
    const ranking = rankLabels(labels, scores, calibration);
    loss -= weight * Math.log(ranking.find(({ id }) => id === label)!.confidence);
    const { id, confidence } = ranking[0]!;
    if (confidence < CONFIDENCE_THRESHOLD || !isCandidateLabel(id)) continue;
    answeredWeight += weight;
    if (id === label) correctWeight += weight;
  }
  return { loss, precision: correctWeight / answeredWeight };
}
