import { serveInWorker } from '@lib/jobs/worker'
import { files } from '@lib/platform/files'
import { loadSkia } from '@lib/platform/skia'
import { detectorPool } from './video/detectorPool'
import { videoEngine } from './video/engine'

serveInWorker(videoEngine({ files, loadSkia, detector: detectorPool() }))
