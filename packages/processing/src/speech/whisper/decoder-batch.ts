import type { InferenceSession } from 'onnxruntime-node'
import { Tensor } from 'onnxruntime-node'

import type { Encoding } from './back-encoder.ts'
import { textChoices } from './decoder-graph.ts'
import type { WhisperModel } from './model.ts'
import { RowBuffer } from './row-buffer.ts'

/** What the decoder expects next for one row. Odds are log-probabilities. */
export interface Prediction {
  /** The likeliest first. */
  text: { token: number; odds: number }[]
  /** Indexed from the end-of-text token: languages, tasks, then timestamps. */
  controlOdds: Float32Array
  /** For each alignment head, its attention over the slots. */
  alignment: Float32Array[]
}

export interface SlotRange {
  start: number
  end: number
}

const pastGrowth = 32
const masked = -1e9

/** Decodes several windows in step, so that the weights are read once for all of them. */
export class DecoderBatch {
  readonly #session: InferenceSession
  readonly #encodings: Encoding[]
  readonly #slots: number
  readonly #heads: number
  readonly #headWidth: number
  readonly #past: { keys: RowBuffer; values: RowBuffer }[]
  /** The past and the audio, under the names of the decoder's inputs. */
  readonly #buffers = new Map<string, RowBuffer>()
  #capacity = pastGrowth
  #position = 0

  /** It starts with a row for each encoding, and has room for `mostRows`. */
  constructor(
    session: InferenceSession,
    model: WhisperModel,
    encodings: readonly Encoding[],
    mostRows = encodings.length
  ) {
    const { d_model: width, decoder_attention_heads: heads, decoder_layers: length } = model.config
    this.#session = session
    this.#encodings = [...encodings]
    this.#slots = Math.max(...encodings.map(({ slots }) => slots))
    this.#heads = heads
    this.#headWidth = width / heads
    for (const name of Object.keys(encodings[0]!.tensors)) {
      const rows = encodings.map(({ tensors }) => tensors[name]!)
      this.#buffers.set(name, RowBuffer.stack(rows, mostRows))
    }
    const emptyPast = () => new RowBuffer('float32', encodings.length, this.#pastShape, mostRows)
    this.#past = Array.from({ length }, (_, layer) => {
      const [keys, values] = [emptyPast(), emptyPast()]
      this.#buffers.set(`pastKeys${layer}`, keys).set(`pastValues${layer}`, values)
      return { keys, values }
    })
  }

  /** Appends a token to each row. */
  async append(tokens: readonly number[]): Promise<void> {
    // The runtime cannot quantise an empty tensor, so one row is scored all the same.
    this.#remember(await this.#run(tokens, 1))
  }

  /** Appends a token to each row, and predicts the next. */
  async step(tokens: readonly number[]): Promise<Prediction[]> {
    const outputs = await this.#run(tokens, tokens.length)
    this.#remember(outputs)
    return this.#predictions(outputs)
  }

  /** What would follow these tokens without appending them. `heard` limits each row's audio. */
  async peek(tokens: readonly number[], heard?: readonly SlotRange[]): Promise<Prediction[]> {
    return this.#predictions(await this.#run(tokens, tokens.length, heard))
  }

  /** The copy becomes the last row. */
  copy(row: number): void {
    this.#encodings.push(this.#encodings[row]!)
    for (const buffer of this.#buffers.values()) buffer.copy(row)
  }

  /** The last row takes its place. */
  remove(row: number): void {
    this.#encodings[row] = this.#encodings.at(-1)!
    this.#encodings.pop()
    for (const buffer of this.#buffers.values()) buffer.remove(row)
  }

  get #pastShape() {
    return [this.#heads, this.#capacity, this.#headWidth] as const
  }

  #remember(outputs: InferenceSession.ReturnType): void {
    this.#past.forEach(({ keys, values }, layer) => {
      keys.write(outputs[`key${layer}`]!, { line: this.#position })
      values.write(outputs[`value${layer}`]!, { line: this.#position })
    })
    if (++this.#position < this.#capacity) return
    this.#capacity += pastGrowth
    for (const { keys, values } of this.#past) {
      keys.grow(this.#pastShape)
      values.grow(this.#pastShape)
    }
  }

  #run(tokens: readonly number[], scoredRows: number, heard?: readonly SlotRange[]) {
    const slotMask = new Float32Array(tokens.length * this.#slots).fill(masked)
    this.#encodings.forEach(({ slots }, row) => {
      const { start, end } = heard?.[row] ?? { start: 0, end: slots }
      slotMask.fill(0, row * this.#slots + start, row * this.#slots + end)
    })
    const feeds: Record<string, Tensor> = {
      tokens: new Tensor(Int32Array.from(tokens)),
      scoredRows: new Tensor('int64', [scoredRows]),
      position: new Tensor(Int32Array.of(this.#position)),
      pastMask: new Tensor(new Float32Array(this.#capacity).fill(masked, this.#position)),
      slotMask: new Tensor(slotMask, [tokens.length, 1, 1, this.#slots])
    }
    for (const [name, buffer] of this.#buffers) feeds[name] = buffer.tensor
    return this.#session.run(feeds)
  }

  #predictions(outputs: InferenceSession.ReturnType): Prediction[] {
    const textTokens = outputs.textTokens!.data as BigInt64Array
    const controls = outputs.controlOdds!.dims[1]!
    const heads = outputs.alignment!.dims[1]!
    return this.#encodings.map(({ audibleSlots }, row) => ({
      text: Array.from({ length: textChoices }, (_, choice) => ({
        token: Number(textTokens[row * textChoices + choice]),
        odds: floats(outputs.textOdds)[row * textChoices + choice]!
      })),
      controlOdds: floats(outputs.controlOdds).subarray(row * controls, (row + 1) * controls),
      alignment: Array.from({ length: heads }, (_, head) => {
        const start = (row * heads + head) * this.#slots
        return floats(outputs.alignment).subarray(start, start + audibleSlots)
      })
    }))
  }
}

function floats(tensor: Tensor | undefined): Float32Array {
  return tensor!.data as Float32Array
}
