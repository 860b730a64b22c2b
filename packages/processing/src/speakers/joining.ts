import { limits } from '@callsum/domain'

import { squaredDistance } from '../vectors.ts'
import type { Group } from './groups.ts'
import { join, joiningCost } from './groups.ts'
import type { Voice } from './separation.ts'
import { separation } from './separation.ts'

type Pair = [Voice, Voice]

const BRIEF_THIRD = { underSec: 15, proof: 1.05, contrastPower: 0.3, proofAmongScraps: 1.25 }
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
  const areAlike = (a: Voice, b: Voice) =>
    separation(a, b) < leastSeparation * proofNeeded(a, b, voices)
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

/**
 * Most calls have two people. A third who is heard only briefly takes more proof, the further
 * somebody else lies from both: people who really differ set the scale.
 */
function proofNeeded(a: Group, b: Group, all: readonly Group[]): number {
  const { underSec, proof, contrastPower, proofAmongScraps } = BRIEF_THIRD
  if (all.length <= 2 || shorterSec(a, b) >= underSec) return 1
  // A scrap that is briefer still may be noise, which lies far from everybody.
  const others = all.filter(
    (other) => other !== a && other !== b && other.seconds > shorterSec(a, b)
  )
  if (others.length === 0) return proofAmongScraps
  const distanceToPair = ({ mean }: Group) =>
    Math.min(squaredDistance(mean, a.mean), squaredDistance(mean, b.mean))
  const contrast = Math.max(...others.map(distanceToPair)) / squaredDistance(a.mean, b.mean)
  return proof * contrast ** contrastPower
}

/** Of three or more, one may hardly be heard. An odd scrap should fill their place, not half a person. */
function costSparingSmall(a: Group, b: Group): number {
  return joiningCost(a, b) * squaredDistance(a.mean, b.mean)
}

function shorterSec(a: Group, b: Group): number {
  return Math.min(a.seconds, b.seconds)
}
