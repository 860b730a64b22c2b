import type { Shortcut } from '../../src/speech/whisper/shortcuts.ts'
import { packNeurons } from '../../src/speech/whisper/shortcuts.ts'
import type { BlockStudy } from './study.ts'

/** Below this share in every scene, a neuron is idle. At 1e-6, turbo already misreads Arabic. */
const LEAST_SHARE = 1e-8

export function chooseShortcuts(studies: BlockStudy[]): Shortcut[] {
  return studies.map(({ neuronShares, nearAdvantages }) => {
    const nearHeads = [...nearAdvantages.keys()].filter((head) => nearAdvantages[head]! > 0)
    return {
      activeNeurons: packNeurons(Array.from(neuronShares, (share) => share > LEAST_SHARE)),
      ...(nearHeads.length > 0 && { nearHeads })
    }
  })
}
