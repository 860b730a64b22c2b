import {
  FEATURE_WIDTH,
  FRAME_SEC,
  SOUND_WIDTH,
  VOICE_WIDTH
} from '../../src/speakers/voice-head.ts'
import { dot, meanOf, minus, row } from '../../src/vectors.ts'
import { discriminate, principalAxes } from './discriminant.ts'
import type { EncodedScene } from './encoded-scenes.ts'

export interface Meeting {
  whole: EncodedScene
  /** Some of its people, encoded again without the others. */
  excerpts: EncodedScene[]
}

type FramesByPerson = Map<number, Float32Array[]>

const WINDOW_FRAMES = 375
const LEAST_FRAMES = 12
/** One person varies quickly with what is said, and slowly with tune and mood. Both count alike. */
const QUICK = { frames: 3, hop: 3 }
const SLOW = { frames: 20, hop: 6 }
/**
 * The very same sound is encoded differently in a window of another length, or in other company.
 * Left in, that shift is as large as the difference between similar people.
 */
const WINDOW_SHIFT_WEIGHT = 0.4
/** People who read aloud never laugh, hesitate or trail off. Real talk adds that, from few people. */
const REAL_TALK_WEIGHT = 0.3

/**
 * Finds what differs between the people of one meeting, who share a room and a microphone, and
 * stays the same while one of them talks. Each of the `conversations` is a list of its windows.
 */
export function fitVoiceHead(meetings: Meeting[], conversations: EncodedScene[][]) {
  const placeMeans = meanByPlace(meetings.map(({ whole }) => whole))
  const rooms = meetings.map(({ whole }) => framesByPerson(whole, placeMeans))
  const everyone = rooms.flatMap((people) => [...people.values()])
  const windowShifts = meetings.flatMap(({ excerpts }, index) =>
    excerpts.flatMap((excerpt) => shifts(rooms[index]!, framesByPerson(excerpt, placeMeans)))
  )
  const realTalk = conversations
    .flatMap((windows) => framesOfEachPerson(windows, placeMeans))
    .flatMap((own) => deviations(own, SLOW))
  const within = [
    ...[QUICK, SLOW].map((scale) => ({
      deviations: everyone.flatMap((own) => deviations(own, scale)),
      weight: 1
    })),
    { deviations: windowShifts, weight: WINDOW_SHIFT_WEIGHT },
    { deviations: realTalk, weight: REAL_TALK_WEIGHT }
  ].filter((source) => source.deviations.length > 0)
  const between = rooms.flatMap((people) => centred(Array.from(people.values(), meanOf)))

  const directions = discriminate(within, between, VOICE_WIDTH)
  const voiceRows = directions.map(({ weights, ratio }) => {
    // Weak directions are mostly noise. The strongest follows pitch, and would drown the rest.
    const emphasis = Math.min(ratio, directions[1]!.ratio) ** 0.75 / Math.sqrt(ratio + 1)
    return weights.map((weight) => weight * emphasis)
  })
  const projection = [...voiceRows, ...principalAxes(within[0]!.deviations, SOUND_WIDTH)]
  const offsets = placeMeans.map((mean) =>
    Float32Array.from(projection, (weights) => dot(weights, mean))
  )
  return { projection, offsets }
}

function framesOf({ features }: EncodedScene): Float32Array[] {
  const matrix = new Float32Array(features)
  const length = matrix.length / FEATURE_WIDTH
  return Array.from({ length }, (_, index) => row(matrix, index, FEATURE_WIDTH))
}

function meanByPlace(scenes: EncodedScene[]): Float32Array[] {
  const byPlace = Map.groupBy(
    scenes.flatMap((scene) => [...framesOf(scene).entries()]),
    ([place]) => place
  )
  const means = Array.from(byPlace.values(), (entries) => meanOf(entries.map(([, frame]) => frame)))
  while (means.length < WINDOW_FRAMES) means.push(means.at(-1)!)
  return means
}

function framesByPerson(scene: EncodedScene, placeMeans: Float32Array[]): FramesByPerson {
  const frames = framesOf(scene).map((frame, place) => minus(frame, placeMeans[place]!))
  const frameAt = (seconds: number) => Math.round(seconds / FRAME_SEC)
  const people: FramesByPerson = new Map()
  for (const [person, turns] of Map.groupBy(scene.turns, ({ speaker }) => speaker)) {
    const own = turns.flatMap((turn) => frames.slice(frameAt(turn.startSec), frameAt(turn.endSec)))
    if (own.length >= LEAST_FRAMES) people.set(person, own)
  }
  return people
}

function framesOfEachPerson(windows: EncodedScene[], placeMeans: Float32Array[]) {
  const parts = windows.flatMap((window) => [...framesByPerson(window, placeMeans)])
  const byPerson = Map.groupBy(parts, ([person]) => person)
  return Array.from(byPerson.values(), (own) => own.flatMap(([, frames]) => frames))
}

function shifts(before: FramesByPerson, after: FramesByPerson): Float32Array[] {
  return [...after]
    .filter(([person]) => before.has(person))
    .map(([person, frames]) => minus(meanOf(frames), meanOf(before.get(person)!)))
}

function deviations(own: Float32Array[], { frames, hop }: typeof SLOW) {
  if (own.length < 2 * frames) return []
  const length = Math.floor((own.length - frames) / hop) + 1
  return centred(
    Array.from({ length }, (_, index) => meanOf(own.slice(index * hop, index * hop + frames)))
  )
}

function centred(vectors: Float32Array[]): Float32Array[] {
  const mean = meanOf(vectors)
  return vectors.map((vector) => minus(vector, mean))
}
