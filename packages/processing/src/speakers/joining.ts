import { limits } from '@callsum/domain'

import { squaredDistance } from '../vectors.ts'
import type { Group } from './groups.ts'
import { join, joiningCost } from './groups.ts'
import type { Pair, Voice } from './separation.ts'
import { separation } from './separation.ts'
import type { Timeline } from './timeline.ts'

// Multiples of the least separation. Most calls have two people, so a third takes more proof.
const OVER_TWO_PEOPLE = 1.2
const BEYOND_DOUBT = 2

/** Gives nothing once all are different people, unless they are more than `count`. */
export function withOnePairJoined(
  timeline: Timeline,
  voices: Voice[],
  leastSeparation: number,
  count?: number
): Group[] | undefined {
  const pairs = voices.flatMap((a, index) => voices.slice(0, index).map((b): Pair => [a, b]))
  const cheapest = (costOf: typeof joiningCost, under: number) =>
    pairs
      .toSorted((one, other) => costOf(...one) - costOf(...other))
      .find((pair) => separation(timeline, pair) < under * leastSeparation)
  const alike = cheapest(costSparingSmall, voices.length > 2 ? OVER_TWO_PEOPLE : 1)
  if (!alike && voices.length <= (count ?? limits.maxSpeakers)) return undefined

  // In a long recording, joining a visitor to anybody costs less than joining two moods of one person.
  const pair =
    count && alike
      ? alike
      : (cheapest(joiningCost, BEYOND_DOUBT) ?? cheapest(joiningCost, Infinity)!)
  return [...voices.filter((voice) => !pair.includes(voice)), join(...pair)]
}

/** If somebody who was counted is hardly heard, an odd scrap fills their place, not half a person. */
function costSparingSmall(a: Group, b: Group): number {
  return joiningCost(a, b) * squaredDistance(a.mean, b.mean)
}
