import { readFileSync } from 'node:fs';
import { createGraph, encodeModel, onnx, TYPES } from '../../lib/onnx.js';

const INPUT = [1, 3, 112, 112];

function takesFace({ type }) {
  const { elemType, shape } = type.tensorType;
  const fits = ({ dimValue }, axis) => Number(dimValue) <= 0 || Number(dimValue) === INPUT[axis];
  return elemType === TYPES.float32 && shape?.dim.length === 4 && shape.dim.every(fits);
}

/** An ArcFace-style ONNX file, with the names that the app gives to the input and the output. */
export function ownModel(file) {
  const refusal = (cause) =>
    new Error(
      `${file} must be one ONNX file that takes floats of the shape [${INPUT.join(', ')}] and gives a vector.`,
      { cause },
    );
  let model;
  try {
    model = onnx.ModelProto.decode(readFileSync(file));
  } catch (error) {
    throw refusal(error);
  }
  const { graph } = model;
  if (!graph?.output.length || graph.initializer.some(({ externalData }) => externalData.length)) {
    throw refusal();
  }
  // Older exporters list the weights among the inputs.
  const weights = new Set(graph.initializer.map(({ name }) => name));
  const [face, ...others] = graph.input.filter(({ name }) => !weights.has(name));
  if (!face || others.length || !takesFace(face)) throw refusal();

  // Every name gets a prefix first, since the file may use these two for something else.
  const renamed = (name) => name && (name === face.name ? 'image' : `own/${name}`);
  for (const node of graph.node) {
    Object.assign(node, { input: node.input.map(renamed), output: node.output.map(renamed) });
  }
  const added = createGraph();
  added.output('vector', renamed(graph.output[0].name));
  for (const value of [...graph.input, ...graph.initializer, ...graph.valueInfo]) {
    value.name = renamed(value.name);
  }
  graph.node.push(...added.parts.node);
  graph.output = added.parts.output;
  return encodeModel(model);
}
