import { SAMPLE_RATE } from '../../src/audio/sample-rate.ts'
import { concatenate } from '../../src/speech/recording.ts'
import type { Channel } from './channel.ts'
import { colouring, throughChannel } from './channel.ts'
import type { Corpus, Person } from './corpus.ts'
import { splitIntoPhrases } from './corpus.ts'
import { makeHiss, makeNoise } from './noises.ts'
import { Random } from './random.ts'
import { addInto, atSpeed, filter, fromDecibels, rms, toSamples } from './signal.ts'

/** One window of simulated audio, and who speaks when. */
export interface Scene {
  samples: Float32Array
  turns: { startSec: number; endSec: number; speaker: number }[]
}

const CHANNELS: Channel[] = ['close', 'close', 'room', 'room', 'room', 'phone', 'phone', 'pocket']
const PEOPLE_PER_MEETING = 4
const LEAST_SPEECH_SEC = 4.5

function addTurn(
  scene: Scene,
  phrase: Float32Array,
  at: number,
  speaker: number,
  decibels: number
) {
  addInto(scene.samples, phrase, at, fromDecibels(decibels) / rms(phrase))
  const end = Math.min(at + phrase.length, scene.samples.length)
  scene.turns.push({ startSec: at / SAMPLE_RATE, endSec: end / SAMPLE_RATE, speaker })
  return end
}

/** Adds noise to speech of level 1, and passes both through one room and microphone. */
function record(scene: Scene, corpus: Corpus, noiseDecibels: number, random: Random): Scene {
  const { length } = scene.samples
  const noise = makeNoise(length, corpus.noises, random)
  addInto(scene.samples, noise, 0, fromDecibels(noiseDecibels) / rms(noise))
  const samples = throughChannel(scene.samples, random.pick(CHANNELS), random)
  const level = rms(samples)
  if (random.chance(0.8)) {
    const hiss = makeHiss(length, random)
    const decibels = Math.min(-8, noiseDecibels + random.between(-25, 3))
    addInto(samples, hiss, 0, (level * fromDecibels(decibels)) / rms(hiss))
  }
  const gain = random.scale(0.008, 0.15) / level
  return { turns: scene.turns, samples: samples.map((sample) => sample * gain) }
}

/** For finding speech: loud and faint talk with pauses, or in a quarter of scenes none at all. */
export function sparseScene(corpus: Corpus, seed: number): Scene {
  const random = new Random(seed)
  const length = toSamples(random.chance(0.75) ? 30 : random.scale(1.5, 30))
  const scene: Scene = { samples: new Float32Array(length), turns: [] }
  const longestPauseSec = random.scale(0.6, 20)
  let at = random.chance(0.25) ? length : toSamples(random.between(0, longestPauseSec / 2))
  while (at < length) {
    const decibels = random.chance(0.25) ? random.between(-16, 0) : 0
    for (const phrase of splitIntoPhrases(random.pick(random.pick(corpus.people).clips))) {
      if (at >= length) break
      // A lone "yes" or "mm" is as much speech as a sentence.
      const spoken = random.chance(0.15)
        ? phrase.subarray(0, toSamples(random.between(0.25, 0.6)))
        : phrase
      at = addTurn(scene, spoken, at, 0, decibels) + toSamples(random.scale(0.1, longestPauseSec))
    }
  }
  return record(scene, corpus, -random.scale(4, 50), random)
}

/** Small groups of people, alike in source and language, in a fixed shuffled order. */
export function castMeetings({ people }: Corpus): Person[][] {
  const random = new Random(0)
  const seconds = ({ clips }: Person) =>
    clips.reduce((sum, { length }) => sum + length, 0) / SAMPLE_RATE
  const talkative = random.shuffled(people.filter((person) => seconds(person) >= LEAST_SPEECH_SEC))
  const meetings = [...Map.groupBy(talkative, ({ group }) => group).values()].flatMap((group) =>
    Array.from({ length: Math.floor(group.length / PEOPLE_PER_MEETING) }, (_, index) =>
      group.slice(index * PEOPLE_PER_MEETING, (index + 1) * PEOPLE_PER_MEETING)
    )
  )
  return random.shuffled(meetings)
}

/** For telling voices apart: people take turns at one microphone, with pauses cut as in use. */
export function meetingScene(corpus: Corpus, people: Person[], seed: number): Scene {
  const random = new Random(seed)
  const length = toSamples(29.6)
  const scene: Scene = { samples: new Float32Array(length), turns: [] }
  const waiting = people.map(({ clips }) => {
    const speed = random.chance(0.5) ? 1 : random.between(0.92, 1.08)
    const phrases = random.shuffled(clips).flatMap((clip) => splitIntoPhrases(atSpeed(clip, speed)))
    return phrases.flatMap((phrase) => cutUp(phrase, random))
  })

  let at = toSamples(0.2)
  while (at < length && waiting.some((phrases) => phrases.length > 0)) {
    for (const speaker of random.shuffled([...waiting.keys()])) {
      const turnEnd = Math.min(length, at + toSamples(random.between(0.5, 2.5)))
      // People turn their heads and lean back, so level and tone say little about who speaks.
      const [tone, decibels] = [colouring(random, 1.5), random.between(-3, 3)]
      while (at < turnEnd && waiting[speaker]!.length > 0) {
        const phrase = filter(waiting[speaker]!.shift()!, tone)
        at = addTurn(scene, phrase, at, speaker, decibels) + toSamples(random.between(0.04, 0.3))
      }
    }
  }
  scene.samples = scene.samples.subarray(0, Math.min(at, length))
  return record(scene, corpus, -random.between(12, 45), random)
}

/** The same sound as it would be heard in a window that only these people speak in. */
export function excerpt({ samples, turns }: Scene, speakers: readonly number[]): Scene {
  const parts: Float32Array[] = []
  const ownTurns: Scene['turns'] = []
  let clockSec = 0
  for (const [index, { startSec, endSec, speaker }] of turns.entries()) {
    if (!speakers.includes(speaker)) continue
    const part = samples.subarray(
      toSamples(startSec),
      toSamples(turns[index + 1]?.startSec ?? endSec)
    )
    parts.push(part)
    ownTurns.push({ startSec: clockSec, endSec: clockSec + endSec - startSec, speaker })
    clockSec += part.length / SAMPLE_RATE
  }
  return { samples: concatenate(parts), turns: ownTurns }
}

function cutUp(phrase: Float32Array, random: Random): Float32Array[] {
  if (phrase.length < toSamples(3.5)) return [phrase]
  const cut = toSamples(random.between(1.5, 2.7))
  return [phrase.subarray(0, cut), ...cutUp(phrase.subarray(cut), random)]
}
