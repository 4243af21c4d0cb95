import { MODEL_DIRECTORIES } from '../../../ml/modelDirectories';
import { loadEncoder } from './encoder';
import { readHead } from './model';

test('names the download command when an adapter does not fit the encoder', async () => {
  const encoder = await loadEncoder(MODEL_DIRECTORIES.compact);
  const { fish } = await readHead(MODEL_DIRECTORIES.full, 'adapters');
  expect(() => encoder.applyAdapter(fish)).toThrow('npm run model:download');
});
