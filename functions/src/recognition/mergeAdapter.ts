import { dequantizeVector, type QuantizedVector } from './linearHead';

/** A low-rank correction (LoRA) of a 1 × 1 kernel: the product of two row-major matrices. */
export interface KernelCorrection {
  /** Outputs × rank. */
  up: QuantizedVector;
  /** Rank × inputs. */
  down: QuantizedVector;
}

/** Specialises an encoder for one kind of subject. Each key is the name of a kernel. */
export type Adapter = Record<string, KernelCorrection>;

/** Returns the ONNX model `encoderBytes` with the corrections of `adapter` added to its kernels. */
export async function mergeAdapter(
  encoderBytes: Uint8Array,
  adapter: Adapter,
): Promise<Uint8Array> {
  if (Object.keys(adapter).length === 0) return encoderBytes;
  const { onnx } = (await import('onnx-proto')).default;
  const model = onnx.ModelProto.decode(encoderBytes);
  for (const [kernelName, correction] of Object.entries(adapter)) {
    const kernel = model.graph!.initializer!.find(({ name }) => name === kernelName);
    if (!kernel) throw new Error(`The encoder has no kernel named ${kernelName}`);
    // The copy is aligned for floats, and leaves `encoderBytes` unchanged.
    kernel.rawData = new Uint8Array(kernel.rawData!);
    addCorrection(new Float32Array(kernel.rawData.buffer), Number(kernel.dims![1]), correction);
  }
  return onnx.ModelProto.encode(model).finish();
}

function addCorrection(
  kernel: Float32Array,
  inputCount: number,
  correction: KernelCorrection,
): void {
  const up = dequantizeVector(correction.up);
  const down = dequantizeVector(correction.down);
  const rank = down.length / inputCount;
  for (let output = 0; output < up.length / rank; output++) {
    for (let component = 0; component < rank; component++) {
      const factor = up[output * rank + component]!;
      for (let input = 0; input < inputCount; input++) {
        kernel[output * inputCount + input]! += factor * down[component * inputCount + input]!;
      }
    }
  }
}
