import { addScaled, dot, row } from '../vectors.ts'
import type { Group } from './groups.ts'
import { FRAME_SEC, VOICE_WIDTH } from './voice-head.ts'

/** Frames `start` up to `end`. */
interface Stretch {
  start: number
  end: number
}

/** The frames of a recording that hold speech. */
export class Timeline {
  readonly #vectors: Float32Array
  readonly times: Float64Array

  constructor(vectors: Float32Array, times: Float64Array) {
    this.#vectors = vectors
    this.times = times
  }

  get seconds(): number {
    return this.times.length * FRAME_SEC
  }

  /** The dot product of a frame with `direction`. */
  along(direction: Float32Array, index: number): number {
    return dot(direction, this.#vectors, index)
  }

  followsPause(index: number): boolean {
    return !(this.times[index]! - this.times[index - 1]! < 1.5 * FRAME_SEC)
  }

  /** Cut at every pause and every change of label. */
  runs(labels?: readonly number[]): Stretch[] {
    const runs: Stretch[] = []
    for (let index = 0; index < this.times.length; index++) {
      const opens = this.followsPause(index) || labels?.[index] !== labels?.[index - 1]
      if (opens) runs.push({ start: index, end: index + 1 })
      else runs.at(-1)!.end++
    }
    return runs
  }

  /** The runs, each cut evenly into parts of about `seconds`. */
  stretches(seconds: number, labels?: readonly number[]): Stretch[] {
    return this.runs(labels).flatMap(({ start, end }) => {
      const parts = Math.max(1, Math.round(((end - start) * FRAME_SEC) / seconds))
      const edge = (part: number) => start + Math.round(((end - start) * part) / parts)
      return Array.from({ length: parts }, (_, part) => ({
        start: edge(part),
        end: edge(part + 1)
      }))
    })
  }

  groupOf({ start, end }: Stretch): Group {
    const mean = new Float32Array(VOICE_WIDTH)
    for (let index = start; index < end; index++) {
      addScaled(mean, row(this.#vectors, index, VOICE_WIDTH), 1 / (end - start))
    }
    return { mean, seconds: (end - start) * FRAME_SEC, stretches: 1, scatter: 0 }
  }
}
