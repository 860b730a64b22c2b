import { createHash } from 'node:crypto'

import { expect, it } from 'vitest'

import { Beam } from './beam.ts'
import { Hypothesis } from './hypothesis.ts'
import { search } from './search.ts'

const words = ['', 'I', 'eat', 'would', 'out', 'a', 'lot', 'now', ',', '.']
const ids = { endOfText: 100, firstTimestamp: 110 }
const lettersOf = (token: number) => words[token]?.replace(/[,.]/, '') ?? ''

interface Next {
  /** The odds of each word. With none, the text ends. */
  odds?: Record<string, number>
  heardSec?: number
}
/** A stand-in decoder, which is given the words so far. */
type Model = (said: string) => Next

function predict(model: Model, tokens: readonly number[]) {
  const said = tokens.filter((token) => token > 0 && token < ids.endOfText)
  const { odds, heardSec = 9 } = model(said.map((token) => words[token]).join(' '))
  const controlOdds = new Float32Array(10 + 1501).fill(-30)
  if (!odds) controlOdds[0] = 0
  const text = Object.entries(odds ?? { a: -20 })
    .map(([word, chance]) => ({ token: words.indexOf(word), odds: chance }))
    .toSorted((a, b) => b.odds - a.odds)
  return { text, controlOdds, alignment: [new Float32Array(10).fill(1, heardSec)] }
}

async function decode(models: Model[], width: number) {
  const rows = models.map((model) => ({ model, tokens: [] }))
  const rowsPerStep = []
  const batch = {
    async step(tokens) {
      rowsPerStep.push(rows.length)
      return rows.map((row, index) =>
        predict(row.model, (row.tokens = [...row.tokens, tokens[index]]))
      )
    },
    copy(row) {
      expect(rows.push({ ...rows[row] })).toBeLessThanOrEqual(models.length * width)
    },
    remove(row) {
      rows[row] = rows.at(-1)
      rows.pop()
    }
  }
  const options = { audioSec: 10, slotSec: 1, breakLoops: false }
  const beams = models.map(() => new Beam(new Hypothesis(ids, options), width, lettersOf))
  await search(batch, beams, 0)
  const texts = beams.map(({ best }) =>
    best.phrases.flatMap(({ tokens }) => tokens.map(({ token }) => words[token])).join(' ')
  )
  return { texts, forkedSteps: rowsPerStep.filter((count) => count > models.length).length }
}

/** After `opening`, which gives the odds that follow some words, it is sure of the rest. */
function saying(opening: Record<string, Record<string, number>>): Model {
  const rest = 'a lot now I eat out'.split(' ')
  const openingLength = Object.keys(opening).at(-1).split(' ').length + 1
  return (said) => {
    const word = rest[said.split(' ').length - openingLength]
    return { odds: opening[said] ?? (word ? { [word]: 0 } : undefined) }
  }
}

const gardenPath = (eat: number) =>
  saying({ '': { I: 0 }, I: { would: -0.5, eat }, 'I would': { out: -2 }, 'I eat': { out: 0 } })

it('takes back a close call that the next word speaks against', async () => {
  expect((await decode([gardenPath(-1)], 1)).texts).toEqual(['I would out a lot now I eat out'])
  expect((await decode([gardenPath(-1)], 3)).texts).toEqual(['I eat out a lot now I eat out'])
})

it.each([
  ['a clear call', 0, gardenPath(-2)],
  ['a choice of punctuation', 0, saying({ '': { I: 0 }, I: { ',': -0.6, '.': -0.7 } })],
  ['a close call', 3, saying({ '': { I: 0 }, I: { would: -0.6, eat: -0.7 } })]
])('after %s, follows a rival for %i steps', async (_, steps, model) => {
  expect((await decode([model], 3)).forkedSteps).toBe(steps)
})

it('prefers doubtful new words to a confident second reading of the same sound', async () => {
  const script: Record<string, Next> = {
    '': { odds: { I: 0 }, heardSec: 2 },
    I: { odds: { eat: 0 }, heardSec: 6 },
    'I eat': { odds: { out: 0 }, heardSec: 7 },
    'I eat out': { odds: { I: -0.5, a: -0.9 }, heardSec: 8 },
    'I eat out I': { odds: { eat: 0 }, heardSec: 2 },
    'I eat out a': { odds: { lot: -0.3 } }
  }
  expect((await decode([(said) => script[said] ?? {}], 3)).texts).toEqual(['I eat out a lot'])
})

it('reads windows together as it does each alone, however their paths fork and end', async () => {
  const chanceOf = (text: string) => -createHash('sha1').update(text).digest().readUInt32BE() / 2e9
  const models = [5, 40, 12, 60, 25].map((length): Model => (said) => {
    const odds = Object.fromEntries(
      words.slice(1).map((word) => [word, chanceOf(length + said + word)])
    )
    return said.length < length ? { odds } : {}
  })
  const alone = await Promise.all(models.map((model) => decode([model], 3)))
  expect(alone.every(({ forkedSteps }) => forkedSteps > 0)).toBe(true)
  expect((await decode(models, 3)).texts).toEqual(alone.flatMap(({ texts }) => texts))
})
