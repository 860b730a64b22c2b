import type { SpeakerTurn, VoiceModel } from '../speakers/index.ts'
import { labelSpeakers, VOICE_WIDTH, voiceFrames, voiceTaps } from '../speakers/index.ts'
import { row } from '../vectors.ts'
import type { Lineup } from './lineup.ts'
import type { SharedFront } from './listener.ts'
import type { Recording, Span } from './recording.ts'
import { concatenate } from './recording.ts'
import type { Window } from './windows.ts'
import { locate } from './windows.ts'

interface Frame {
  startSec: number
  vector: Float32Array
}

/** Word times are rough. */
const wordMarginSec = 0.2

/**
 * Collects how the voices sound, window by window, and tells them apart at the end. The words
 * matter more than who said them, so after any failure here there is simply one speaker.
 */
export class VoiceTrack {
  readonly #lineup: Lineup
  readonly #recording: Recording
  readonly #speakers: number | undefined
  readonly #frames: Frame[] = []
  #model: VoiceModel | undefined
  #stopped: boolean

  constructor(lineup: Lineup, recording: Recording, speakers?: number) {
    this.#lineup = lineup
    this.#recording = recording
    this.#speakers = speakers
    this.#stopped = speakers === 1
  }

  async add(window: Window): Promise<SharedFront | undefined> {
    if (this.#stopped) return undefined
    try {
      const { model, encoder } = await this.#lineup.voices()
      const output = await encoder.encode(this.#recording.read(...window))
      this.#model = model
      this.#keepSpeech(window, voiceFrames(model, output.features), voiceTaps[model].frameMs / 1000)
      return { encoder, output }
    } catch (error) {
      this.#giveUp(error)
      return undefined
    }
  }

  /** Only sound that became `words` counts, so that laughter or noise does not become a speaker. */
  turns(words: readonly Span[]): SpeakerTurn[] {
    if (this.#stopped || !this.#model) return []
    try {
      const frames = framesNear(words, this.#frames, voiceTaps[this.#model].frameMs / 1000)
      return labelSpeakers({
        model: this.#model,
        vectors: concatenate(frames.map(({ vector }) => vector)),
        times: Float64Array.from(frames, ({ startSec }) => startSec),
        speakers: this.#speakers
      })
    } catch (error) {
      this.#giveUp(error)
      return []
    }
  }

  #keepSpeech(window: Window, vectors: Float32Array, frameSec: number): void {
    for (let frame = 0; frame < vectors.length / VOICE_WIDTH; frame++) {
      const { piece, shiftSec } = locate(window, (frame + 0.5) * frameSec)
      const middleSec = (frame + 0.5) * frameSec + shiftSec
      if (middleSec < piece.speech.startSec || middleSec >= piece.speech.endSec) continue
      const startSec = Math.max(0, middleSec - frameSec / 2)
      this.#frames.push({ startSec, vector: row(vectors, frame, VOICE_WIDTH) })
    }
  }

  #giveUp(error: unknown): void {
    this.#stopped = true
    process.emitWarning(`The speakers could not be told apart: ${String(error)}`)
  }
}

/** Both lists are in order of time. */
function framesNear(words: readonly Span[], frames: readonly Frame[], frameSec: number): Frame[] {
  let next = 0
  return frames.filter(({ startSec }) => {
    const middleSec = startSec + frameSec / 2
    while (next < words.length && words[next]!.endSec + wordMarginSec <= middleSec) next++
    return next < words.length && words[next]!.startSec - wordMarginSec < middleSec
  })
}
