import { classifyEmbedding } from '../../functions/src/recognition/classifier';
import { createRandom } from '../synthesis/createRandom';
import { fitMeanHead } from './fitMeanHead';
import { trainClassifier } from './trainClassifier';

const OPTIONS = {
  fitHead: fitMeanHead,
  sourceExponent: 0.5,
  minPrecision: 0.9,
  getGroupKey: ({ source }) => source,
};

/** Returns one example for each of `sources`, with a noisy embedding that peaks at `peakIndex`. */
function createExamples(label, peakIndex, sources) {
  const random = createRandom(label);
  return sources.map((source) => ({
    label,
    source,
    split: 'validation',
    origin: 'photo',
    embedding: new Float32Array(16).map(
      (_, index) => (index % 3 === peakIndex ? 5 : 0) + random.sampleUniform(0, 1),
    ),
  }));
}

test('learns a label whose examples all come from one source', async () => {
  const singleSource = createExamples('tench', 2, ['a', 'a']);
  const examples = [
    ...createExamples('bluegill', 0, ['a', 'b', 'c', 'd', 'e']),
    ...createExamples('walleye', 1, ['a', 'b', 'c', 'd', 'e']),
    ...singleSource,
  ];
  const classifier = await trainClassifier(examples, OPTIONS);
  expect(classifyEmbedding(classifier, singleSource[0].embedding)[0].id).toBe('tench');
});
