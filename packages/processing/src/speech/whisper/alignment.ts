export interface TokenSlots {
  start: number
  end: number
  /** The slot between the two that the token attended to most. */
  focus: number
}

/**
 * Places tokens in the audio by dynamic time warping over the attention of the model's alignment
 * heads. `attention` is [token][head][slot].
 */
export function alignTokens(attention: readonly (readonly Float32Array[])[]): TokenSlots[] {
  const affinity = standardisedMean(attention)
  const starts = warp(affinity)
  return affinity.map((row, token) => {
    const start = starts[token]!
    const end = Math.max(starts[token + 1] ?? row.length, start + 1)
    let focus = start
    for (let slot = start; slot < end; slot++) if (row[slot]! > row[focus]!) focus = slot
    return { start, end, focus }
  })
}

/** The slot that one step attends to, by the median of its heads. It needs no later tokens. */
export function focusOf(heads: readonly Float32Array[]): number {
  const peaks = heads.map((head) => {
    let peak = 0
    for (let slot = 1; slot < head.length; slot++) if (head[slot]! > head[peak]!) peak = slot
    return peak
  })
  return peaks.toSorted((a, b) => a - b)[Math.floor(peaks.length / 2)]!
}

/** Some slots draw every token's attention, so each is measured against its own mean and spread. */
function standardisedMean(attention: readonly (readonly Float32Array[])[]): Float32Array[] {
  const heads = attention[0]!
  const slots = heads[0]!.length
  const affinity = attention.map(() => new Float32Array(slots))
  for (let head = 0; head < heads.length; head++) {
    const mean = new Float64Array(slots)
    const scale = new Float64Array(slots)
    const rows = attention.map((token) => token[head]!)
    for (const row of rows) {
      for (let slot = 0; slot < slots; slot++) {
        mean[slot]! += row[slot]! / rows.length
        scale[slot]! += row[slot]! ** 2 / rows.length
      }
    }
    for (let slot = 0; slot < slots; slot++) {
      scale[slot] = 1 / Math.sqrt(Math.max(scale[slot]! - mean[slot]! ** 2, 1e-12))
    }
    rows.forEach((row, token) => {
      const sums = affinity[token]!
      for (let slot = 0; slot < slots; slot++) {
        sums[slot]! += (row[slot]! - mean[slot]!) * scale[slot]!
      }
    })
  }
  return affinity
}

/** The first slot of each token on the best path from the first cell to the last. */
function warp(affinity: readonly Float32Array[]): number[] {
  const slots = affinity[0]!.length
  const totals = affinity.map(() => new Float32Array(slots))
  const total = (token: number, slot: number) =>
    token < 0 || slot < 0 ? -Infinity : totals[token]![slot]!
  affinity.forEach((row, token) => {
    for (let slot = 0; slot < slots; slot++) {
      const before = Math.max(
        total(token - 1, slot - 1),
        total(token - 1, slot),
        total(token, slot - 1)
      )
      totals[token]![slot] = row[slot]! + (token + slot === 0 ? 0 : before)
    }
  })

  const starts = affinity.map(() => 0)
  for (let token = affinity.length - 1, slot = slots - 1; token > 0;) {
    starts[token] = slot
    const [both, up, left] = [
      total(token - 1, slot - 1),
      total(token - 1, slot),
      total(token, slot - 1)
    ]
    if (left > both && left > up) {
      slot--
    } else {
      if (both >= up) slot--
      token--
    }
  }
  return starts
}
