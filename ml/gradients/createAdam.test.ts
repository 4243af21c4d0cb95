import { createAdam } from './createAdam';

test('moves each value by the learning rate on the first step', () => {
  const values = Float32Array.of(0, 0);
  createAdam(values)(Float32Array.of(500, -0.02), 0.1);
  expect([...values]).toEqual([expect.closeTo(-0.1), expect.closeTo(0.1)]);
});

test('converges to the minimum of a quadratic', () => {
  const values = Float32Array.of(0);
  const applyGradient = createAdam(values);
  for (let step = 0; step < 300; step++) applyGradient(Float32Array.of(values[0] - 3), 0.1);
  expect(values[0]).toBeCloseTo(3);
});
