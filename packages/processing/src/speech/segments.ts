import type { TranscriptSegment } from '@callsum/domain'

import { unifyChinese } from './chinese-script.ts'
import { withoutHesitations } from './hesitations.ts'
import type { Word } from './words.ts'

export interface SpokenWord extends Word {
  speaker: string
}

const sentenceEnd = /[.!?…。！？؟।]["'”’»）」』)]*$/u
const clauseEnd = /[,;:，、；：،؛]$/u
const abbreviation =
  /^\s*(?:Mr|Mrs|Ms|Dr|Dra|Prof|St|Sr|Sra|Srta|Mme|Mlle|M|Hr|Fr|Nr|vs|bzw|ca|e\.g|i\.e|z\.B)\.$/u
const lowerCase = /^\s*\p{Ll}/u
const sentencePauseSec = 0.6
const longPauseSec = 2
const longestSegmentSec = 20

export function endsSentence(word: Word, next: Word): boolean {
  if (abbreviation.test(word.text)) return false
  if (!sentenceEnd.test(word.text)) {
    // Where Whisper leaves punctuation out, its timestamps and a real pause stand in for it.
    const paused = next.opensPhrase && next.startSec - word.endSec > sentencePauseSec
    return paused && !clauseEnd.test(word.text) && !lowerCase.test(next.text)
  }
  if (!word.text.endsWith('.') || next.opensPhrase) return true
  // German writes ordinals with a full stop: "am 3. Mai".
  if (word.language === 'de' && /^\s*\d{1,2}\.$/.test(word.text)) return false
  return !lowerCase.test(next.text)
}

/** One segment for each sentence, and a new one wherever the speaker or the language changes. */
export function toSegments(words: readonly SpokenWord[]): TranscriptSegment[] {
  const sentences: SpokenWord[][] = []
  for (const [index, word] of words.entries()) {
    const previous = words[index - 1]
    if (!previous || breaksBetween(previous, word)) sentences.push([word])
    else sentences.at(-1)!.push(word)
  }
  const segments = sentences.flatMap(shorten).map((sentence) => ({
    startSec: round(sentence[0]!.startSec),
    endSec: round(sentence.at(-1)!.endSec),
    speaker: sentence[0]!.speaker,
    text: textOf(sentence)
  }))
  return segments.filter(({ text }) => text !== '')
}

function textOf(sentence: readonly Word[]): string {
  const text = sentence
    .map((word) => word.text)
    .join('')
    .trim()
  const { language } = sentence[0]!
  if (language === 'en') return withoutHesitations(text)
  return language === 'zh' ? unifyChinese(text) : text
}

function breaksBetween(word: SpokenWord, next: SpokenWord): boolean {
  return (
    word.speaker !== next.speaker ||
    word.language !== next.language ||
    next.startSec - word.endSec > longPauseSec ||
    endsSentence(word, next)
  )
}

/** Whisper sometimes writes a long passage with no full stop: cut it where a reader would breathe. */
function shorten(sentence: SpokenWord[]): SpokenWord[][] {
  const parts: SpokenWord[][] = []
  let from = 0
  const secondsTo = (index: number) => sentence[index]!.endSec - sentence[from]!.startSec
  while (from < sentence.length - 1 && secondsTo(sentence.length - 1) > longestSegmentSec) {
    let best = { cut: from + 1, score: -Infinity }
    for (
      let cut = from + 1;
      cut < sentence.length && secondsTo(cut - 1) <= longestSegmentSec;
      cut++
    ) {
      const [word, next] = [sentence[cut - 1]!, sentence[cut]!]
      const score =
        next.startSec -
        word.endSec +
        (clauseEnd.test(word.text) ? 0.5 : 0) +
        (next.opensPhrase ? 0.5 : 0) -
        0.1 * Math.abs(secondsTo(cut - 1) - longestSegmentSec / 2)
      if (score > best.score) best = { cut, score }
    }
    parts.push(sentence.slice(from, best.cut))
    from = best.cut
  }
  return [...parts, sentence.slice(from)]
}

function round(sec: number): number {
  return Math.round(sec * 100) / 100
}
