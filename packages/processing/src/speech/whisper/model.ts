import { readFileSync } from 'node:fs'
import { basename, join } from 'node:path'

import type { InferenceSession } from 'onnxruntime-node'
import { z } from 'zod'

import type { ProcessingSettings } from '../../contract.ts'
import { ProcessingError } from '../../contract.ts'
import type { GraphRecipe } from '../../onnx/index.ts'
import { cachedGraph, openSession } from '../../onnx/index.ts'
import type { Shortcut } from './shortcuts.ts'

export type EngineSettings = Pick<ProcessingSettings, 'modelsDir' | 'threads' | 'speechDevice'>

export const whisperFiles = [
  'config.json',
  'generation_config.json',
  'tokenizer.json',
  'model.safetensors'
]

/** Raise it with any change to the graph builders or the shortcuts, or old graphs stay in use. */
const graphRevision = 2

const configSchema = z.object({
  model_type: z.literal('whisper'),
  d_model: z.int(),
  num_mel_bins: z.int(),
  encoder_layers: z.int(),
  encoder_attention_heads: z.int(),
  decoder_layers: z.int(),
  decoder_attention_heads: z.int(),
  vocab_size: z.int()
})

const generationSchema = z.object({
  decoder_start_token_id: z.int(),
  eos_token_id: z.int(),
  no_timestamps_token_id: z.int(),
  suppress_tokens: z.array(z.int()),
  lang_to_id: z.record(z.string(), z.int()),
  task_to_id: z.object({ transcribe: z.int() }),
  alignment_heads: z.array(z.tuple([z.int(), z.int()])).min(1)
})

/** A multilingual Whisper in Hugging Face's layout. */
export interface WhisperModel {
  folder: string
  config: z.infer<typeof configSchema>
  generation: z.infer<typeof generationSchema>
  shortcuts: readonly Shortcut[]
}

export function readWhisperModel(folder: string, shortcuts: readonly Shortcut[]): WhisperModel {
  const readJson = (file: string): unknown => JSON.parse(readFileSync(join(folder, file), 'utf8'))
  return {
    folder,
    config: configSchema.parse(readJson('config.json')),
    generation: generationSchema.parse(readJson('generation_config.json')),
    shortcuts
  }
}

export async function openGraph(
  model: WhisperModel,
  settings: EngineSettings,
  part: string,
  build: GraphRecipe['build']
): Promise<InferenceSession> {
  const { modelsDir, threads, speechDevice: device } = settings
  const name = basename(model.folder)
  try {
    const file = await cachedGraph({
      modelsDir,
      name: `${name}-${part}${model.shortcuts.length > 0 ? '-shortcuts' : ''}`,
      revision: graphRevision,
      weightsFile: join(model.folder, 'model.safetensors'),
      build
    })
    return await openSession(file, { threads, device })
  } catch (cause) {
    const { code, message } = cause as NodeJS.ErrnoException
    throw new ProcessingError(
      code === 'ENOSPC' ? 'storage_full' : 'model_unavailable',
      `The model ${name} could not be loaded${device ? ` on ${device}` : ''}: ${message}`,
      { cause }
    )
  }
}
