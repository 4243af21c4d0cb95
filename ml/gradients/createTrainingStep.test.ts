import { Tensor } from 'onnxruntime-node';

import { createTrainingStep } from './createTrainingStep';
import { addConvolution, addInput } from './layers';

const createTensor = (...values) => new Tensor(Float32Array.from(values), [1, values.length, 1, 1]);

test.each(['Sigmoid', 'Softmax'])(
  '%s learns which input predicts each label',
  async (activation) => {
    const samples = [createTensor(1, 0), createTensor(0, 1)];
    const logits = addConvolution('logits', addInput('input', samples), 2, 1);
    const takeStep = await createTrainingStep(logits, ['input'], activation);
    const batch = samples.map((sample) => ({ input: sample, target: sample }));

    for (let step = 0; step < 50; step++) await takeStep(batch, 0.1);

    expect([...logits.parameters['logits.kernel'].values].map(Math.sign)).toEqual([1, -1, -1, 1]);
  },
);
