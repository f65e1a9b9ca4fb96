import { execFileSync } from 'node:child_process'
import { readFileSync } from 'node:fs'
import { UserError } from '@lib/errors'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import fc from 'fast-check'
import sharp from 'sharp'
import { expect, test } from 'vitest'
import { withTags } from '../../../../test/exiftool'
import { box, heicFile } from '../../../../test/heicFile'
import {
  CHART,
  chart,
  chartFaults,
  GRAIN,
  grain,
  PHOTO_SAMPLES,
  veil,
  WITHOUT_END,
} from '../../../../test/photoFormats'
import { exported, inspected, stored } from '../../../../test/photoJobs'
import { cropped } from '../bands'
import { joined, uint16, uint32, utf8 } from '../bytes'
import { codec } from './codec'
import { pngChunks } from './containers/png'
import { checkIntegrity } from './integrity'
import { photoFileOf } from './photoFile'

test.each(PHOTO_SAMPLES)(
  '$name comes out upright, whole and in its colours',
  async (sample) => {
    const source = await sample.make()
    expect((await inspected(source)).facts).toMatchObject(CHART)
    expect(await chartFaults((await exported(source)).bytes, sample)).toEqual([])
  }
)

const ONE_OF_EACH = PHOTO_SAMPLES.filter(({ name }) =>
  /^(\w+ with orientation 6|progressive|palette|GIF|BMP|AVIF|turned HEIC)/.test(name)
)

async function refusalOf(bytes: Uint8Array) {
  try {
    await checkIntegrity(photoFileOf(bytes), unattended().signal)
    return null
  } catch (error) {
    expect(error).toBeInstanceOf(UserError)
    return error.message
  }
}

const ZEROED = [
  { name: 'a JPEG', make: () => grain().jpeg().toBuffer() },
  { name: 'a WebP', make: () => grain().webp().toBuffer() },
  { name: 'a lossless WebP', make: () => grain().webp({ lossless: true }).toBuffer() },
  { name: 'an AVIF', make: () => grain().avif({ effort: 0 }).toBuffer() },
  { name: 'a HEIC', make: async () => heicFile(await grain().png().toBuffer(), GRAIN) },
]

test.each(ONE_OF_EACH)(
  '$name, wherever it is cut, is refused or whole',
  async ({ make }) => {
    const whole = await make()
    const { data } = await codec.decode(whole)
    const typeKnownFrom = 16
    const step = Math.ceil(whole.length / 150)
    const lastBytes = whole.length - 20
    for (
      let length = whole.length - 1;
      length > 0;
      length -= length > lastBytes ? 1 : step
    ) {
      const cut = whole.subarray(0, length)
      const refusal = await refusalOf(cut)
      if (refusal) expect(refusal).toMatch(length < typeKnownFrom ? /./ : /cut short/)
      else
        expect(Buffer.compare((await codec.decode(cut)).data, data), `${length}`).toBe(0)
    }
  }
)

test.each(WITHOUT_END)('$name opens with every pixel', async ({ make, endBytes }) => {
  const whole = await make()
  const cut = whole.subarray(0, -endBytes)
  await inspected(cut)
  expect((await exported(cut)).bytes).toEqual((await exported(whole)).bytes)
})

test('a PNG that stops between two chunks of pixel data is refused', async () => {
  const png = await grain().png().toBuffer()
  const [, second] = [...pngChunks(png)].filter(({ type }) => type === 'IDAT')
  expect(await refusalOf(png.subarray(0, second.start))).toMatch(/cut short/)
})

test.each(ZEROED)('$name whose second half is zeros is refused', async ({ make }) => {
  const file = await make()
  expect(await refusalOf(file)).toBeNull()
  expect(await refusalOf(file.fill(0, file.length >> 1))).toMatch(/cut short/)
})

test('a blank WebP, which compresses to zeros, opens', async () => {
  const blank = sharp({
    create: { width: 1600, height: 1600, channels: 3, background: 'white' },
  })
  const input = await grain().png().toBuffer()
  const file = await blank
    .composite([{ input, left: 0, top: 0 }])
    .webp()
    .toBuffer()
  expect(await refusalOf(file)).toBeNull()
})

test.each([[[]], [[1]], [[2]], [[3, 0]], [[0, 1]]])(
  'a HEIC’s crop lies where libheif cuts it (turns and mirror %j)',
  async ([turns, axis]) => {
    const png = await grain().png().toBuffer()
    const transforms = [
      ...(turns ? [box('irot', [turns])] : []),
      ...(axis === undefined ? [] : [box('imir', [axis])]),
    ]
    const clap = box('clap', ...[100, 1, 60, 1, -20, 1, 14, 1].map(uint32))
    const file = heicFile(png, GRAIN, [clap, ...transforms])
    const whole = await codec.decode(heicFile(png, GRAIN, transforms))
    const expected = cropped(whole, photoFileOf(file).aperture)
    const { data } = await codec.decode(file)
    const error = data.reduce(
      (sum, level, at) => sum + Math.abs(level - expected.data[at]),
      0
    )
    expect(error / data.length).toBeLessThan(2)
  }
)

test.each(ONE_OF_EACH)(
  '$name with bytes changed opens, or says why not',
  async ({ make }) => {
    const whole = await make()
    const change = fc.tuple(fc.nat(Math.min(whole.length, 900) - 1), fc.nat(255))
    await fc.assert(
      fc.asyncProperty(
        fc.array(change, { minLength: 1, maxLength: 3 }),
        async (changes) => {
          const bytes = new Uint8Array(whole)
          for (const [at, value] of changes) bytes[at] = value
          const outcome = await inspected(bytes).catch((error) => error)
          if (outcome instanceof Error) expect(outcome).toBeInstanceOf(UserError)
          else expect(outcome.facts.width).toBeGreaterThan(0)
        }
      )
    )
  }
)

test('damage inside a PNG’s pixel data is refused', async () => {
  const png = await veil().png().toBuffer()
  png[png.length - 30] ^= 1
  await expect(inspected(png)).rejects.toThrow(/damaged/)
})

test('the end marker of a thumbnail does not make a cut JPEG look whole', async () => {
  const jpeg = await chart().jpeg().toBuffer()
  const thumbnail = joined([[0xff, 0xe1], uint16(jpeg.length + 2), jpeg])
  const cut = joined([jpeg.subarray(0, 2), thumbnail, jpeg.subarray(2, -20)])
  await expect(inspected(cut)).rejects.toThrow(/cut short/)
})

const jpegHeader = (marker: number, width: number, height: number) =>
  joined([
    [0xff, 0xd8, 0xff, marker, 0, 11, 8],
    uint16(height),
    uint16(width),
    [1, 1, 17, 0],
  ])

const pngHeader = (width: number, height: number) =>
  joined([
    [0x89, ...utf8('PNG\r\n\x1a\n')],
    ...[uint32(13), utf8('IHDR'), uint32(width), uint32(height), new Uint8Array(9)],
  ])

test.each([
  [jpegHeader(0xc0, 20_000, 15_000), /too large: 300 megapixels\. The limit is 250/],
  [pngHeader(15_812, 15_812), /too large: 251 megapixels/],
  [pngHeader(70_000, 10), /too long: 70000 pixels/],
  [pngHeader(0, 10), /damaged/],
  [jpegHeader(0xc9, 10, 10), /rare kind of JPEG/],
])('a header alone is enough to refuse (%#)', async (header, message) => {
  await expect(inspected(header)).rejects.toThrow(message)
})

test('screenshots and see-through pictures default to PNG, and photos to JPEG', async () => {
  const formatOf = async (file: Uint8Array) => (await inspected(file)).facts.defaultFormat
  const [jpeg, png] = [await chart().jpeg().toBuffer(), await chart().png().toBuffer()]
  expect(await formatOf(jpeg)).toBe('jpeg')
  expect(await formatOf(png)).toBe('png')
  expect(await formatOf(await veil().webp().toBuffer())).toBe('png')
  expect(await formatOf(withTags(png, { 'EXIF:Model': 'EOS R5' }))).toBe('jpeg')
  expect(await formatOf(withTags(jpeg, { 'EXIF:UserComment': 'Screenshot' }))).toBe('png')
  expect(await formatOf(withTags(jpeg, { 'EXIF:Software': 'Android UP1A' }))).toBe('png')
})

test.each(['gif', 'webp'] as const)(
  'of an animated %s the first frame is used',
  async (type) => {
    const frames = await Promise.all(
      [chart(), chart().negate()].map((each) => each.png().toBuffer())
    )
    const encoded = (image: sharp.Sharp) =>
      image.toFormat(type, { lossless: true }).toBuffer()
    const animation = await encoded(sharp(frames, { join: { animated: true } }))
    expect((await inspected(animation)).facts.notice).toMatch(/Only its first frame/)
    expect((await inspected(await encoded(chart()))).facts.notice).toBeNull()
    expect(
      await chartFaults((await exported(animation)).bytes, PHOTO_SAMPLES[0])
    ).toEqual([])
  }
)

test('of an animated AVIF the first frame is used', async () => {
  const path = await files.uriOf(await stored(new Uint8Array()))
  const frames = [chart(), chart().negate()].map((each) => each.png().toBuffer())
  const options = '-v error -y -f image2pipe -i - -c:v libaom-av1 -crf 0 -f avif'
  execFileSync('ffmpeg', [...options.split(' '), path], {
    input: joined(await Promise.all(frames)),
  })
  const animation = readFileSync(path)
  expect((await inspected(animation)).facts.notice).toMatch(/Only its first frame/)
  const { bytes } = await exported(animation)
  expect(await chartFaults(bytes, PHOTO_SAMPLES[0])).toEqual([])
})
