import { Tensor } from 'onnxruntime-node'

type Elements = Float32Array | Int8Array
/** [heads, lines, lineLength] */
type RowShape = readonly [number, number, number]

/** A tensor of [rows, heads, lines, lineLength] that outlives the decoder's steps. */
export class RowBuffer {
  readonly #type: 'float32' | 'int8'
  readonly #mostRows: number
  #rows: number
  #shape: RowShape
  #data: Elements

  constructor(type: 'float32' | 'int8', rows: number, shape: RowShape, mostRows: number) {
    this.#type = type
    this.#mostRows = mostRows
    this.#rows = rows
    this.#shape = shape
    this.#data = this.#allocate()
  }

  /** One row from each tensor, padded with zeros to the largest. */
  static stack(tensors: readonly Tensor[], mostRows: number): RowBuffer {
    const largest = (axis: number) => Math.max(...tensors.map(({ dims }) => dims[axis]!))
    const type = tensors[0]!.type === 'int8' ? 'int8' : 'float32'
    const shape = [largest(1), largest(2), largest(3)] as const
    const buffer = new RowBuffer(type, tensors.length, shape, mostRows)
    tensors.forEach((tensor, row) => buffer.write(tensor, { row }))
    return buffer
  }

  get tensor(): Tensor {
    const data = this.#data.subarray(0, this.#rows * this.#rowSize)
    return new Tensor(this.#type, data, [this.#rows, ...this.#shape])
  }

  write(source: Tensor, { row = 0, line = 0 }): void {
    const [rows, heads, lines, length] = source.dims as [number, number, number, number]
    const [, ownLines, ownLength] = this.#shape
    const [from, to] = [source.data as Elements, this.#data]
    // Whole lines lie together, and are copied in one go.
    const [runs, runLength] = length === ownLength ? [1, lines * length] : [lines, length]
    for (let sheet = 0, read = 0; sheet < rows * heads; sheet++) {
      const start = ((row * heads + sheet) * ownLines + line) * ownLength
      for (let run = 0; run < runs; run++, read += runLength) {
        to.set(from.subarray(read, read + runLength), start + run * ownLength)
      }
    }
  }

  grow(shape: RowShape): void {
    const before = this.tensor
    this.#shape = shape
    this.#data = this.#allocate()
    this.write(before, {})
  }

  /** The copy becomes the last row. */
  copy(row: number): void {
    const size = this.#rowSize
    this.#data.copyWithin(this.#rows++ * size, row * size, (row + 1) * size)
  }

  /** The last row takes its place. */
  remove(row: number): void {
    const size = this.#rowSize
    this.#rows--
    this.#data.copyWithin(row * size, this.#rows * size, (this.#rows + 1) * size)
  }

  get #rowSize(): number {
    return this.#shape[0] * this.#shape[1] * this.#shape[2]
  }

  /** Rows that are never written take no memory. */
  #allocate(): Elements {
    return new (this.#type === 'int8' ? Int8Array : Float32Array)(this.#mostRows * this.#rowSize)
  }
}
