import { evaluateFish } from '../../../ml/evaluation/evaluateFish';
import { evaluateLength } from '../../../ml/length/evaluateLength';
import { testFigures } from './testFigures';

async function evaluateModel(photoDirectories, modelDirectory) {
  return {
    fish: (await evaluateFish(photoDirectories, modelDirectory)).summary,
    length: await evaluateLength(photoDirectories, modelDirectory),
  };
}

testFigures(evaluateModel, {
  full: [
    ['fish', 'benchmarkSpecies', 'top1', 0.846],
    ['fish', 'benchmarkSpecies', 'top3', 0.978],
    ['fish', 'benchmarkSpecies', 'answered', 0.791],
    ['fish', 'benchmarkSpecies', 'precision', 0.931],
    ['fish', 'rerankedByRegion', 'top1', 0.88],
    ['fish', 'rerankedByRegion', 'precision', 0.946],
    ['fish', 'noFish', 'notSure', 1],
    ['fish', 'defocused', 'notSure', 1],
    ['fish', 'shaken', 'notSure', 1],
    ['fish', 'unknownSpecies', 'notSure', 1],
    ['length', 'predictedSpecies', 'errorReduction', 0.438],
    ['length', 'predictedSpecies', 'rangeCoverage', 0.865],
  ],
  compact: [
    ['fish', 'benchmarkSpecies', 'top1', 0.736],
    ['fish', 'benchmarkSpecies', 'top3', 0.923],
    ['fish', 'benchmarkSpecies', 'precision', 0.956],
    ['fish', 'noFish', 'notSure', 1],
    ['length', 'predictedSpecies', 'errorReduction', 0.316],
  ],
});
