import { checkpoint, type Job } from '@lib/jobs/job'
import { LONGEST_GIF_MS } from '@lib/media/clip/limits'
import { areaMeansOf } from '@lib/media/clip/yuv/areaMeans'
import { gifLayout } from '@lib/media/photo/containers/gif'
import { drawOnSurface } from '@lib/render/surface'
import type { Skia } from '@shopify/react-native-skia/lib/module/skia/types'
import { verifyFailure } from '../clip/probes'
import type { Verification } from '../request'
import type { WrittenGif } from './writeGif'

/** Decodes the written file from its first frame to its last. */
export async function verifyGif(
  skia: Skia,
  bytes: Uint8Array,
  { frameCount, probes, ...size }: WrittenGif,
  job: Job<number>
): Promise<Verification> {
  const { width, height, end } = gifLayout(bytes)
  if (width !== size.width || height !== size.height) {
    throw verifyFailure('it has the wrong size')
  }
  if (end !== bytes.length) throw verifyFailure('it holds more than its picture')
  const data = skia.Data.fromBytes(bytes)
  const animation = skia.AnimatedImage.MakeAnimatedImageFromEncoded(data)
  try {
    if (animation?.getFrameCount() !== frameCount)
      throw verifyFailure('frames are missing')
    const probed = new Set(probes.frames())
    let lengthMs = 0
    for (let index = 0; index < frameCount; index++) {
      if (probed.has(index)) {
        const frame = drawOnSurface(skia, size, ({ canvas, keep }) =>
          canvas.drawImage(keep(animation.getCurrentFrame()), 0, 0)
        )
        probes.check(index, areaMeansOf(frame))
      }
      lengthMs += animation.currentFrameDuration()
      animation.decodeNextFrame()
      job.report((index + 1) / frameCount)
      await checkpoint(job.signal)
    }
    if (lengthMs > LONGEST_GIF_MS) throw verifyFailure('it is too long')
  } finally {
    animation?.dispose()
    data.dispose()
  }
  return { ...size, byteCount: bytes.length, metadata: {}, ...probes.counts() }
}
