import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { onnx } from 'onnx-proto';

import { ENCODER_FILE_NAME } from '../../functions/src/recognition/encoder';
import type { Adapters } from '../../functions/src/recognition/model';
import { EMPTY_ADAPTERS, loadTrainingSet } from '../examples/loadTrainingSet';
import { MODEL_DIRECTORIES } from '../modelDirectories';
import { trainAdapter } from './trainAdapter';

/** Trains the adapters of the `full` encoder. */
export async function trainAdapters(photoDirectories: string[]): Promise<Adapters> {
  const { fish, lure } = await loadTrainingSet(photoDirectories, 'full', EMPTY_ADAPTERS);
  const encoderBytes = await readFile(join(MODEL_DIRECTORIES.full, ENCODER_FILE_NAME));
  const graph = onnx.ModelProto.decode(encoderBytes).graph!;
  return { fish: await trainAdapter(graph, fish), lure: await trainAdapter(graph, lure) };
}
