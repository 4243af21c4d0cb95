import { balanceLabels, weighBySource } from './weighExamples';

test('a drawing does not lower the weight of the photos of its label', () => {
  const examples = [
    { label: 'walleye', source: 'guide', origin: 'photo' },
    { label: 'sauger', source: 'guide', origin: 'photo' },
    { label: 'sauger', source: 'illustration', origin: 'drawing' },
  ];
  const [walleyeWeight, saugerWeight] = balanceLabels(examples, weighBySource(examples, 1), 1);
  expect(saugerWeight).toBe(walleyeWeight);
});
