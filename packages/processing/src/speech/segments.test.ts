import * as fc from 'fast-check'
import { describe, expect, it } from 'vitest'

import { toSegments } from './segments.ts'
import { spoken } from './testing/words.ts'
import { labelWords } from './word-speakers.ts'
import { groupTokens, mainLanguage } from './words.ts'

const texts = (words) => toSegments(words).map(({ text }) => text)

describe('words', () => {
  const wordsOf = (pieces: (string | number[])[]) => {
    const spell = (tokens) =>
      Buffer.concat(tokens.map((token) => Buffer.from(pieces[token]))).toString()
    return groupTokens([...pieces.keys()], spell).map(({ text }) => text)
  }

  it('keeps parts and punctuation with their word', () => {
    expect(wordsOf([' It', "'s", ' $', '1', ',', '200', '.'])).toEqual([" It's", ' $1,200.'])
    expect(wordsOf([' ¿', 'Qué', '?', ' Oui', ' !'])).toEqual([' ¿Qué?', ' Oui !'])
  })

  it('joins a character that spans tokens, and parts Chinese between characters', () => {
    expect(wordsOf([[0xe5, 0x8f], [0x91], '票', '。', 'OK'])).toEqual(['发', '票。', 'OK'])
  })

  it('takes the language spoken for longest as the main one', () => {
    expect(mainLanguage([...spoken('Hi OK'), ...spoken('نعم هذا صحيح', { language: 'ar' })])).toBe(
      'ar'
    )
    expect(mainLanguage([])).toBe('und')
  })
})

describe('segments', () => {
  it('are sentences, not broken by titles, abbreviations or ordinals', () => {
    expect(texts(spoken('Ask Dr. Lee at 9 a.m. tomorrow. Will you? Yes.'))).toEqual([
      'Ask Dr. Lee at 9 a.m. tomorrow.',
      'Will you?',
      'Yes.'
    ])
    expect(texts(spoken('Am 3. Mai. Gut.', { language: 'de' }))).toEqual(['Am 3. Mai.', 'Gut.'])
  })

  it('leave out hesitations, but only in English', () => {
    expect(texts(spoken('Um. Uh, come at nine.'))).toEqual(['Come at nine.'])
    expect(texts(spoken('Komm um neun.', { language: 'de' }))).toEqual(['Komm um neun.'])
  })

  it('break at a long pause', () => {
    expect(texts(spoken('let me see | here it is'))).toEqual(['let me see', 'here it is'])
  })

  it('break at a timestamp and a pause where there is no punctuation', () => {
    const [first, second] = spoken('مرحبا شكرا', { language: 'ar', opensPhrase: true })
    expect(texts([first, second])).toEqual(['مرحبا شكرا'])
    expect(texts([first, { ...second, startSec: 1.2, endSec: 1.5 }])).toEqual(['مرحبا', 'شكرا'])
  })

  it('write Chinese in one script, and leave Japanese alone', () => {
    expect(texts(spoken('請寄發票,谢谢。', { language: 'zh' }))).toEqual(['请寄发票，谢谢。'])
    expect(texts(spoken('請求書', { language: 'ja' }))).toEqual(['請求書'])
  })

  it('keep every word in order, and stay short enough to read', () => {
    const word = fc.oneof(
      { arbitrary: fc.constant('so'), weight: 60 },
      fc.constantFrom('well,', 'Yes.', '|')
    )
    fc.assert(
      fc.property(fc.array(word, { minLength: 1, maxLength: 400, size: 'max' }), (list) => {
        const segments = toSegments(spoken(list.join(' ')))
        expect(segments.flatMap(({ text }) => text.split(' '))).toEqual(
          list.filter((item) => item !== '|')
        )
        expect(segments.every(({ startSec, endSec }) => endSec - startSec < 20.1)).toBe(true)
      }),
      { seed: 1 }
    )
  })
})

describe('speakers', () => {
  const said = (text, ...turns) =>
    toSegments(
      labelWords(
        spoken(text),
        turns.map(([startSec, endSec, speaker]) => ({ startSec, endSec, speaker }))
      )
    ).map(({ speaker, text }) => `${speaker}: ${text}`)

  it('change between sentences when a turn is a word off, and are numbered as they appear', () => {
    expect(said('Can you send it? Yes, I can.', [0, 0.9, 2], [0.9, 2.1, 1])).toEqual([
      'Speaker 1: Can you send it?',
      'Speaker 2: Yes, I can.'
    ])
  })

  it('change inside a sentence when somebody really cuts in', () => {
    expect(said('and then we would ship no wait that is wrong', [0, 1.5, 1], [1.5, 3, 2])).toEqual([
      'Speaker 1: and then we would ship',
      'Speaker 2: no wait that is wrong'
    ])
  })
})
