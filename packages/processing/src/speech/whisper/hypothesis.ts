import { focusOf } from './alignment.ts'
import type { Prediction } from './decoder-batch.ts'
import { positionSec } from './units.ts'

export interface TokenIds {
  endOfText: number
  firstTimestamp: number
}

export interface TextToken {
  token: number
  /** Its log-probability. */
  odds: number
  alignment: Float32Array[]
}

/** The text between two of Whisper's timestamps. */
export interface Phrase {
  startSec: number
  endSec: number
  tokens: TextToken[]
  /** The model wanted to leave this sound out. */
  forced: boolean
}

export interface Choice {
  token: number
  /** Its log-probability. That of a timestamp counts every timestamp allowed in its place. */
  odds: number
  /** The model is listening to sound that it has already put into words. */
  rereads?: boolean
  /** What the model would rather do than open a phrase here. */
  insteadOf?: 'ending' | 'jumping'
}

export interface HypothesisOptions {
  audioSec: number
  slotSec: number
  /** Steer away from a repetition as it starts, instead of giving up on it. */
  breakLoops: boolean
}

const latestFirstTimestampSec = 1
/** With more audio than this left, the text may not end: Whisper tends to drop a last sentence. */
const unreadTailSec = 1.2
/** A window has no long pauses, so a timestamp further ahead than this would skip speech. */
const longestReachSec = 1.5
/** Attention wavers by less than this, unless the model is repeating itself. */
const longestLookBackSec = 1
const mostTokens = 440
const longestLoopTokens = 40

/** The text of one window as it grows, under Whisper's grammar of timestamps and text. */
export class Hypothesis {
  readonly phrases: Phrase[] = []
  state: 'growing' | 'finished' | 'looped' = 'growing'
  /** Where the model looked when it closed the last phrase. */
  closingAlignment: Float32Array[] = []
  readonly #ids: TokenIds
  readonly #options: HypothesisOptions
  readonly #text: number[] = []
  #open: Phrase | undefined
  #lastStamp = 0
  #length = 0
  #wantedToEnd = false
  /** Where the last text token was heard. */
  #heardSec = 0
  /** The furthest point that two text tokens in a row have reached. */
  #reachedSec = 0

  constructor(ids: TokenIds, options: HypothesisOptions) {
    this.#ids = ids
    this.#options = options
  }

  /** The tokens that are allowed next, the likeliest first. */
  choices(prediction: Prediction): Choice[] {
    return this.#open ? this.#continuations(this.#open, prediction) : [this.#opening(prediction)]
  }

  /** `choice` is one of the `choices` for this prediction. */
  take({ token, odds, insteadOf }: Choice, prediction: Prediction): void {
    const { endOfText, firstTimestamp } = this.#ids
    const { alignment } = prediction
    if (this.#open) this.closingAlignment = alignment
    if (token < endOfText) this.#addText({ token, odds, alignment }, this.#focusSec(prediction))
    else if (token > endOfText) this.#addStamp(token - firstTimestamp, insteadOf)

    if (token === endOfText) this.state = 'finished'
    else if (++this.#length >= mostTokens || this.#isLooping()) this.state = 'looped'
  }

  /** A copy of a growing hypothesis, free to go on differently. */
  fork(): Hypothesis {
    const copy = new Hypothesis(this.#ids, this.#options)
    copy.phrases.push(...this.phrases.map((phrase) => ({ ...phrase, tokens: [...phrase.tokens] })))
    copy.closingAlignment = this.closingAlignment
    copy.#text.push(...this.#text)
    copy.#open = this.#open && copy.phrases.at(-1)
    copy.#lastStamp = this.#lastStamp
    copy.#length = this.#length
    copy.#wantedToEnd = this.#wantedToEnd
    copy.#heardSec = this.#heardSec
    copy.#reachedSec = this.#reachedSec
    return copy
  }

  #addText(text: TextToken, heardSec: number): void {
    this.#open!.tokens.push(text)
    this.#text.push(text.token)
    this.#reachedSec = Math.max(this.#reachedSec, Math.min(heardSec, this.#heardSec))
    this.#heardSec = heardSec
  }

  #addStamp(stamp: number, insteadOf: Choice['insteadOf']): void {
    const sec = stamp * positionSec
    this.#lastStamp = stamp
    if (this.#open) {
      this.#open.endSec = sec
      this.#open = undefined
    } else {
      this.#wantedToEnd ||= insteadOf === 'ending'
      const forced = this.#wantedToEnd || insteadOf === 'jumping'
      this.#open = { startSec: sec, endSec: this.#options.audioSec, tokens: [], forced }
      this.phrases.push(this.#open)
    }
  }

  #opening(prediction: Prediction): Choice {
    const first = this.phrases.length === 0
    const stamp = this.#bestStamp(
      prediction,
      this.#lastStamp,
      first ? latestFirstTimestampSec : Infinity
    )
    const wantsToEnd = !first && prediction.controlOdds[0]! > stamp.totalOdds
    const mayEnd = !first && this.#secondsAfter(this.#lastStamp) <= unreadTailSec
    if (mayEnd && (wantsToEnd || this.#secondsAfter(stamp.index) < 0.1)) {
      return { token: this.#ids.endOfText, odds: 0 }
    }

    // A jump to the very end would skip the sound that is left.
    const skipsTail = !first && !mayEnd && this.#secondsAfter(stamp.index) <= unreadTailSec / 2
    const jumps = (stamp.index - this.#lastStamp) * positionSec > longestReachSec
    return {
      token: this.#ids.firstTimestamp + (skipsTail || jumps ? this.#lastStamp : stamp.index),
      odds: 0,
      insteadOf: wantsToEnd || skipsTail ? 'ending' : jumps ? 'jumping' : undefined
    }
  }

  #continuations(phrase: Phrase, prediction: Prediction): Choice[] {
    const focusSec = this.#focusSec(prediction)
    const rereads = focusSec < this.#reachedSec - longestLookBackSec
    const text = this.#allowedText(prediction).map((choice) => ({ ...choice, rereads }))
    const readSec = Math.max(this.#heardSec, this.#reachedSec, phrase.startSec)
    const latestSec = readSec + longestReachSec
    const stamp = this.#bestStamp(prediction, this.#lastStamp + 1, latestSec)
    const end = { token: this.#ids.endOfText, odds: prediction.controlOdds[0]! }
    const empty = phrase.tokens.length === 0

    const unreadSec =
      this.#options.audioSec - (empty ? phrase.startSec : Math.max(readSec, focusSec))
    const mayEnd = this.#wantedToEnd || unreadSec <= unreadTailSec
    if (mayEnd && end.odds > text[0]!.odds && end.odds > stamp.totalOdds) return [end]
    if (empty) return text

    // A wish to end too early closes the phrase instead.
    const odds = Math.log(Math.exp(stamp.totalOdds) + (mayEnd ? 0 : Math.exp(end.odds)))
    const close = { token: this.#ids.firstTimestamp + stamp.index, odds }
    return [...text, close].toSorted((a, b) => b.odds - a.odds)
  }

  #allowedText({ text }: Prediction): Prediction['text'] {
    if (!this.#options.breakLoops) return text
    const fresh = text.filter(({ token }) => !endsInLoop([...this.#text, token], 0.6))
    return fresh.length > 0 ? fresh : text
  }

  #focusSec({ alignment }: Prediction): number {
    return focusOf(alignment) * this.#options.slotSec
  }

  /** The likeliest timestamp from `from` on, and the odds of all of those together. */
  #bestStamp({ controlOdds }: Prediction, from: number, latestSec: number) {
    const odds = controlOdds.subarray(this.#ids.firstTimestamp - this.#ids.endOfText)
    const last = Math.min(odds.length - 1, Math.floor(latestSec / positionSec))
    let index = Math.min(from, last)
    let total = 0
    for (let candidate = index; candidate <= last; candidate++) {
      total += Math.exp(odds[candidate]!)
      if (odds[candidate]! > odds[index]!) index = candidate
    }
    return { index, totalOdds: Math.log(total) }
  }

  #secondsAfter(stamp: number): number {
    return this.#options.audioSec - stamp * positionSec
  }

  #isLooping(): boolean {
    // Nobody says 20 tokens a second, in any script.
    return endsInLoop(this.#text, 1) || this.#text.length > 30 + 20 * this.#options.audioSec
  }
}

/** People do repeat themselves, so a loop is three copies at least, and more of something short. */
export function endsInLoop(tokens: readonly number[], patience: number): boolean {
  for (let period = 1; period <= longestLoopTokens; period++) {
    const span = Math.ceil(Math.max(3 * period, 20) * patience + (1 - patience) * period)
    if (span > tokens.length) return false
    let repeats = true
    for (let at = tokens.length - span + period; repeats && at < tokens.length; at++) {
      repeats = tokens[at] === tokens[at - period]
    }
    if (repeats) return true
  }
  return false
}
