import { CholeskyDecomposition, EigenvalueDecomposition, Matrix } from 'ml-matrix'

import { dot } from '../../src/vectors.ts'

/** With so few people, the differences between features are trusted only in part. */
const SHRINKAGE = 0.5

interface Direction {
  weights: Float32Array
  /** How much people differ along it, in units of how much one person varies. */
  ratio: number
}

/** One way in which a person varies. */
interface Variation {
  deviations: Float32Array[]
  /** How much it counts, whatever the size of its deviations. */
  weight: number
}

/** Linear discriminant analysis: the best `count` directions, each scaled to unit variation within. */
export function discriminate(within: Variation[], between: Float32Array[], count: number) {
  const kinds = within.map(({ deviations }) => covariance(deviations))
  const totalWeight = within.reduce((sum, { weight }) => sum + weight, 0)
  const weighted = kinds.map((kind, index) =>
    Matrix.mul(kind, (within[index]!.weight / totalWeight) * (kinds[0]!.trace() / kind.trace()))
  )
  const measured = weighted.reduce((sum, kind) => sum.add(kind))
  const shrunk = Matrix.mul(measured, 1 - SHRINKAGE).add(
    Matrix.diag(measured.diag()).mul(SHRINKAGE)
  )
  const cholesky = new CholeskyDecomposition(shrunk)
  const whitener = cholesky.lowerTriangularMatrix
    .transpose()
    .mmul(cholesky.solve(Matrix.eye(shrunk.rows)))
  const rows = whitener.to2DArray().map((row) => Float32Array.from(row))
  const whitened = between.map((vector) => Float32Array.from(rows, (row) => dot(row, vector)))
  const { realEigenvalues, eigenvectorMatrix } = new EigenvalueDecomposition(covariance(whitened), {
    assumeSymmetric: true
  })
  // The eigenvalues come in rising order.
  return Array.from({ length: count }, (_, rank): Direction => {
    const index = shrunk.rows - 1 - rank
    const weights = eigenvectorMatrix.getColumnVector(index).transpose().mmul(whitener)
    return { weights: Float32Array.from(weights.getRow(0)), ratio: realEigenvalues[index]! }
  })
}

/** The `count` directions of most variation, scaled so that their variances add up to 1. */
export function principalAxes(deviations: Float32Array[], count: number): Float32Array[] {
  const { realEigenvalues, eigenvectorMatrix } = new EigenvalueDecomposition(
    covariance(deviations),
    { assumeSymmetric: true }
  )
  const scale = realEigenvalues.slice(-count).reduce((sum, variance) => sum + variance) ** -0.5
  return Array.from({ length: count }, (_, rank) =>
    Float32Array.from(
      eigenvectorMatrix.getColumn(realEigenvalues.length - 1 - rank),
      (x) => x * scale
    )
  )
}

/** Of vectors whose mean is zero. */
function covariance(vectors: Float32Array[]): Matrix {
  const width = vectors[0]!.length
  const columns = Array.from({ length: width }, (_, i) =>
    Float32Array.from(vectors, (vector) => vector[i]!)
  )
  const matrix = new Matrix(width, width)
  for (let i = 0; i < width; i++) {
    for (let j = 0; j <= i; j++) {
      const value = dot(columns[i]!, columns[j]!) / vectors.length
      matrix.set(i, j, value).set(j, i, value)
    }
  }
  return matrix
}
