import type { Weights } from './safetensors.ts'

/** Linear layers read from these weights compute only the `kept` outputs. */
export function withOutputs(weights: Weights, kept: readonly number[]): Weights {
  return {
    has: weights.has,
    read(name) {
      const { shape, data } = weights.read(name)
      const width = shape[1] ?? 1
      const rows = new Float32Array(kept.length * width)
      kept.forEach((row, at) => rows.set(data.subarray(row * width, (row + 1) * width), at * width))
      return { shape: shape.with(0, kept.length), data: rows }
    }
  }
}

/** Linear layers read from these weights take only the `kept` inputs, as if the rest were zero. */
export function withInputs(weights: Weights, kept: readonly number[]): Weights {
  return {
    has: weights.has,
    read(name) {
      const tensor = weights.read(name)
      const [rows, width] = tensor.shape as [number, number?]
      if (width === undefined) return tensor
      const columns = new Float32Array(rows * kept.length)
      for (let row = 0, at = 0; row < rows; row++) {
        for (const column of kept) columns[at++] = tensor.data[row * width + column]!
      }
      return { shape: [rows, kept.length], data: columns }
    }
  }
}
