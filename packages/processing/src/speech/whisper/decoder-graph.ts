import type { Value } from '../../onnx/index.ts'
import { layerNorm, linear, multiplyRows, quantizeRows, weight } from '../../onnx/index.ts'
import { attendToAudio } from './audio-attention.ts'
import type { Build } from './build.ts'
import { feedForward } from './feed-forward.ts'

export const textChoices = 4

/** One step for a batch: a token in for each row, and the odds of the next one out. */
export function buildDecoder(build: Build): void {
  const { graph, weights, model } = build
  const embeddings = weights.read('model.decoder.embed_tokens.weight')
  let x = graph.op('Add', [
    graph.op('Gather', [
      graph.constant(embeddings.data, embeddings.shape),
      graph.input('tokens', 'int32', ['rows'])
    ]),
    graph.op('Gather', [
      weight(graph, weights, 'model.decoder.embed_positions.weight'),
      graph.input('position', 'int32', [1])
    ])
  ])

  const pastMask = graph.input('pastMask', 'float32', ['past'])
  const slotMask = graph.input('slotMask', 'float32', ['rows', 1, 1, 'slots'])
  const attentions: Value[] = []
  for (let layer = 0; layer < model.config.decoder_layers; layer++) {
    x = graph.op('Add', [x, attendToText(build, layer, x, pastMask)])
    const { attention, output } = attendToAudio(build, layer, x, slotMask)
    attentions.push(attention)
    x = graph.op('Add', [x, output])
    x = graph.op('Add', [x, feedForward(build, `model.decoder.layers.${layer}`, x).output])
  }

  const aligned = model.generation.alignment_heads.map(([layer, head]) =>
    graph.op('Gather', [attentions[layer]!, graph.ints(head)], { axis: 1 })
  )
  graph.output('alignment', graph.op('Concat', aligned, { axis: 1 }))

  // Scoring the whole vocabulary is over a quarter of a step, and a given token needs none of it.
  const scored = graph.op('Slice', [x, graph.ints(0), graph.input('scoredRows', 'int64', [1])])
  const normed = layerNorm(graph, weights, 'model.decoder.layer_norm', scored)
  const rows = quantizeRows(graph, normed, model.config.d_model)
  addOdds(build, multiplyRows(graph, rows, embeddings))
}

/** The caller keeps the past, and the graph returns only what is new, so nothing is copied. */
function attendToText(build: Build, layer: number, x: Value, pastMask: Value): Value {
  const { graph, weights, model } = build
  const { d_model: width, decoder_attention_heads: heads } = model.config
  const name = `model.decoder.layers.${layer}.self_attn`
  const rows = quantizeRows(graph, layerNorm(graph, weights, `${name}_layer_norm`, x), width)
  const query = scaled(build, splitHeads(build, linear(graph, weights, `${name}.q_proj`, rows)))
  const key = splitHeads(build, linear(graph, weights, `${name}.k_proj`, rows))
  const value = splitHeads(build, linear(graph, weights, `${name}.v_proj`, rows))
  graph.output(`key${layer}`, key)
  graph.output(`value${layer}`, value)

  const pastShape = ['rows', heads, 'past', width / heads]
  const pastKeys = graph.input(`pastKeys${layer}`, 'float32', pastShape)
  const pastValues = graph.input(`pastValues${layer}`, 'float32', pastShape)
  const onPastKeys = graph.op('com.microsoft.FusedMatMul', [query, pastKeys], { transB: 1 })
  const lastAxis = graph.ints(-1)
  const scores = graph.op(
    'Concat',
    [
      graph.op('Add', [onPastKeys, pastMask]),
      graph.op('ReduceSum', [graph.op('Mul', [query, key]), lastAxis])
    ],
    { axis: -1 }
  )
  const attention = graph.op('Softmax', [scores])
  const onPast = graph.op('Slice', [attention, graph.ints(0), lastAxis, lastAxis])
  const onSelf = graph.op('Gather', [attention, lastAxis], { axis: -1 })
  const mixed = graph.op('Add', [
    graph.op('MatMul', [onPast, pastValues]),
    graph.op('Mul', [onSelf, value])
  ])
  return linear(graph, weights, `${name}.out_proj`, joinHeads(build, mixed))
}

/** The few likeliest text tokens, and every token from the end of text on, as log-probabilities. */
function addOdds({ graph, model }: Build, logits: Value): void {
  const { eos_token_id: textCount, suppress_tokens: suppressed } = model.generation
  const [text, control] = graph.opWithOutputs(
    2,
    'Split',
    [graph.op('LogSoftmax', [logits]), graph.ints(textCount, model.config.vocab_size - textCount)],
    { axis: -1 }
  )
  const penalties = new Float32Array(textCount)
  for (const token of suppressed) if (token < textCount) penalties[token] = -1e4
  const [odds, tokens] = graph.opWithOutputs(2, 'TopK', [
    graph.op('Add', [text!, graph.constant(penalties)]),
    graph.ints(textChoices)
  ])
  graph.output('textOdds', odds!)
  graph.output('textTokens', tokens!, 'int64')
  graph.output('controlOdds', control!)
}

function splitHeads({ graph, model }: Build, x: Value): Value {
  return graph.op('Reshape', [x, graph.ints(0, model.config.decoder_attention_heads, 1, -1)])
}

function joinHeads({ graph }: Build, x: Value): Value {
  return graph.op('Reshape', [x, graph.ints(0, -1)])
}

function scaled({ graph, model }: Build, query: Value): Value {
  const headWidth = model.config.d_model / model.config.decoder_attention_heads
  return graph.op('Mul', [query, graph.scalar(headWidth ** -0.5)])
}
