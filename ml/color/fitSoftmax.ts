import { createRandom } from '../synthesis/createRandom';
import { sumProducts } from '../training/matrices';

const EPOCH_COUNT = 30;
const INITIAL_LEARNING_RATE = 0.2;
const WEIGHT_DECAY = 1.5e-4;

interface SoftmaxExample {
  features: Float32Array;
  /** One-hot. */
  target: number[];
}

/** Fits multinomial logistic regression by stochastic gradient descent: one vector for each class. */
export function fitSoftmax(examples: SoftmaxExample[]): Float32Array[] {
  const weights = examples[0]!.target.map(() => new Float32Array(examples[0]!.features.length));
  const random = createRandom('softmax');
  const stepCount = EPOCH_COUNT * examples.length;
  for (let step = 0; step < stepCount; step++) {
    const { features, target } = random.chooseItem(examples);
    const learningRate = INITIAL_LEARNING_RATE * (1 - step / stepCount);
    const exponentials = weights.map((vector) => Math.exp(sumProducts(vector, features)));
    const total = exponentials.reduce((sum, value) => sum + value, 0);
    weights.forEach((vector, classIndex) => {
      const error = exponentials[classIndex]! / total - target[classIndex]!;
      for (let index = 0; index < vector.length; index++) {
        vector[index]! -= learningRate * (error * features[index]! + WEIGHT_DECAY * vector[index]!);
      }
    });
  }
  return weights;
}
