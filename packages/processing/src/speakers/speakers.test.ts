import * as fc from 'fast-check'
import { describe, expect, it } from 'vitest'

import { Random } from '../../scripts/simulate/random.ts'
import { unitLength } from '../vectors.ts'
import { labelSpeakers, SOUND_WIDTH, VOICE_WIDTH } from './index.ts'

/**
 * Made-up voices: each person is a direction, heard through more noise than signal. `moodAt` moves
 * a frame's voice along one more direction, and `soundAt` its sound.
 */
function talk(
  turns: [person: number, frames: number, pauseFrames?: number][],
  { moodAt = (_frame) => 0, soundAt = (_frame) => 0 } = {}
) {
  const random = new Random(1)
  const noise = (width) => new Float32Array(width).map(() => random.between(-0.3, 0.3))
  const [frames, truth] = [[], []]
  let clock = 0
  for (const [person, length, pauseFrames = 0] of turns) {
    for (let i = 0; i < length; i++, clock++) {
      const voice = noise(VOICE_WIDTH)
      voice[person] += 1
      voice[VOICE_WIDTH - 1] += moodAt(clock)
      const sound = noise(SOUND_WIDTH)
      sound[0] += soundAt(clock)
      const place = { startSec: 0.08 * clock, window: Math.floor(clock / 360) }
      frames.push({ voice: unitLength(voice), sound, ...place })
      truth.push(person + 1)
    }
    clock += pauseFrames
  }
  return { model: 'small' as const, frames, truth }
}

const inRotation = (people, turns) =>
  Array.from({ length: turns }, (_, turn) => [turn % people, 30 + (turn % 7) * 5, (turn % 2) * 6])
const drifting = (frame) => 0.0225 * (Math.abs((frame % 100) - 50) - 25)
const countOf = (turns) => new Set(turns.map(({ speaker }) => speaker)).size

function shareRight(voices) {
  const labels = labelSpeakers(voices).flatMap(({ startSec, endSec, speaker }) =>
    Array.from({ length: Math.round((endSec - startSec) / 0.08) }).fill(speaker)
  )
  return labels.filter((label, index) => label === voices.truth[index]).length / voices.truth.length
}

describe('labelSpeakers', () => {
  it.each([1, 2, 3, 7])('finds %i people, numbered by who speaks first', (people) => {
    const voices = talk(inRotation(people, 28))
    expect(countOf(labelSpeakers(voices))).toBe(people)
    expect(shareRight(voices)).toBeGreaterThan(0.98)
  })

  it('keeps a person who joins for half a minute of a long call', () => {
    const voices = talk([...inRotation(2, 200), [2, 375, 5], ...inRotation(2, 100)])
    expect(countOf(labelSpeakers(voices))).toBe(3)
    expect(shareRight(voices)).toBeGreaterThan(0.98)
  })

  it('tells a voice that drifts from two that are as far apart but steady', () => {
    const steady = (frame) => 0.285 * Math.sign(drifting(frame))
    expect(countOf(labelSpeakers(talk([[0, 1000]], { moodAt: drifting })))).toBe(1)
    expect(countOf(labelSpeakers(talk([[0, 1000]], { moodAt: steady })))).toBe(2)
  })

  it('does not take one kind of sound for a second person', () => {
    const moodAt = (frame) => 0.35 * Math.sign(drifting(frame))
    const soundAt = (frame) => 0.5 * Math.sign(drifting(frame))
    expect(countOf(labelSpeakers(talk([[0, 1000]], { moodAt })))).toBe(2)
    expect(countOf(labelSpeakers(talk([[0, 1000]], { moodAt, soundAt })))).toBe(1)
  })

  it('does not take the shift between two windows for a second person', () => {
    const changingAfter = (frames) => (frame) => (Math.floor(frame / frames) % 2 ? 0.35 : -0.35)
    expect(countOf(labelSpeakers(talk([[0, 720]], { moodAt: changingAfter(90) })))).toBe(2)
    expect(countOf(labelSpeakers(talk([[0, 720]], { moodAt: changingAfter(360) })))).toBe(1)
  })

  it('asks more of a brief third voice when the other person is very different', () => {
    const withOther = (person, otherMood) => {
      const turns = Array.from({ length: 6 }, (_, turn) => [turn % 2 ? person : 0, 60, 6])
      const moodAt = (frame) => (frame >= 396 ? 0.7 : Math.floor(frame / 66) % 2 ? otherMood : 0)
      const voices = talk([...turns, [0, 100]], { moodAt })
      return { ...voices, frames: voices.frames.map((frame) => ({ ...frame, window: 0 })) }
    }
    expect(countOf(labelSpeakers(withOther(0, -0.7)))).toBe(3)
    expect(countOf(labelSpeakers(withOther(1, -0.7)))).toBe(2)
  })

  it('does not join two brief people because of a scrap of noise that is far from both', () => {
    const moodAt = (frame) => (frame < 400 ? (Math.floor(frame / 50) % 2 ? 0.34 : -0.34) : 0)
    const turns = Array.from({ length: 8 }, () => [0, 40, 10])
    const voices = talk([...turns, [1, 25]], { moodAt })
    const frames = voices.frames.map((frame) => ({ ...frame, window: 0 }))
    const [first, second] = labelSpeakers({ ...voices, frames })
    expect(first.speaker).not.toBe(second.speaker)
  })

  it('keeps a visitor to ten minutes of one drifting voice', () => {
    const voices = talk(
      [
        [0, 7500, 5],
        [1, 150]
      ],
      { moodAt: drifting }
    )
    expect(countOf(labelSpeakers(voices))).toBe(2)
    expect(shareRight(voices)).toBeGreaterThan(0.999)
  })

  it('counts somebody who says one word, when told to, and splits nobody for it', () => {
    const voices = talk([...inRotation(2, 9), [2, 10, 6], ...inRotation(2, 9)])
    expect(shareRight({ ...voices, speakers: 3 })).toBeGreaterThan(0.98)
  })

  it('does not take a cough for a person', () => {
    expect(
      countOf(
        labelSpeakers(
          talk([
            [0, 200, 5],
            [1, 8, 5],
            [0, 200]
          ])
        )
      )
    ).toBe(1)
  })

  it.each([1, 2, 5, 12])('gives %i speakers when told to', (speakers) => {
    expect(countOf(labelSpeakers({ ...talk(inRotation(3, 18)), speakers }))).toBe(speakers)
  })

  it('covers exactly the speech, in order, whatever it is given', () => {
    const turn = fc.tuple(fc.nat(3), fc.integer({ min: 1, max: 40 }), fc.nat(8))
    const count = fc.option(fc.integer({ min: 1, max: 12 }), { nil: undefined })
    const property = fc.property(fc.array(turn, { maxLength: 8 }), count, (turns, speakers) => {
      const voices = talk(turns)
      const found = labelSpeakers({ ...voices, speakers })
      const seconds = found.reduce((sum, { startSec, endSec }) => sum + endSec - startSec, 0)
      expect(seconds).toBeCloseTo(voices.frames.length * 0.08)
      expect(found.every((each, i) => each.startSec > (found[i - 1]?.endSec ?? 0) - 1e-6)).toBe(
        true
      )
      expect(countOf(found)).toBeLessThanOrEqual(speakers ?? 12)
      expect(found.every(({ speaker }) => speaker >= 1 && speaker <= countOf(found))).toBe(true)
    })
    fc.assert(property, { seed: 1, numRuns: 100 })
  })
})
