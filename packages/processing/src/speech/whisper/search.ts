import type { Beam, Path } from './beam.ts'
import type { DecoderBatch } from './decoder-batch.ts'

type Batch = Pick<DecoderBatch, 'step' | 'copy' | 'remove'>

interface Row {
  beam: Beam
  path: Path
  token: number
}

/** Steps until every beam has ended. `batch` starts with one row for each beam. */
export async function search(
  batch: Batch,
  beams: readonly Beam[],
  firstToken: number
): Promise<void> {
  let rows = beams.map((beam): Row => ({ beam, path: beam.root, token: firstToken }))
  while (rows.length > 0) {
    const predictions = await batch.step(rows.map(({ token }) => token))
    const foresights = rows.map((row, index) => ({ ...row, prediction: predictions[index]! }))
    const branches = [...Map.groupBy(foresights, ({ beam }) => beam)].flatMap(([beam, own]) =>
      beam.advance(own).map((branch) => ({ ...branch, beam }))
    )
    rows = rearrange(
      batch,
      rows.map(({ path }) => branches.filter(({ from }) => from === path))
    )
  }
}

/** Gives each row's heirs a row of their own. Removing comes first, to make room. */
function rearrange(batch: Batch, heirsByRow: Row[][]): Row[] {
  for (let row = heirsByRow.length - 1; row >= 0; row--) {
    if (heirsByRow[row]!.length > 0) continue
    batch.remove(row)
    heirsByRow[row] = heirsByRow.at(-1)!
    heirsByRow.pop()
  }
  const rows = heirsByRow.map((heirs) => heirs[0]!)
  for (const [row, heirs] of heirsByRow.entries()) {
    for (const heir of heirs.slice(1)) {
      batch.copy(row)
      rows.push(heir)
    }
  }
  return rows
}
