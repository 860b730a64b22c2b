import { joinSegments } from '@callsum/domain'

import type { ProcessingSettings, TranscribeOptions, Transcriber } from '../contract.ts'
import { findSpeechIn, readRecording } from './intake.ts'
import { Lineup } from './lineup.ts'
import { Listener } from './listener.ts'
import { readPassages } from './reader.ts'
import type { Recording } from './recording.ts'
import { secondsOf } from './recording.ts'
import { toSegments } from './segments.ts'
import { VoiceTrack } from './voice-track.ts'
import type { Window } from './windows.ts'
import { planWindows } from './windows.ts'
import { labelWords } from './word-speakers.ts'
import type { Word } from './words.ts'
import { mainLanguage } from './words.ts'

/** Of a window's time, the part that encoding takes. */
const encodingShare = 0.8

export function createTranscriber(settings: ProcessingSettings): Transcriber {
  const lineup = new Lineup(settings)

  return {
    async transcribe(file, options = {}) {
      lineup.onProgress = options.onProgress
      const recording = readRecording(file, options)
      const windows = planWindows(await findSpeechIn(recording, lineup, options), recording)
      const words =
        windows.length > 0 ? await transcribeWindows(windows, recording, lineup, options) : []
      const segments = toSegments(words)
      options.onProgress?.({ stage: 'transcribing', percent: 100 })
      return {
        durationSec: recording.durationSec,
        transcript: {
          languageCode: mainLanguage(words),
          segments,
          fullText: joinSegments(segments)
        }
      }
    },
    close: () => lineup.close()
  }
}

async function transcribeWindows(
  windows: readonly Window[],
  recording: Recording,
  lineup: Lineup,
  { language, speakers, onProgress, onSegments }: TranscribeOptions
) {
  const voices = new VoiceTrack(lineup, recording, speakers)
  const listener = new Listener(lineup, recording, language)
  const words: Word[] = []
  const totalSec = secondsOf(windows.flat())
  let [heardSec, readSec] = [0, 0]
  const report = () => {
    const doneSec = encodingShare * heardSec + (1 - encodingShare) * readSec
    onProgress?.({
      stage: 'transcribing',
      percent: Math.min(Math.floor((100 * doneSec) / totalSec), 99)
    })
  }

  await lineup.fetch(lineup.englishModel)
  for (const window of windows) {
    report()
    await listener.listen(window, await voices.add(window))
    heardSec += secondsOf(window)
    if (!listener.isFull && window !== windows.at(-1)) continue

    report()
    const found = await readPassages(await listener.settle(), recording)
    words.push(...found)
    readSec = heardSec
    if (found.length === 0) continue
    onSegments?.(toSegments(found.map((word) => ({ ...word, speaker: '' }))), mainLanguage(words))
  }
  return labelWords(words, voices.turns(words))
}
