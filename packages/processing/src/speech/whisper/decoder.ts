import type { Encoding } from './back-encoder.ts'
import { Beam } from './beam.ts'
import type { Prediction, SlotRange } from './decoder-batch.ts'
import { DecoderBatch } from './decoder-batch.ts'
import { buildDecoder } from './decoder-graph.ts'
import { Hypothesis } from './hypothesis.ts'
import type { EngineSettings, WhisperModel } from './model.ts'
import { openGraph } from './model.ts'
import { search } from './search.ts'
import type { Spell } from './vocabulary.ts'

/** The probability of each language code. */
export type LanguageOdds = Map<string, number>

export interface DecodeRequest {
  encoding: Encoding
  language: string
  breakLoops?: boolean
  /** How many readings may be followed at once. By default, only the likeliest. */
  beamWidth?: number
}

export interface Decoded {
  hypothesis: Hypothesis
  /** The model's own probability that nobody speaks. */
  noSpeech: number
}

export interface Identified {
  odds: LanguageOdds
  noSpeech: number
}

export interface Decoder {
  /** One answer for each range of slots. */
  identify: (encoding: Encoding, ranges: readonly SlotRange[]) => Promise<Identified[]>
  /** Every row goes on from `primer`, as if that text had just been spoken. */
  decode: (requests: readonly DecodeRequest[], primer?: readonly number[]) => Promise<Decoded[]>
  close: () => Promise<void>
}

export async function openDecoder(
  model: WhisperModel,
  settings: EngineSettings,
  spell: Spell
): Promise<Decoder> {
  const session = await openGraph(model, settings, 'step', (graph, weights) =>
    buildDecoder({ graph, weights, model })
  )
  const { generation } = model
  const start = generation.decoder_start_token_id
  const ids = {
    endOfText: generation.eos_token_id,
    firstTimestamp: generation.no_timestamps_token_id + 1
  }
  const previousText = generation.no_timestamps_token_id - 2
  const noSpeechToken = generation.no_timestamps_token_id - 1
  const chanceOf = (token: number, { controlOdds }: Prediction) =>
    Math.exp(controlOdds[token - ids.endOfText]!)
  const languageTokens = new Map(
    Object.entries(generation.lang_to_id).map(([tag, token]) => [tag.slice(2, -2), token])
  )
  // Only the newest models have a token for Cantonese; the older ones write it as Chinese.
  const tokenOf = (language: string) => languageTokens.get(language) ?? languageTokens.get('zh')!
  const lettersOf = (token: number) =>
    token < ids.endOfText
      ? spell([token])
          .toLowerCase()
          .replace(/[\s\p{P}]/gu, '')
      : ''
  const beamFor = ({ encoding, breakLoops = false, beamWidth = 1 }: DecodeRequest) => {
    const { audibleSlots, slotSec } = encoding
    const options = { audioSec: audibleSlots * slotSec, slotSec, breakLoops }
    return new Beam(new Hypothesis(ids, options), beamWidth, lettersOf)
  }

  return {
    async identify(encoding, ranges) {
      const batch = new DecoderBatch(session, model, [encoding])
      const answers: Identified[] = []
      for (const range of ranges) {
        const prediction = (await batch.peek([start], [range]))[0]!
        const total = [...languageTokens.values()].reduce(
          (sum, token) => sum + chanceOf(token, prediction),
          0
        )
        answers.push({
          odds: new Map(
            Array.from(languageTokens, ([code, token]) => [
              code,
              chanceOf(token, prediction) / total
            ])
          ),
          noSpeech: chanceOf(noSpeechToken, prediction)
        })
      }
      return answers
    },

    async decode(requests, primer = []) {
      const beams = requests.map(beamFor)
      const batch = new DecoderBatch(
        session,
        model,
        requests.map(({ encoding }) => encoding),
        beams.reduce((rows, { width }) => rows + width, 0)
      )
      // Asked first, because after a primer the model always expects speech.
      const opening = await batch.peek(requests.map(() => start))
      for (const token of primer.length > 0 ? [previousText, ...primer, start] : [start]) {
        await batch.append(requests.map(() => token))
      }
      await batch.append(requests.map(({ language }) => tokenOf(language)))
      await search(batch, beams, generation.task_to_id.transcribe)
      return beams.map(({ best }, row) => ({
        hypothesis: best,
        noSpeech: chanceOf(noSpeechToken, opening[row]!)
      }))
    },

    close: () => session.release()
  }
}
