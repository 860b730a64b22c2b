import { findSpeakers } from './find-speakers.ts'
import type { Frame } from './timeline.ts'
import { Timeline } from './timeline.ts'
import type { VoiceModel } from './voice-head.ts'
import { FRAME_SEC } from './voice-head.ts'

export interface Voices {
  model: VoiceModel
  /** Those that hold speech, in order of time. */
  frames: readonly Frame[]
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
const LEAST_SEPARATION: Record<VoiceModel, number> = { small: 0.45, tiny: 0.38 }

/** Who speaks when, in order of time. A turn ends at every pause. */
export function labelSpeakers({ model, frames, speakers }: Voices): SpeakerTurn[] {
  if (frames.length === 0) return []
  const timeline = new Timeline(frames)
  const labels = findSpeakers(timeline, LEAST_SEPARATION[model], speakers)
  const inOrder = [...new Set(labels)]
  return timeline.runs(labels).map(({ start, end }) => ({
    startSec: frames[start]!.startSec,
    endSec: frames[end - 1]!.startSec + FRAME_SEC,
    speaker: inOrder.indexOf(labels[start]!) + 1
  }))
}
