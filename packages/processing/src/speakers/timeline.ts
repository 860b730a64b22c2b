import { meanOf } from '../vectors.ts'
import type { Group } from './groups.ts'
import type { HeardFrame } from './voice-head.ts'
import { FRAME_SEC } from './voice-head.ts'

export interface Frame extends HeardFrame {
  /** In the recording. A jump from the frame before is a pause. */
  startSec: number
  /** Counts the windows that the recording was encoded in. */
  window: number
}

/** Frames `start` up to `end`. */
export interface Stretch {
  start: number
  end: number
}

/** The frames of a recording that hold speech. */
export class Timeline {
  readonly frames: readonly Frame[]

  constructor(frames: readonly Frame[]) {
    this.frames = frames
  }

  get seconds(): number {
    return this.frames.length * FRAME_SEC
  }

  followsPause(index: number): boolean {
    const before = this.frames[index - 1]
    return !before || this.frames[index]!.startSec - before.startSec > 1.5 * FRAME_SEC
  }

  /** Cut at every pause and every change of label. */
  runs(labels?: readonly number[]): Stretch[] {
    const runs: Stretch[] = []
    for (let index = 0; index < this.frames.length; index++) {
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
    const mean = meanOf(this.frames.slice(start, end).map(({ voice }) => voice))
    return { mean, seconds: (end - start) * FRAME_SEC, stretches: 1, scatter: 0 }
  }
}
