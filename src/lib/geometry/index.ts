/**
 * `unit` runs from 0 to 1 across the upright picture, and is what gets stored.
 * `pixel` counts pixels of one bitmap. `screen` counts points of the display.
 */
export type Space = 'unit' | 'pixel' | 'screen'

/** Never set: it only stops the compiler from mixing spaces. */
type In<S extends Space> = { readonly space?: S }

export type Point<S extends Space = 'unit'> = Readonly<{ x: number; y: number }> & In<S>
export type Box<S extends Space = 'unit'> = Point<S> & Readonly<{ w: number; h: number }>
export type Size = Readonly<{ width: number; height: number }>

export const WHOLE_PICTURE: Box = { x: 0, y: 0, w: 1, h: 1 }

export const clamp = (value: number, low: number, high: number) =>
  Math.min(high, Math.max(low, value))

export const areaOf = <S extends Space>(box: Box<S>) => box.w * box.h

export const centreOf = <S extends Space>(box: Box<S>): Point<S> => ({
  x: box.x + box.w / 2,
  y: box.y + box.h / 2,
})

export const contains = <S extends Space>(box: Box<S>, { x, y }: Point<S>) =>
  x >= box.x && x <= box.x + box.w && y >= box.y && y <= box.y + box.h

/** Has no width or no height when the boxes are apart. */
export function intersection<S extends Space>(a: Box<S>, b: Box<S>): Box<S> {
  const x = Math.max(a.x, b.x)
  const y = Math.max(a.y, b.y)
  const w = Math.max(0, Math.min(a.x + a.w, b.x + b.w) - x)
  const h = Math.max(0, Math.min(a.y + a.h, b.y + b.h) - y)
  return { x, y, w, h }
}

export function intersectionOverUnion<S extends Space>(a: Box<S>, b: Box<S>) {
  const shared = areaOf(intersection(a, b))
  return shared > 0 ? shared / (areaOf(a) + areaOf(b) - shared) : 0
}

/** Scales a box about its centre. */
export function grown<S extends Space>(
  box: Box<S>,
  across: number,
  down = across
): Box<S> {
  const w = box.w * across
  const h = box.h * down
  return { x: box.x - (w - box.w) / 2, y: box.y - (h - box.h) / 2, w, h }
}

/** Moves every side out by `margin`. */
export const outset = <S extends Space>(box: Box<S>, margin: number): Box<S> => ({
  x: box.x - margin,
  y: box.y - margin,
  w: box.w + 2 * margin,
  h: box.h + 2 * margin,
})

/** Clockwise from the top left. */
export const cornersOf = <S extends Space>({ x, y, w, h }: Box<S>): Point<S>[] => [
  { x, y },
  { x: x + w, y },
  { x: x + w, y: y + h },
  { x, y: y + h },
]

export function boundsOf<S extends Space>(points: readonly Point<S>[]): Box<S> {
  if (points.length === 0) return { x: 0, y: 0, w: 0, h: 0 }
  let [left, top, right, bottom] = [Infinity, Infinity, -Infinity, -Infinity]
  for (const { x, y } of points) {
    left = Math.min(left, x)
    top = Math.min(top, y)
    right = Math.max(right, x)
    bottom = Math.max(bottom, y)
  }
  return { x: left, y: top, w: right - left, h: bottom - top }
}

export const pointToPixels = ({ x, y }: Point, size: Size): Point<'pixel'> => ({
  x: x * size.width,
  y: y * size.height,
})

export const pointToUnit = ({ x, y }: Point<'pixel'>, size: Size): Point => ({
  x: x / size.width,
  y: y / size.height,
})

export const boxToPixels = (box: Box, size: Size): Box<'pixel'> => ({
  ...pointToPixels(box, size),
  w: box.w * size.width,
  h: box.h * size.height,
})

export const boxToUnit = (box: Box<'pixel'>, size: Size): Box => ({
  ...pointToUnit(box, size),
  w: box.w / size.width,
  h: box.h / size.height,
})

/** The same shape with no side above `longestSide`; never enlarged. */
export function fittedWithin({ width, height }: Size, longestSide: number): Size {
  const scale = Math.min(1, longestSide / Math.max(width, height))
  return {
    width: Math.max(1, Math.round(width * scale)),
    height: Math.max(1, Math.round(height * scale)),
  }
}

export const roundUp = (value: number, step: number) => Math.ceil(value / step) * step
