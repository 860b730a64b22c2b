import { mkdtempSync } from 'node:fs'
import { join } from 'node:path'

import * as fc from 'fast-check'
import { Tensor } from 'onnxruntime-node'
import { describe, expect, it } from 'vitest'

import { Random } from '../../../scripts/simulate/random.ts'
import { Graph } from '../../onnx/graph.ts'
import { openSession } from '../../onnx/index.ts'
import { scratchFolder } from '../../onnx/testing/scratch-folder.ts'
import { squaredDistance } from '../../vectors.ts'
import { small, tiny, turbo } from '../lineup.ts'
import { keptPositions } from './audio-inputs.ts'
import { encoderBlock } from './encoder-layers.ts'
import { packNeurons, shortcutsOf, unpackNeurons } from './shortcuts.ts'

const folder = scratchFolder()
const [width, heads, neurons] = [48, 3, 64]

function noise(length, size, seed) {
  const random = new Random(seed)
  return new Float32Array(length).map(() => random.between(-size, size))
}

/** A made-up block in which `lives(layer, input)` says which weights are not zero. */
function weightsOf(lives) {
  const read = (name) => {
    const [layer, kind] = name.split('.').slice(-2)
    const [outputs, inputs] = { fc1: [neurons, width], fc2: [width, neurons] }[layer] ?? [
      width,
      width
    ]
    if (layer.endsWith('norm')) {
      return { shape: [width], data: new Float32Array(width).fill(kind === 'weight' ? 1 : 0) }
    }
    if (kind === 'bias') return { shape: [outputs], data: noise(outputs, 0.05, 1) }
    const data = noise(outputs * inputs, 0.3, layer.charCodeAt(0) + layer.charCodeAt(2))
    const kept = data.map((value, at) => (lives(layer, at % inputs) ? value : 0))
    return { shape: [outputs, inputs], data: kept }
  }
  return { has: () => true, read }
}

/** What the block adds to its input, as a function. */
async function openBlock(shortcut, lives = (_layer, _input) => true) {
  const file = join(mkdtempSync(join(folder, 'block-')), 'graph.onnx')
  const graph = new Graph(file)
  const model = {
    config: { d_model: width, encoder_attention_heads: heads },
    shortcuts: [shortcut]
  }
  const input = graph.input('x', 'float32', [1, 'positions', width])
  const output = encoderBlock({ graph, weights: weightsOf(lives), model }, 1, input, graph.ints(2))
  graph.output('added', graph.op('Sub', [output, input]))
  graph.save()
  const session = await openSession(file, { threads: 1 })
  return async (x) =>
    (await session.run({ x: new Tensor(x, [1, x.length / width, width]) })).added.data
}

const errorOf = (actual, expected) =>
  Math.sqrt(
    squaredDistance(actual, expected) /
      squaredDistance(
        expected,
        expected.map(() => 0)
      )
  )
const rows = (x, start, end) => x.slice(start * width, end * width)
const onlyHead = (head) => (layer, input) =>
  layer !== 'fc2' && (layer !== 'out_proj' || Math.floor((input * heads) / width) === head)

describe('a block with shortcuts', () => {
  const x = noise(420 * width, 1, 7)
  const inPairs = x.map((_, at) => x[Math.floor(at / width / 2) * width + (at % width)])

  it('loses nothing with its idle neurons', async () => {
    const active = Array.from({ length: neurons }, (_, neuron) => neuron % 3 !== 1)
    const lives = (layer, input) => layer !== 'fc2' || active[input]
    const pruned = await (await openBlock({ activeNeurons: packNeurons(active) }))(x)
    expect(errorOf(pruned, await (await openBlock({}, lives))(x))).toBeLessThan(0.02)
    expect(errorOf(pruned, await (await openBlock({}))(x))).toBeGreaterThan(0.2)
  })

  it('loses nothing by averaging neighbours that are alike', async () => {
    const lives = (layer, input) => layer !== 'out_proj' || input >= width / heads
    const quick = await openBlock({ nearHeads: [0] }, lives)
    const exact = await openBlock({}, lives)
    expect(errorOf(await quick(inPairs), await exact(inPairs))).toBeLessThan(0.03)
    expect(errorOf(await quick(x), await exact(x))).toBeGreaterThan(0.2)
  })

  it.each([
    ['first', 0, 64, 0],
    ['middle', 128, 192, 80],
    ['last, short', 384, 420, 260]
  ])('shows a near head only the view of the %s chunk', async (_, start, end, viewStart) => {
    const quick = await (await openBlock({ nearHeads: [1] }, onlyHead(1)))(x)
    const inView = await (await openBlock({}, onlyHead(1)))(rows(x, viewStart, viewStart + 160))
    const expected = rows(inView, start - viewStart, end - viewStart)
    expect(errorOf(rows(quick, start, end), expected)).toBeLessThan(0.05)
  })

  it('takes the shortest window', async () => {
    const shortest = rows(x, 0, keptPositions(1).positions.length)
    const added = await (await openBlock({ nearHeads: [1] }))(shortest)
    expect(added.filter(Number.isFinite)).toHaveLength(shortest.length)
  })
})

it('unpacks the neurons that it packed', () => {
  const property = fc.property(fc.array(fc.boolean(), { maxLength: 70, size: 'max' }), (active) => {
    expect(unpackNeurons(packNeurons(active))).toEqual(
      [...active.keys()].filter((at) => active[at])
    )
  })
  fc.assert(property, { seed: 1 })
})

it('has a bit for every neuron of the default models, and no shortcuts for others', () => {
  const bitsOf = (model) =>
    new Set(
      shortcutsOf(model).map(({ activeNeurons }) => 8 * Buffer.byteLength(activeNeurons, 'base64'))
    )
  expect([small, turbo, tiny].map((model) => [...bitsOf(model)])).toEqual([[3072], [5120], []])
})
