import { cropInPixels, cutOffRegions } from '@lib/document/crop'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { type Box, boxToUnit, WHOLE_PICTURE } from '@lib/geometry'
import { joined, utf8 } from '@lib/media/bytes'
import { codec } from '@lib/media/photo/codec'
import { jpegSegment } from '@lib/media/photo/containers/jpeg'
import { pngChunk } from '@lib/media/photo/containers/png'
import { files } from '@lib/platform/files'
import { imageFrom, wordOf } from '@lib/render/texture'
import fc from 'fast-check'
import sharp from 'sharp'
import { afterEach, describe, expect, test, vi } from 'vitest'
import { tagsOf, withTags } from '../../../../test/exiftool'
import { chart, GRAIN, grain, rgbaOf, veil } from '../../../../test/photoFormats'
import { boxRegion, exported, stored } from '../../../../test/photoJobs'
import { samplePhoto } from '../../../../test/samplePhotos'
import { exportPhoto } from './exportPhoto'
import { packPhoto } from './photoContainer'

afterEach(() => vi.restoreAllMocks())

const MIDDLE = { x: 0.25, y: 0.25, w: 0.5, h: 0.5 }

test('outside the masks a PNG equals its source, less the colour that was invisible', async () => {
  const source = await veil().png().toBuffer()
  const { bytes } = await exported(source, { regions: [boxRegion(MIDDLE)] })
  const expected = (await rgbaOf(source)).fill(0, 0, 4 * 256)
  for (let y = 64; y < 192; y++) {
    expected.fill(Buffer.from([0, 0, 0, 255]), 4 * (256 * y + 64), 4 * (256 * y + 192))
  }
  expect((await rgbaOf(bytes)).equals(expected)).toBe(true)
})

test('a JPEG of a see-through picture is on white', async () => {
  const source = await chart(undefined, 64).png().toBuffer()
  const [found, wanted] = await Promise.all(
    [
      (await exported(source, { format: 'jpeg' })).bytes,
      await sharp(source).flatten({ background: 'white' }).toBuffer(),
    ].map(rgbaOf)
  )
  for (const at of [0, 1, 2]) expect(Math.abs(found[at] - wanted[at])).toBeLessThan(3)
})

test('a frame is exported from its pixels, which stay as they were', async () => {
  const pixels = await codec.decode(await chart().png().toBuffer())
  const before = Buffer.from(pixels.data)
  const still = { key: 'frame', pixels }
  const { verification } = await exported(new Uint8Array(), {
    still,
    regions: [boxRegion(MIDDLE)],
  })
  expect(verification).toMatchObject({ width: 96, height: 64, regionsChecked: 1 })
  expect(before.equals(pixels.data)).toBe(true)
})

test('only regions that erase a pixel of the copy are counted', async () => {
  const source = await chart().png().toBuffer()
  const regions = [
    boxRegion({ x: 0.1, y: 0.1, w: 0.2, h: 0.2 }),
    boxRegion({ x: 0.7, y: 0.1, w: 0.2, h: 0.2 }),
    boxRegion({ x: 1.2, y: 0.1, w: 0.2, h: 0.2 }),
    boxRegion(MIDDLE, newEffect('gaussianBlur', { erases: false })),
  ].map((region, index) => ({ ...region, id: `${index}` }))
  const countWith = async (crop?: Box) =>
    (await exported(source, { regions, crop })).verification.regionsChecked
  expect(await countWith()).toBe(2)
  expect(await countWith({ x: 0, y: 0, w: 0.5, h: 1 })).toBe(1)
})

test('a crop is exactly that part of the picture, to its edges', async () => {
  const source = await grain().png().toBuffer()
  const share = fc.double({ min: 0, max: 0.45, noNaN: true })
  await fc.assert(
    fc.asyncProperty(share, share, share, share, async (x, y, right, bottom) => {
      const crop = { x, y, w: 1 - x - right, h: 1 - y - bottom }
      const regions = cutOffRegions({ crop })
      const { bytes, verification } = await exported(source, { regions, crop })
      const { x: left, y: top, w: width, h: height } = cropInPixels(crop, GRAIN)
      const expected = await sharp(source)
        .extract({ left, top, width, height })
        .toBuffer()
      expect(verification).toMatchObject({ width, height, regionsChecked: 0 })
      expect((await rgbaOf(bytes)).equals(await rgbaOf(expected))).toBe(true)
    }),
    { numRuns: 12 }
  )
})

test('nothing that is cut off reaches the copy, even through a blur', async () => {
  const crop = { x: 0.3, y: 0.2, w: 0.5, h: 0.6 }
  const blur = boxRegion(WHOLE_PICTURE, newEffect('gaussianBlur', { erases: false }))
  const regions = [...cutOffRegions({ crop }), blur]
  const [first, second] = await Promise.all(
    ['red', 'blue'].map(async (background) => {
      const outside = { left: 30, right: 20, top: 20, bottom: 20, background }
      const inside = await grain().resize(50, 60).png().toBuffer()
      const source = await sharp(inside).extend(outside).png().toBuffer()
      return (await exported(source, { regions, crop, format: 'jpeg' })).bytes
    })
  )
  expect(first).toEqual(second)
})

test('a cancelled export writes nothing', async () => {
  const controller = new AbortController()
  const still = { path: await stored(await chart().png().toBuffer()) }
  const exporting = exportPhoto(
    { still, regions: [], format: 'png', metadata: {}, target: 'cancelled/copy' },
    { signal: controller.signal, report: () => controller.abort() }
  )
  await expect(exporting).rejects.toMatchObject({ code: 'cancelled' })
  expect(await files.list('cancelled')).toEqual([])
})

test('Verify passes every effect on pixels that JPEG finds hardest', async () => {
  const side = fc.integer({ min: 1, max: 70 })
  const palette = fc.array(fc.constantFrom(0, 255, 128), { minLength: 6, maxLength: 61 })
  const effect = fc.constantFrom(...EFFECT_TYPES)
  await fc.assert(
    fc.asyncProperty(side, side, palette, effect, async (width, height, levels, type) => {
      const data = Uint8Array.from({ length: 4 * width * height }, (_, at) =>
        at % 4 === 3 ? 255 : levels[at % levels.length]
      )
      const { verification } = await exported(new Uint8Array(), {
        still: { key: 'pattern', pixels: { width, height, data } },
        regions: [boxRegion(MIDDLE, newEffect(type, { colour: '#ff00ff' }))],
        format: 'jpeg',
      })
      expect(verification).toMatchObject({ width, height })
    })
  )
})

test('Verify catches a tiny region left showing beside sharp edges', async () => {
  const size = { width: 256, height: 256 }
  const pixels = imageFrom(size, (x, y) => {
    const isSpeck = x >= 130 && x < 134 && y >= 130 && y < 134
    const ground = isSpeck ? 170 : 120
    const level = y === 116 ? 255 * (x % 2) : ground
    return wordOf([level, level, level])
  })
  const box = boxToUnit({ x: 129, y: 129, w: 6, h: 6 }, size)
  const regions = [boxRegion(box, newEffect('gaussianBlur', { feather: 0 }))]
  const options = { still: { key: 'speck', pixels }, regions, format: 'jpeg' } as const
  await exported(new Uint8Array(), options)

  const unpainted = await codec.encode(pixels, 'jpeg')
  vi.spyOn(codec, 'encode').mockResolvedValue(unpainted)
  await expect(exported(new Uint8Array(), options)).rejects.toThrow(/rendered/)
})

describe.each(['jpeg', 'png'] as const)('as %s', (format) => {
  const photo = () => sharp(samplePhoto(3)).resize(480).toFormat(format).toBuffer()
  const regions = [boxRegion(MIDDLE, newEffect('gaussianBlur'))]

  test('nothing of the original’s metadata, thumbnail or trailer is left', async () => {
    const tagged = withTags(await photo(), {
      'EXIF:GPSLatitude': '51.5',
      'EXIF:Artist': 'secret',
      'XMP-dc:Description': 'secret',
      Comment: 'secret',
    })
    const { bytes, verification } = await exported(joined([tagged, utf8('secret')]), {
      format,
      regions,
    })
    expect(Buffer.from(bytes).includes('secret')).toBe(false)
    const groups = Object.keys(tagsOf(bytes)).map((name) => name.split(':')[0])
    expect(groups.filter((name) => /EXIF|XMP|IPTC|ICC/.test(name))).toEqual([])
    expect(verification).toMatchObject({ byteCount: bytes.length, regionsChecked: 1 })
    expect(verification.metadata).toEqual({})
  })

  const reencoded = async (image: sharp.Sharp) =>
    packPhoto(
      await image.toFormat(format, { quality: 95, palette: false }).toBuffer(),
      format,
      null
    )

  async function withPatch(bytes: Uint8Array, input: Uint8Array, blend: sharp.Blend) {
    return reencoded(sharp(bytes).composite([{ input, left: 200, top: 140, blend }]))
  }

  const square = (side: number, background: string) =>
    sharp({ create: { width: side, height: side, channels: 3, background } })
      .png()
      .toBuffer()

  const beforeEnd = (bytes: Uint8Array, text: string) => {
    const end = format === 'png' ? -12 : -2
    const part =
      format === 'png' ? pngChunk('prVt', utf8(text)) : jpegSegment(0xfe, utf8(text))
    return joined([bytes.subarray(0, end), part, bytes.subarray(end)])
  }

  const TAMPERINGS: [string, (bytes: Uint8Array) => Promise<Uint8Array>, RegExp][] = [
    ['the original picture', async () => reencoded(sharp(await photo())), /rendered/],
    [
      'one faint block',
      async (bytes) => withPatch(bytes, await square(12, '#181818'), 'add'),
      /rendered/,
    ],
    ['another size', (bytes) => reencoded(sharp(bytes).resize(479)), /wrong size/],
    ['another format', (bytes) => sharp(bytes).webp().toBuffer(), /wrong format/],
    ['a field', async (bytes) => withTags(bytes, { 'EXIF:Make': 'Canon' }), /metadata/],
    ['an unknown part', async (bytes) => beforeEnd(bytes, 'home'), /metadata/],
    ['a trailing byte', async (bytes) => joined([bytes, [0]]), /metadata/],
    ['a missing end', async (bytes) => bytes.subarray(0, -40), /cannot be read back/],
  ]

  test.each(TAMPERINGS)('Verify catches %s', async (_, tamper, reason) => {
    const still = { path: await stored(await photo()) }
    const { write } = files
    vi.spyOn(files, 'write').mockImplementation(async (path, bytes) =>
      write(path, await tamper(bytes))
    )
    const exporting = exportPhoto(
      { still, regions, format, metadata: {}, target: 'tampered' },
      { signal: new AbortController().signal, report() {} }
    )
    await expect(exporting).rejects.toMatchObject({
      code: 'verifyFailed',
      message: expect.stringMatching(reason),
    })
  })
})
