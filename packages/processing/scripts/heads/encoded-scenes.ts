/// <reference lib="esnext.float16" />
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs'
import { availableParallelism } from 'node:os'
import { join } from 'node:path'

import { defaultModelsDir } from '../../src/models/index.ts'
import { Lineup } from '../../src/speech/lineup.ts'
import type { Taps } from '../../src/speech/whisper/front-encoder.ts'
import { openFrontEncoder } from '../../src/speech/whisper/front-encoder.ts'
import type { Scene } from '../simulate/scenes.ts'

export interface EncodedScene {
  features: Float16Array
  turns: Scene['turns']
}

interface Job {
  model: string
  taps: Taps
  count: number
  /** Scenes that belong together. */
  makeScenes: (index: number) => Scene[]
  /** Encoding takes most of the time, so its results are kept here. Empty it if scenes change. */
  cacheDir: string
}

export async function encodeScenes({ model, taps, count, makeScenes, cacheDir }: Job) {
  const settings = { modelsDir: defaultModelsDir(), threads: availableParallelism() }
  const encoder = await openFrontEncoder(await new Lineup(settings).fetch(model), settings, taps)
  mkdirSync(cacheDir, { recursive: true })

  const sets: EncodedScene[][] = []
  for (let index = 0; index < count; index++) {
    const file = join(cacheDir, String(index))
    if (!existsSync(`${file}.json`)) {
      const scenes = makeScenes(index)
      for (const [part, { samples }] of scenes.entries()) {
        const { features } = await encoder.encode(samples)
        writeFileSync(`${file}-${part}.f16`, new Float16Array(features))
      }
      writeFileSync(`${file}.json`, JSON.stringify(scenes.map(({ turns }) => turns)))
      console.log(`Encoded ${index + 1} of ${count}`)
    }
    const turnsOfEach: Scene['turns'][] = JSON.parse(readFileSync(`${file}.json`, 'utf8'))
    sets.push(
      turnsOfEach.map((turns, part) => ({
        features: new Float16Array(new Uint8Array(readFileSync(`${file}-${part}.f16`)).buffer),
        turns
      }))
    )
  }
  await encoder.close()
  return sets
}
