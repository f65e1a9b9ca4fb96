// Bundled, this runs in the browser, beside the web build's workers.
import { type Effect, newEffect } from '../src/lib/document/effect'
import type { ExportFormat } from '../src/lib/document/project'
import type { Box } from '../src/lib/geometry'
import { unattended } from '../src/lib/jobs/job'
import { files } from '../src/lib/platform/files'
import { videoService } from '../src/lib/services/video'
import { sceneWithBox } from './clipScenes'

type Options = Readonly<{ hide?: Box; effect?: Effect; format?: ExportFormat }>

/** Inspects the clip, then exports it with a box hidden. */
export async function exportedClip(source: Uint8Array, options: Options) {
  const { hide = { x: 0, y: 0, w: 0.25, h: 0.25 }, format = 'video' } = options
  const [path, target] = [crypto.randomUUID(), crypto.randomUUID()]
  await files.write(path, source)
  const { facts } = await videoService.inspect(path, unattended())
  const write = format === 'gif' ? videoService.exportGif : videoService.exportVideo
  const scene = sceneWithBox(facts, hide, options.effect ?? newEffect('blackBar'))
  const project = { ...facts, workingCopyUri: path }
  const request = {
    project,
    scene,
    format,
    metadata: {},
    frameMs: 0,
    muted: false,
    target,
  }
  await write(request, unattended())
  return { facts, bytes: await files.read(target) }
}
