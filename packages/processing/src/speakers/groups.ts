import { squaredDistance } from '../vectors.ts'

/** Stretches of speech that are taken for one voice. */
export interface Group {
  mean: Float32Array
  seconds: number
  stretches: number
  /** The squared distances of its stretches from the mean, each times its seconds. */
  scatter: number
}

const BATCH = 200
const KEPT_OF_BATCH = 30
/** A few stretches can be alike by chance. */
const LEAST_SPREAD = 0.05

/** How far one person's stretches of a second lie from their mean, squared. */
export function spreadOf(groups: readonly Group[]): number {
  const scatter = groups.reduce((sum, group) => sum + group.scatter, 0)
  const freedom = groups.reduce((sum, group) => sum + group.stretches - 1, 0)
  return Math.max(scatter / Math.max(freedom, 1), LEAST_SPREAD)
}

/** How much the scatter grows if the two are joined (Ward's measure). */
export function joiningCost(a: Group, b: Group): number {
  return (squaredDistance(a.mean, b.mean) * a.seconds * b.seconds) / (a.seconds + b.seconds)
}

export function join(a: Group, b: Group): Group {
  const seconds = a.seconds + b.seconds
  return {
    mean: a.mean.map((value, i) => (value * a.seconds + b.mean[i]! * b.seconds) / seconds),
    seconds,
    stretches: a.stretches + b.stretches,
    scatter: a.scatter + b.scatter + joiningCost(a, b)
  }
}

/** Works batch by batch, so that time and memory grow only in step with the recording. */
export function reduceTo(count: number, groups: Group[]): Group[] {
  if (groups.length <= BATCH) return joinCheapest(count, groups)
  const batches = Array.from({ length: Math.ceil(groups.length / BATCH) }, (_, index) =>
    groups.slice(index * BATCH, (index + 1) * BATCH)
  )
  return reduceTo(
    count,
    batches.flatMap((batch) => joinCheapest(KEPT_OF_BATCH, batch))
  )
}

function joinCheapest(count: number, [...groups]: Group[]): Group[] {
  const costs = groups.map((a, i) => groups.slice(0, i).map((b) => joiningCost(a, b)))
  while (groups.length > count) {
    const [later, earlier] = lowestPair(costs)
    const joined = (groups[earlier] = join(groups[earlier]!, groups[later]!))
    groups.splice(later, 1)
    costs.splice(later, 1)
    for (const [index, group] of groups.entries()) {
      costs[index]!.splice(later, 1)
      if (index === earlier) continue
      costs[Math.max(index, earlier)]![Math.min(index, earlier)] = joiningCost(joined, group)
    }
  }
  return groups
}

/** Of a table in which each row has a value for every row before it. */
function lowestPair(table: number[][]): [later: number, earlier: number] {
  let pair: [number, number] = [1, 0]
  let lowest = Infinity
  for (const [later, values] of table.entries()) {
    for (let earlier = 0; earlier < later; earlier++) {
      if (!(values[earlier]! < lowest)) continue
      lowest = values[earlier]!
      pair = [later, earlier]
    }
  }
  return pair
}
