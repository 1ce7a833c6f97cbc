import { joinLayers, reshape, rowLinear, slice } from './layers.js';
import { logMel } from './melGraph.js';
import { withNarrowHeads, withoutIdleNeurons } from './slim.js';

/**
 * After which layers to merge frames, and what share of them. Neighbouring frames of a pause or a held sound are
 * nearly equal, and every later layer pays for each. The small models have too few layers to gain or to recover.
 */
export const mergesOf = ({ encoder_layers: depth }) => (depth >= 32 ? { 3: 0.12, 6: 0.13, 15: 0.15 } : {});

/**
 * From `samples` to the `states` of the frames that are `kept`. Each input frame takes its sound from one of
 * `sources` and its place in Whisper's 30 seconds from `positions`.
 */
export async function buildEncoder(graph, weights, config) {
  const { d_model: width, encoder_layers: depth } = config;
  const layer = (name) => weights.layer(`model.encoder.${name}`);
  const samples = graph.input('samples', 'float32', ['samples']);
  const sources = graph.input('sources', 'int32', ['frames']);
  let positions = graph.input('positions', 'int32', ['frames']);

  let x = logMel(graph, samples, config.num_mel_bins);
  for (const stride of [1, 2]) {
    const { weight, bias } = await layer(`conv${stride}`);
    const inputs = [x, graph.constant(weight), graph.constant(bias)];
    x = graph.gelu(graph.op('Conv', inputs, { pads: [1, 1], strides: [stride] }));
  }
  const heard = graph.op('Gather', [graph.op('Transpose', [reshape(graph, x, [width, -1])]), sources]);
  const table = graph.constant((await layer('embed_positions')).weight);
  x = graph.op('Add', [heard, graph.op('Gather', [table, positions])]);

  for (let index = 0; index < depth; index++) {
    const part = (name) => layer(`layers.${index}.${name}`);
    const projections = await Promise.all(
      ['q', 'k', 'v', 'out'].map((name) => part(`self_attn.${name}_proj`)),
    );
    const { groups, output } = withNarrowHeads(...projections);
    const normal = reshape(graph, graph.layerNorm(x, await part('self_attn_layer_norm')), [1, -1, width]);
    const { attended, keys } = attend(graph, normal, groups);
    x = graph.op('Add', [x, graph.linear(reshape(graph, attended, [-1, width]), output)]);
    if (index in mergesOf(config)) {
      const [among, count] = ['mergeAmong', 'mergeCount'].map((name) =>
        graph.input(`${name}${index}`, 'int64', [1]),
      );
      const first = graph.integers([0]);
      const allKeys = graph.op('Flatten', [graph.op('Concat', keys, { axis: 2 })], { axis: 2 });
      [x, positions] = mergeAlike(
        graph,
        x,
        positions,
        graph.op('Slice', [allKeys, first, among, first]),
        count,
      );
    }
    const [up, down] = withoutIdleNeurons(await part('fc1'), await part('fc2'));
    const hidden = graph.gelu(graph.linear(graph.layerNorm(x, await part('final_layer_norm')), up));
    x = graph.op('Add', [x, rowLinear(graph, hidden, down, 'gelu')]);
  }
  graph.output('states', graph.layerNorm(x, await layer('layer_norm')));
  graph.output('kept', positions, 'int32');
}

/** Self-attention by `groups` of heads, whose projections all come from one product. */
function attend(graph, x, groups) {
  const projections = groups.flatMap((group) => group.projections);
  const sizes = graph.integers(projections.map(({ weight }) => weight.dims[0]));
  const parts = graph.op(
    'Split',
    [graph.linear(x, joinLayers(projections)), sizes],
    { axis: 2 },
    projections.length,
  );
  const results = groups.map(({ heads }, at) =>
    graph.attention(...parts.slice(3 * at, 3 * at + 3), { heads }),
  );
  return { attended: graph.op('Concat', results, { axis: 2 }), keys: parts.filter((_, at) => at % 3 === 1) };
}

/** Replaces the `count` pairs of neighbouring frames whose attention keys are closest with their means. */
function mergeAlike(graph, x, positions, keys, count) {
  const gather = (from, rows) => graph.op('Gather', [from, rows]);
  const integer = (value) => graph.constant({ data: BigInt64Array.of(BigInt(value)), dims: [] });
  const gap = graph.op('Sub', [
    slice(graph, keys, 0, 0, -1, 2),
    slice(graph, keys, 0, 1, Number.MAX_SAFE_INTEGER, 2),
  ]);
  const distances = graph.op('ReduceSumSquare', [gap], { axes: [1], keepdims: 0 });
  const [, pairs] = graph.op('TopK', [distances, count], { largest: 0 }, 2);
  const firsts = graph.op('Mul', [pairs, integer(2)]);
  const seconds = graph.op('Add', [firsts, integer(1)]);
  const rows = graph.op('Range', [integer(0), graph.op('Size', [positions]), integer(1)]);
  const partners = graph.op('ScatterElements', [rows, firsts, seconds]);
  const stays = graph.op('Equal', [graph.op('ScatterElements', [rows, seconds, firsts]), rows]);
  const kept = graph.op('Compress', [rows, stays]);
  const sum = graph.op('Add', [gather(x, kept), gather(x, gather(partners, kept))]);
  return [graph.op('Mul', [sum, graph.scalar(0.5)]), gather(positions, kept)];
}
