import type { ClipDetector } from '@lib/detect/detector'
import type { ExportHost } from '@lib/export/clip/host'

/** All that the engine needs from outside, so it runs in a worker and in a web view alike. */
export type Host = ExportHost & Readonly<{ detector: ClipDetector }>
