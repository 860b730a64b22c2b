export { bestPath } from './best-path.ts'
export { labelSpeakers, type SpeakerTurn, type Voices } from './label-speakers.ts'
export type { Frame } from './timeline.ts'
export {
  FRAME_SEC,
  hearFrames,
  SOUND_WIDTH,
  VOICE_WIDTH,
  type VoiceModel,
  voiceTaps
} from './voice-head.ts'
