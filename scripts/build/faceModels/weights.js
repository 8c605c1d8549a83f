import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { onnx, TYPES } from '../../lib/onnx.js';

const { FLOAT, FLOAT16, INT32 } = onnx.TensorProto.DataType;
const STORED = {
  float32: { dataType: FLOAT, size: 4 },
  float16: { dataType: FLOAT16, size: 2 },
  int32: { dataType: INT32, size: 4 },
};

/** A TensorFlow.js model in an installed package: its nodes and its weights' bytes, by name. */
export function readModel(specifier) {
  const file = createRequire(import.meta.url).resolve(specifier);
  const json = JSON.parse(readFileSync(file, 'utf8'));
  const [{ paths, weights: entries }] = json.weightsManifest;
  const bytes = Buffer.concat(paths.map((path) => readFileSync(join(dirname(file), path))));
  const weights = new Map();
  let offset = 0;
  for (const { name, shape, dtype, quantization } of entries) {
    const { dataType, size } = STORED[quantization?.dtype ?? dtype];
    const end = offset + shape.reduce((length, side) => length * side, size);
    weights.set(name, { name, shape, dataType, bytes: bytes.subarray(offset, end) });
    offset = end;
  }
  return { nodes: new Map(json.modelTopology.node.map((node) => [node.name, node])), weights };
}

/**
 * Adds a weight to `graph` as float32. It stays as small as it was published: the runtime widens
 * and reorders it once, when the model loads.
 */
export function addWeight(graph, { name, shape, dataType, bytes }) {
  graph.parts.initializer.push({ name, dims: shape, dataType, rawData: bytes });
  return graph.node('Cast', [name], { to: TYPES.float32 });
}

/** TensorFlow keeps a kernel as [height, width, in, out], and ONNX as [out, in, height, width]. */
export const asKernel = (graph, value) => graph.node('Transpose', [value], { perm: [3, 2, 0, 1] });

/** Shapes one number, or one for each channel, to go with [1, channels, height, width]. */
export const asChannels = (graph, value) => graph.node('Reshape', [value, graph.ints([-1, 1, 1])]);
