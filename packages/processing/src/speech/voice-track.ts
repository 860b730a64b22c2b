import type { Frame, SpeakerTurn, VoiceModel } from '../speakers/index.ts'
import { FRAME_SEC, hearFrames, labelSpeakers } from '../speakers/index.ts'
import type { Lineup } from './lineup.ts'
import type { SharedFront } from './listener.ts'
import type { Recording, Span } from './recording.ts'
import type { Window } from './windows.ts'
import { locate } from './windows.ts'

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
  #windows = 0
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
      this.#keepSpeech(window, model, output.features)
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
      const frames = framesNear(words, this.#frames)
      return labelSpeakers({ model: this.#model, frames, speakers: this.#speakers })
    } catch (error) {
      this.#giveUp(error)
      return []
    }
  }

  #keepSpeech(window: Window, model: VoiceModel, features: Float32Array): void {
    for (const [index, heard] of hearFrames(model, features).entries()) {
      const { piece, shiftSec } = locate(window, (index + 0.5) * FRAME_SEC)
      const middleSec = (index + 0.5) * FRAME_SEC + shiftSec
      if (middleSec < piece.speech.startSec || middleSec >= piece.speech.endSec) continue
      const startSec = Math.max(0, middleSec - FRAME_SEC / 2)
      this.#frames.push({ ...heard, startSec, window: this.#windows })
    }
    this.#windows++
  }

  #giveUp(error: unknown): void {
    this.#stopped = true
    process.emitWarning(`The speakers could not be told apart: ${String(error)}`)
  }
}

/** Both lists are in order of time. */
function framesNear(words: readonly Span[], frames: readonly Frame[]): Frame[] {
  let next = 0
  return frames.filter(({ startSec }) => {
    const middleSec = startSec + FRAME_SEC / 2
    while (next < words.length && words[next]!.endSec + wordMarginSec <= middleSec) next++
    return next < words.length && words[next]!.startSec - wordMarginSec < middleSec
  })
}
