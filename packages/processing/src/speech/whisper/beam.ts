import type { Prediction } from './decoder-batch.ts'
import type { Choice, Hypothesis } from './hypothesis.ts'

/** A token with letters, and the score of its path on reaching it. */
interface Mark {
  letters: string
  score: number
}

/** One reading of a window. */
export interface Path {
  hypothesis: Hypothesis
  score: number
  /** Paths share the very same marks up to where they forked. */
  marks: readonly Mark[]
}

export interface Foresight {
  path: Path
  prediction: Prediction
}

/** A path that goes on with `token`. */
export interface Branch {
  from: Path
  token: number
  path: Path
}

interface Candidate extends Omit<Path, 'hypothesis'> {
  source: Foresight
  choice: Choice
}

// Scores are log-probabilities.
const widestFork = 1
const longestLead = 2
/** Every token lowers a score, which would favour leaving words out. */
const bonusPerMark = 0.15
/** A model is very sure of a sentence that it says for the second time. */
const penaltyPerReread = 1
const marksToRejoin = 3
const longestLagMarks = 4

/**
 * The rival readings of one window. Each costs as much as another window, so there is only one,
 * except for a few tokens after a close call between different words.
 */
export class Beam {
  readonly root: Path
  readonly width: number
  readonly #lettersOf: (token: number) => string
  readonly #ended: Path[] = []

  /** `lettersOf` ignores case, and is empty for punctuation and timestamps. */
  constructor(hypothesis: Hypothesis, width: number, lettersOf: (token: number) => string) {
    this.root = { hypothesis, score: 0, marks: [] }
    this.width = width
    this.#lettersOf = lettersOf
  }

  /** Known once `advance` has returned no branches. A loop wins only if nothing else is left. */
  get best(): Hypothesis {
    const finished = this.#finished
    return byScore(finished.length > 0 ? finished : this.#ended)[0]!.hypothesis
  }

  /** Takes one step from each growing path, and returns those that need another. */
  advance(foresights: readonly Foresight[]): Branch[] {
    const candidates = byScore(foresights.flatMap((source) => this.#candidates(source)))
    const topScore = byScore([...candidates, ...this.#finished])[0]!.score
    const close = candidates.filter(({ score }) => score >= topScore - longestLead)

    const branches: Branch[] = []
    for (const { source, choice, score, marks } of withoutRejoined(close).slice(0, this.width)) {
      const path = { hypothesis: source.path.hypothesis.fork(), score, marks }
      path.hypothesis.take(choice, source.prediction)
      if (path.hypothesis.state !== 'growing') this.#ended.push(path)
      else branches.push({ from: source.path, token: choice.token, path })
    }
    return branches
  }

  get #finished(): Path[] {
    return this.#ended.filter(({ hypothesis }) => hypothesis.state === 'finished')
  }

  #candidates(source: Foresight): Candidate[] {
    const { path, prediction } = source
    const choices = path.hypothesis.choices(prediction).slice(0, this.width)
    const close = choices.filter(({ odds }) => odds >= choices[0]!.odds - widestFork)
    const spellings = Map.groupBy(close, ({ token }) => this.#lettersOf(token))
    return Array.from(spellings, ([letters, alike]) => {
      const choice = alike[0]!
      const penalty = choice.rereads ? penaltyPerReread : 0
      const score = path.score + choice.odds - penalty + (letters ? bonusPerMark : 0)
      const marks = letters ? [...path.marks, { letters, score }] : path.marks
      return { source, choice, score, marks }
    })
  }
}

function byScore<T extends { score: number }>(items: readonly T[]): T[] {
  return items.toSorted((a, b) => b.score - a.score)
}

/** Two paths that have come back to the same words would go on alike, so the worse one stops. */
function withoutRejoined(candidates: readonly Candidate[]): Candidate[] {
  const kept = new Set(candidates)
  for (const follower of kept) {
    for (const leader of kept) {
      const meeting = leader !== follower && whereRejoined(follower.marks, leader.marks)
      if (!meeting) continue
      const followerIsBetter = follower.marks.at(-1)!.score > meeting.score
      kept.delete(followerIsBetter ? leader : follower)
      if (!followerIsBetter) break
    }
  }
  return [...kept]
}

/** The leader's mark for the point that the follower has just reached, if it passed there. */
function whereRejoined(follower: readonly Mark[], leader: readonly Mark[]): Mark | undefined {
  const fork = follower.findIndex((mark, index) => mark !== leader[index])
  if (fork < 0) return undefined
  const [followed, led] = [follower.slice(fork), leader.slice(fork)]
  // Paths that differ only in punctuation agree from their first mark on.
  const recent = (marks: readonly Mark[]) =>
    marks
      .slice(-marksToRejoin)
      .map(({ letters }) => letters)
      .join(' ')
  const arrival = recent(followed)
  return led.findLast(
    (_, index) =>
      index >= led.length - 1 - longestLagMarks && recent(led.slice(0, index + 1)) === arrival
  )
}
