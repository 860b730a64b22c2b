import { dot, meanOf, minus, squaredDistance, unitLength } from '../vectors.ts'
import type { Group } from './groups.ts'
import { join } from './groups.ts'
import type { Frame, Stretch, Timeline } from './timeline.ts'

/** A group, with what it takes to tell whether it is a person of its own. */
export interface Voice extends Group {
  frames: Frame[]
  meanSound: Float32Array
  /** The share of its frames that each window holds. */
  windowShares: Map<number, number>
  /** How often it takes over from another group without a pause. */
  cutIns: number
}

/** Keeps the logarithm from running away when two long groups hold the same mix of sounds. */
const LEAST_SOUND_DISTANCE = 0.04

/** `stretches` are in order of time. */
export function voiceOf(timeline: Timeline, stretches: Stretch[]): Voice {
  const frames = stretches.flatMap(({ start, end }) => timeline.frames.slice(start, end))
  const byWindow = Map.groupBy(frames, ({ window }) => window)
  return {
    ...stretches.map((stretch) => timeline.groupOf(stretch)).reduce(join),
    frames,
    meanSound: meanOf(frames.map(({ sound }) => sound)),
    windowShares: new Map(
      Array.from(byWindow, ([window, own]) => [window, own.length / frames.length])
    ),
    cutIns: stretches.filter(
      ({ start }, index) => start !== stretches[index - 1]?.end && !timeline.followsPause(start)
    ).length
  }
}

/**
 * How clearly two groups are different people. Parts of one voice can lie as far apart as two
 * similar people do, so the distance is weighed against the signs of that.
 */
export function separation(a: Voice, b: Voice): number {
  const smaller = a.seconds < b.seconds ? a : b
  const soundDistance = Math.max(squaredDistance(a.meanSound, b.meanSound), LEAST_SOUND_DISTANCE)
  const doubts = [
    // Short parts differ by chance.
    0.92 * (1 / a.seconds + 1 / b.seconds),
    // One person's moods shade into each other.
    0.3 * Math.log(varianceBetween(a, b)),
    // Frames that disagree have a short mean, and are more likely noise than a person.
    -0.6 * Math.log(Math.min(dot(a.mean, a.mean), dot(b.mean, b.mean))),
    // A creak, a laugh or an "um" is one kind of sound, and cuts into its owner's speech.
    0.25 * Math.log(soundDistance),
    (0.14 * smaller.cutIns) / smaller.seconds,
    // The same voice comes out a little differently in each window.
    0.74 * windowContrast(a, b)
  ]
  return squaredDistance(a.mean, b.mean) * Math.exp(-doubts.reduce((sum, doubt) => sum + doubt))
}

/** Of each group's frames about their own mean, along the line from one mean to the other. */
function varianceBetween(a: Voice, b: Voice): number {
  const line = unitLength(minus(a.mean, b.mean))
  let scatter = 0
  for (const { mean, frames } of [a, b]) {
    const centre = dot(line, mean)
    for (const { voice } of frames) scatter += (dot(line, voice) - centre) ** 2
  }
  return scatter / (a.frames.length + b.frames.length)
}

/** 1 if each has one window to itself. It falls as they share windows, or spread over many. */
function windowContrast(a: Voice, b: Voice): number {
  const windows = new Set([...a.windowShares.keys(), ...b.windowShares.keys()])
  const gaps = Float32Array.from(
    windows,
    (window) => (a.windowShares.get(window) ?? 0) - (b.windowShares.get(window) ?? 0)
  )
  return Math.sqrt(dot(gaps, gaps) / 2)
}
