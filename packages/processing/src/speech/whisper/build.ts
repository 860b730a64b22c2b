import type { Graph, Weights } from '../../onnx/index.ts'
import type { WhisperModel } from './model.ts'

/** What every part of a graph is built from. */
export interface Build {
  graph: Graph
  weights: Weights
  model: WhisperModel
}
