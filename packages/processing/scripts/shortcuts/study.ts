import { mkdtempSync, rmSync } from 'node:fs'
import { availableParallelism, tmpdir } from 'node:os'
import { join } from 'node:path'

import { Tensor } from 'onnxruntime-node'

import { Graph } from '../../src/onnx/graph.ts'
import type { Value } from '../../src/onnx/index.ts'
import { openSafetensors, openSession } from '../../src/onnx/index.ts'
import { audioInputs } from '../../src/speech/whisper/audio-inputs.ts'
import type { Build } from '../../src/speech/whisper/build.ts'
import { EncoderAttention } from '../../src/speech/whisper/encoder-attention.ts'
import { encoderBlockName, encoderStem } from '../../src/speech/whisper/encoder-layers.ts'
import { feedForward } from '../../src/speech/whisper/feed-forward.ts'
import type { WhisperModel } from '../../src/speech/whisper/model.ts'
import { averageNeighbours } from '../../src/speech/whisper/neighbours.ts'
import { halveAfter } from '../../src/speech/whisper/whisper.ts'
import { addScaled, row } from '../../src/vectors.ts'

export interface Scope {
  /** How many blocks have their neurons studied. */
  blocks: number
  /** Whether their heads are studied too. */
  heads: boolean
}

export interface BlockStudy {
  /** Each neuron's share of the energy in the block's output, in the scene where that was most. */
  neuronShares: Float32Array
  /** For each head, how much more it errs on averaged positions than on nearby ones. */
  nearAdvantages: Float32Array
}

/** Runs the encoder without shortcuts, and measures what each one would lose. */
export async function studyEncoder(model: WhisperModel, scope: Scope, scenes: Float32Array[]) {
  const folder = mkdtempSync(join(tmpdir(), 'study-'))
  const graphFile = join(folder, 'graph.onnx')
  const graph = new Graph(graphFile)
  buildStudy(
    { graph, weights: openSafetensors(join(model.folder, 'model.safetensors')), model },
    scope
  )
  graph.save()
  const session = await openSession(graphFile, { threads: availableParallelism() })

  const studies: BlockStudy[] = []
  for (const [index, samples] of scenes.entries()) {
    // The later blocks have to suit both resolutions.
    const merged = new Tensor('int64', [index % 3 === 0 ? 1 : 2])
    const outputs = await session.run({ ...audioInputs(samples).feeds, merged })
    for (let block = 1; block <= scope.blocks; block++) {
      const shares = outputs[`neurons${block}`]!.data as Float32Array
      const study = (studies[block - 1] ??= {
        neuronShares: shares,
        nearAdvantages: new Float32Array(model.config.encoder_attention_heads)
      })
      study.neuronShares = study.neuronShares.map((most, neuron) => Math.max(most, shares[neuron]!))
      const heads = outputs[`heads${block}`]
      if (heads) addScaled(study.nearAdvantages, heads.data as Float32Array)
    }
    console.log(`Studied ${index + 1} of ${scenes.length}`)
  }
  await session.release()
  rmSync(folder, { recursive: true })
  return studies
}

function buildStudy(build: Build, { blocks, heads }: Scope): void {
  const { graph } = build
  const merged = graph.input('merged', 'int64', [1])
  let x = encoderStem(build)
  for (let block = 1; block <= blocks; block++) {
    const name = encoderBlockName(block)
    const attention = new EncoderAttention(build, name, x)
    if (heads) graph.output(`heads${block}`, nearAdvantages(build, attention))
    x = graph.op('Add', [x, attention.output()])
    const { neurons, output } = feedForward(build, name, x)
    x = graph.op('Add', [x, output])
    graph.output(`neurons${block}`, neuronShares(build, name, neurons, x))
    if (block === halveAfter) x = averageNeighbours(build, x, merged)
  }
}

function neuronShares({ graph, weights }: Build, block: string, neurons: Value, output: Value) {
  const { data, shape } = weights.read(`${block}.fc2.weight`)
  const gains = new Float32Array(shape[1]!)
  for (let channel = 0; channel < shape[0]!; channel++) {
    addScaled(
      gains,
      row(data, channel, gains.length).map((value) => value ** 2)
    )
  }
  const energies = graph.op('Mul', [graph.op('Mul', [neurons, neurons]), graph.constant(gains)])
  const shares = graph.op('Div', [energies, graph.op('ReduceSumSquare', [output, graph.ints(-1)])])
  return graph.op('ReduceMean', [shares, graph.ints(1)])
}

function nearAdvantages({ graph }: Build, attention: EncoderAttention): Value {
  const { heads } = attention
  const exact = attention.exactly(heads)
  const errors = [attention.coarsely(heads, graph.ints(2)), attention.nearby(heads)].map(
    (quick) => {
      const byHead = graph.op('Reshape', [
        graph.op('Sub', [quick, exact]),
        graph.ints(0, 0, heads.length, -1)
      ])
      return graph.op('ReduceSumSquare', [byHead, graph.ints(1, 3)])
    }
  )
  return graph.op('Sub', errors)
}
