import { Tensor } from 'onnxruntime-node'

import { layerNorm, quantizeRows } from '../../onnx/index.ts'
import { storeAudio } from './audio-attention.ts'
import type { Build } from './build.ts'
import { encoderBlock } from './encoder-layers.ts'
import type { FrontOutput } from './front-encoder.ts'
import type { EngineSettings, WhisperModel } from './model.ts'
import { openGraph } from './model.ts'
import { averageNeighbours } from './neighbours.ts'
import { positionSec } from './units.ts'

/** What the decoder knows of a window of audio. */
export interface Encoding {
  /** Keys and values, under the names of the decoder's inputs. */
  tensors: Record<string, Tensor>
  slots: number
  /** The first slots, which hold the audio. */
  audibleSlots: number
  slotSec: number
}

export interface BackEncoder {
  /** `halved` averages neighbouring positions after block `halveAfter`: under half the work, a few more errors. */
  encode: (front: FrontOutput, halved: boolean) => Promise<Encoding>
  close: () => Promise<void>
}

/** The encoder's blocks after `frontBlocks`, and the decoder's view of their output. */
export async function openBackEncoder(
  model: WhisperModel,
  settings: EngineSettings,
  frontBlocks: number,
  halveAfter: number
): Promise<BackEncoder> {
  const session = await openGraph(
    model,
    settings,
    `back${frontBlocks}-${halveAfter}`,
    (graph, weights) => buildBack({ graph, weights, model }, frontBlocks, halveAfter)
  )

  return {
    async encode({ hidden, audible }, halved) {
      const merged = halved ? 2 : 1
      return {
        tensors: await session.run({ hidden, merged: new Tensor('int64', [merged]) }),
        slots: hidden.dims[1]! / merged,
        audibleSlots: audible / merged,
        slotSec: positionSec * merged
      }
    },
    close: () => session.release()
  }
}

function buildBack(build: Build, frontBlocks: number, halveAfter: number): void {
  const { graph, weights, model } = build
  const width = model.config.d_model
  let x = graph.input('hidden', 'float32', [1, 'positions', width])
  const merged = graph.input('merged', 'int64', [1])
  for (let block = frontBlocks + 1; block <= halveAfter; block++) {
    x = encoderBlock(build, block, x, merged)
  }
  x = averageNeighbours(build, x, merged)
  for (let block = halveAfter + 1; block <= model.config.encoder_layers; block++) {
    x = encoderBlock(build, block, x, graph.ints(1))
  }

  const rows = quantizeRows(graph, layerNorm(graph, weights, 'model.encoder.layer_norm', x), width)
  for (let layer = 0; layer < model.config.decoder_layers; layer++) storeAudio(build, layer, rows)
}
