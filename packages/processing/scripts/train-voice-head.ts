// Rebuilds src/speakers/MODEL-head.safetensors. docs/speakers.md describes the data folder.
// node packages/processing/scripts/train-voice-head.ts small|tiny DATA_DIR CACHE_DIR
import { join } from 'node:path'

import { headFiles, voiceTaps } from '../src/speakers/voice-head.ts'
import { encodeConversations } from './heads/conversations.ts'
import { encodeScenes } from './heads/encoded-scenes.ts'
import { fitVoiceHead } from './heads/fit-voice-head.ts'
import { writeSafetensors } from './heads/safetensors-file.ts'
import { readCorpus } from './simulate/corpus.ts'
import { castMeetings, excerpt, meetingScene } from './simulate/scenes.ts'

/** The ways in which a meeting's four people are parted over two shorter windows. */
const PARTINGS = [
  [[0], [1, 2, 3]],
  [
    [0, 1],
    [2, 3]
  ],
  [[0], [1]]
]

const [model, dataDir, cacheDir] = process.argv.slice(2)
if ((model !== 'small' && model !== 'tiny') || !dataDir || !cacheDir) {
  throw new Error('Give small or tiny, DATA_DIR and CACHE_DIR')
}

const corpus = readCorpus(dataDir)
const casts = castMeetings(corpus)
const encoded = await encodeScenes({
  model: `openai/whisper-${model}`,
  taps: voiceTaps[model],
  count: casts.length,
  makeScenes(index) {
    const whole = meetingScene(corpus, casts[index]!, index)
    return [whole, ...PARTINGS[index % PARTINGS.length]!.map((people) => excerpt(whole, people))]
  },
  cacheDir: join(cacheDir, `voices-${model}`)
})
const meetings = encoded.map(([whole, ...excerpts]) => ({ whole: whole!, excerpts }))
const conversations = model === 'small' ? await encodeConversations(dataDir) : []
writeSafetensors(headFiles[model], fitVoiceHead(meetings, conversations))
