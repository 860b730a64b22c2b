import { readFile } from 'node:fs/promises'
import { join } from 'node:path'

import { Tokenizer } from '@huggingface/tokenizers'
import { Tensor } from 'onnxruntime-node'

import type { ProcessingSettings, ProgressListener } from '../../../contract.ts'
import { ensureModel } from '../../../models/index.ts'
import { cachedGraph, openSession } from '../../../onnx/index.ts'
import { buildMiniLm, WIDTH } from './minilm-graph.ts'

const MODEL = 'sentence-transformers/paraphrase-multilingual-MiniLM-L12-v2'
const MAX_TOKENS = 128
const BATCH_TOKENS = 512

export interface Encoding {
  /** A row of `WIDTH` numbers for each token. */
  tokens: Float32Array
  /** Of length one, so that a dot product is a cosine. */
  meaning: Float32Array
}

export interface Encoder {
  /** Yields each text's place and encoding, in no fixed order, so that few are in memory at once. */
  encode: (texts: readonly string[]) => AsyncGenerator<[number, Encoding]>
  close: () => Promise<void>
}

type EncoderSettings = Pick<ProcessingSettings, 'modelsDir' | 'threads'>

/** Downloads the model and converts it, unless that has been done. */
export async function prepareEncoder(
  { modelsDir }: EncoderSettings,
  onProgress?: ProgressListener
) {
  const folder = await ensureModel(MODEL, { modelsDir, onProgress })
  const weightsFile = join(folder, 'model.safetensors')
  const graphFile = await cachedGraph({
    modelsDir,
    name: 'minilm',
    revision: 2,
    weightsFile,
    build: buildMiniLm
  })
  return { folder, graphFile }
}

export async function openEncoder(
  settings: EncoderSettings,
  onProgress?: ProgressListener
): Promise<Encoder> {
  const { folder, graphFile } = await prepareEncoder(settings, onProgress)
  const readJson = async (name: string) => JSON.parse(await readFile(join(folder, name), 'utf8'))
  const tokenizer = new Tokenizer(
    await readJson('tokenizer.json'),
    await readJson('tokenizer_config.json')
  )
  const session = await openSession(graphFile, { threads: settings.threads })

  async function* encode(texts: readonly string[]): AsyncGenerator<[number, Encoding]> {
    const sentences = texts.map((text, place) => ({
      place,
      ids: tokenizer.encode(text).ids.slice(0, MAX_TOKENS)
    }))
    for (const [length, group] of Map.groupBy(sentences, ({ ids }) => ids.length)) {
      while (group.length > 0) {
        const batch = group.splice(0, Math.floor(BATCH_TOKENS / length))
        const ids = Int32Array.from(batch.flatMap((sentence) => sentence.ids))
        const output = await session.run({ ids: new Tensor(ids, [batch.length, length]) })
        for (const [row, { place }] of batch.entries()) {
          const slice = (name: string, size: number) =>
            (output[name]!.data as Float32Array).slice(row * size, (row + 1) * size)
          yield [
            place,
            { tokens: slice('tokens', length * WIDTH), meaning: slice('meaning', WIDTH) }
          ]
        }
      }
    }
  }

  return { encode, close: () => session.release() }
}
