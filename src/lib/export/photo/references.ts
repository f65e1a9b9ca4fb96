// What Verify compares the written file with: the parts of the render that regions touched.
import { CUT_OFF_ID } from '@lib/document/crop'
import type { Region } from '@lib/document/region'
import {
  areaOf,
  type Box,
  intersection,
  outset,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { bandsOf, cropped } from '@lib/media/bands'
import { copyOf, type Pixels, wholeOf } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import { solidArea } from '@lib/render/footprint'
import { pixelCount } from '@lib/render/masks/area'
import { gridOf } from '@lib/render/masks/grid'
import { erases, type PaintOp, paintOpsOf } from '@lib/render/paintOps'
import { BLOCK } from './blockErrors.types'
import { EDGE_REACH } from './photoDifference'

/** A box of the copy that Verify reads back. */
type CheckedBox = Readonly<{
  box: Box<'pixel'>
  /** What a small box held before it was painted. */
  original?: Pixels
}>

/** `rendered` gives the render inside `around`, which is the box and its surroundings. */
export type Reference = CheckedBox &
  Readonly<{ around: Box<'pixel'>; rendered(): Promise<Pixels> }>

/** In a box up to this size, JPEG's tolerance beside sharp edges can cover a whole region. */
const SMALL_BOX_PIXELS = 128 * 128
/** Larger boxes are cut into strips of this size. */
const REFERENCE_PIXELS = 2e6
/** Past this, references wait in files, so that they add nothing to the encoder's memory. */
const MOST_PIXELS_IN_MEMORY = 20e6

function wholeBlocks({ x, y, w, h }: Box<'pixel'>, size: Size) {
  const down = (value: number) => BLOCK * Math.floor(value / BLOCK)
  const up = (value: number) => BLOCK * Math.ceil(value / BLOCK)
  const box = { x: down(x), y: down(y), w: up(x + w) - down(x), h: up(y + h) - down(y) }
  return intersection(box, wholeOf(size))
}

const totalArea = (boxes: readonly Box<'pixel'>[]) =>
  boxes.reduce((sum, box) => sum + areaOf(box), 0)

/** One pixel settles it, so the mask is traced a strip at a time. */
async function erasesInside(
  op: PaintOp,
  size: Size,
  crop: Box<'pixel'>,
  signal: AbortSignal
) {
  if (!erases(op)) return false
  for (const clip of bandsOf(intersection(op.frame, crop))) {
    await checkpoint(signal)
    const grid = { ...gridOf(size, WHOLE_PICTURE), clip }
    if (pixelCount(solidArea(op.region, size, grid)) > 0) return true
  }
  return false
}

/** The boxes to read back, in pixels of the crop, top first. Call it before painting. */
export async function planVerify(
  unpainted: Pixels,
  regions: readonly Region[],
  crop: Box<'pixel'>,
  signal: AbortSignal
) {
  const size = { width: crop.w, height: crop.h }
  const moved = (box: Box<'pixel'>, sign: number) => ({
    ...box,
    x: box.x + sign * crop.x,
    y: box.y + sign * crop.y,
  })
  const ops = paintOpsOf(regions, unpainted).filter(
    ({ region, frame }) =>
      region.id !== CUT_OFF_ID && areaOf(intersection(frame, crop)) > 0
  )
  const boxes = ops.map(({ frame }) =>
    wholeBlocks(moved(intersection(frame, crop), -1), size)
  )
  const small = boxes.filter((box) => areaOf(box) <= SMALL_BOX_PIXELS)
  const large = boxes.filter((box) => areaOf(box) > SMALL_BOX_PIXELS)
  // The last row shows that the file decodes to its end, even with nothing hidden.
  const lastRow = wholeBlocks({ x: 0, y: crop.h - 1, w: crop.w, h: 1 }, size)
  const rest = totalArea(large) >= areaOf(crop) ? [wholeOf(size)] : [...large, lastRow]
  const checked: CheckedBox[] = [
    ...small.map((box) => ({ box, original: copyOf(cropped(unpainted, moved(box, 1))) })),
    ...rest
      .flatMap((box) => bandsOf(box, REFERENCE_PIXELS, BLOCK))
      .map((box) => ({ box })),
  ]
  const hiding = new Set<string>()
  for (const op of ops) {
    if (await erasesInside(op, unpainted, crop, signal)) hiding.add(op.region.id)
  }
  return { checked: checked.sort((a, b) => a.box.y - b.box.y), hiddenCount: hiding.size }
}

/** Copies the boxes out of the render, which may then go. The caller removes `folder`. */
export async function referencesOf(
  checked: readonly CheckedBox[],
  render: Pixels,
  folder: string,
  signal: AbortSignal
) {
  const fitInMemory = totalArea(checked.map(({ box }) => box)) <= MOST_PIXELS_IN_MEMORY
  const references: Reference[] = []
  for (const each of checked) {
    const around = intersection(outset(each.box, EDGE_REACH), wholeOf(render))
    const part = cropped(render, around)
    const path = `${folder}/${references.length}`
    const rendered = fitInMemory
      ? inMemory(part === render ? copyOf(part) : part)
      : await inFile(part, path)
    references.push({ ...each, around, rendered })
    await checkpoint(signal)
  }
  return references
}

const inMemory = (pixels: Pixels) => async () => pixels

async function inFile({ data, ...size }: Pixels, path: string) {
  await files.write(path, data)
  return async () => ({ ...size, data: await files.read(path) })
}
