import { spliceViews } from './spliceViews';

function createUniformView(value, probabilities) {
  const view = { pixels: new Uint8Array(3 * 4 * 2).fill(value), width: 4, height: 2 };
  return { view, probabilities: Float32Array.from(probabilities) };
}

const black = createUniformView(0, [1, 0]);
const white = createUniformView(255, [0, 1]);

test('takes the last columns of each row from the second view', async () => {
  const { view } = await spliceViews(black, white, 0.25);
  const redChannel = [...view.pixels].filter((_, index) => index % 3 === 0);
  expect(redChannel).toEqual([0, 0, 0, 255, 0, 0, 0, 255]);
});

test('mixes the probabilities by area', async () => {
  const { probabilities } = await spliceViews(black, white, 0.25);
  expect([...probabilities]).toEqual([0.75, 0.25]);
});
