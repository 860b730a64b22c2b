import { hear, hearInFull } from './hearing.ts'
import type { Passage } from './listener.ts'
import type { Reading } from './reading.ts'
import { isBetter, mayBeNoise, needsRetry, toReading } from './reading.ts'
import type { Recording } from './recording.ts'
import { secondsOf } from './recording.ts'
import type { Window } from './windows.ts'
import { cropTo, halve } from './windows.ts'
import type { Word } from './words.ts'

/**
 * Text to go on from. Without it, Whisper drops small words in English, and punctuation in both.
 * Without the uneven times, it counts in whole seconds, loses its place and repeats short replies.
 */
const primers: Record<string, string> = {
  en: '<|0.00|> Okay, and, and so I, I mean, like,<|2.36|><|2.78|> yeah.<|3.14|>',
  zh: '好的，我们继续。这样可以吗？'
}
/** The other languages have no time to spare for rival readings. */
const englishBeamWidth = 3
const shortestHalvableSec = 8
/** This much speech with no word in it was probably skipped. */
const longestSkipSec = 2.5

/** Puts passages into words, trying again where the first attempt loops, falters or skips. */
export async function readPassages(
  passages: readonly Passage[],
  recording: Recording
): Promise<Word[]> {
  const readings = await read(passages)
  const words: Word[] = []
  for (const [index, passage] of passages.entries()) {
    const first = readings[index]!
    const best = needsRetry(first) ? await retry(passage, first, recording) : first
    const found = [...best.words, ...(await readSkipped(passage, best.words, recording))]
    words.push(...found.toSorted((a, b) => a.startSec - b.startSec))
  }
  return words
}

async function read(passages: readonly Passage[], breakLoops = false): Promise<Reading[]> {
  const readings = new Map<Passage, Reading>()
  const groups = Map.groupBy(passages, ({ whisper, language }) => `${whisper.name} ${language}`)
  for (const group of groups.values()) {
    const { decoder } = group[0]!.whisper
    const requests = group.map(({ encoding, language }) => ({
      encoding,
      language,
      breakLoops,
      beamWidth: language === 'en' && !breakLoops ? englishBeamWidth : 1
    }))
    // A primer is one more thing to repeat.
    const primer = breakLoops ? [] : primerFor(group[0]!)
    for (const [row, decoded] of (await decoder.decode(requests, primer)).entries()) {
      const passage = group[row]!
      // Given only noise, Whisper confidently says the primer back.
      const suspect = primer.length > 0 && mayBeNoise(passage, decoded)
      const trusted = suspect ? (await decoder.decode([requests[row]!]))[0]! : decoded
      readings.set(passage, toReading(passage, trusted))
    }
  }
  return passages.map((passage) => readings.get(passage)!)
}

function primerFor({ whisper, language }: Passage): number[] {
  // The smallest models are too easily led astray.
  return whisper.model.config.encoder_layers >= 12 ? whisper.lookUp(primers[language] ?? '') : []
}

async function retry(passage: Passage, first: Reading, recording: Recording): Promise<Reading> {
  // Told the wrong language, Whisper translates, and haltingly.
  if (passage.rival) {
    const [inRival] = await read([{ ...passage, language: passage.rival }])
    if (!needsRetry(inRival!) && inRival!.confidence > first.confidence / 2) return inRival!
  }

  let best = first
  if (passage.halved) {
    const [inFull] = await read([await hearInFull(passage)])
    if (isBetter(inFull!, best)) best = inFull!
    if (!best.looped) return best
  }

  const halvable = secondsOf(passage.window) >= shortestHalvableSec
  if (!halvable && !best.looped) return best
  const parts = halvable
    ? await read(await hearEach(passage, halve(passage.window, recording), recording), true)
    : await read([passage], true)
  const inParts = {
    words: parts.flatMap(({ words }) => words),
    looped: false,
    confidence: parts.reduce((sum, { confidence }) => sum + confidence, 0) / parts.length
  }
  return isBetter(inParts, best) ? inParts : best
}

async function readSkipped(
  passage: Passage,
  words: readonly Word[],
  recording: Recording
): Promise<Word[]> {
  if (words.length === 0) return []
  const gaps = [undefined, ...words]
    .map((word, index) =>
      cropTo(passage.window, word?.endSec ?? 0, words[index]?.startSec ?? Infinity)
    )
    .filter((gap) => secondsOf(gap.map(({ speech }) => speech)) > longestSkipSec)
  const readings = await read(await hearEach(passage, gaps, recording), true)
  return readings.filter((reading) => !needsRetry(reading)).flatMap((reading) => reading.words)
}

async function hearEach(like: Passage, windows: readonly Window[], recording: Recording) {
  const passages: Passage[] = []
  for (const window of windows) {
    passages.push({
      ...(await hear(like.whisper, recording, window, false)),
      language: like.language
    })
  }
  return passages
}
