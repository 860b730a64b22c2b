import type { QuantizedRows, Value } from '../../onnx/index.ts'
import { elementTypes, largestWeight, layerNorm, linear } from '../../onnx/index.ts'
import type { Build } from './build.ts'

// Every decoder step reads all the keys and values of the audio, which makes memory the limit. So
// the encoder stores them as bytes, and the decoder multiplies them as they are.

const queryZero = 128

/** Adds what one decoder layer needs to the encoder's outputs, each as [1, heads, …, …]. */
export function storeAudio(build: Build, layer: number, audio: QuantizedRows): void {
  const { graph, weights } = build
  const { heads, headWidth, name } = describe(build, layer)
  const byHead = (x: Value, perm: number[]) =>
    graph.op('Transpose', [graph.op('Reshape', [x, graph.ints(1, -1, heads, headWidth)])], { perm })
  const [asRows, asColumns] = [
    [0, 2, 1, 3],
    [0, 2, 3, 1]
  ]

  // Softmax does not see a shift that all keys share, so their mean is not kept.
  const keys = toBytes(build, linear(graph, weights, `${name}.k_proj`, audio))
  const keyBytes = byHead(keys.bytes, asColumns)
  const zeroQuery = graph.constant(new Uint8Array(headWidth).fill(queryZero), [1, headWidth])
  const keyScales = graph.op('Mul', [keys.scales, graph.scalar(headWidth ** -0.5)])
  graph.output(`keys${layer}`, keyBytes, 'int8')
  graph.output(`keyScales${layer}`, byHead(keyScales, asRows))
  graph.output(`keyOffsets${layer}`, multiplyBytes(build, zeroQuery, keyBytes))

  const values = toBytes(build, linear(graph, weights, `${name}.v_proj`, audio))
  graph.output(`values${layer}`, byHead(values.bytes, asRows), 'int8')
  graph.output(`valueScales${layer}`, byHead(values.scales, asRows))
  graph.output(`valueMeans${layer}`, byHead(values.means, asRows))
}

/** The decoder's cross-attention, on inputs named as `storeAudio` names its outputs. */
export function attendToAudio(build: Build, layer: number, x: Value, slotMask: Value) {
  const { graph, weights } = build
  const { heads, headWidth, name } = describe(build, layer)
  const stored = (part: string, shape: (number | string)[], type: 'float32' | 'int8' = 'float32') =>
    graph.input(`${part}${layer}`, type, ['rows', heads, ...shape])
  const lastAxis = graph.ints(-1)
  const quantize = (ratios: Value, range: number, zero: number) =>
    graph.op('QuantizeLinear', [
      ratios,
      graph.scalar(1 / range),
      graph.constant(Uint8Array.of(zero), [])
    ])

  const projected = linear(
    graph,
    weights,
    `${name}.q_proj`,
    layerNorm(graph, weights, `${name}_layer_norm`, x)
  )
  const query = graph.op('Mul', [
    graph.op('Reshape', [projected, graph.ints(0, heads, 1, -1)]),
    stored('keyScales', [1, headWidth])
  ])
  const largest = graph.op('ReduceMax', [graph.op('Abs', [query]), lastAxis])
  const products = graph.op('Sub', [
    multiplyBytes(
      build,
      quantize(graph.op('Div', [query, largest]), 127, queryZero),
      stored('keys', [headWidth, 'slots'], 'int8')
    ),
    stored('keyOffsets', [1, 'slots'])
  ])
  const scores = graph.op('Mul', [products, graph.op('Div', [largest, graph.scalar(127)])])
  const attention = graph.op('Softmax', [graph.op('Add', [scores, slotMask])])

  const peak = graph.op('ReduceMax', [attention, lastAxis])
  const sums = multiplyBytes(
    build,
    quantize(graph.op('Div', [attention, peak]), 255, 0),
    stored('values', ['slots', headWidth], 'int8')
  )
  const mixed = graph.op('Add', [
    graph.op('Mul', [
      graph.op('Mul', [sums, graph.op('Div', [peak, graph.scalar(255)])]),
      stored('valueScales', [1, headWidth])
    ]),
    stored('valueMeans', [1, headWidth])
  ])
  const joined = graph.op('Reshape', [mixed, graph.ints(0, -1)])
  return { attention, output: linear(graph, weights, `${name}.out_proj`, joined) }
}

function describe({ model }: Build, layer: number) {
  const heads = model.config.decoder_attention_heads
  const name = `model.decoder.layers.${layer}.encoder_attn`
  return { heads, headWidth: model.config.d_model / heads, name }
}

/** Centres and scales each channel of [1, slots, width]. */
function toBytes({ graph }: Build, x: Value) {
  const overSlots = graph.ints(1)
  const means = graph.op('ReduceMean', [x, overSlots])
  const centred = graph.op('Sub', [x, means])
  const largest = graph.op('ReduceMax', [graph.op('Abs', [centred]), overSlots])
  const scales = graph.op('Div', [
    graph.op('Add', [largest, graph.scalar(1e-9)]),
    graph.scalar(largestWeight)
  ])
  const bytes = graph.op('QuantizeLinear', [
    graph.op('Div', [centred, scales]),
    graph.scalar(1),
    graph.constant(Int8Array.of(0), [])
  ])
  return { bytes, scales, means }
}

/** With no zero points, the runtime uses its kernel for one row, which does not repack the matrix. */
function multiplyBytes({ graph }: Build, row: Value, matrix: Value): Value {
  return graph.op('Cast', [graph.op('MatMulInteger', [row, matrix])], { to: elementTypes.float32 })
}
