import type { Corpus } from '../simulate/corpus.ts'
import { Random } from '../simulate/random.ts'
import { meetingScene, sparseScene } from '../simulate/scenes.ts'

const MEETINGS = 32
const PEOPLE_PER_MEETING = 6
const SPARSE_SCENES = 8

/** A neuron may wait for one rare sound, so every language of the corpus speaks, several times. */
export function studyScenes(corpus: Corpus): Float32Array[] {
  const random = new Random(0)
  const groups = [...Map.groupBy(corpus.people, ({ group }) => group).values()]
  const meetings = Array.from({ length: MEETINGS }, (_, meeting) => {
    const people = Array.from({ length: PEOPLE_PER_MEETING }, (_, seat) =>
      random.pick(groups[(meeting * PEOPLE_PER_MEETING + seat) % groups.length]!)
    )
    return meetingScene(corpus, people, meeting)
  })
  const sparse = Array.from({ length: SPARSE_SCENES }, (_, seed) => sparseScene(corpus, seed))
  return [...meetings, ...sparse].map(({ samples }) => samples)
}
