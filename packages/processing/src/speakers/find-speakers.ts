import { dot } from '../vectors.ts'
import { bestPath } from './best-path.ts'
import type { Group } from './groups.ts'
import { reduceTo, spreadOf } from './groups.ts'
import { withOnePairJoined } from './joining.ts'
import type { Voice } from './separation.ts'
import { voiceOf } from './separation.ts'
import type { Timeline } from './timeline.ts'
import { FRAME_SEC, VOICE_WIDTH } from './voice-head.ts'

const STRETCH_SEC = 1.6
const FIRST_GROUPS = { secondsEach: 3, fewest: 4, most: 16 }
/** In log-odds. People mostly take turns at a pause. */
const CHANGE_COST = { midSpeech: 4, atPause: 0.6 }
/** Less than this is a cough or a laugh rather than a person; a long recording has more of those. */
const LEAST_SPEECH = { seconds: 1.5, share: 0.015, atMostSec: 20 }
/** A given count may include somebody who only says "yes". */
const LEAST_COUNTED_SEC = 0.5

/**
 * Gives each frame a label. It starts with too many groups and removes one at a time, sorting the
 * frames afresh at each step, until those left are clearly different people or number `count`.
 */
export function findSpeakers(
  timeline: Timeline,
  leastSeparation: number,
  count?: number
): number[] {
  const { secondsEach, fewest, most } = FIRST_GROUPS
  const firstCount = clamp(Math.round(timeline.seconds / secondsEach), fewest, most)
  const stretches = timeline.stretches(STRETCH_SEC).map((stretch) => timeline.groupOf(stretch))
  const { seconds, share, atMostSec } = LEAST_SPEECH
  const leastSec = count ? LEAST_COUNTED_SEC : clamp(share * timeline.seconds, seconds, atMostSec)

  let groups = reduceTo(Math.max(firstCount, count ?? 1), stretches)
  for (;;) {
    const voices = regroup(timeline, groups)
    if (voices.length < (count ?? 1)) {
      groups = reduceTo(count!, groups)
      break
    }
    groups = voices
    if (voices.length === (count ?? 1)) break
    const fewer =
      withoutSmallest(voices, leastSec) ?? withOnePairJoined(voices, leastSeparation, count)
    if (!fewer) break
    groups = fewer
  }

  // Where the count is known, a quiet person is not smoothed away.
  let labels = sortFrames(timeline, groups)
  for (const smoothing of [0.3, 0.1, 0]) {
    if (count && new Set(labels).size < groups.length) {
      labels = sortFrames(timeline, groups, smoothing)
    }
  }
  return labels
}

function withoutSmallest(groups: Group[], leastSec: number): Group[] | undefined {
  const smallest = groups.reduce((a, b) => (b.seconds < a.seconds ? b : a))
  return smallest.seconds < leastSec ? groups.filter((group) => group !== smallest) : undefined
}

function regroup(timeline: Timeline, groups: Group[]): Voice[] {
  const labels = sortFrames(timeline, groups)
  const byLabel = Map.groupBy(timeline.stretches(STRETCH_SEC, labels), ({ start }) => labels[start])
  return Array.from(byLabel.values(), (own) => voiceOf(timeline, own))
}

/** The likeliest group of each frame, where changing from one to another has a cost. */
function sortFrames(timeline: Timeline, groups: Group[], smoothing = 1): number[] {
  const sharpness = (FRAME_SEC * VOICE_WIDTH) / spreadOf(groups)
  const offsets = groups.map(({ mean }) => dot(mean, mean) / 2)
  const scores = timeline.frames.map(({ voice }) =>
    groups.map(({ mean }, group) => sharpness * (dot(mean, voice) - offsets[group]!))
  )
  const { atPause, midSpeech } = CHANGE_COST
  return bestPath(
    scores,
    (index) => smoothing * (timeline.followsPause(index) ? atPause : midSpeech)
  )
}

function clamp(value: number, low: number, high: number): number {
  return Math.min(Math.max(value, low), high)
}
