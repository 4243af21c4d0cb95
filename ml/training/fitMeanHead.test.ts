import { applyLinearHead } from '../../functions/src/recognition/linearHead';
import { fitMeanHead } from './fitMeanHead';

function createRows(...points) {
  return points.map((point) => ({ features: Float32Array.from(point), weight: 1 }));
}

async function scorePoint(rowsByLabel, point) {
  const head = await fitMeanHead({
    labels: rowsByLabel.map((_, index) => `species-${index}`),
    standardization: { means: [0, 0], deviations: [1, 1] },
    rowsByLabel,
  });
  return applyLinearHead(head, Float32Array.from(point));
}

test('without variation, a score is the cosine to the mean of the label', async () => {
  const rowsByLabel = [createRows([1, 0]), createRows([0.8, 0.6]), createRows([0, 1])];
  expect(await scorePoint(rowsByLabel, [1, 0])).toEqual(
    [1, 0.8, 0].map((cosine) => expect.closeTo(cosine)),
  );
});

test('a feature that varies within the labels counts less than one that does not', async () => {
  const rowsByLabel = [createRows([1, -9], [1, 11]), createRows([-1, -11], [-1, 9])];
  const [firstScore, secondScore] = await scorePoint(rowsByLabel, [1, -5]);
  expect(firstScore).toBeGreaterThan(secondScore);
});
