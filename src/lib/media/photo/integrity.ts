import { hasCode } from '@lib/errors'
import { checkpoint } from '@lib/jobs/job'
import { bandsOf } from '../bands'
import { wholeOf } from '../pixels'
import { codec } from './codec'
import type { OpenPicture } from './codec.types'
import { heifCompressedData } from './containers/heif'
import { jpegWithFiller } from './containers/jpeg'
import { cutShort, withinBytes } from './containers/layout'
import { checkPngChecksums, checkPngHasAllRows } from './containers/png'
import { webpCompressedData } from './containers/webp'
import type { PhotoFile } from './photoFile'

/** A blank area can compress to zeros too, but to fewer than this. */
const mostZerosIn = ({ width, height }: PhotoFile) =>
  256 + Math.ceil((width * height) / 4096)

function compressedDataOf({ type, bytes, lackedEnd }: PhotoFile) {
  if (type === 'heic' || type === 'avif') return [...heifCompressedData(bytes)]
  if (type === 'webp') return webpCompressedData(bytes)
  return type === 'jpeg' && lackedEnd ? [bytes.subarray(0, -2)] : []
}

/** A download that stopped can leave zeros, which most decoders turn into a picture. */
function checkNotZeroed(file: PhotoFile) {
  const count = mostZerosIn(file)
  for (const data of withinBytes(() => compressedDataOf(file))) {
    if (data.length >= count && data.subarray(-count).every((byte) => byte === 0)) {
      throw cutShort()
    }
  }
}

async function areEqual(a: OpenPicture, b: OpenPicture, signal: AbortSignal) {
  for (const band of bandsOf(wholeOf(a))) {
    const [first, second] = [(await a.read(band)).data, (await b.read(band)).data]
    for (let at = 0; at < first.length; at++) if (first[at] !== second[at]) return false
    await checkpoint(signal)
  }
  return true
}

/** Nothing in a JPEG says how long a scan is, but a whole one decodes alike whatever follows it. */
async function checkJpegScanEnds(file: PhotoFile, signal: AbortSignal) {
  const filled = { ...file, bytes: jpegWithFiller(file.bytes) }
  const isWhole = await codec
    .open(file, (a) => codec.open(filled, (b) => areEqual(a, b, signal)))
    .catch((error) => {
      if (!hasCode(error, 'damagedFile')) throw error
    })
  if (!isWhole) throw cutShort()
}

/** The checks that are too slow for each opening of a file, and so are made at import. */
export async function checkIntegrity(file: PhotoFile, signal: AbortSignal) {
  const { type, bytes, lackedEnd } = file
  checkNotZeroed(file)
  if (type === 'png') await checkPngChecksums(bytes, signal)
  if (type === 'png' && lackedEnd) await checkPngHasAllRows(bytes, signal)
  if (type === 'jpeg' && lackedEnd) await checkJpegScanEnds(file, signal)
  await checkpoint(signal)
}
