import { applyPrototypeHead } from '../../functions/src/recognition/prototypeHead';
import { fitPrototypeHead } from './fitPrototypeHead';

function createRows(...points) {
  return points.map((point) => ({
    features: Float32Array.from(point),
    weight: 1,
    groupKey: point.join(),
  }));
}

test('a label with two shapes wins near one of them, where another label has the nearer mean', async () => {
  const head = await fitPrototypeHead({
    labels: ['spoon', 'metal-jig'],
    standardization: { means: [0, 0], deviations: [1, 1] },
    rowsByLabel: [createRows([1, 0], [0, 1]), createRows([0.92, 0.39])],
  });
  const [spoonScore, jigScore] = applyPrototypeHead(head, Float32Array.of(1, 0.05));
  expect(spoonScore).toBeGreaterThan(jigScore);
});
