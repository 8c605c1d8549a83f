import { createGraph } from '../../lib/onnx.js';
import { addWeight, asChannels, asKernel } from './weights.js';

const SAME_MEANING = {
  Add: 'Add',
  AddV2: 'Add',
  Prelu: 'PRelu',
  Relu: 'Relu',
  Sigmoid: 'Sigmoid',
};

const text = (base64) => Buffer.from(base64, 'base64').toString();
const spatial = ({ list }) => list.i.slice(1, 3).map(Number);
const sliding = ({ strides, padding }) => ({
  strides: spatial(strides),
  auto_pad: text(padding.s) === 'SAME' ? 'SAME_UPPER' : 'VALID',
});

/**
 * A convolutional TensorFlow.js graph as ONNX, with the input `image`, [1, 3, side, side] in
 * RGB. `outputs` lists, for each output, the nodes whose values it strings together, channels last.
 */
export function convertGraphModel({ nodes, weights }, { side, outputs }) {
  const graph = createGraph();
  const { node, ints } = graph;
  const converted = new Map();

  const operand = (name) => (weights.has(name) ? asChannels(graph, valueOf(name)) : valueOf(name));

  function convolve({ input: [image, kernel, bias, ...slopes], attr }) {
    const parameters = [asKernel(graph, valueOf(kernel)), ...(bias ? [valueOf(bias)] : [])];
    const sum = node('Conv', [valueOf(image), ...parameters], sliding(attr));
    const activation = attr.fused_ops?.list.s[1];
    return activation ? node(SAME_MEANING[text(activation)], [sum, ...slopes.map(operand)]) : sum;
  }

  const operations = {
    Placeholder: () => graph.input('image', 'float32', [1, 3, side, side]),
    Const: ({ name }) => addWeight(graph, weights.get(name)),
    Conv2D: convolve,
    _FusedConv2D: convolve,
    DepthwiseConv2dNative({ input: [image, kernel, ...bias], attr }) {
      const filters = node('Transpose', [valueOf(kernel)], { perm: [2, 3, 0, 1] });
      const group = weights.get(kernel).shape[2];
      return node('Conv', [valueOf(image), filters, ...bias.map(valueOf)], {
        ...sliding(attr),
        group,
      });
    },
    MaxPool: ({ input: [image], attr }) =>
      node('MaxPool', [valueOf(image)], { ...sliding(attr), kernel_shape: spatial(attr.ksize) }),
    // These models pad only by adding channels, which is the last of the eight numbers.
    Pad({ input: [image, amounts] }) {
      const channels = weights.get(amounts).bytes.readInt32LE(28);
      return node('Pad', [valueOf(image), ints([0, 0, 0, 0, 0, channels, 0, 0])]);
    },
  };

  function convert(source) {
    if (operations[source.op]) return operations[source.op](source);
    if (!SAME_MEANING[source.op])
      throw new Error(`${source.name} needs the operation ${source.op}.`);
    return node(SAME_MEANING[source.op], source.input.map(operand));
  }

  function valueOf(name) {
    if (!converted.has(name)) converted.set(name, convert(nodes.get(name)));
    return converted.get(name);
  }

  const flat = (name) =>
    node('Flatten', [node('Transpose', [valueOf(name)], { perm: [0, 2, 3, 1] })]);
  for (const [name, parts] of Object.entries(outputs)) {
    graph.output(name, node('Concat', parts.map(flat), { axis: 1 }));
  }
  return graph.encode();
}
