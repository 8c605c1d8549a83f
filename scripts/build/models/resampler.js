import { createGraph, TYPES } from '../../lib/onnx.js';

/**
 * What AffineGrid gives for `theta` and `size`. That operator works point by point and would take a
 * seventh of a face frame's time, so this adds up whole rows instead.
 */
function affineGrid({ node, ints, constant }, theta, size) {
  const number = (value) => constant(Float32Array.of(value), []);
  const part = (value, at, axis) => node('Gather', [value, ints([at])], { axis });
  const [height, width] = [part(size, 2, 0), part(size, 3, 0)];
  const asRow = (value) => node('Reshape', [value, ints([1, -1])]);
  const [across, down, shift] = [0, 1, 2].map((column) => part(theta, column, 2));
  /** The middles of `count` pixels between -1 and 1, as a column. */
  function middles(count) {
    const length = node('Squeeze', [node('Cast', [count], { to: TYPES.float32 })]);
    const odd = node('Range', [node('Sub', [number(1), length]), length, number(2)]);
    return node('Reshape', [node('Div', [odd, length]), ints([-1, 1])]);
  }
  const middleRow = node('Add', [node('Mul', [middles(width), asRow(across)]), asRow(shift)]);
  const steps = node('Tile', [asRow(down), node('Concat', [ints([1]), width], { axis: 0 })]);
  const rows = node('Add', [node('Mul', [middles(height), steps]), asRow(middleRow)]);
  return node('Reshape', [
    rows,
    node('Concat', [ints([1]), height, width, ints([2])], { axis: 0 }),
  ]);
}

/** The weightless graph behind vision/resample.js, which explains the inputs. */
export function resampler() {
  const graph = createGraph();
  const { input, node, ints, output, encode } = graph;
  const shape = (name, length) =>
    node('Cast', [input(name, 'int32', [length])], { to: TYPES.int64 });

  const part = node('Slice', [
    input('pixels', 'uint8', [1, 'height', 'width', 4]),
    input('starts', 'int32', [4]),
    input('ends', 'int32', [4]),
  ]);
  // Alpha goes after the transpose: cutting it from every pixel takes three times as long.
  const rgba = node('Transpose', [part], { perm: [0, 3, 1, 2] });
  const rgb = node('Slice', [rgba, ints([0]), ints([3]), ints([1])]);
  const planes = node('Cast', [rgb], { to: TYPES.float32 });
  // GridSample gives zero beyond the edge, so the outside's grey is made zero first.
  const sampled = node('GridSample', [
    node('Sub', [planes, input('outside', 'float32', [1])]),
    affineGrid(graph, input('theta', 'float32', [1, 2, 3]), shape('grid', 4)),
  ]);
  const cells = node('Reshape', [sampled, shape('cells', 6)]);
  const averaged = node('ReduceMean', [cells, ints([3, 5])], { keepdims: 0 });
  const centred = node('Add', [averaged, input('offset', 'float32', [3, 1, 1])]);
  output('tensor', node('Mul', [centred, input('scale', 'float32', [3, 1, 1])]));
  return encode();
}
