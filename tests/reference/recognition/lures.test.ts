import { evaluateColor } from '../../../ml/color/evaluateColor';
import { evaluateLures } from '../../../ml/evaluation/evaluateLures';
import { testFigures } from './testFigures';

async function evaluateModel(photoDirectories, modelDirectory) {
  return {
    lures: (await evaluateLures(photoDirectories, modelDirectory)).summary,
    color: await evaluateColor(photoDirectories, modelDirectory),
  };
}

testFigures(evaluateModel, {
  full: [
    ['lures', 'benchmarkFamilies', 'top1', 0.889],
    ['lures', 'benchmarkFamilies', 'top3', 0.984],
    ['lures', 'rotatedOnClutter', 'top1', 0.818],
    ['lures', 'productsOnClutter', 'top3', 0.973],
    ['color', 'photos', 'accuracy', 0.777],
    ['color', 'scenes', 'accuracy', 0.735],
  ],
  compact: [
    ['lures', 'benchmarkFamilies', 'top1', 0.679],
    ['color', 'photos', 'accuracy', 0.703],
  ],
});
