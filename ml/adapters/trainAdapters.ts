import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { onnx } from 'onnx-proto';

import { ENCODER_FILE_NAME } from '../../functions/src/recognition/encoder';
import type { Adapters } from '../../functions/src/recognition/model';
import { EMPTY_ADAPTERS, type TrainingSet } from '../examples/loadTrainingSet';
import { createViewEncoder } from './createViewEncoder';
import { trainAdapter } from './trainAdapter';

/** Returns EMPTY_ADAPTERS for an encoder whose only input is the image, such as the compact one. */
export async function trainAdapters(
  { fish, lure }: TrainingSet,
  modelDirectory: string,
): Promise<Adapters> {
  const encoderBytes = await readFile(join(modelDirectory, ENCODER_FILE_NAME));
  const graph = onnx.ModelProto.decode(encoderBytes).graph!;
  if (graph.input!.length === 1) return EMPTY_ADAPTERS;
  return {
    fish: await trainAdapter(graph, fish, await createViewEncoder(graph, 'fish')),
    lure: await trainAdapter(graph, lure, await createViewEncoder(graph, 'lure')),
  };
}
