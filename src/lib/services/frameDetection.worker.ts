import { detectionJobs } from '@lib/detect/service'
import { serveInWorker } from '@lib/jobs/worker'
import { env } from 'onnxruntime-web/wasm'

// Several of these run side by side. The models are small, so threads would mostly wait.
env.wasm.numThreads = 1

serveInWorker(detectionJobs)
