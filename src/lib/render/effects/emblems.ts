import { BLACK } from '@lib/document/colour'
import {
  areaOf,
  type Box,
  boxToUnit,
  clamp,
  cornersOf,
  fittedWithin,
  grown,
  intersection,
  type Size,
} from '@lib/geometry'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import { type Area, areaBounds, eachRun, pixelCount } from '../masks/area'
import { gridOf } from '../masks/grid'
import { isGraded, maskLevels } from '../masks/maskArea'
import { piecesOf } from '../masks/pieces'
import type { Surface } from '../surface'
import { flatTexture } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'
import { EMOJI, EMOJI_SIDE } from './emojiArt'

/** A texture's outermost pixels repeat beyond its box, so an emblem keeps them clear. */
const BORDER = 1
/** Pieces are told apart on a grid of this many cells a side. */
const PIECE_GRID = 192
const MOST_PIECES = 100
/** On a face, against the face's longer side and the mask's shorter one. */
const ON_FACE = { face: 1.28, mask: 1.3 }

/** A square or oblong on the piece's centre of mass, smaller the less of its bounds it fills. */
function placeOn(piece: Area): Box<'pixel'> {
  const bounds = areaBounds(piece)
  const count = pixelCount(piece)
  let [x, y] = [0, 0]
  eachRun(piece, (row, start, end) => {
    x += ((start + end) / 2) * ((end - start) / count)
    y += (row + 0.5) * ((end - start) / count)
  })
  // The centre of a curved stroke lies beside it.
  let nearest = { x, y, gap: Infinity }
  eachRun(piece, (row, start, end) => {
    const on = { x: clamp(x, start, end), y: clamp(y, row, row + 1) }
    const gap = Math.hypot(on.x - x, on.y - y)
    if (gap < nearest.gap) nearest = { ...on, gap }
  })
  const { w, h } = grown(bounds, Math.min(1, 1.2 * Math.sqrt(count / areaOf(bounds))))
  return { x: nearest.x - w / 2, y: nearest.y - h / 2, w, h }
}

/** Where each emblem is fitted: one on a face, or one on each separate piece of a mask. */
function placesOf({ mask, size, shape, face }: EffectContext): Box<'pixel'>[] {
  if (face) {
    const side = Math.min(
      ON_FACE.face * Math.max(face.w, face.h),
      ON_FACE.mask * Math.min(shape.w, shape.h)
    )
    return [{ x: face.x - side / 2, y: face.y - side / 2, w: side, h: side }]
  }
  const bounds = intersection(shape, wholeOf(size))
  if (areaOf(bounds) === 0) return []
  const cells = fittedWithin({ width: bounds.w, height: bounds.h }, PIECE_GRID)
  const [across, down] = [bounds.w / cells.width, bounds.h / cells.height]
  return piecesOf(maskLevels(mask, gridOf(cells, boxToUnit(bounds, size)))(1))
    .map(placeOn)
    .sort((a, b) => areaOf(b) - areaOf(a))
    .slice(0, MOST_PIECES)
    .map(({ x, y, w, h }) => ({
      x: bounds.x + x * across,
      y: bounds.y + y * down,
      w: w * across,
      h: h * down,
    }))
}

/** Draws an emblem with no side above `side`, turned clockwise by quarters. */
type DrawEmblem = (side: number, quarters: number) => Promise<Pixels | null>

function drawnTurned(size: Size, quarters: number, draw: (surface: Surface) => void) {
  const [width, height] =
    quarters % 2 === 0 ? [size.width, size.height] : [size.height, size.width]
  const bordered = { width: width + 2 * BORDER, height: height + 2 * BORDER }
  const drawTurned = (surface: Surface) => {
    surface.canvas.translate(bordered.width / 2, bordered.height / 2)
    surface.canvas.rotate(90 * quarters, 0, 0)
    surface.canvas.translate(-size.width / 2, -size.height / 2)
    draw(surface)
  }
  return [bordered, drawTurned] as const
}

const drawings = new WeakMap<object, Map<string, Pixels | null>>()

/** Null if the emblem cannot be drawn. `source` is what its drawings are kept by. */
async function emblemTextures(
  context: EffectContext,
  source: object,
  drawEmblem: DrawEmblem
) {
  const { face, mask, detail, shape, size, frame } = context
  const quarters = face ? (Math.round(face.angle / (Math.PI / 2)) + 4) % 4 : 0
  const kept = drawings.get(source) ?? new Map<string, Pixels | null>()
  drawings.set(source, kept)
  const room = face ? null : intersection(shape, wholeOf(size))
  const textures: Texture[] = []
  for (const place of placesOf(context)) {
    // Sides go up in doubles, so that a mask that moves in a clip reuses one drawing.
    const side =
      2 ** clamp(Math.ceil(Math.log2(Math.sqrt(areaOf(place)) * detail)), 5, 10)
    const key = `${side} ${quarters}`
    if (!kept.has(key)) kept.set(key, await drawEmblem(side, quarters))
    const image = kept.get(key)
    if (!image) return null
    const [width, height] = [image.width - 2 * BORDER, image.height - 2 * BORDER]
    const scale = Math.min(place.w / width, place.h / height)
    const fitted = grown(place, (scale * width) / place.w, (scale * height) / place.h)
    const { x, y, w, h } = room ?? fitted
    const drawn = {
      ...fitted,
      x: clamp(fitted.x, x, x + w - fitted.w),
      y: clamp(fitted.y, y, y + h - fitted.h),
    }
    const box = grown(drawn, image.width / width, image.height / height)
    // Such a mask surrounds what is to stay in view, which a whole emblem would cover.
    const isClipped = mask.invert || isGraded(mask)
    textures.push({
      image,
      box,
      outline: isClipped ? undefined : cornersOf(intersection(drawn, frame)),
    })
  }
  return textures
}

export const emoji: EffectDefinition = {
  label: 'Emoji',
  parameters: ['emoji', 'feather', 'opacity'],
  showsFill: () => true,
  async textures(context) {
    const art = EMOJI.find((each) => each.emoji === context.effect.emoji) ?? EMOJI[0]
    const textures = await emblemTextures(context, art, (side, quarters) =>
      context.draw(
        ...drawnTurned(
          { width: side, height: side },
          quarters,
          ({ skia, canvas, paint, keep, setLine }) => {
            canvas.scale(side / EMOJI_SIDE, side / EMOJI_SIDE)
            for (const { path, colour, line } of art.parts) {
              paint.setColor(skia.Color(colour))
              setLine(line)
              canvas.drawPath(keep(skia.Path.MakeFromSVGString(path)), paint)
            }
          }
        )
      )
    )
    return textures ?? []
  },
}

const stickerDrawer =
  ({ draw }: EffectContext, file: Uint8Array): DrawEmblem =>
  async (side, quarters) => {
    let image: Pixels | null = null
    // The outer surface only owns the decoded file, whose size the inner one needs.
    await draw({ width: 1, height: 1 }, ({ skia, keep, drawAnother }) => {
      const decoded = skia.Image.MakeImageFromEncoded(keep(skia.Data.fromBytes(file)))
      if (!decoded) return
      keep(decoded)
      const size = fittedWithin(
        { width: decoded.width(), height: decoded.height() },
        side
      )
      image = drawAnother(
        ...drawnTurned(size, quarters, ({ drawScaled }) =>
          drawScaled(decoded, wholeOf(size))
        )
      )
    })
    return image
  }

export const sticker: EffectDefinition = {
  label: 'Sticker',
  parameters: ['stickerUri', 'feather', 'opacity'],
  showsFill: () => true,
  async textures(context) {
    const file = context.sticker
    const textures =
      file && (await emblemTextures(context, file, stickerDrawer(context, file)))
    return textures ?? [flatTexture(context.frame, BLACK)]
  },
}
