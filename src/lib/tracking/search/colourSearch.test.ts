import { expect, test } from 'vitest'
import { findByColour } from './colourSearch'

const SIDE = 300
const HEAD = { x: 150, y: 150, w: 72, h: 72, angle: 0 }

/** A disc of skin on grass. */
function pictureWith(face: { x: number; y: number } | null, skin = [230, 170, 150]) {
  const data = new Uint8Array(4 * SIDE * SIDE)
  for (let at = 0; at < SIDE * SIDE; at++) {
    const isFace = face && Math.hypot((at % SIDE) - face.x, at / SIDE - face.y) < 24
    data.set(isFace ? skin : [40, 120, 50], 4 * at)
  }
  return { width: SIDE, height: SIDE, data }
}

test('a head is found by its colour two faces away', () => {
  const found = findByColour(
    pictureWith(HEAD),
    HEAD,
    pictureWith({ x: 215, y: 100 }),
    HEAD
  )
  expect(Math.hypot(found.x - 215, found.y - 100)).toBeLessThan(8)
})

test('nothing is found if the head has gone, or is the colour of its surroundings', () => {
  const grass = pictureWith(null)
  expect(findByColour(pictureWith(HEAD), HEAD, grass, HEAD)).toBeNull()
  expect(findByColour(grass, HEAD, grass, HEAD)).toBeNull()
})
