import { basename } from 'node:path';
import type { onnx } from 'onnx-proto';
import { InferenceSession, Tensor } from 'onnxruntime-node';

import type { IdentificationMode } from '../../domain/recognition';
import { convertToPlanes } from '../../functions/src/recognition/encoder';
import { FROZEN_OUTPUT_NAME } from '../encoder/convertToOnnx';
import type { EncodedExample } from '../examples/example';
import { createFloatValueInfo, extractSubgraph, serializeGraph } from '../onnxGraph';
import { createRandom } from '../synthesis/createRandom';
import { renderTrainingView } from './renderTrainingView';

/** One of the random views of `example`. */
export interface TrainingView {
  example: EncodedExample;
  index: number;
}

export type ViewEncoder = (view: TrainingView) => Promise<Tensor>;

/** Returns a memoised function that runs the blocks of `graph` that no adapter changes. */
export async function createViewEncoder(
  graph: onnx.IGraphProto,
  mode: IdentificationMode,
): Promise<ViewEncoder> {
  const session = await InferenceSession.create(
    serializeGraph({
      name: 'frozen',
      input: graph.input!.slice(0, 1),
      output: [createFloatValueInfo(FROZEN_OUTPUT_NAME)],
      ...extractSubgraph(graph, 'image', FROZEN_OUTPUT_NAME),
    }),
    { intraOpNumThreads: 1 },
  );
  const outputsByView = new Map<TrainingView, Tensor>();
  return async (view) => {
    if (!outputsByView.has(view)) {
      const random = createRandom(`${mode}/${basename(view.example.path)}-${view.index}`);
      const crop = await renderTrainingView(view.example, random);
      const image = new Tensor(convertToPlanes(crop), [1, 3, crop.height, crop.width]);
      outputsByView.set(view, (await session.run({ image }))[FROZEN_OUTPUT_NAME]!);
    }
    return outputsByView.get(view)!;
  };
}
