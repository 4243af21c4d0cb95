import { FEATURE_MAP_NAMES, type FeatureMaps } from '../../functions/src/recognition/encoder';
import {
  addConvolution,
  addInput,
  addPixelShuffle,
  addRectifier,
  addSum,
  type Layer,
} from '../gradients/layers';

/** Hidden channels at each of FEATURE_MAP_NAMES, then the one logit. */
const CHANNEL_COUNTS = [48, 48, 32, 16, 1];

/**
 * Returns the logits of a feature pyramid decoder for encoder outputs like `samples`. Each level
 * adds one feature map and doubles the resolution.
 */
export function buildNetwork(samples: FeatureMaps[]): Layer {
  let output: Layer | undefined;
  for (const [index, name] of FEATURE_MAP_NAMES.entries()) {
    const channelCount = CHANNEL_COUNTS[index]!;
    const input = addInput(
      name,
      samples.map((featureMaps) => featureMaps[name]),
    );
    const lateral = addConvolution(`${name}.lateral`, input, channelCount, 1);
    const merged = addRectifier(output ? addSum(`${name}.sum`, output, lateral) : lateral);
    const hidden = addRectifier(addConvolution(`${name}.hidden`, merged, channelCount, 3));
    output = addPixelShuffle(
      addConvolution(`${name}.blocks`, hidden, 4 * CHANNEL_COUNTS[index + 1]!, 3),
    );
  }
  return output!;
}
