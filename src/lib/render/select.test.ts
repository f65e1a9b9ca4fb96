import { isOnAt } from '@lib/document/bitmap'
import sharp from 'sharp'
import { expect, test } from 'vitest'
import { selectionMask } from './select'

const SIZE = { width: 512, height: 384 }
const FOLDS = `<pattern id="folds" width="14" height="14" patternUnits="userSpaceOnUse">
  <path d="M0 0h5v14H0z" fill="#28405e"/><path d="M5 0h4v14H5z" fill="#3c5878"/><path d="M9 0h5v14H9z" fill="#54708e"/></pattern>`
const SCENERY = `<pattern id="scenery" width="18" height="18" patternUnits="userSpaceOnUse">
  <path d="M0 0h18v6H0z" fill="#c8a050"/><path d="M0 6h18v6H0z" fill="#70c060"/><path d="M0 12h18v6H0z" fill="#f0f0e0"/></pattern>`

/** Whether the wand, tapped on two legs or a letter of their shape, takes the gap between them. */
async function takesGap(ink: string, ground: string) {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="512" height="384">${FOLDS}${SCENERY}
    <rect width="512" height="384" fill="${ground}"/>
    <path d="M200 240L250 110L300 240" fill="none" stroke="${ink}" stroke-width="24"/></svg>`
  const data = await sharp(Buffer.from(svg)).ensureAlpha().raw().toBuffer()
  const point = { x: 245 / 512, y: 125 / 384 }
  const { bitmap } = selectionMask(
    { ...SIZE, data: new Uint8Array(data) },
    { by: 'wand', point, tolerance: 20 }
  )
  expect(isOnAt(bitmap, { x: 296 / 512, y: 230 / 384 })).toBe(true)
  return isOnAt(bitmap, { x: 250 / 512, y: 230 / 384 })
}

test('the wand keeps the shape of jeans', async () => {
  expect(await takesGap('url(#folds)', 'url(#scenery)')).toBe(false)
})

test.each([
  ['a photographed sign', 'url(#folds)', '#e8e8e0'],
  ['a caption over a photo', '#000', 'url(#scenery)'],
])('a letter of %s leaves no shape', async (_, ink, ground) => {
  expect(await takesGap(ink, ground)).toBe(true)
})
