import { indexesBelow } from '../../vectors.ts'
import shipped from './shortcuts.json' with { type: 'json' }

/** Work that one encoder block can do without. `scripts/find-shortcuts.ts` measures it. */
export interface Shortcut {
  /** A bit for each feed-forward neuron that ever fires, in base64. */
  activeNeurons?: string
  /** Heads that look only at nearby positions. The others then look at averaged positions. */
  nearHeads?: number[]
}

/** From the first block on. They suit only the pinned weights that they were measured on. */
export function shortcutsOf(modelName: string): Shortcut[] {
  return (shipped as Record<string, Shortcut[]>)[modelName] ?? []
}

export function packNeurons(active: readonly boolean[]): string {
  const bytes = Buffer.alloc(Math.ceil(active.length / 8))
  active.forEach((isActive, neuron) => (bytes[neuron >> 3]! |= Number(isActive) << (neuron & 7)))
  return bytes.toString('base64')
}

export function unpackNeurons(packed: string): number[] {
  const bytes = Buffer.from(packed, 'base64')
  return indexesBelow(bytes.length * 8).filter(
    (neuron) => (bytes[neuron >> 3]! >> (neuron & 7)) & 1
  )
}
