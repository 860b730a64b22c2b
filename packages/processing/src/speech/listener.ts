import type { Hearing } from './hearing.ts'
import { hear, hearInFull, mayHalve } from './hearing.ts'
import type { Stretch } from './language.ts'
import { findLanguageChanges, languageOf, likeliest, pool, rivalOf, withPrior } from './language.ts'
import type { Lineup } from './lineup.ts'
import type { Recording } from './recording.ts'
import { secondsOf } from './recording.ts'
import type { FrontEncoder, FrontOutput } from './whisper/front-encoder.ts'
import type { Window } from './windows.ts'

export interface Passage extends Hearing {
  language: string
  /** Another language that it may be in. */
  rival?: string
}

/** Work already done on a window, for the speakers. */
export interface SharedFront {
  encoder: FrontEncoder
  output: FrontOutput
}

interface Sample extends Hearing {
  stretch: Stretch
}

const batchWindows = 12
const batchBytes = 250e6
/** Less than this is too little to call the bigger model for. */
const shortestSpeechSec = 1.5
/** Above this, a window holds one language only. */
const unmixedChance = 0.985
/** Below this, the bigger model is asked whether it really is English. */
const plainlyEnglishChance = 0.8

/**
 * Encodes each window with the model that suits its language. The language is a by-product of
 * encoding, so it is checked in every window, and decided with all that has been heard so far.
 */
export class Listener {
  readonly #lineup: Lineup
  readonly #recording: Recording
  readonly #chosenLanguage: string | undefined
  #settled: Stretch = { odds: new Map(), seconds: 0 }
  #samples: Sample[] = []
  #expected: string

  constructor(lineup: Lineup, recording: Recording, chosenLanguage?: string) {
    this.#lineup = lineup
    this.#recording = recording
    this.#chosenLanguage = chosenLanguage
    this.#expected = chosenLanguage ?? 'en'
  }

  /** Enough windows are waiting to make a batch. */
  get isFull(): boolean {
    const tensors = this.#samples.flatMap(({ encoding }) => Object.values(encoding.tensors))
    const bytes = tensors.reduce((sum, { size }) => sum + size, 0)
    return this.#samples.length >= batchWindows || bytes >= batchBytes
  }

  async listen(window: Window, shared?: SharedFront): Promise<void> {
    let sample = await this.#sample(window, this.#expected, shared)
    let judge = sample
    if (mayBeMixed(sample) && sample.whisper.name !== this.#lineup.englishModel) {
      judge = await this.#sample(window, 'en', shared)
      sample = withOpinionOf(judge, sample)
    }
    const changes = await findChangesIn(judge)
    if (changes.length === 0) return this.#keep(sample)
    for (const [index, start] of [0, ...changes].entries()) {
      const part = window.slice(start, changes[index])
      this.#keep(await this.#sample(part, 'en'))
    }
  }

  /** The windows since the last call, each in its language. */
  async settle(): Promise<Passage[]> {
    const samples = this.#samples
    const wholeCall = () => pool([this.#settled, ...samples.map(({ stretch }) => stretch)])
    this.#samples = []
    for (const [index, sample] of samples.entries()) {
      const language = this.#secondOpinionIn(sample, wholeCall())
      if (!language) continue
      samples[index] = withOpinionOf(
        sample,
        await this.#sample(sample.window, language, undefined, true)
      )
    }

    this.#settled = wholeCall()
    const passages: Passage[] = []
    for (const sample of samples) {
      const language = languageOf(sample.stretch, this.#settled)
      const tooCoarse = sample.halved && !mayHalve(sample.whisper, language)
      const rival = rivalOf(language, sample.stretch)
      passages.push({ ...(tooCoarse ? await hearInFull(sample) : sample), language, rival })
    }
    return passages
  }

  #keep(sample: Sample): void {
    const { language, chance } = likeliest(sample.stretch.odds)
    if (chance > 0.5 && sample.stretch.seconds >= shortestSpeechSec) this.#expected = language
    this.#samples.push(sample)
  }

  async #sample(
    window: Window,
    language: string,
    shared?: SharedFront,
    inDoubt = false
  ): Promise<Sample> {
    const lineup = this.#lineup
    const whisper = await lineup.whisper(
      language === 'en' && !inDoubt ? lineup.englishModel : lineup.worldModel
    )
    const front = shared?.encoder === whisper.front ? shared.output : undefined
    const hearing = await hear(whisper, this.#recording, window, mayHalve(whisper, language), front)
    const seconds = secondsOf(window)
    if (this.#chosenLanguage) {
      return { ...hearing, stretch: { odds: new Map([[this.#chosenLanguage, 1]]), seconds } }
    }
    const everything = { start: 0, end: hearing.encoding.slots }
    const { odds, noSpeech } = (await whisper.decoder.identify(hearing.encoding, [everything]))[0]!
    // Noise has no language, so it gets next to no say.
    const spokenSec = seconds * Math.max(1 - noSpeech, 0.01)
    return { ...hearing, stretch: { odds: withPrior(odds), seconds: spokenSec } }
  }

  /** The language to expect, if the bigger model has to hear this window too. */
  #secondOpinionIn({ whisper, stretch }: Sample, call: Stretch): string | undefined {
    const lineup = this.#lineup
    if (whisper.name === lineup.worldModel || call.seconds < shortestSpeechSec) return undefined
    const language = languageOf(stretch, call)
    if (language !== 'en') return language
    const chance = Math.max(stretch.odds.get('en') ?? 0, call.odds.get('en') ?? 0)
    // A doubt is not worth a wait for 1.6 GB.
    return chance < plainlyEnglishChance && lineup.isOnDisk(lineup.worldModel)
      ? language
      : undefined
  }
}

function mayBeMixed({ stretch }: Sample): boolean {
  return likeliest(stretch.odds).chance < unmixedChance
}

/** Large-v3-turbo is the better judge on the whole, but an English greeting can sway it. */
function withOpinionOf(other: Sample, sample: Sample): Sample {
  const { seconds } = other.stretch
  const { odds } = pool([other.stretch, { odds: sample.stretch.odds, seconds }])
  return { ...sample, stretch: { odds, seconds } }
}

/** Whisper would translate one half of a mixed window, so each piece is identified by itself. */
async function findChangesIn(sample: Sample): Promise<number[]> {
  const { window, whisper, encoding } = sample
  // A pruned decoder, like large-v3-turbo's, answers English for any piece that it hears alone.
  const pruned = whisper.model.config.decoder_layers < whisper.model.config.encoder_layers
  if (window.length < 2 || pruned || !mayBeMixed(sample)) return []
  const slotAt = (piece: number) => Math.round(secondsOf(window.slice(0, piece)) / encoding.slotSec)
  const ranges = window.map((_, piece) => ({ start: slotAt(piece), end: slotAt(piece + 1) }))
  const answers = await whisper.decoder.identify(encoding, ranges)
  return findLanguageChanges(
    answers.map(({ odds }, piece) => ({
      odds: withPrior(odds),
      seconds: secondsOf([window[piece]!.speech])
    }))
  )
}
