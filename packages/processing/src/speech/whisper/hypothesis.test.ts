import * as fc from 'fast-check'
import { expect, it } from 'vitest'

import { alignTokens, focusOf } from './alignment.ts'
import { keptPositions } from './audio-inputs.ts'
import { Hypothesis } from './hypothesis.ts'

const ids = { endOfText: 100, firstTimestamp: 110 }
const end = ids.endOfText
const stamp = (sec: number) => ids.firstTimestamp + sec * 50

/** A decoder that is sure of `wish`, and would otherwise write token 98 or 99, or the true time. */
function wishing(wish: number, heardSec: number) {
  const controlOdds = new Float32Array(10 + 1501).fill(-30)
  controlOdds[stamp(heardSec) - end] = -6
  if (wish >= end) controlOdds[wish - end] = 0
  const others = [98, 99].map((token) => ({ token, odds: -5 }))
  return {
    text: wish < end ? [{ token: wish, odds: 0 }, ...others] : others,
    controlOdds,
    alignment: [new Float32Array(31).fill(1, heardSec)]
  }
}

/** By default, the decoder listens to where the next timestamp that it wishes for lies. */
function follow(wishes: number[], audioSec: number, breakLoops = false, heardSecs?: number[]) {
  const hypothesis = new Hypothesis(ids, { audioSec, slotSec: 1, breakLoops })
  const taken = []
  for (const [at, wish] of wishes.entries()) {
    if (hypothesis.state !== 'growing') break
    const nextStamp = wishes.slice(at).find((token) => token > end) ?? stamp(0)
    const prediction = wishing(wish, heardSecs?.[at] ?? (nextStamp - stamp(0)) / 50)
    const [choice] = hypothesis.choices(prediction)
    hypothesis.take(choice, prediction)
    taken.push(choice.token)
  }
  return { hypothesis, taken }
}

it('collects the text between timestamps', () => {
  const { hypothesis } = follow([stamp(0), 1, 2, stamp(3), stamp(4), 3, stamp(6), end], 6.3)
  expect(hypothesis.state).toBe('finished')
  expect(hypothesis.phrases).toMatchObject([
    { tokens: [{ token: 1 }, { token: 2 }], forced: false },
    { tokens: [{ token: 3 }], forced: false }
  ])
})

it.each([
  ['ending', end],
  ['jumping to the end', stamp(10)]
])('reads on instead of %s while sound is left', (_, wish) => {
  const { hypothesis, taken } = follow([stamp(0), 1, stamp(3), wish, 2, stamp(10), end], 10)
  expect(taken[3]).toBe(stamp(3))
  expect(hypothesis.phrases[1]).toMatchObject({ tokens: [{ token: 2 }], forced: true })
})

it('reads the sound that the model would jump over, and trusts it again afterwards', () => {
  const wishes = [stamp(0), 1, stamp(3), stamp(6), 2, stamp(6), stamp(6), 3, stamp(10), end]
  const { hypothesis, taken } = follow(wishes, 10)
  expect(taken[3]).toBe(stamp(3))
  expect(hypothesis.phrases.map(({ forced }) => forced)).toEqual([false, true, false])
})

it.each([
  ['closing it far ahead of its last word', stamp(9), 98],
  ['ending with sound left', end, stamp(2)]
])('keeps its place in a phrase instead of %s', (_, wish, instead) => {
  expect(follow([stamp(0), 1, wish], 10, false, [0, 2, 2]).taken[2]).toBe(instead)
})

it('ends within a phrase when the sound does, wherever the attention then goes', () => {
  expect(follow([stamp(0), 1, 2, end], 10, false, [0, 9, 9, 0]).hypothesis.state).toBe('finished')
})

it('lets people repeat themselves, but not without end', () => {
  const repeated = (times) => [stamp(0), ...Array.from({ length: times }).fill([1, 2]).flat()]
  expect(follow(repeated(5), 20).hypothesis.state).toBe('growing')
  expect(follow(repeated(12), 20).hypothesis.state).toBe('looped')
  expect(follow(repeated(12), 20, true).hypothesis.state).toBe('growing')
})

it('never lets time run backwards, and always stops, whatever the model wants', () => {
  const wish = fc.oneof(fc.nat(5), fc.constant(end), fc.nat(30).map(stamp))
  fc.assert(
    fc.property(
      fc.array(wish, { minLength: 1 }),
      fc.integer({ min: 1, max: 30 }),
      fc.boolean(),
      (wishes, audioSec, breakLoops) => {
        const endless = Array.from({ length: 445 }, (_, at) => wishes[at % wishes.length])
        const { hypothesis, taken } = follow(endless, audioSec, breakLoops)
        const stamps = taken.filter((token) => token >= ids.firstTimestamp)
        expect(hypothesis.state).not.toBe('growing')
        expect(taken[0]).toBe(stamps[0])
        expect(stamps).toEqual(stamps.toSorted((a, b) => a - b))
      }
    ),
    { seed: 1 }
  )
})

it('places tokens where their attention lies, ignoring a slot that all of them attend to', () => {
  const attending = (start, stop) => [new Float32Array(30).fill(0.1, start, stop).fill(0.6, 29)]
  const slots = alignTokens([attending(0, 5), attending(5, 18), attending(18, 29)])
  expect(slots.map(({ start }) => start)).toEqual([0, 5, 18])
})

it('finds the focus of one step, ignoring a head that strays', () => {
  const peakingAt = (slot) => new Float32Array(30).fill(0.01).fill(0.5, slot, slot + 1)
  expect(focusOf([12, 29, 11].map(peakingAt))).toBe(12)
})

it('keeps every position of the audio and thins only the silence after it', () => {
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 480_000 }), (sampleCount) => {
      const { positions, audible } = keptPositions(sampleCount)
      expect(audible * 320).toBeGreaterThanOrEqual(sampleCount)
      expect([positions[audible - 1], positions.at(-1), positions.length % 4]).toEqual([
        audible - 1,
        1499,
        0
      ])
      expect(positions.length).toBeLessThan(audible + 240)
    }),
    { seed: 1 }
  )
})
