import type { BackEncoder } from './back-encoder.ts'
import { openBackEncoder } from './back-encoder.ts'
import type { Decoder } from './decoder.ts'
import { openDecoder } from './decoder.ts'
import type { FrontEncoder } from './front-encoder.ts'
import type { EngineSettings, WhisperModel } from './model.ts'
import type { Vocabulary } from './vocabulary.ts'
import { readVocabulary } from './vocabulary.ts'

export interface Whisper extends Vocabulary {
  name: string
  model: WhisperModel
  front: FrontEncoder
  back: BackEncoder
  decoder: Decoder
  /** Leaves `front` open for its owner. */
  close: () => Promise<void>
}

/** The encoder is cut in two here, since the voices need no more of it. */
export const frontBlocks = 4
/** Halving the positions any earlier costs too many words. */
export const halveAfter = 6

/** `front` must end at block `frontBlocks`. */
export async function openWhisper(
  name: string,
  model: WhisperModel,
  settings: EngineSettings,
  front: FrontEncoder
): Promise<Whisper> {
  const back = await openBackEncoder(
    model,
    settings,
    frontBlocks,
    Math.min(halveAfter, model.config.encoder_layers)
  )
  const vocabulary = readVocabulary(model)
  const decoder = await openDecoder(model, settings, vocabulary.spell)
  return {
    name,
    model,
    front,
    back,
    decoder,
    ...vocabulary,
    async close() {
      await Promise.all([back.close(), decoder.close()])
    }
  }
}
