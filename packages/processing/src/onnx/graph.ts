import { appendFileSync, writeFileSync } from 'node:fs'
import { dirname, join } from 'node:path'

import type { onnx as Proto } from 'onnx-proto'
import proto from 'onnx-proto'

const { AttributeProto, ModelProto, TensorProto } = proto.onnx

/** The name of a tensor in the graph. An empty name skips an operator's optional input. */
export type Value = string
export type ElementType = keyof typeof elementTypes
/** A whole number is an int and a list is ints; `{ float }` is a float. */
export type Attributes = Record<string, number | number[] | string | { float: number }>
type ConstantData = Float32Array | Int8Array | Uint8Array | Int32Array | BigInt64Array

export const elementTypes = {
  float32: TensorProto.DataType.FLOAT,
  int8: TensorProto.DataType.INT8,
  uint8: TensorProto.DataType.UINT8,
  int32: TensorProto.DataType.INT32,
  int64: TensorProto.DataType.INT64
}

const weightsFileName = 'weights.bin'
const pageBytes = 4096
const contribPrefix = 'com.microsoft.'

/**
 * Writes an ONNX graph (opset 21). Large constants go straight to a file beside it,
 * which keeps memory flat while building and lets the runtime map them when loading.
 */
export class Graph {
  readonly #file: string
  readonly #weightsFile: string
  readonly #nodes: Proto.INodeProto[] = []
  readonly #constants: Proto.ITensorProto[] = []
  readonly #inputs: Proto.IValueInfoProto[] = []
  readonly #outputs: Proto.IValueInfoProto[] = []
  #weightBytes = 0

  constructor(file: string) {
    this.#file = file
    this.#weightsFile = join(dirname(file), weightsFileName)
  }

  /** A string in the shape names a size that varies from run to run. */
  input(name: string, type: ElementType, shape: (number | string)[]): Value {
    const dim = shape.map((size) =>
      typeof size === 'string' ? { dimParam: size } : { dimValue: size }
    )
    this.#inputs.push({
      name,
      type: { tensorType: { elemType: elementTypes[type], shape: { dim } } }
    })
    return name
  }

  output(name: string, value: Value, type: ElementType = 'float32'): void {
    this.#nodes.push({ opType: 'Identity', input: [value], output: [name] })
    this.#outputs.push({ name, type: { tensorType: { elemType: elementTypes[type] } } })
  }

  constant(data: ConstantData, shape: number[] = [data.length]): Value {
    const name = `constant${this.#constants.length}`
    const bytes = new Uint8Array(data.buffer, data.byteOffset, data.byteLength)
    const storage = bytes.length < pageBytes ? { rawData: bytes } : this.#storeOutside(bytes)
    this.#constants.push({ name, dims: shape, dataType: elementTypes[typeOf(data)], ...storage })
    return name
  }

  scalar(value: number): Value {
    return this.constant(Float32Array.of(value), [])
  }

  int(value: number): Value {
    return this.constant(BigInt64Array.of(BigInt(value)), [])
  }

  /** A list of int64, for shapes, axes and slices. */
  ints(...values: number[]): Value {
    return this.constant(BigInt64Array.from(values, BigInt))
  }

  /** ONNX Runtime's own operators are named in full, as in `com.microsoft.Gelu`. */
  op(type: string, inputs: Value[], attributes: Attributes = {}): Value {
    return this.opWithOutputs(1, type, inputs, attributes)[0]!
  }

  opWithOutputs(
    count: number,
    type: string,
    inputs: Value[],
    attributes: Attributes = {}
  ): Value[] {
    const opType = type.replace(contribPrefix, '')
    const name = `${opType}${this.#nodes.length}`
    const output = Array.from({ length: count }, (_, index) => `${name}_${index}`)
    this.#nodes.push({
      name,
      opType,
      domain: opType === type ? '' : 'com.microsoft',
      input: inputs,
      output,
      attribute: Object.entries(attributes).map(([key, value]) => toAttribute(key, value))
    })
    return output
  }

  save(): void {
    const model = ModelProto.encode({
      irVersion: 10,
      opsetImport: [
        { domain: '', version: 21 },
        { domain: 'com.microsoft', version: 1 }
      ],
      graph: {
        name: 'graph',
        node: this.#nodes,
        initializer: this.#constants,
        input: this.#inputs,
        output: this.#outputs
      }
    })
    writeFileSync(this.#file, model.finish(), { flush: true })
    appendFileSync(this.#weightsFile, '', { flush: true })
  }

  #storeOutside(bytes: Uint8Array): Proto.ITensorProto {
    const offset = this.#weightBytes
    const padding = new Uint8Array((pageBytes - (bytes.length % pageBytes)) % pageBytes)
    for (const part of [bytes, padding]) {
      appendFileSync(this.#weightsFile, part)
      this.#weightBytes += part.length
    }
    return {
      dataLocation: TensorProto.DataLocation.EXTERNAL,
      externalData: [
        { key: 'location', value: weightsFileName },
        { key: 'offset', value: String(offset) },
        { key: 'length', value: String(bytes.length) }
      ]
    }
  }
}

function typeOf(data: ConstantData): ElementType {
  if (data instanceof Float32Array) return 'float32'
  if (data instanceof Int8Array) return 'int8'
  if (data instanceof Uint8Array) return 'uint8'
  return data instanceof Int32Array ? 'int32' : 'int64'
}

function toAttribute(name: string, value: Attributes[string]): Proto.IAttributeProto {
  const { INT, INTS, STRING, FLOAT } = AttributeProto.AttributeType
  if (typeof value === 'number') return { name, type: INT, i: value }
  if (typeof value === 'string') return { name, type: STRING, s: Buffer.from(value) }
  if (Array.isArray(value)) return { name, type: INTS, ints: value }
  return { name, type: FLOAT, f: value.float }
}
