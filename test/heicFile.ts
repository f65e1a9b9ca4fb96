import { execFileSync } from 'node:child_process'
import { mkdtempSync, readFileSync, rmSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import type { Size } from '../src/lib/geometry'
import { joined, uint16, uint32, utf8 } from '../src/lib/media/bytes'

export function box(type: string, ...parts: ArrayLike<number>[]) {
  const body = joined(parts)
  return joined([uint32(8 + body.length), utf8(type), body])
}

/** One HEVC frame and its decoder settings, from an MP4 that ffmpeg writes. */
function hevcOf(png: Uint8Array) {
  const folder = mkdtempSync(join(tmpdir(), 'heic-'))
  const path = join(folder, 'frame.mp4')
  const options =
    '-v error -i - -c:v libx265 -preset ultrafast -x265-params log-level=none:qp=8 -pix_fmt yuvj420p -tag:v hvc1'
  execFileSync('ffmpeg', [...options.split(' '), path], { input: png })
  const mp4 = readFileSync(path)
  rmSync(folder, { recursive: true })
  return codedIn(mp4, 'hvcC')
}

function codedIn(file: Buffer, settingsBox: string) {
  const boxAt = (at: number) => file.subarray(at - 4, at - 4 + file.readUInt32BE(at - 4))
  return {
    settings: boxAt(file.lastIndexOf(settingsBox)),
    frame: boxAt(file.indexOf('mdat')).subarray(8),
  }
}

/** sharp cannot write HEIC. `extras` are property boxes, such as `colr` and `irot`. */
export const heicFile = (png: Uint8Array, size: Size, extras: Uint8Array[] = []) =>
  heifFile(['heic', 'hvc1'], hevcOf(png), size, extras)

/** An opaque AVIF again, with properties that sharp cannot write. */
export const avifFile = (avif: Buffer, size: Size, extras: Uint8Array[]) =>
  heifFile(['avif', 'av01'], codedIn(avif, 'av1C'), size, extras)

function heifFile(
  [brand, codec]: [string, string],
  { settings, frame }: ReturnType<typeof codedIn>,
  { width, height }: Size,
  extras: Uint8Array[]
) {
  const version0 = uint32(0)
  const [one, item] = [uint16(1), uint16(1)]
  const properties = [
    settings,
    box('ispe', version0, uint32(width), uint32(height)),
    ...extras,
  ]
  const essential = properties.map((_, index) => 0x80 | (index + 1))
  const head = (offset: number) =>
    joined([
      box('ftyp', utf8(brand), version0, utf8(`mif1${brand}`)),
      box(
        'meta',
        version0,
        box('hdlr', version0, uint32(0), utf8('pict'), new Uint8Array(13)),
        box('pitm', version0, item),
        box(
          'iloc',
          version0,
          [0x44, 0],
          one,
          item,
          [0, 0],
          one,
          uint32(offset),
          uint32(frame.length)
        ),
        box(
          'iinf',
          version0,
          one,
          box('infe', [2, 0, 0, 0], item, [0, 0], utf8(`${codec}\0`))
        ),
        box(
          'iprp',
          box('ipco', ...properties),
          box('ipma', version0, uint32(1), item, [essential.length], essential)
        )
      ),
    ])
  return joined([head(head(0).length + 8), box('mdat', frame)])
}
