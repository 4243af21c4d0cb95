import { weighBySource } from './weighExamples';

test('at exponent 1, the photos of one label and source share a weight of 1', () => {
  const examples = [
    { label: 'walleye', source: 'guide', origin: 'photo' },
    { label: 'walleye', source: 'guide', origin: 'photo' },
    { label: 'walleye', source: 'lodge', origin: 'photo' },
  ];
  expect(weighBySource(examples, 1)).toEqual([0.5, 0.5, 1]);
});
