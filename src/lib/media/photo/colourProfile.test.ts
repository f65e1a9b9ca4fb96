import sharp from 'sharp'
import { expect, test } from 'vitest'
import { chart, rgbaOf, veil } from '../../../../test/photoFormats'
import { joined, uint16, utf8 } from '../bytes'
import { isSrgb, profileOfColourBoxes, profileOfIcc } from './colourProfile'
import { convertToSrgb } from './convertToSrgb'

const iccOf = async (name: string) =>
  (await sharp(await chart().withIccProfile(name).jpeg().toBuffer()).metadata()).icc

test('Display P3 is converted as Little CMS converts it', async () => {
  const file = await veil().removeAlpha().withIccProfile('p3').png().toBuffer()
  const pixels = { width: 256, height: 256, data: await rgbaOf(file) }
  convertToSrgb(pixels, profileOfIcc(await iccOf('p3')))
  const reference = await sharp(file).ensureAlpha().raw().toBuffer()
  expect(
    reference.filter((value, at) => Math.abs(value - pixels.data[at]) > 1)
  ).toHaveLength(0)
})

test('sRGB is recognised, and a CMYK or damaged profile is not read', async () => {
  expect(isSrgb(profileOfIcc(await iccOf('srgb')))).toBe(true)
  expect(isSrgb(profileOfIcc(await iccOf('p3')))).toBe(false)
  expect(profileOfIcc(await iccOf('cmyk'))).toBeNull()
  expect(profileOfIcc((await iccOf('p3')).subarray(0, 140))).toBeNull()
})

// The signal levels of 18% grey, from ITU-R BT.2408.
test.each([
  ['PQ', 16, 0.38],
  ['HLG', 18, 0.38],
])('%s keeps mid grey, and its highlights stay below white', (_, transfer, grey) => {
  const { curve } = profileOfColourBoxes([
    joined([utf8('nclx'), uint16(9), uint16(transfer)]),
  ])
  expect(curve(grey)).toBeCloseTo(26 / 203, 2)
  expect(curve(1)).toBeGreaterThan(0.9)
  expect(curve(1)).toBeLessThanOrEqual(1)
})
