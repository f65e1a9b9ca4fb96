import { pixelReader } from '@lib/media/clip/canvas'
import type { Clip } from '@lib/media/clip/clip'
import { smallFrameReader } from '@lib/media/clip/smallFrames'
import { type Footage, GREY_SIDE } from '@lib/tracking/tracker/footage'
import type { VideoSample } from 'mediabunny'

const DETECTED_SIDE = 1920
/** A cut shows only on its second side, and the first must still be there to search. */
const FRAMES_HELD = 2

/** A clip as searching and tracking read it. */
export function footageOf(clip: Clip): Footage {
  const readPixels = pixelReader(clip)

  return async function* (fromMs, untilMs) {
    const readSmall = smallFrameReader(clip, GREY_SIDE)
    const held: VideoSample[] = []
    try {
      for await (const frame of clip.frames(fromMs, untilMs)) {
        if (frame.frameMs < fromMs) continue
        const sample = frame.sample.clone()
        held.push(sample)
        if (held.length > FRAMES_HELD) held.shift()?.close()
        yield {
          frameMs: frame.frameMs,
          ...(await readSmall(sample)),
          pixels: async () => readPixels(sample, DETECTED_SIDE),
        }
      }
    } finally {
      for (const sample of held) sample.close()
    }
  }
}
