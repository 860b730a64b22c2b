import type { Value } from '../../onnx/index.ts'
import { layerNorm, linear, withInputs, withOutputs } from '../../onnx/index.ts'
import type { Build } from './build.ts'

/** What a block's feed-forward layer adds to `x`, and what its neurons give: all, or those `kept`. */
export function feedForward(
  { graph, weights }: Build,
  block: string,
  x: Value,
  kept?: readonly number[]
) {
  const [into, outOf] = kept
    ? [withOutputs(weights, kept), withInputs(weights, kept)]
    : [weights, weights]
  const normed = layerNorm(graph, weights, `${block}.final_layer_norm`, x)
  const neurons = graph.op('com.microsoft.Gelu', [linear(graph, into, `${block}.fc1`, normed)])
  return { neurons, output: linear(graph, outOf, `${block}.fc2`, neurons) }
}
