// Rebuilds src/voice-activity/speech-head.json. docs/speakers.md describes the data folder.
// node packages/processing/scripts/train-speech-head.ts DATA_DIR CACHE_DIR
import { writeFileSync } from 'node:fs'
import { join } from 'node:path'

import { speechLogits, speechTaps } from '../src/voice-activity/index.ts'
import { encodeScenes } from './heads/encoded-scenes.ts'
import { fitSpeechHead, isSpoken } from './heads/fit-speech-head.ts'
import type { Corpus } from './simulate/corpus.ts'
import { readCorpus } from './simulate/corpus.ts'
import { sparseScene } from './simulate/scenes.ts'

const SCENES = 260
const CHECK_SCENES = 20

const [dataDir, cacheDir] = process.argv.slice(2)
if (!dataDir || !cacheDir) throw new Error('Give DATA_DIR and CACHE_DIR')

let corpus: Corpus | undefined
const encoded = await encodeScenes({
  model: 'openai/whisper-tiny',
  taps: speechTaps,
  count: SCENES,
  makeScenes: (index) => [sparseScene((corpus ??= readCorpus(dataDir)), index)],
  cacheDir: join(cacheDir, 'speech-finder')
})
const scenes = encoded.flat()
const head = fitSpeechHead(scenes.slice(CHECK_SCENES))

const rounded = (_: string, value: unknown) => {
  if (value instanceof Float32Array) return [...value]
  return typeof value === 'number' ? Number(value.toPrecision(4)) : value
}
const headFile = new URL('../src/voice-activity/speech-head.json', import.meta.url)
writeFileSync(headFile, `${JSON.stringify(head, rounded)}\n`)

const verdicts = scenes
  .slice(0, CHECK_SCENES)
  .flatMap((scene) =>
    Array.from(
      speechLogits(new Float32Array(scene.features), head),
      (logit, frame) => logit > 0 === isSpoken(scene, frame)
    )
  )
const percent = (100 * verdicts.filter(Boolean).length) / verdicts.length
console.log(`${percent.toFixed(1)}% of frames right in ${CHECK_SCENES} scenes kept out of the fit`)
