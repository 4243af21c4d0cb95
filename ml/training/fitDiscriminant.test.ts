import { fitDiscriminant } from './fitDiscriminant';
import { sumProducts } from './matrices';

function createRows(...points) {
  return points.map((point) => ({ features: Float32Array.from(point), weight: 1 }));
}

function scorePoint(coefficients, point) {
  return coefficients.map((vector) => sumProducts(vector, Float32Array.from(point)));
}

test('without variation, a score is the cosine to the mean of the class', async () => {
  const rowsByClass = [createRows([1, 0]), createRows([0.8, 0.6]), createRows([0, 1])];
  expect(scorePoint(await fitDiscriminant(rowsByClass, 1), [1, 0])).toEqual(
    [1, 0.8, 0].map((cosine) => expect.closeTo(cosine)),
  );
});

test('a feature that varies within the classes counts less than one that does not', async () => {
  const rowsByClass = [createRows([1, -9], [1, 11]), createRows([-1, -11], [-1, 9])];
  const [firstScore, secondScore] = scorePoint(await fitDiscriminant(rowsByClass, 1), [1, -5]);
  expect(firstScore).toBeGreaterThan(secondScore);
});
