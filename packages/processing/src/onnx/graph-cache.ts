import { createHash } from 'node:crypto'
import { existsSync } from 'node:fs'
import { mkdir, mkdtemp, readdir, realpath, rename, rm, stat } from 'node:fs/promises'
import { basename, dirname, join } from 'node:path'

import { Graph } from './graph.ts'
import type { Weights } from './safetensors.ts'
import { openSafetensors } from './safetensors.ts'

export interface GraphRecipe {
  modelsDir: string
  /** Names the folder. */
  name: string
  /** It must rise whenever `build` would write something else. All graphs of a model share it. */
  revision: number
  /** The safetensors file. */
  weightsFile: string
  build: (graph: Graph, weights: Weights) => void
}

const graphFileName = 'graph.onnx'

/** The path of the graph, built on first use. Processes may race: the folder appears whole. */
export async function cachedGraph(recipe: GraphRecipe): Promise<string> {
  const graphsDir = join(recipe.modelsDir, 'graphs')
  const weightsId = await fingerprint(recipe.weightsFile)
  const folder = join(graphsDir, `${recipe.name}-${recipe.revision}-${weightsId}`)
  const graphFile = join(folder, graphFileName)
  if (existsSync(graphFile)) return graphFile

  await mkdir(graphsDir, { recursive: true })
  const draft = await mkdtemp(`${folder}.draft-`)
  try {
    const graph = new Graph(join(draft, graphFileName))
    recipe.build(graph, openSafetensors(recipe.weightsFile))
    graph.save()
    await rename(draft, folder)
  } catch (error) {
    if (!existsSync(graphFile)) throw error
  } finally {
    await rm(draft, { recursive: true, force: true })
  }
  await removeLeftovers(folder, recipe.revision, weightsId)
  return graphFile
}

/** An upgrade, or a process that is killed while building, leaves hundreds of megabytes behind. */
async function removeLeftovers(folder: string, revision: number, weightsId: string): Promise<void> {
  // The first release wrote an r before the number.
  const isOutdated = (entry: string) =>
    Number(new RegExp(`-r?(\\d+)-${weightsId}$`).exec(entry)?.[1]) < revision
  const leftovers = (await readdir(dirname(folder))).filter(
    (entry) => entry.startsWith(`${basename(folder)}.draft-`) || isOutdated(entry)
  )
  // A slower builder may still be writing to a draft. It then fails, and finds the finished graph.
  await Promise.allSettled(
    leftovers.map((entry) => rm(join(dirname(folder), entry), { recursive: true }))
  )
}

async function fingerprint(file: string): Promise<string> {
  const { size, mtimeMs } = await stat(file)
  const identity = JSON.stringify([await realpath(file), size, mtimeMs])
  return createHash('sha256').update(identity).digest('hex').slice(0, 12)
}
