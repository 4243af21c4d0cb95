import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { MODEL_DIRECTORIES } from '../../../ml/modelDirectories';
import { createFloatValueInfo, createNode, serializeGraph } from '../../../ml/onnxGraph';
import { createEncoder, ENCODER_FILE_NAME } from './encoder';
import { readHead } from './model';

const view = { pixels: new Uint8Array(3 * 96 * 96), width: 96, height: 96 };

test('rejects the adapter of another encoder', async () => {
  const { fish } = await readHead(MODEL_DIRECTORIES.full, 'adapters');
  await expect(createEncoder(MODEL_DIRECTORIES.compact, fish).encode(view)).rejects.toThrow(
    'The encoder has no kernel named',
  );
});

test('names the download command when the encoder file has another interface', async ({
  onTestFinished,
}) => {
  const modelDirectory = await mkdtemp(join(tmpdir(), 'riffle-encoder-'));
  onTestFinished(() => rm(modelDirectory, { recursive: true }));
  const modelBytes = serializeGraph({
    name: 'encoder',
    input: [createFloatValueInfo('image'), createFloatValueInfo('factor')],
    output: [createFloatValueInfo('embedding')],
    node: [createNode('Mul', ['image', 'factor'], 'embedding')],
  });
  await writeFile(join(modelDirectory, ENCODER_FILE_NAME), modelBytes);

  await expect(createEncoder(modelDirectory, {}).encode(view)).rejects.toThrow(
    'npm run model:download',
  );
});
