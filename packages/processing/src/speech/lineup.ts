import type { ProcessingSettings, ProgressListener } from '../contract.ts'
import { ProcessingError } from '../contract.ts'
import { ensureModel, isLocalModel, isModelOnDisk } from '../models/index.ts'
import type { VoiceModel } from '../speakers/index.ts'
import { voiceTaps } from '../speakers/index.ts'
import { speechTaps } from '../voice-activity/index.ts'
import type { FrontEncoder, Taps } from './whisper/front-encoder.ts'
import { openFrontEncoder } from './whisper/front-encoder.ts'
import type { WhisperModel } from './whisper/model.ts'
import { readWhisperModel, whisperFiles } from './whisper/model.ts'
import { shortcutsOf } from './whisper/shortcuts.ts'
import type { Whisper } from './whisper/whisper.ts'
import { frontBlocks, openWhisper } from './whisper/whisper.ts'

export const tiny = 'openai/whisper-tiny'
export const small = 'openai/whisper-small'
export const turbo = 'openai/whisper-large-v3-turbo'
const smallWidth = 768

/** Which model does which job. Each is fetched and loaded when first needed, and then kept. */
export class Lineup {
  /** Receives the progress of downloads. */
  onProgress: ProgressListener | undefined
  readonly #settings: ProcessingSettings
  readonly #fronts = new Map<string, FrontEncoder>()
  readonly #whispers = new Map<string, Whisper>()

  constructor(settings: ProcessingSettings) {
    this.#settings = settings
  }

  get englishModel(): string {
    return this.#settings.speechModel ?? small
  }

  get worldModel(): string {
    return this.#settings.speechModel ?? turbo
  }

  isOnDisk(name: string): boolean {
    return isModelOnDisk(name, { modelsDir: this.#settings.modelsDir, files: whisperFiles })
  }

  async speechFinder(): Promise<FrontEncoder> {
    return this.#front(await this.fetch(tiny), speechTaps)
  }

  /** Small hears voices best, but is not fetched for the sake of a smaller model, or a local one. */
  async voices(): Promise<{ model: VoiceModel; encoder: FrontEncoder }> {
    const { config } = await this.fetch(this.englishModel)
    if (
      config.d_model >= smallWidth &&
      (!isLocalModel(this.englishModel) || this.isOnDisk(small))
    ) {
      return { model: 'small', encoder: await this.#frontOf(small) }
    }
    return { model: 'tiny', encoder: await this.#front(await this.fetch(tiny), voiceTaps.tiny) }
  }

  async whisper(name: string): Promise<Whisper> {
    let whisper = this.#whispers.get(name)
    if (!whisper) {
      const front = await this.#frontOf(name)
      whisper = await openWhisper(name, await this.fetch(name), this.#settings, front)
      this.#whispers.set(name, whisper)
    }
    return whisper
  }

  async fetch(name: string): Promise<WhisperModel> {
    const folder = await ensureModel(name, {
      modelsDir: this.#settings.modelsDir,
      files: whisperFiles,
      onProgress: this.onProgress
    })
    try {
      return readWhisperModel(folder, isLocalModel(name) ? [] : shortcutsOf(name))
    } catch (cause) {
      const message = `The model ${name} is not a multilingual Whisper in Hugging Face's layout`
      throw new ProcessingError('model_unavailable', message, { cause })
    }
  }

  async close(): Promise<void> {
    const open = [...this.#fronts.values(), ...this.#whispers.values()]
    this.#fronts.clear()
    this.#whispers.clear()
    await Promise.all(open.map((part) => part.close()))
  }

  /** Small's first blocks serve both the words and the voices. */
  async #frontOf(name: string): Promise<FrontEncoder> {
    const model = await this.fetch(name)
    const taps: Taps = name === small ? voiceTaps.small : { blocks: [0], frameMs: 80 }
    return this.#front(model, taps, frontBlocks)
  }

  async #front(model: WhisperModel, taps: Taps, depth?: number): Promise<FrontEncoder> {
    const key = JSON.stringify([model.folder, taps, depth])
    const front =
      this.#fronts.get(key) ?? (await openFrontEncoder(model, this.#settings, taps, depth))
    this.#fronts.set(key, front)
    return front
  }
}
