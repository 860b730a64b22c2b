export function row(matrix: Float32Array, index: number, width: number): Float32Array {
  return matrix.subarray(index * width, (index + 1) * width)
}

/** With `index`, `b` is a matrix and that row of it is used. */
export function dot(a: Float32Array, b: Float32Array, index = 0): number {
  const start = index * a.length
  let sum = 0
  for (let i = 0; i < a.length; i++) sum += a[i]! * b[start + i]!
  return sum
}

export function squaredDistance(a: Float32Array, b: Float32Array): number {
  let sum = 0
  for (let i = 0; i < a.length; i++) sum += (a[i]! - b[i]!) ** 2
  return sum
}

export function addScaled(target: Float32Array, source: Float32Array, scale = 1) {
  for (let i = 0; i < target.length; i++) target[i]! += scale * source[i]!
}

export function minus(a: Float32Array, b: Float32Array): Float32Array {
  return a.map((value, i) => value - b[i]!)
}

/** Of one vector or more. */
export function meanOf(vectors: readonly Float32Array[]): Float32Array {
  const mean = new Float32Array(vectors[0]!.length)
  for (const vector of vectors) addScaled(mean, vector, 1 / vectors.length)
  return mean
}

export function unitLength(vector: Float32Array): Float32Array {
  const length = Math.sqrt(dot(vector, vector)) || 1
  return vector.map((value) => value / length)
}

export function indexesBelow(length: number): number[] {
  return Array.from({ length }, (_, index) => index)
}
