import { Tensor } from 'onnxruntime-node';

import { sumBy } from '../../domain/arithmetic';
import { convertToPlanes } from '../../functions/src/recognition/encoder';
import type { EncodedExample } from '../examples/example';
import type { Random } from '../synthesis/createRandom';
import { createTargets } from '../training/createTargets';
import { renderTrainingView } from './renderTrainingView';
import { spliceViews, type LabelledView } from './spliceViews';

const SPLICE_PROBABILITY = 0.3;
/** The probability that a view skips a residual block (stochastic depth). */
const SKIP_PROBABILITY = 0.1;
/** This share of a target is spread over all labels, most of it within the species' group. */
const LABEL_SMOOTHING = 0.1;
const UNRELATED_LABEL_SCORE = 0.02;

export interface SamplingContext {
  /** An example is sampled in proportion to the number of times that it occurs here. */
  examples: EncodedExample[];
  labels: string[];
  branchScaleNames: string[];
  random: Random;
}

/** Returns the inputs and the target of an AdapterNetwork for one random view of `example`. */
export async function sampleTrainingInputs(
  example: EncodedExample,
  context: SamplingContext,
): Promise<Record<string, Tensor>> {
  const { view, probabilities } = await sampleView(example, context);
  return {
    ...Object.fromEntries(
      context.branchScaleNames.map((name) => [name, sampleBranchScale(context.random)]),
    ),
    image: new Tensor(convertToPlanes(view), [1, 3, view.height, view.width]),
    target: new Tensor(probabilities, [1, probabilities.length, 1, 1]),
  };
}

async function sampleView(
  example: EncodedExample,
  { examples, labels, random }: SamplingContext,
): Promise<LabelledView> {
  const renderExample = async (source: EncodedExample): Promise<LabelledView> => ({
    view: await renderTrainingView(source, random),
    probabilities: smoothLabel(labels, source.label),
  });
  const left = await renderExample(example);
  if (random.sampleUniform(0, 1) >= SPLICE_PROBABILITY) return left;
  const right = await renderExample(random.chooseItem(examples));
  return spliceViews(left, right, random.sampleUniform(0.3, 0.7));
}

/** Its mean is 1, the scale of a branch outside training. */
function sampleBranchScale(random: Random): Tensor {
  const isSkipped = random.sampleUniform(0, 1) < SKIP_PROBABILITY;
  return new Tensor(Float32Array.of(isSkipped ? 0 : 1 / (1 - SKIP_PROBABILITY)));
}

function smoothLabel(labels: string[], trueLabel: string): Float32Array {
  const scores = createTargets(labels, trueLabel).map((score) => score + UNRELATED_LABEL_SCORE);
  const total = sumBy(scores, (score) => score);
  const probabilities = Float32Array.from(scores, (score) => (LABEL_SMOOTHING * score) / total);
  probabilities[labels.indexOf(trueLabel)]! += 1 - LABEL_SMOOTHING;
  return probabilities;
}
