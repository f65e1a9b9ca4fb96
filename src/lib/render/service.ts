import type { Job } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import { putOnWhite } from '@lib/media/photo/transparency'
import type { Still } from '@lib/media/pixels'
import { coverageOf, regionCoverageOf } from './coverage'
import { renderPreview } from './preview/editorPreview'
import { type PreviewRequest, renderOnce } from './preview/paintTile'
import { sourceOf } from './preview/source'
import { SELECTION_SIDE, type Selection, selectionMask } from './select'

export const renderJobs = {
  /** For the editor's canvas. The pixels may be shared: never change them. */
  preview: renderPreview,

  /** A small JPEG, for thumbnails, rows and effect previews. */
  async snapshot(request: PreviewRequest, job: Job) {
    const pixels = await renderOnce(request, job.signal)
    await putOnWhite(pixels)
    return codec.encode(pixels, 'jpeg')
  },

  coverage: coverageOf,

  regionCoverage: regionCoverageOf,

  async select({ still, ...selection }: Selection & { still: Still }, _job?: Job) {
    return selectionMask(await sourceOf(still).at(SELECTION_SIDE), selection)
  },
}
