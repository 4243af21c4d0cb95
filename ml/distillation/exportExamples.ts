// Usage: npx tsx ml/distillation/exportExamples.ts NSFWJS_DIRECTORY PHOTO_DIRECTORY...
import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { EMPTY_ADAPTERS, loadTrainingSet } from '../examples/loadTrainingSet';
import { CACHE_DIRECTORY } from '../modelDirectories';
import { runCommand } from '../runCommand';
import { readInitialWeights } from './readInitialWeights';
import { writeExamples } from './writeExamples';

runCommand(async () => {
  const [packageDirectory, ...photoDirectories] = process.argv.slice(2);
  if (!packageDirectory) throw new Error('Expected arguments: NSFWJS_DIRECTORY PHOTO_DIRECTORY...');
  const workDirectory = join(CACHE_DIRECTORY, 'distillation');
  await mkdir(workDirectory, { recursive: true });
  await writeFile(
    join(workDirectory, 'initial-weights.json'),
    JSON.stringify(readInitialWeights(packageDirectory)),
  );
  await writeExamples(
    await loadTrainingSet(photoDirectories, 'full', EMPTY_ADAPTERS),
    workDirectory,
  );
  console.log(`Wrote ${workDirectory}`);
});
