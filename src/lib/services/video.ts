import { detectionService } from './detection'
import { appService } from './video/bridge/appService'
import { pageEngine } from './video/bridge/pageEngine'
import { skiaWasm } from './video/bridge/skiaWasm'
import { frameDetector } from './video/frameDetector'

export const videoService = pageEngine(
  appService(frameDetector(detectionService), skiaWasm)
)
