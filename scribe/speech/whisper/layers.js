export const HEAD_WIDTH = 64;

/** The range of a layer's input: after GELU it is never under -0.17, so more of the 8 bits go to positives. */
const RANGES = {
  signed: { zeroPoint: 128, steps: 127 },
  gelu: { zeroPoint: 48, steps: 207, smallestScale: 0.17 / 48 },
};

/**
 * A linear layer on [rows, inputs] with a scale for each row. A few rows carry values far above the rest, and
 * under one shared scale they would round the others away.
 */
export function rowLinear(graph, x, { weight, bias }, range = 'signed') {
  const { zeroPoint, steps, smallestScale = 1e-9 } = RANGES[range];
  const largest = graph.op('ReduceMax', [range === 'signed' ? graph.op('Abs', [x]) : x], { axes: [1] });
  const scales = graph.op('Max', [
    graph.op('Div', [largest, graph.scalar(steps)]),
    graph.scalar(smallestScale),
  ]);
  const zero = graph.constant({ data: Uint8Array.of(zeroPoint), dims: [] });
  const flatScales = reshape(graph, scales, [-1]);
  const zeros = graph.op('Expand', [zero, graph.op('Shape', [flatScales])]);
  const bytes = graph.op('QuantizeLinear', [x, flatScales, zeros], { axis: 0 });
  const [matrix, columnScales] = graph.quantisedWeight(weight);
  const product = graph.op('com.microsoft.MatMulIntegerToFloat', [
    bytes,
    matrix,
    graph.scalar(1),
    columnScales,
    zero,
  ]);
  const scaled = graph.op('Mul', [product, scales]);
  return bias ? graph.op('Add', [scaled, graph.constant(bias)]) : scaled;
}

export const reshape = (graph, x, shape) => graph.op('Reshape', [x, graph.integers(shape)]);

export const slice = (graph, x, axis, from, to, step = 1) =>
  graph.op('Slice', [x, ...[from, to, axis, step].map((value) => graph.integers([value]))]);

/** Joins layers that read the same input into one, whose output is theirs side by side. */
export function joinLayers(layers) {
  const [, inputs] = layers[0].weight.dims;
  const outputs = layers.reduce((sum, { weight }) => sum + weight.dims[0], 0);
  const [weight, bias] = [new Float32Array(outputs * inputs), new Float32Array(outputs)];
  let row = 0;
  for (const layer of layers) {
    weight.set(layer.weight.data, row * inputs);
    if (layer.bias) bias.set(layer.bias.data, row);
    row += layer.weight.dims[0];
  }
  return { weight: { dims: [outputs, inputs], data: weight }, bias: { data: bias } };
}
