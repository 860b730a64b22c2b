import type { QuantizedRows, Value } from '../../onnx/index.ts'
import { layerNorm, linear, quantizeRows, withInputs, withOutputs } from '../../onnx/index.ts'
import { indexesBelow } from '../../vectors.ts'
import type { Build } from './build.ts'
import { averageNeighbours } from './neighbours.ts'

/** A near head's positions go in chunks, which see this much further on each side: about a second. */
const chunkPositions = 64
const reachPositions = 48

/** One block's self-attention. Each way to attend gives the outputs of its heads side by side. */
export class EncoderAttention {
  readonly heads: readonly number[]
  readonly #build: Build
  readonly #name: string
  readonly #normed: Value
  readonly #rows: QuantizedRows

  constructor(build: Build, block: string, x: Value) {
    const { graph, weights, model } = build
    this.heads = indexesBelow(model.config.encoder_attention_heads)
    this.#build = build
    this.#name = `${block}.self_attn`
    this.#normed = layerNorm(graph, weights, `${this.#name}_layer_norm`, x)
    this.#rows = quantizeRows(graph, this.#normed, model.config.d_model)
  }

  /** What the layer adds to its input. */
  output(): Value {
    const { graph, weights } = this.#build
    return linear(graph, weights, `${this.#name}.out_proj`, this.exactly(this.heads))
  }

  /**
   * Nearly the same, for less work. An early head follows either fine detail nearby or the broad
   * sound of the whole window, and needs nothing of the other.
   */
  quickOutput(nearHeads: readonly number[], merged: Value): Value {
    const { graph, weights } = this.#build
    const farHeads = this.heads.filter((head) => !nearHeads.includes(head))
    const parts = [this.nearby(nearHeads), this.coarsely(farHeads, merged)]
    const reordered = withInputs(weights, this.#channelsOf([...nearHeads, ...farHeads]))
    return linear(
      graph,
      reordered,
      `${this.#name}.out_proj`,
      graph.op('Concat', parts, { axis: 2 })
    )
  }

  exactly(heads: readonly number[]): Value {
    return this.#attend(heads, this.#project(heads))
  }

  /** Over the averages of `merged` positions. */
  coarsely(heads: readonly number[], merged: Value): Value {
    const { graph, model } = this.#build
    const averages = averageNeighbours(this.#build, this.#normed, merged)
    return this.#attend(
      heads,
      this.#project(heads, quantizeRows(graph, averages, model.config.d_model))
    )
  }

  /** Each position sees only those near it. */
  nearby(heads: readonly number[]): Value {
    const { graph } = this.#build
    const positions = graph.op('Shape', [this.#normed], { start: 1, end: 2 })
    const { asking, seen } = chunkIndexes(this.#build, positions)
    const chunks = this.#project(heads).map((part, index) =>
      graph.op('Gather', [graph.op('Squeeze', [part, graph.ints(0)]), index === 0 ? asking : seen])
    )
    const shape = graph.ints(1, -1, this.#channelsOf(heads).length)
    const joined = graph.op('Reshape', [this.#attend(heads, chunks), shape])
    return graph.op('Slice', [joined, graph.ints(0), positions, graph.ints(1)])
  }

  #attend(heads: readonly number[], projections: Value[]): Value {
    return this.#build.graph.op('com.microsoft.MultiHeadAttention', projections, {
      num_heads: heads.length
    })
  }

  /** Queries, and the keys and values of `seen`. */
  #project(heads: readonly number[], seen = this.#rows): Value[] {
    const { graph, weights } = this.#build
    const own = withOutputs(weights, this.#channelsOf(heads))
    return ['q', 'k', 'v'].map((part) =>
      linear(graph, own, `${this.#name}.${part}_proj`, part === 'q' ? this.#rows : seen)
    )
  }

  #channelsOf(heads: readonly number[]): number[] {
    const length = this.#build.model.config.d_model / this.heads.length
    return heads.flatMap((head) => Array.from({ length }, (_, channel) => head * length + channel))
  }
}

/** For each chunk, its own positions and those that it sees. The last one repeats its end. */
function chunkIndexes({ graph }: Build, positions: Value) {
  const chunkStarts = graph.op('Unsqueeze', [
    graph.op('Range', [graph.int(0), graph.op('Squeeze', [positions]), graph.int(chunkPositions)]),
    graph.ints(1)
  ])
  const atMost = (index: Value, fromEnd: number) =>
    graph.op('Min', [index, graph.op('Sub', [positions, graph.ints(fromEnd)])])
  const runFrom = (starts: Value, length: number) =>
    graph.op('Add', [starts, graph.ints(...indexesBelow(length))])

  // At either end of the window the view slides inwards, so that nothing needs a mask.
  const viewPositions = chunkPositions + 2 * reachPositions
  const viewStarts = graph.op('Max', [
    graph.op('Sub', [chunkStarts, graph.ints(reachPositions)]),
    graph.ints(0)
  ])
  return {
    asking: atMost(runFrom(chunkStarts, chunkPositions), 1),
    seen: runFrom(atMost(viewStarts, viewPositions), viewPositions)
  }
}
