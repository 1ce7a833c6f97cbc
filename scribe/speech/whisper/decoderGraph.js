import { HEAD_WIDTH, joinLayers, reshape, rowLinear } from './layers.js';

const HEADS_FIRST = { perm: [0, 2, 1, 3] };

/** From the encoder's `states` to the keys and values that each decoder layer listens to. */
export async function buildListener(graph, weights, config) {
  const { d_model: width, decoder_attention_heads: heads } = config;
  const states = graph.input('states', 'float32', ['windows', 'frames', width]);
  const splitHeads = headSplitter(graph, states, heads);
  const rows = reshape(graph, states, [-1, width]);
  for (let index = 0; index < config.decoder_layers; index++) {
    for (const [output, name] of [
      ['heardKeys', 'k'],
      ['heardValues', 'v'],
    ]) {
      const projection = await weights.layer(`model.decoder.layers.${index}.encoder_attn.${name}_proj`);
      graph.output(`${output}${index}`, splitHeads(rowLinear(graph, rows, projection)));
    }
  }
}

/**
 * One step of the decoder for several windows. Earlier keys and values come in, and only the new ones go out,
 * so that nothing large is copied for each token. The masks are added to the attention scores. `bundled` is the
 * shape, [windows, heads, bundles, tokens, rest], in which the tokens meet the memory.
 */
export async function buildDecoder(graph, weights, config, alignmentHeads) {
  const { d_model: width, decoder_attention_heads: heads } = config;
  const layer = (name) => weights.layer(`model.decoder.${name}`);
  const tokens = graph.input('tokens', 'int32', ['windows', 'tokens']);
  const positions = graph.input('positions', 'int32', ['tokens']);
  const wanted = graph.input('wanted', 'int32', ['wanted']);
  const tokenMask = graph.input('tokenMask', 'float32', ['tokens', 'allTokens']);
  const frameMask = graph.input('frameMask', 'float32', ['windows', 1, 1, 'frames']);
  const bundled = graph.input('bundled', 'int64', [5]);
  const memory = (name, length) => graph.input(name, 'float32', ['windows', heads, 1, length, HEAD_WIDTH]);

  const splitHeads = headSplitter(graph, tokens, heads);
  const joinHeads = (x) => reshape(graph, graph.op('Transpose', [x], HEADS_FIRST), [-1, width]);
  const score = (query, keys) =>
    graph.op('com.microsoft.FusedMatMul', [query, keys], { transB: 1, alpha: { float: HEAD_WIDTH ** -0.5 } });
  const weigh = (shares, values) => graph.op('MatMul', [shares, values]);
  const unbundled = graph.op(
    'Concat',
    [graph.integers([0, 0]), graph.op('Shape', [positions]), graph.integers([-1])],
    { axis: 0 },
  );
  const inBundles = (product, x, remembered) =>
    graph.op('Reshape', [product(graph.op('Reshape', [x, bundled]), remembered), unbundled]);
  const softmax = (scores, mask) => graph.op('Softmax', [graph.op('Add', [scores, mask])]);
  const lastSize = (x) => graph.op('Shape', [x], { start: -1 });

  const table = (await layer('embed_tokens')).weight;
  const places = graph.op('Gather', [graph.constant((await layer('embed_positions')).weight), positions]);
  let x = reshape(graph, graph.op('Add', [graph.op('Gather', [graph.constant(table), tokens]), places]), [
    -1,
    width,
  ]);
  const alignments = [];

  for (let index = 0; index < config.decoder_layers; index++) {
    const part = (name) => layer(`layers.${index}.${name}`);
    const normal = async (name) => graph.layerNorm(x, await part(`${name}_layer_norm`));
    const added = async (input, name, range) =>
      graph.op('Add', [x, rowLinear(graph, input, await part(name), range)]);

    const projections = await Promise.all(['q', 'k', 'v'].map((name) => part(`self_attn.${name}_proj`)));
    const joined = rowLinear(graph, await normal('self_attn'), joinLayers(projections));
    const [query, key, value] = graph.op('Split', [joined], { axis: 1 }, 3).map(splitHeads);
    graph.output(`newKeys${index}`, key);
    graph.output(`newValues${index}`, value);
    const scores = [inBundles(score, query, memory(`pastKeys${index}`, 'room')), score(query, key)];
    const shares = softmax(graph.op('Concat', scores, { axis: 3 }), tokenMask);
    const sizes = graph.op('Concat', scores.map(lastSize), { axis: 0 });
    const [onPast, onNew] = graph.op('Split', [shares, sizes], { axis: 3 }, 2);
    const recalled = inBundles(weigh, onPast, memory(`pastValues${index}`, 'room'));
    x = await added(joinHeads(graph.op('Add', [recalled, weigh(onNew, value)])), 'self_attn.out_proj');

    const question = splitHeads(
      rowLinear(graph, await normal('encoder_attn'), await part('encoder_attn.q_proj')),
    );
    const onFrames = softmax(inBundles(score, question, memory(`heardKeys${index}`, 'frames')), frameMask);
    const heard = inBundles(weigh, onFrames, memory(`heardValues${index}`, 'frames'));
    x = await added(joinHeads(heard), 'encoder_attn.out_proj');
    const aligned = alignmentHeads.filter(([inLayer]) => inLayer === index).map(([, head]) => head);
    if (aligned.length > 0)
      alignments.push(graph.op('Gather', [onFrames, graph.integers(aligned)], { axis: 1 }));

    x = await added(graph.gelu(rowLinear(graph, await normal('final'), await part('fc1'))), 'fc2', 'gelu');
  }

  const last = graph.layerNorm(graph.op('Gather', [x, wanted]), await layer('layer_norm'));
  graph.output('logProbabilities', graph.op('LogSoftmax', [rowLinear(graph, last, { weight: table })]));
  const alignment = graph.op('ReduceMean', [graph.op('Concat', alignments, { axis: 1 })], { axes: [1] });
  graph.output('alignment', graph.op('Gather', [graph.op('Flatten', [alignment], { axis: 3 }), wanted]));
}

/** Turns [windows × length, width] into [windows, heads, length, 64], taking the first two sizes from `like`. */
function headSplitter(graph, like, heads) {
  const sizes = [graph.op('Shape', [like], { end: 2 }), graph.integers([heads, HEAD_WIDTH])];
  const shape = graph.op('Concat', sizes, { axis: 0 });
  return (x) => graph.op('Transpose', [graph.op('Reshape', [x, shape])], HEADS_FIRST);
}
