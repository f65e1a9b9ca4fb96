import { execFileSync } from 'node:child_process'
import { createHash } from 'node:crypto'
import sharp, { type Sharp } from 'sharp'
import { joined, uint16, uint32, utf8 } from '../src/lib/media/bytes'
import { pngChunk } from '../src/lib/media/photo/containers/png'
import { box, heicFile } from './heicFile'

/** Four coloured quarters, so that a turn, a flip or an ignored profile shows. */
export const CHART = { width: 96, height: 64 }
const COLOURS = [
  [200, 70, 60],
  [70, 170, 90],
  [70, 90, 170],
  [20, 20, 20],
]
const PRINTABLE = [
  [200, 110, 100],
  [110, 170, 120],
  [120, 130, 170],
  [225, 205, 130],
]
const GREYS = [200, 140, 80, 20].map((level) => [level, level, level])
const PNG_HEADER_END = 33

function drawn(
  width: number,
  height: number,
  pixelAt: (x: number, y: number) => number[]
) {
  const data = new Uint8Array(width * height * 4)
  for (let at = 0; at < width * height; at++) {
    data.set(pixelAt(at % width, Math.floor(at / width)), 4 * at)
  }
  return sharp(data, { raw: { width, height, channels: 4 } })
}

const quarterAt = (x: number, y: number) =>
  (x < CHART.width / 2 ? 0 : 1) + (y < CHART.height / 2 ? 0 : 2)

export const chart = (colours = COLOURS, alpha = 255) => {
  const image = drawn(CHART.width, CHART.height, (x, y) => [
    ...colours[quarterAt(x, y)],
    alpha,
  ])
  return alpha === 255 ? image.removeAlpha() : image
}

/** Row y has alpha y, over many colours. Row 0 hides colour that no export may keep. */
export const veil = () => drawn(256, 256, (x, y) => [x, (x * 7 + y) % 256, 200, y])

export const rgbaOf = (file: Uint8Array) =>
  sharp(file, { ignoreIcc: true }).toColourspace('srgb').ensureAlpha().raw().toBuffer()

/** The chart as a camera held that way would store it. */
async function storedAs(orientation: number) {
  const inverse = { 6: 8, 8: 6 }[orientation] ?? orientation
  const tagged = await chart().withMetadata({ orientation: inverse }).png().toBuffer()
  return sharp(tagged).autoOrient().png().toBuffer()
}

const bytesOf = (image: Sharp) => image.toBuffer()

/** The chart in Display P3's numbers. ffmpeg passes them on as they are. */
const inP3 = () => bytesOf(chart().withIccProfile('p3').png())

const throughFfmpeg = async (options: string) =>
  execFileSync('ffmpeg', `-v error -i - ${options} -`.split(' '), {
    input: await bytesOf(chart().png()),
  })

async function withPngChunk(chunk: Uint8Array) {
  const png = await bytesOf(chart().png())
  return joined([png.subarray(0, PNG_HEADER_END), chunk, png.subarray(PNG_HEADER_END)])
}

export type PhotoSample = Readonly<{
  name: string
  make(): Promise<Uint8Array>
  /** The largest error in a channel, 3 unless given. */
  tolerance?: number
  colours?: number[][]
  alpha?: number
}>

const sample = (
  name: string,
  make: PhotoSample['make'],
  parts: Partial<PhotoSample> = {}
): PhotoSample => ({ name, make, ...parts })

const TURNED = (['jpeg', 'png', 'webp'] as const).flatMap((type) =>
  [1, 2, 3, 4, 5, 6, 7, 8].map((orientation) =>
    sample(`${type} with orientation ${orientation}`, async () =>
      bytesOf(
        sharp(await storedAs(orientation))
          .withMetadata({ orientation })
          .toFormat(type, { quality: 95 })
      )
    )
  )
)

export const PHOTO_SAMPLES: readonly PhotoSample[] = [
  ...TURNED,
  sample('progressive JPEG', () => bytesOf(chart().jpeg({ progressive: true }))),
  sample('Display P3 JPEG', () =>
    bytesOf(chart().withIccProfile('p3').jpeg({ quality: 95 }))
  ),
  sample('grey JPEG', () => bytesOf(chart(GREYS).toColourspace('b-w').jpeg()), {
    colours: GREYS,
  }),
  // Libraries differ in how they map the black of ink to that of a screen.
  sample(
    'CMYK JPEG',
    () =>
      bytesOf(
        chart(PRINTABLE)
          .toColourspace('cmyk')
          .withIccProfile('cmyk')
          .jpeg({ quality: 95 })
      ),
    { tolerance: 15, colours: PRINTABLE }
  ),
  sample('JPEG with a video after it', async () =>
    joined([
      await bytesOf(chart().jpeg()),
      box('ftyp', utf8('mp42')),
      box('mdat', [1, 2]),
    ])
  ),
  sample('Display P3 PNG', inP3),
  sample('16-bit PNG', () => bytesOf(chart().toColourspace('rgb16').png())),
  sample('palette PNG', () => bytesOf(chart().png({ palette: true }))),
  sample('interlaced PNG', () => bytesOf(chart().png({ progressive: true })), {
    tolerance: 0,
  }),
  sample('PNG labelled gamma 2.2', () => withPngChunk(pngChunk('gAMA', uint32(45_455))), {
    tolerance: 0,
  }),
  sample(
    'see-through WebP',
    () => bytesOf(chart(COLOURS, 128).webp({ lossless: true })),
    {
      tolerance: 0,
      alpha: 128,
    }
  ),
  sample('GIF', () => bytesOf(chart().gif())),
  sample('BMP', () => throughFfmpeg('-c:v bmp -f image2pipe'), { tolerance: 0 }),
  sample('AVIF', () => bytesOf(chart().avif({ quality: 90 }))),
  sample('see-through AVIF', () => bytesOf(chart(COLOURS, 128).avif({ quality: 90 })), {
    alpha: 128,
  }),
  sample('turned HEIC', async () =>
    heicFile(await storedAs(8), { width: CHART.height, height: CHART.width }, [
      box('irot', [1]),
    ])
  ),
  sample('HEIC with a Display P3 profile', async () => {
    const png = await inP3()
    const { icc = [] } = await sharp(png).metadata()
    return heicFile(png, CHART, [box('colr', utf8('prof'), icc)])
  }),
  sample('HEIC coded as Display P3', async () =>
    heicFile(await inP3(), CHART, [
      box('colr', utf8('nclx'), uint16(12), uint16(13), uint16(6), [0x80]),
    ])
  ),
]

/** What is wrong with an exported chart: its size, or the colour in the middle of a quarter. */
export async function chartFaults(
  exported: Uint8Array,
  { colours = COLOURS, alpha = 255, tolerance = 3 }: PhotoSample
) {
  const { width, height } = await sharp(exported).metadata()
  if (width !== CHART.width || height !== CHART.height) return [`size ${width}x${height}`]
  const rgba = await rgbaOf(exported)
  return colours.flatMap((colour, quarter) => {
    const x = (width * (1 + 2 * (quarter % 2))) / 4
    const y = (height * (quarter < 2 ? 1 : 3)) / 4
    const found = [...rgba.subarray(4 * (y * width + x), 4 * (y * width + x + 1))]
    const wanted = [...colour, alpha]
    const isNear = wanted.every((value, at) => Math.abs(value - found[at]) <= tolerance)
    return isNear ? [] : [`${found} in place of ${wanted}`]
  })
}

export const GRAIN = { width: 256, height: 192 }

/** Grey noise, the same each time, which no format can make small. */
export function grain() {
  const levels = createHash('shake128', {
    outputLength: GRAIN.width * GRAIN.height,
  }).digest()
  return sharp(levels, { raw: { ...GRAIN, channels: 1 } }).toColourspace('srgb')
}

const PNG_END_BYTES = 12

/** Files that hold every pixel without their last `endBytes`. */
export const WITHOUT_END = [
  {
    name: 'a JPEG without its end marker',
    make: () => grain().jpeg().toBuffer(),
    endBytes: 2,
  },
  {
    name: 'a JPEG with half its end marker',
    make: () => chart().jpeg().toBuffer(),
    endBytes: 1,
  },
  {
    name: 'a progressive JPEG without its end marker',
    make: () => chart().jpeg({ progressive: true }).toBuffer(),
    endBytes: 2,
  },
  {
    name: 'a PNG without its end chunk',
    make: () => grain().png().toBuffer(),
    endBytes: PNG_END_BYTES,
  },
  {
    name: 'an interlaced palette PNG without its end chunk',
    make: () => chart().resize(61, 43).png({ progressive: true, colours: 16 }).toBuffer(),
    endBytes: PNG_END_BYTES,
  },
]
