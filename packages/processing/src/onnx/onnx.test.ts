import { readdirSync, renameSync, truncateSync, writeFileSync } from 'node:fs'
import { basename, dirname, join } from 'node:path'

import * as fc from 'fast-check'
import { Tensor } from 'onnxruntime-node'
import { describe, expect, it, vi } from 'vitest'

import { cachedGraph, linear, openSafetensors, openSession } from './index.ts'
import { quantizeMatrix } from './quantize.ts'
import { scratchFolder } from './testing/scratch-folder.ts'

const folder = scratchFolder()

function saveTensor(name: string, dtype: string, shape: number[], data: ArrayBufferView) {
  const header = Buffer.from(
    JSON.stringify({ [name]: { dtype, shape, data_offsets: [0, data.byteLength] } })
  )
  const size = new Uint8Array(BigUint64Array.of(BigInt(header.length)).buffer)
  const file = join(folder, `${name}-${dtype}.safetensors`)
  writeFileSync(file, Buffer.concat([size, header, new Uint8Array(data.buffer)]))
  return file
}

describe('safetensors', () => {
  it.each([
    ['F32', Float32Array.of(1, -2.5)],
    ['F16', Uint16Array.of(0x3c00, 0xc100)],
    ['BF16', Uint16Array.of(0x3f80, 0xc020)]
  ])('reads %s', (dtype, data) => {
    const tensor = openSafetensors(saveTensor('pair', dtype, [1, 2], data)).read('pair')
    expect(tensor).toEqual({ shape: [1, 2], data: Float32Array.of(1, -2.5) })
  })

  it('names what is wrong with a file', () => {
    const file = saveTensor('cut', 'F32', [64], new Float32Array(64))
    expect(() => openSafetensors(file).read('other')).toThrow('has no tensor other')
    truncateSync(file, 100)
    expect(() => openSafetensors(file).read('cut')).toThrow('is cut short')
    writeFileSync(file, '<html>Not found</html>')
    expect(() => openSafetensors(file)).toThrow('is not a safetensors file')
  })
})

it('quantises every weight to within half a step, and never beyond 63', () => {
  const row = fc.array(fc.float({ min: -50, max: 50, noNaN: true }), { minLength: 5, maxLength: 5 })
  fc.assert(
    fc.property(fc.array(row, { minLength: 1, maxLength: 40, size: 'max' }), (rows) => {
      const { data, scales } = quantizeMatrix({
        shape: [rows.length, 5],
        data: Float32Array.from(rows.flat())
      })
      return rows.every((weights, output) =>
        weights.every((weight, input) => {
          const level = data[input * rows.length + output]!
          return Math.abs(level) <= 63 && Math.abs(level - weight / scales[output]!) < 0.501
        })
      )
    }),
    { seed: 1 }
  )
})

describe('graphs', () => {
  const [outputs, inputs] = [48, 96]
  const matrix = new Float32Array(outputs * inputs).map((_, at) => Math.sin(at * at))
  const weightsFile = saveTensor('layer.weight', 'F32', [outputs, inputs], matrix)
  const build = (graph, weights) =>
    graph.output(
      'y',
      linear(graph, weights, 'layer', graph.input('x', 'float32', ['rows', inputs]))
    )

  it('multiplies a faint row as exactly as a loud one beside it', async () => {
    const loudness = [1000, 0.001, 0]
    const x = new Float32Array(3 * inputs).map(
      (_, at) => Math.cos(at) * loudness[Math.floor(at / inputs)]!
    )
    const file = await cachedGraph({
      modelsDir: folder,
      name: 'linear',
      revision: 1,
      weightsFile,
      build
    })
    const { y } = await (
      await openSession(file, { threads: 1 })
    ).run({ x: new Tensor(x, [3, inputs]) })

    for (const [at, value] of (y!.data as Float32Array).entries()) {
      const [row, output] = [Math.floor(at / outputs), at % outputs]
      const exact = matrix
        .subarray(output * inputs, (output + 1) * inputs)
        .reduce((sum, weight, input) => sum + weight * x[row * inputs + input]!, 0)
      expect(Math.abs(value - exact)).toBeLessThanOrEqual(0.15 * loudness[row]!)
    }
  })

  it('builds a graph once, even for callers that race', async () => {
    const recipe = {
      modelsDir: join(folder, 'race'),
      name: 'linear',
      revision: 1,
      weightsFile,
      build: vi.fn(build)
    }
    const [first, second] = await Promise.all([cachedGraph(recipe), cachedGraph(recipe)])
    recipe.build.mockClear()
    expect([second, await cachedGraph(recipe)]).toEqual([first, first])
    expect(recipe.build).not.toHaveBeenCalled()
    expect(readdirSync(join(folder, 'race/graphs'))).toHaveLength(1)
  })

  it('clears away the draft of a builder that was killed', async () => {
    const recipe = {
      modelsDir: join(folder, 'killed'),
      name: 'linear',
      revision: 1,
      weightsFile,
      build
    }
    const built = dirname(await cachedGraph(recipe))
    renameSync(built, `${built}.draft-killed`)
    await cachedGraph(recipe)
    expect(readdirSync(dirname(built))).toEqual([basename(built)])
  })

  it('clears away older revisions of the same model, and no others', async () => {
    const recipe = { modelsDir: join(folder, 'upgrade'), name: 'linear', weightsFile, build }
    const otherModel = saveTensor('layer.weight', 'F16', [1, inputs], new Float16Array(inputs))
    const folderOf = async (changes) =>
      basename(dirname(await cachedGraph({ ...recipe, ...changes })))
    const newer = await folderOf({ revision: 10 })
    const ofOther = await folderOf({ revision: 1, weightsFile: otherModel })
    await folderOf({ revision: 1, name: 'retired' })
    const current = await folderOf({ revision: 2 })
    expect(readdirSync(join(folder, 'upgrade/graphs')).sort()).toEqual(
      [newer, ofOther, current].sort()
    )
  })

  it('leaves nothing behind when building fails', async () => {
    const broken = (graph, weights) => void linear(graph, weights, 'absent', 'x')
    const recipe = {
      modelsDir: join(folder, 'broken'),
      name: 'linear',
      revision: 1,
      weightsFile,
      build: broken
    }
    await expect(cachedGraph(recipe)).rejects.toThrow('has no tensor')
    expect(readdirSync(join(folder, 'broken/graphs'))).toEqual([])
  })
})
