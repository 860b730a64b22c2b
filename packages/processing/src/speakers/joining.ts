import { limits } from '@callsum/domain'

import { squaredDistance } from '../vectors.ts'
import type { Group } from './groups.ts'
import { join, joiningCost } from './groups.ts'
import type { Voice } from './separation.ts'
import { separation } from './separation.ts'

type Pair = [Voice, Voice]

/** Most calls have two people, so a third who is heard only briefly takes more proof. */
const BRIEF_THIRD = { underSec: 15, proof: 1.25 }
/** In a long recording, joining a visitor to anybody costs less than joining one person's moods. */
const SURE_VISITOR = { leastSec: 8, clarity: 2 }

/** Gives nothing once all are different people, unless they are more than `count`. */
export function withOnePairJoined(
  voices: Voice[],
  leastSeparation: number,
  count?: number
): Group[] | undefined {
  const pairs = voices.flatMap((a, index) => voices.slice(0, index).map((b): Pair => [a, b]))
  const cheapest = (costOf: typeof joiningCost, suits: (...pair: Pair) => boolean) =>
    pairs.toSorted((one, other) => costOf(...one) - costOf(...other)).find((pair) => suits(...pair))
  const areAlike = (a: Voice, b: Voice) => {
    const isBriefThird = voices.length > 2 && shorterSec(a, b) < BRIEF_THIRD.underSec
    return separation(a, b) < leastSeparation * (isBriefThird ? BRIEF_THIRD.proof : 1)
  }
  const mayJoin = (a: Voice, b: Voice) =>
    shorterSec(a, b) < SURE_VISITOR.leastSec ||
    separation(a, b) < leastSeparation * SURE_VISITOR.clarity

  const alike = cheapest(costSparingSmall, areAlike)
  if (!alike && voices.length <= (count ?? limits.maxSpeakers)) return undefined
  const pair =
    count && count > 2 && alike
      ? alike
      : (cheapest(joiningCost, mayJoin) ?? cheapest(joiningCost, () => true)!)
  return [...voices.filter((voice) => !pair.includes(voice)), join(...pair)]
}

/** Of three or more, one may hardly be heard. An odd scrap should fill their place, not half a person. */
function costSparingSmall(a: Group, b: Group): number {
  return joiningCost(a, b) * squaredDistance(a.mean, b.mean)
}

function shorterSec(a: Group, b: Group): number {
  return Math.min(a.seconds, b.seconds)
}
