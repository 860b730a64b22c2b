// Rebuilds src/speech/whisper/shortcuts.json. docs/speakers.md describes the data folder.
// node packages/processing/scripts/find-shortcuts.ts DATA_DIR [MODEL...]
import { readFileSync, writeFileSync } from 'node:fs'

import { defaultModelsDir } from '../src/models/index.ts'
import { Lineup, small, turbo } from '../src/speech/lineup.ts'
import { chooseShortcuts } from './shortcuts/choose.ts'
import type { Scope } from './shortcuts/study.ts'
import { studyEncoder } from './shortcuts/study.ts'
import { studyScenes } from './shortcuts/study-scenes.ts'
import { readCorpus } from './simulate/corpus.ts'

/** Later blocks use nearly all their neurons. Turbo keeps exact attention, for Arabic and Hebrew. */
const SCOPES: Record<string, Scope> = {
  [small]: { blocks: 6, heads: true },
  [turbo]: { blocks: 17, heads: false }
}

const [dataDir, ...names] = process.argv.slice(2)
if (!dataDir || names.some((name) => !SCOPES[name])) {
  throw new Error(`Give DATA_DIR, and optionally ${small} or ${turbo}`)
}

const file = new URL('../src/speech/whisper/shortcuts.json', import.meta.url)
const shortcuts = JSON.parse(readFileSync(file, 'utf8'))
const scenes = studyScenes(readCorpus(dataDir))
const lineup = new Lineup({ modelsDir: defaultModelsDir(), threads: 1 })
for (const name of names.length > 0 ? names : Object.keys(SCOPES)) {
  const studies = await studyEncoder(await lineup.fetch(name), SCOPES[name]!, scenes)
  shortcuts[name] = chooseShortcuts(studies)
}
writeFileSync(file, `${JSON.stringify(shortcuts, null, 2)}\n`)
