import { dot, squaredDistance, unitLength } from '../vectors.ts'
import type { Group } from './groups.ts'
import type { Timeline } from './timeline.ts'

/** A group, and the frames of the timeline that it was given. */
export interface Voice extends Group {
  frames: number[]
}

export type Pair = [Voice, Voice]

/** Under 1, so that a very steady voice is not split over a small difference. */
const VARIANCE_POWER = 0.6
/** A group whose frames disagree, so that their mean is short, is more likely noise than a person. */
const AGREEMENT_POWER = 1.4
/** Short parts of one voice differ by chance. */
const CHANCE_SEC = 1.4
/** A group that keeps cutting in without a pause is rather one kind of sound, such as a creak. */
const CUT_IN_SEC = 0.2

/**
 * How clearly two groups are different people. One person's moods and fillers can lie as far apart
 * as two similar people, but they shade into each other, which shows as variance along the line
 * between the two.
 */
export function separation(timeline: Timeline, [a, b]: Pair): number {
  const line = unitLength(a.mean.map((value, i) => value - b.mean[i]!))
  let scatter = 0
  for (const { mean, frames } of [a, b]) {
    const centre = dot(line, mean)
    for (const index of frames) scatter += (timeline.along(line, index) - centre) ** 2
  }
  const variance = scatter / (a.frames.length + b.frames.length)
  const agreement = Math.sqrt(Math.min(dot(a.mean, a.mean), dot(b.mean, b.mean)))
  const smaller = a.seconds < b.seconds ? a : b
  const cutIns = smaller.frames.filter(
    (index, at) => smaller.frames[at - 1] !== index - 1 && !timeline.followsPause(index)
  )
  const doubt =
    CHANCE_SEC * (1 / a.seconds + 1 / b.seconds) + (CUT_IN_SEC * cutIns.length) / smaller.seconds
  const trust = agreement ** AGREEMENT_POWER * Math.exp(-doubt)
  return (trust * squaredDistance(a.mean, b.mean)) / variance ** VARIANCE_POWER
}
