import type { Value } from '../../onnx/index.ts'
import type { Build } from './build.ts'

/** Averages each run of neighbouring positions. `count` is a list of one int64. */
export function averageNeighbours({ graph, model }: Build, x: Value, count: Value): Value {
  const shape = graph.op('Concat', [graph.ints(1, -1), count, graph.ints(model.config.d_model)], {
    axis: 0
  })
  return graph.op('ReduceMean', [graph.op('Reshape', [x, shape]), graph.ints(2)], { keepdims: 0 })
}
