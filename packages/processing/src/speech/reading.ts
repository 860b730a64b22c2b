import type { Passage } from './listener.ts'
import { secondsOf } from './recording.ts'
import type { Decoded } from './whisper/decoder.ts'
import type { TextToken } from './whisper/hypothesis.ts'
import type { Word } from './words.ts'
import { timeWords } from './words.ts'

/** One attempt at the words of a passage. */
export interface Reading {
  words: Word[]
  looped: boolean
  /** The mean log-probability of its tokens. */
  confidence: number
}

const doubtful = -0.7
const invented = -0.9
const gibberish = -2
const blipSec = 2
/** Nobody talks this fast, even where each character counts as a word. */
const impossiblePace = { words: 20, withinSec: 1.5 }

export function toReading(passage: Passage, decoded: Decoded): Reading {
  const { hypothesis } = decoded
  const looped = hypothesis.state === 'looped'
  const phrases = (looped ? hypothesis.phrases.slice(0, -1) : hypothesis.phrases)
    .filter(({ forced, tokens }) => !forced || confidenceOf(tokens) > doubtful)
    .map(({ tokens }) => tokens)
  const confidence = confidenceOf(phrases.flat())
  const onlyNoise = confidence < (mayBeNoise(passage, decoded) ? invented : gibberish)
  const text = {
    phrases: onlyNoise ? [] : phrases,
    closingAlignment: hypothesis.closingAlignment,
    slotSec: passage.encoding.slotSec,
    language: passage.language
  }
  const words = timeWords(text, passage.window, passage.whisper.spell)
  return { words, looped: looped || outrunsSound(words), confidence }
}

/** A loop that varies a little each time has no exact repeat, but its words pile up on one spot. */
export function outrunsSound(words: readonly Word[]): boolean {
  return words
    .slice(impossiblePace.words)
    .some((word, index) => word.startSec - words[index]!.startSec < impossiblePace.withinSec)
}

export function mayBeNoise({ window }: Passage, { noSpeech }: Decoded): boolean {
  return noSpeech > 0.4 || secondsOf(window) < blipSec
}

export function needsRetry({ looped, confidence }: Reading): boolean {
  return looped || confidence < doubtful
}

export function isBetter(reading: Reading, than: Reading): boolean {
  return reading.looped === than.looped ? reading.confidence > than.confidence : than.looped
}

function confidenceOf(tokens: readonly TextToken[]): number {
  return tokens.length === 0 ? -10 : tokens.reduce((sum, { odds }) => sum + odds, 0) / tokens.length
}
