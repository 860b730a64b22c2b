import type { Tensor } from 'onnxruntime-node'

import { audioInputs } from './audio-inputs.ts'
import type { Build } from './build.ts'
import { encoderBlock, encoderStem } from './encoder-layers.ts'
import type { EngineSettings, WhisperModel } from './model.ts'
import { openGraph } from './model.ts'
import { averageNeighbours } from './neighbours.ts'
import { positionSec } from './units.ts'

export interface Taps {
  /** Whose raw outputs to give, counted from 1; 0 is the convolutions before them. */
  blocks: readonly number[]
  frameMs: 20 | 40 | 80
  /** Run every block on 40 ms positions, for less than half the work. */
  halved?: boolean
}

export interface FrontOutput {
  /** For each frame of the audio, the tapped blocks side by side. */
  features: Float32Array
  /** What the next block reads. */
  hidden: Tensor
  /** How many positions hold the audio; silence follows. */
  audible: number
}

/** The encoder's first blocks: by default, as far as the last tap. */
export interface FrontEncoder {
  /** Takes up to 30 s at 16 kHz. Shorter audio takes less time. */
  encode: (samples: Float32Array) => Promise<FrontOutput>
  close: () => Promise<void>
}

export async function openFrontEncoder(
  model: WhisperModel,
  settings: EngineSettings,
  taps: Taps,
  depth = Math.max(...taps.blocks)
): Promise<FrontEncoder> {
  const part = `front${depth}-${taps.blocks.join('.')}-${taps.frameMs}ms${taps.halved ? '-halved' : ''}`
  const session = await openGraph(model, settings, part, (graph, weights) =>
    buildFront({ graph, weights, model }, taps, depth)
  )
  const frameWidth = taps.blocks.length * model.config.d_model

  return {
    async encode(samples) {
      const { feeds, audible } = audioInputs(samples)
      const { features, hidden } = await session.run(feeds)
      const frames = audible / positionsPerFrame(taps)
      return {
        features: (features!.data as Float32Array).subarray(0, frames * frameWidth),
        hidden: hidden!,
        audible
      }
    },
    close: () => session.release()
  }
}

function buildFront(build: Build, taps: Taps, depth: number): void {
  const { graph } = build
  const stem = encoderStem(build)
  const pairs = graph.ints(2)
  const outputs = [taps.halved ? averageNeighbours(build, stem, pairs) : stem]
  for (let block = 1; block <= depth; block++) {
    outputs.push(encoderBlock(build, block, outputs.at(-1)!, pairs))
  }
  const perFrame = graph.ints(positionsPerFrame(taps) / (taps.halved ? 2 : 1))
  const tapped = taps.blocks.map((block) => averageNeighbours(build, outputs[block]!, perFrame))
  graph.output('features', graph.op('Concat', tapped, { axis: 2 }))
  graph.output('hidden', outputs.at(-1)!)
}

function positionsPerFrame(taps: Taps): number {
  return Math.round(taps.frameMs / 1000 / positionSec)
}
