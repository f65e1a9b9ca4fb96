import { mkdirSync } from 'node:fs'
import { open } from 'node:fs/promises'
import { basename, join, resolve } from 'node:path'
import { messageOf } from '@lib/errors'
import { fileTypeOf } from '@lib/media/fileType'
import { type Measurer, nodeMeasurer } from './inNode'
import { parseCommand, USAGE } from './options'

const HEAD_BYTES = 4096

/** Node has no video codecs, so clips go to the web build's engine in Chromium. */
const MEASURERS = {
  photo: nodeMeasurer,
  // Loaded with photos, Playwright would triple the heap that each garbage collection walks.
  video: async () => (await import('./inBrowser')).browserMeasurer(),
}

// npm runs scripts in the project's folder, but paths are meant from where it was called.
const located = (path: string) => resolve(process.env.INIT_CWD ?? '.', path)

async function kindOf(path: string) {
  const file = await open(path)
  try {
    const { buffer, bytesRead } = await file.read(new Uint8Array(HEAD_BYTES))
    return fileTypeOf(buffer.subarray(0, bytesRead)).kind
  } finally {
    await file.close()
  }
}

async function run({ paths, out = '.', options }: ReturnType<typeof parseCommand>) {
  mkdirSync(located(out), { recursive: true })
  const started: Partial<Record<keyof typeof MEASURERS, Measurer>> = {}
  for (const file of paths) {
    try {
      const kind = await kindOf(located(file))
      started[kind] ??= await MEASURERS[kind]()
      const { written, ms, ...found } = await started[kind].measure(
        located(file),
        options,
        located(out)
      )
      const output = written && join(out, basename(written))
      console.log(JSON.stringify({ file, ...found, output, ms }))
    } catch (error) {
      console.log(JSON.stringify({ file, error: messageOf(error) }))
      process.exitCode = 1
    }
  }
  for (const measurer of Object.values(started)) await measurer.close()
}

try {
  await run(parseCommand(process.argv.slice(2)))
} catch (error) {
  console.error(`${error instanceof Error ? error.message : error}\n${USAGE}`)
  process.exitCode = 2
}
