import { newCanvas, readCanvas } from '../canvas'
import { REC_709 } from './colour'
import { newPlanes, videoFrameOf } from './planes'

const SIZE = { width: 32, height: 16 }
const LEVELS = { black: 16, white: 235, neutral: 128 }
/** Taken for full range, the patches come out 16 and 20 levels off. */
const TOLERANCE = 8

function drawsBlackAndWhite() {
  const planes = newPlanes(SIZE, REC_709)
  planes.bytes.fill(LEVELS.neutral)
  planes.y.data.fill(LEVELS.white).fill(LEVELS.black, 0, planes.y.data.length / 2)
  const context = newCanvas(SIZE)
  const frame = videoFrameOf(planes, { timestamp: 0 })
  context.drawImage(frame, 0, 0)
  frame.close()
  const levelAt = (y: number) =>
    readCanvas(context, { x: 0, y, w: 1, h: 1 }).data[1] as number
  return levelAt(0) < TOLERANCE && levelAt(SIZE.height - 1) > 255 - TOLERANCE
}

let answer: boolean | undefined

/**
 * Whether frames made from planes may use video's range, 16 to 235. Until February 2026 Apple's
 * WebKit took them all for full range, which washes the picture out.
 */
export function honoursVideoRange() {
  answer ??= drawsBlackAndWhite()
  return answer
}
