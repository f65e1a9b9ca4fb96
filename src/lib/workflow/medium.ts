import type { Inspection, Project } from '@lib/document/project'
import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import type { ExportRequest, Verification } from '@lib/export/request'
import type { Job } from '@lib/jobs/job'
import type { Still } from '@lib/media/pixels'

/** What the app needs from a kind of media. Photos and clips each have one. */
export type Medium = {
  /** Fails with a `UserError` that names the cause when the file cannot be used. */
  inspect(path: string, job: Job): Promise<Inspection>
  /** The picture that is showing at `frameMs`. It may be no larger than `shownSide`. */
  still(project: Project, frameMs: number, shownSide?: number): Promise<Still>
  /** The same for a thumbnail, which never holds up the editor's picture. */
  thumbnailStill(project: Project, frameMs: number, neededSide: number): Promise<Still>
  search(request: SearchRequest, job: Job<SearchUpdate>): Promise<void>
  /** Renders, encodes and verifies, reporting progress from 0 to 1. */
  export(request: ExportRequest, job: Job<number>): Promise<Verification>
}
