import type { Job } from '@lib/jobs/job'
import { type Clip, withClip } from '@lib/media/clip/clip'
import type { FileWriter } from '@lib/platform/files.types'
import { verifyGif } from '../gif/verifyGif'
import { writeGif } from '../gif/writeGif'
import type { ExportRequest } from '../request'
import type { ExportHost } from './host'
import { type PaintFrame, painterOf } from './painter'
import { verifyClip } from './verifyClip'
import { writeClip } from './writeClip'

/** The share of the progress bar that writing takes. Verify has the rest. */
const WRITING = 0.93
const PROGRESS_STEPS = 200

/** A job that fills one part of another's progress, and reports only what would show. */
function partOf(job: Job<number>, from: number, to: number): Job<number> {
  let last = -1
  return {
    signal: job.signal,
    report(share) {
      const step = Math.floor((from + share * (to - from)) * PROGRESS_STEPS)
      if (step !== last) job.report(step / PROGRESS_STEPS)
      last = step
    },
  }
}

type Write<Written> = (
  clip: Clip,
  paint: PaintFrame,
  writer: FileWriter
) => Promise<Written>

function written<Written>(
  host: ExportHost,
  { project, scene, target }: ExportRequest,
  signal: AbortSignal,
  write: Write<Written>
) {
  return withClip(host.files, project.workingCopyUri, async (clip) => {
    const paint = await painterOf(host, scene, signal)
    const writer = await host.files.openWriter(target)
    const result = await write(clip, paint, writer).catch(async (error) => {
      // After a failed write, closing fails too, and the first cause is the one to show.
      await writer.close().catch(() => {})
      throw error
    })
    await writer.close()
    return result
  })
}

export async function exportVideo(
  host: ExportHost,
  request: ExportRequest,
  job: Job<number>
) {
  const result = await written(host, request, job.signal, (clip, paint, writer) =>
    writeClip(clip, paint, request, writer, partOf(job, 0, WRITING))
  )
  return withClip(host.files, request.target, (copy) =>
    verifyClip(copy, result, request.metadata, partOf(job, WRITING, 1))
  )
}

export async function exportGif(
  host: ExportHost,
  request: ExportRequest,
  job: Job<number>
) {
  const result = await written(host, request, job.signal, (clip, paint, writer) =>
    writeGif(clip, paint, request.frameMs, writer, partOf(job, 0, WRITING))
  )
  const bytes = await host.files.read(request.target)
  return verifyGif(await host.loadSkia(), bytes, result, partOf(job, WRITING, 1))
}
