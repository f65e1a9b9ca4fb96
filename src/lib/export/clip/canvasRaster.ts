import { type Box, boundsOf, cornersOf, intersection, outset } from '@lib/geometry'
import { cropped, pasteInto } from '@lib/media/bands'
import { type CanvasContext, readCanvas } from '@lib/media/clip/canvas'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import { pixelRaster } from '@lib/render/composite/pixelRaster'
import type { Raster } from '@lib/render/composite/raster'
import { areaBounds } from '@lib/render/masks/area'

const TILE = 128

type Tiles = Map<string, Box<'pixel'>>

function tilesOver(box: Box<'pixel'>, whole: Box<'pixel'>): Tiles {
  const { x, y, w, h } = intersection(box, whole)
  const tiles: Tiles = new Map()
  if (w <= 0 || h <= 0) return tiles
  for (let top = TILE * Math.floor(y / TILE); top < y + h; top += TILE) {
    for (let left = TILE * Math.floor(x / TILE); left < x + w; left += TILE) {
      tiles.set(
        `${left},${top}`,
        intersection({ x: left, y: top, w: TILE, h: TILE }, whole)
      )
    }
  }
  return tiles
}

/**
 * Lets the renderer paint on a canvas. Only the tiles that it touches come into script, through
 * `mirror`, which has the canvas's size. `flush` puts the changed ones back.
 */
export function canvasRaster(
  context: CanvasContext,
  mirror: Pixels
): Raster & { flush(): void } {
  const whole = wholeOf(mirror)
  const inScript = pixelRaster(mirror)
  const loaded = new Set<string>()
  const changed: Tiles = new Map()

  /** In one read, since each waits for the GPU. Tiles that are loaded already may hold paint. */
  function load(box: Box<'pixel'>) {
    const tiles = tilesOver(outset(box, 1), whole)
    const missing = [...tiles].filter(([key]) => !loaded.has(key))
    if (missing.length === 0) return tiles
    const bounds = boundsOf(missing.flatMap(([, tile]) => cornersOf(tile)))
    const fetched = readCanvas(context, bounds)
    for (const [key, tile] of missing) {
      const within = { ...tile, x: tile.x - bounds.x, y: tile.y - bounds.y }
      pasteInto(mirror, cropped(fetched, within), tile)
      loaded.add(key)
    }
    return tiles
  }

  function change(box: Box<'pixel'>) {
    for (const [key, tile] of load(box)) changed.set(key, tile)
  }

  return {
    width: mirror.width,
    height: mirror.height,
    read(box, size) {
      load(box)
      return inScript.read(box, size)
    },
    erase(area) {
      change(areaBounds(area))
      inScript.erase(area)
    },
    composite(texture, coverage) {
      change(coverage.box)
      return inScript.composite(texture, coverage)
    },
    flush() {
      for (const tile of changed.values()) {
        const data = new Uint8ClampedArray(
          cropped(mirror, tile).data.buffer as ArrayBuffer
        )
        context.putImageData(new ImageData(data, tile.w, tile.h), tile.x, tile.y)
      }
    },
  }
}
