import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import { exportGif, exportVideo } from '@lib/export/clip/exportClip'
import type { ExportRequest } from '@lib/export/request'
import type { Job } from '@lib/jobs/job'
import { type Clip, withClip } from '@lib/media/clip/clip'
import { inspectClip } from '@lib/media/clip/inspect'
import { clipViewer } from '@lib/media/clip/viewer'
import { searchClip } from '@lib/tracking/search/searchClip'
import { type TrackRequest, trackMask } from '@lib/tracking/tracker/trackMask'
import { footageOf } from './footage'
import type { Host } from './host'

const reelOf = (clip: Clip) => ({ footage: footageOf(clip), frameTimes: clip.frameTimes })

/** Every job that needs a clip's frames. */
export function videoEngine(host: Host) {
  return {
    ...clipViewer(host.files),
    inspect: (path: string, job: Job) =>
      withClip(host.files, path, (clip) => inspectClip(clip, job)),
    exportVideo: (request: ExportRequest, job: Job<number>) =>
      exportVideo(host, request, job),
    exportGif: (request: ExportRequest, job: Job<number>) =>
      exportGif(host, request, job),
    search: (request: SearchRequest, job: Job<SearchUpdate>) =>
      withClip(host.files, request.project.workingCopyUri, (clip) =>
        searchClip(request, { ...reelOf(clip), detector: host.detector }, job)
      ),
    track: (request: TrackRequest, job: Job<number>) =>
      withClip(host.files, request.path, (clip) => trackMask(request, reelOf(clip), job)),
  }
}

export type VideoEngine = ReturnType<typeof videoEngine>
