import { mkdtempSync } from 'node:fs'
import { join } from 'node:path'

import { Tensor } from 'onnxruntime-node'
import { afterAll, describe, expect, it } from 'vitest'

import { decodeAudio } from '../../audio/index.ts'
import { Graph } from '../../onnx/graph.ts'
import { openSession } from '../../onnx/index.ts'
import { scratchFolder } from '../../onnx/testing/scratch-folder.ts'
import { Lineup, tiny } from '../lineup.ts'
import { sampleCall, tinySettings } from '../testing/tiny-model.ts'
import reference from '../testing/transformers-reference.json' with { type: 'json' }
import { openFrontEncoder } from './front-encoder.ts'
import { logMel } from './log-mel.ts'

// The reference holds what Hugging Face Transformers computes for this signal in float32: 16
// evenly spaced log-mel bins, and every sixteenth channel of whisper-tiny's encoder.
const signal = new Float32Array(480_000).map((_, at) => {
  const t = at / 16_000
  const wave = (turns: number) => Math.sin(2 * Math.PI * turns)
  return 0.3 * wave(100 * t + 120 * t * t) + 0.2 * wave(220 * t) * wave(1.5 * t) ** 2
})

const folder = scratchFolder()
const lineup = new Lineup(tinySettings)
afterAll(() => lineup.close())

function relativeError(
  expected: Record<string, number[]>,
  actual: (frame: number, index: number) => number
) {
  let [difference, size] = [0, 0]
  for (const [frame, values] of Object.entries(expected)) {
    for (const [index, value] of values.entries()) {
      difference += (actual(Number(frame), index) - value) ** 2
      size += value ** 2
    }
  }
  return Math.sqrt(difference / size)
}

describe('against Transformers', () => {
  it.each([80, 128])('computes %i log-mel bins closely', async (bins) => {
    const file = join(mkdtempSync(join(folder, 'mel-')), 'graph.onnx')
    const graph = new Graph(file)
    graph.output('mel', logMel(graph, graph.input('samples', 'float32', ['samples']), bins))
    graph.save()
    const { mel } = await (
      await openSession(file, { threads: 1 })
    ).run({ samples: new Tensor(signal) })

    expect(mel.dims).toEqual([1, bins, 3000])
    const at = (frame, index) => mel.data[((index * bins) / 16) * 3000 + frame]
    expect(relativeError(reference[`mel${bins}`], at)).toBeLessThan(0.001)
  })

  it('computes the convolutions to 0.1%, and four int8 blocks to 8%', async () => {
    const taps = { blocks: [0, 4], frameMs: 20 } as const
    const encoder = await openFrontEncoder(await lineup.fetch(tiny), tinySettings, taps)
    const { features } = await encoder.encode(signal)
    const tap = (offset) => (frame, index) => features[frame * 768 + offset + index * 16]
    expect(relativeError(reference.block0, tap(0))).toBeLessThan(0.001)
    expect(relativeError(reference.block4, tap(384))).toBeLessThan(0.08)
  })
})

it('spells the tokens that it looks up', async () => {
  const { lookUp, spell } = await lineup.whisper(tiny)
  for (const text of [' Okay, so I mean it.', '好的，我们继续。']) {
    expect(spell(lookUp(text))).toBe(text)
  }
})

it('looks up a timestamp as one token', async () => {
  const { lookUp, model } = await lineup.whisper(tiny)
  expect(lookUp('<|0.04|>')).toEqual([model.generation.no_timestamps_token_id + 3])
})

it('decodes windows of different lengths together as it does each alone', async () => {
  const { front, back, decoder, spell } = await lineup.whisper(tiny)
  const samples = decodeAudio(sampleCall)
  const requests = []
  for (const [startSec, endSec] of [
    [0.3, 1.9],
    [7.9, 25.4],
    [50.5, 55.5]
  ]) {
    const heard = await front.encode(samples.subarray(startSec * 16_000, endSec * 16_000))
    requests.push({ encoding: await back.encode(heard, false), language: 'en', beamWidth: 3 })
  }
  const textOf = ({ hypothesis }) =>
    spell(hypothesis.phrases.flatMap(({ tokens }) => tokens.map(({ token }) => token)))

  const together = (await decoder.decode(requests)).map(textOf)
  expect(together[1]).toMatch(/morning rush.*door seal/s)
  for (const [row, request] of requests.entries()) {
    expect((await decoder.decode([request])).map(textOf)).toEqual([together[row]])
  }
})
