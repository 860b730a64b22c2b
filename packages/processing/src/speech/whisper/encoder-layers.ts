import type { Value } from '../../onnx/index.ts'
import { weight } from '../../onnx/index.ts'
import type { Build } from './build.ts'
import { EncoderAttention } from './encoder-attention.ts'
import { feedForward } from './feed-forward.ts'
import { logMel } from './log-mel.ts'
import { unpackNeurons } from './shortcuts.ts'

/** Reads the inputs that `audioInputs` makes, and gives [1, positions, width]. */
export function encoderStem({ graph, weights, model }: Build): Value {
  const convolve = (x: Value, name: string, stride: number) =>
    graph.op('com.microsoft.Gelu', [
      graph.op(
        'Conv',
        [x, weight(graph, weights, `${name}.weight`), weight(graph, weights, `${name}.bias`)],
        { pads: [1, 1], strides: [stride] }
      )
    ])
  const mel = logMel(
    graph,
    graph.input('samples', 'float32', ['samples']),
    model.config.num_mel_bins
  )
  const sound = convolve(convolve(mel, 'model.encoder.conv1', 1), 'model.encoder.conv2', 2)
  return graph.op('Add', [
    graph.op(
      'Gather',
      [
        graph.op('Transpose', [sound], { perm: [0, 2, 1] }),
        graph.input('frames', 'int32', ['positions'])
      ],
      { axis: 1 }
    ),
    graph.op('Gather', [
      weight(graph, weights, 'model.encoder.embed_positions.weight'),
      graph.input('positions', 'int32', ['positions'])
    ])
  ])
}

/** Blocks count from 1. Where a shortcut averages positions, it takes `merged` at a time. */
export function encoderBlock(build: Build, block: number, x: Value, merged: Value): Value {
  const { graph, model } = build
  const name = encoderBlockName(block)
  const { activeNeurons, nearHeads } = model.shortcuts[block - 1] ?? {}
  const attention = new EncoderAttention(build, name, x)
  const mixed = graph.op('Add', [
    x,
    nearHeads ? attention.quickOutput(nearHeads, merged) : attention.output()
  ])
  const kept = activeNeurons === undefined ? undefined : unpackNeurons(activeNeurons)
  return graph.op('Add', [mixed, feedForward(build, name, mixed, kept).output])
}

export function encoderBlockName(block: number): string {
  return `model.encoder.layers.${block - 1}`
}
