import { UserError } from '@lib/errors'
import { type Box, clamp, type Size } from '@lib/geometry'
import type { ReadArea } from '@lib/media/clip/yuv/areaMeans'
import type { Pixels } from '@lib/media/pixels'

/** A region's place in one frame. */
export type Painted = Readonly<{
  id: string
  box: Box<'pixel'>
  /** False for a region that only styles, or that has been rubbed out. */
  erasesPixels(): boolean
}>

/** What the renderer made of one region, as a grid of mean colours. */
type Probe = Readonly<{ box: Box<'pixel'>; expected: Pixels }>

/** Compression moves single pixels a lot and the mean of a cell very little. */
const CELL_SIDE = 8
const MAX_CELLS = 12
/** The mean difference allowed between a region's cells and their render, of 255. */
const TOLERANCE = 16
/** Compression smears a smaller region with what lies around it, so that is compared too. */
const MIN_SIDE = 2 * CELL_SIDE

function widened(start: number, length: number, limit: number) {
  const wide = Math.min(limit, Math.max(length, MIN_SIDE))
  const cells = clamp(Math.floor(wide / CELL_SIDE), 1, MAX_CELLS)
  return [clamp(start - (wide - length) / 2, 0, limit - wide), wide, cells] as const
}

function probeOf(region: Box<'pixel'>, picture: Size, read: ReadArea): Probe {
  const [x, w, width] = widened(region.x, region.w, picture.width)
  const [y, h, height] = widened(region.y, region.h, picture.height)
  return { box: { x, y, w, h }, expected: read({ x, y, w, h }, { width, height }) }
}

function matches({ expected }: Probe, actual: Pixels) {
  let difference = 0
  for (let at = 0; at < actual.data.length; at++) {
    difference += Math.abs((actual.data[at] as number) - (expected.data[at] as number))
  }
  return difference / (3 * actual.width * actual.height) <= TOLERANCE
}

export const verifyFailure = (what: string) =>
  new UserError('verifyFailed', `The copy failed its check: ${what}. Nothing was saved.`)

/** Notes what some frames should show while they are written, for Verify to look for. */
export function probeLog(picture: Size) {
  const byFrame = new Map<number, Probe[]>()
  const probed = new Set<string>()
  const hiding = new Set<string>()
  return {
    /** Besides the frames that are due, it takes the first that each region is in, or erases in. */
    note(index: number, painted: readonly Painted[], read: ReadArea, isDue: boolean) {
      const newlyHiding = painted.filter(
        (each) => !hiding.has(each.id) && each.erasesPixels()
      )
      const isNews = newlyHiding.length > 0 || painted.some(({ id }) => !probed.has(id))
      if (!isDue && !isNews) return
      for (const { id } of newlyHiding) hiding.add(id)
      for (const { id } of painted) probed.add(id)
      byFrame.set(
        index,
        painted.map(({ box }) => probeOf(box, picture, read))
      )
    },
    check(index: number, read: ReadArea) {
      for (const probe of byFrame.get(index) ?? []) {
        if (!matches(probe, read(probe.box, probe.expected))) {
          throw verifyFailure('a hidden area is not as it was drawn')
        }
      }
    },
    frames: () => [...byFrame.keys()],
    counts: () => ({ regionsChecked: hiding.size, framesChecked: byFrame.size }),
  }
}

export type ProbeLog = ReturnType<typeof probeLog>
