import { fileURLToPath } from 'node:url'

import { openSafetensors } from '../onnx/index.ts'
import { dot, row, unitLength } from '../vectors.ts'

export type VoiceModel = 'small' | 'tiny'

/** The outputs of each Whisper that its head was fitted on. */
export const voiceTaps = {
  small: { blocks: [4], frameMs: 80 },
  tiny: { blocks: [1, 2], frameMs: 80, halved: true }
} as const

export const FRAME_SEC = 0.08
export const FEATURE_WIDTH = 768
export const VOICE_WIDTH = 64
export const SOUND_WIDTH = 32

export interface HeardFrame {
  /** A unit vector that describes who speaks. */
  voice: Float32Array
  /** Describes what kind of sound it is: which vowel, a hiss, a laugh. */
  sound: Float32Array
}

interface VoiceHead {
  /** A row for each value of `voice`, then of `sound`. */
  projection: Float32Array
  /** A row for each place in the window: Whisper's features say more about that than about the voice. */
  offsets: Float32Array
}

export const headFiles: Record<VoiceModel, URL> = {
  small: new URL('./small-head.safetensors', import.meta.url),
  tiny: new URL('./tiny-head.safetensors', import.meta.url)
}
const heads = new Map<VoiceModel, VoiceHead>()

function headOf(model: VoiceModel): VoiceHead {
  if (!heads.has(model)) {
    const { read } = openSafetensors(fileURLToPath(headFiles[model]))
    heads.set(model, { projection: read('projection').data, offsets: read('offsets').data })
  }
  return heads.get(model)!
}

/** One for each 80 ms of a window. */
export function hearFrames(model: VoiceModel, features: Float32Array): HeardFrame[] {
  const { projection, offsets } = headOf(model)
  return Array.from({ length: features.length / FEATURE_WIDTH }, (_, frame) => {
    const heard = row(features, frame, FEATURE_WIDTH)
    const values = row(offsets, frame, VOICE_WIDTH + SOUND_WIDTH).map(
      (offset, index) => dot(heard, projection, index) - offset
    )
    return { voice: unitLength(values.subarray(0, VOICE_WIDTH)), sound: values.slice(VOICE_WIDTH) }
  })
}
