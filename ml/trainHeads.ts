// Usage: npm run model:train -- [--encoder compact|full] PHOTO_DIRECTORY...
import { writeFile } from 'node:fs/promises';

import { getHeadPath, readHead, type Heads } from '../functions/src/recognition/model';
import { trainAdapters } from './adapters/trainAdapters';
import { loadTrainingSet } from './examples/loadTrainingSet';
import { parseModelArguments } from './parseModelArguments';
import { runCommand } from './runCommand';
import { writeSegmenter } from './segmentation/writeSegmenter';
import { fitHeads } from './training/fitHeads';

runCommand(async () => {
  const { encoderName, modelDirectory, positionals: photoDirectories } = parseModelArguments();
  console.log(`Wrote ${await writeSegmenter(photoDirectories, modelDirectory)}`);
  // The adapters of the compact encoder are distilled with it.
  const adapters =
    encoderName === 'full'
      ? await trainAdapters(photoDirectories)
      : await readHead(modelDirectory, 'adapters');
  const trainingSet = await loadTrainingSet(photoDirectories, encoderName, adapters);
  console.log(
    `Encoded ${trainingSet.fish.length} fish and ${trainingSet.lure.length} lure examples`,
  );
  const heads: Heads = { adapters, ...(await fitHeads(trainingSet, encoderName)) };
  for (const [name, head] of Object.entries(heads)) {
    const path = getHeadPath(modelDirectory, name as keyof Heads);
    await writeFile(path, `${JSON.stringify(head)}\n`);
    console.log(`Wrote ${path}`);
  }
});
