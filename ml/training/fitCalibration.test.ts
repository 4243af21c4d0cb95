import { rankLabels } from '../../functions/src/recognition/classifier';
import { fitCalibration } from './fitCalibration';

const labels = ['walleye', 'zander'];
const scores = [0.2, 0];
const predictions = [
  { label: 'walleye', labels, scores, weight: 8 },
  { label: 'zander', labels, scores, weight: 2 },
];

test('makes the confidence equal to the held-out accuracy', () => {
  const [candidate] = rankLabels(labels, scores, fitCalibration(predictions, 0.7));
  expect(candidate.confidence).toBeCloseTo(0.8, 1);
});

test('lowers the confidence below 0.5 when answers would miss minPrecision', () => {
  const [candidate] = rankLabels(labels, scores, fitCalibration(predictions, 0.9));
  expect(candidate.confidence).toBeLessThan(0.5);
});
