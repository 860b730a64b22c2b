import { findSpeakers } from './find-speakers.ts'
import { Timeline } from './timeline.ts'
import type { VoiceModel } from './voice-head.ts'
import { FRAME_SEC } from './voice-head.ts'

export interface Voices {
  model: VoiceModel
  /** The rows of `voiceFrames` that hold speech. */
  vectors: Float32Array
  /** When each row starts in the recording, ascending. A jump is a pause. */
  times: Float64Array
  /** How many people speak, where that is known. */
  speakers?: number
}

export interface SpeakerTurn {
  startSec: number
  endSec: number
  /** From 1, by who speaks first. */
  speaker: number
}

/** Above this `separation`, two groups are different people. */
const LEAST_SEPARATION: Record<VoiceModel, number> = { small: 1.3, tiny: 0.9 }

/** Who speaks when, in order of time. A turn ends at every pause. */
export function labelSpeakers({ model, vectors, times, speakers }: Voices): SpeakerTurn[] {
  if (times.length === 0) return []
  const timeline = new Timeline(vectors, times)
  const labels = findSpeakers(timeline, LEAST_SEPARATION[model], speakers)
  const inOrder = [...new Set(labels)]
  return timeline.runs(labels).map(({ start, end }) => ({
    startSec: times[start]!,
    endSec: times[end - 1]! + FRAME_SEC,
    speaker: inOrder.indexOf(labels[start]!) + 1
  }))
}
