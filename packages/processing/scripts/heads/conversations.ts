/// <reference lib="esnext.float16" />
import { availableParallelism } from 'node:os'
import { join } from 'node:path'

import { defaultModelsDir } from '../../src/models/index.ts'
import type { SpeakerTurn } from '../../src/speakers/index.ts'
import { findSpeechIn, readRecording } from '../../src/speech/intake.ts'
import { Lineup } from '../../src/speech/lineup.ts'
import { secondsOf } from '../../src/speech/recording.ts'
import { VoiceTrack } from '../../src/speech/voice-track.ts'
import type { Window } from '../../src/speech/windows.ts'
import { planWindows } from '../../src/speech/windows.ts'
import { readManifest } from '../simulate/corpus.ts'
import type { EncodedScene } from './encoded-scenes.ts'

/**
 * The windows of each interview, as whisper-small hears them. The interviews have no reference
 * times, so the shipped head says who speaks, told that there are two people.
 */
export async function encodeConversations(dataDir: string): Promise<EncodedScene[][]> {
  const folder = join(dataDir, 'calls')
  const lineup = new Lineup({ modelsDir: defaultModelsDir(), threads: availableParallelism() })
  const conversations: EncodedScene[][] = []
  for (const { id, audio } of readManifest<{ id: string; audio: string }>(folder)) {
    if (!id.startsWith('osce-')) continue
    const recording = readRecording(join(folder, audio), {})
    const speech = await findSpeechIn(recording, lineup, {})
    const track = new VoiceTrack(lineup, recording, 2)
    const heard = []
    for (const window of planWindows(speech, recording)) {
      heard.push({ window, features: new Float16Array((await track.add(window))!.output.features) })
    }
    const turns = track.turns(speech)
    conversations.push(
      heard.map(({ window, features }) => ({ features, turns: inWindowTime(turns, window) }))
    )
  }
  await lineup.close()
  return conversations
}

function inWindowTime(turns: SpeakerTurn[], window: Window): SpeakerTurn[] {
  return window.flatMap((piece, index) => {
    const shiftSec = secondsOf(window.slice(0, index)) - piece.startSec
    return turns
      .map(({ startSec, endSec, speaker }) => ({
        startSec: Math.max(startSec, piece.startSec) + shiftSec,
        endSec: Math.min(endSec, piece.endSec) + shiftSec,
        speaker
      }))
      .filter(({ startSec, endSec }) => endSec > startSec)
  })
}
