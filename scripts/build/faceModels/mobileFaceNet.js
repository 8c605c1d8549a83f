/**
 * Repairs the published MobileFaceNet graph, which gives every face the same vector. Its
 * depthwise convolutions carry a ReLU that does not belong, and its PReLU is spelled
 * `relu(x) + (x - |x|) * c` with the sign of `c` wrong.
 */
export function repairMobileFaceNet({ nodes, weights }) {
  for (const node of nodes.values()) {
    if (node.op === 'FusedDepthwiseConv2dNative') node.op = 'DepthwiseConv2dNative';

    const product = node.op === 'Add' && nodes.get(node.input[1]);
    if (product.op !== 'Mul') continue;
    const [difference, factor] = product.input;
    const weight = weights.get(factor);
    const slopes = new Float32Array(Uint8Array.from(weight.bytes).buffer).map((c) => -2 * c);
    weight.bytes = Buffer.from(slopes.buffer);
    Object.assign(node, { op: 'Prelu', input: [nodes.get(difference).input[0], factor] });
  }
  return { nodes, weights };
}
