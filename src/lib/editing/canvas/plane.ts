import type { Point, Size } from '@lib/geometry'

export const mixed = (from: Point, to: Point, share: number): Point => ({
  x: from.x + (to.x - from.x) * share,
  y: from.y + (to.y - from.y) * share,
})

export const offsetBetween = (from: Point, to: Point): Point => ({
  x: to.x - from.x,
  y: to.y - from.y,
})

export const shifted = ({ x, y }: Point, by: Point): Point => ({
  x: x + by.x,
  y: y + by.y,
})

/** In screen points, for a picture that is shown at the size `shown`. */
export const gapBetween = (a: Point, b: Point, shown: Size) =>
  Math.hypot((a.x - b.x) * shown.width, (a.y - b.y) * shown.height)

function gapToSegment(point: Point, from: Point, to: Point, shown: Size) {
  const along =
    (point.x - from.x) * (to.x - from.x) * shown.width ** 2 +
    (point.y - from.y) * (to.y - from.y) * shown.height ** 2
  const share = along / gapBetween(from, to, shown) ** 2 || 0
  return gapBetween(point, mixed(from, to, Math.min(1, Math.max(0, share))), shown)
}

export function gapToLine(point: Point, line: readonly Point[], shown: Size) {
  let least = Infinity
  line.forEach((from, index) => {
    least = Math.min(least, gapToSegment(point, from, line[index + 1] ?? from, shown))
  })
  return least
}

function isInPolygon({ x, y }: Point, polygon: readonly Point[]) {
  let winding = 0
  polygon.forEach((from, index) => {
    const to = polygon[(index + 1) % polygon.length] as Point
    if (from.y > y === to.y > y) return
    const crossing = mixed(from, to, (y - from.y) / (to.y - from.y))
    if (crossing.x > x) winding += to.y > from.y ? 1 : -1
  })
  return winding !== 0
}

/** Zero inside the polygon. */
export const gapToPolygon = (point: Point, polygon: readonly Point[], shown: Size) =>
  isInPolygon(point, polygon)
    ? 0
    : gapToLine(point, [...polygon, ...polygon.slice(0, 1)], shown)

/** `count` points around the ellipse that fits the parallelogram of four corners. */
export function aroundEllipse(corners: readonly Point[], count: number): Point[] {
  const [a, b, c] = corners as [Point, Point, Point]
  const centre = mixed(a, c, 0.5)
  return Array.from({ length: count }, (_, index) => {
    const across = Math.cos((2 * Math.PI * index) / count) / 2
    const down = Math.sin((2 * Math.PI * index) / count) / 2
    return {
      x: centre.x + (b.x - a.x) * across + (c.x - b.x) * down,
      y: centre.y + (b.y - a.y) * across + (c.y - b.y) * down,
    }
  })
}

/** The item with the least gap, if that is within `reach`. The first wins a tie. */
export function nearest<Item>(
  items: readonly Item[],
  gapOf: (item: Item) => number,
  reach: number
) {
  let best: { item: Item; gap: number } | undefined
  for (const item of items) {
    const gap = gapOf(item)
    if (gap <= reach && gap < (best?.gap ?? Infinity)) best = { item, gap }
  }
  return best?.item
}
