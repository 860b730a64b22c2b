import { expect, it } from 'vitest'

import { outrunsSound } from './reading.ts'
import { spoken } from './testing/words.ts'

it('takes words that pile up on one spot for a loop, and fast talk for talk', () => {
  const words = spoken('seven zero zero two three '.repeat(8).trim())
  const fast = words.map((word, index) => ({ ...word, startSec: index / 9 }))
  const piled = words.map((word) => ({ ...word, startSec: Math.min(word.startSec, 4) }))
  expect(outrunsSound(fast)).toBe(false)
  expect(outrunsSound(piled)).toBe(true)
})
