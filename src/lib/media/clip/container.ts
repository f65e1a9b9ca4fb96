import { UserError } from '@lib/errors'
import type { Files } from '@lib/platform/files.types'
import {
  CustomSource,
  Input,
  type InputTrack,
  IsobmffInputFormat,
  MATROSKA,
  MP4,
  QTFF,
  UnsupportedInputFormatError,
  WEBM,
} from 'mediabunny'
import { viewOf } from '../bytes'
import {
  BOX_HEADER_BYTES,
  boxesAt,
  boxHeaderOf,
  LONG_BOX_HEADER_BYTES,
} from '../isoBoxes'
import { type ShownSpan, shownSpanOf, trackBoxOf, WHOLE_TRACK } from './editList'
import { cutShort, damaged, notAClip } from './refusals'

const CACHE_BYTES = 16 << 20

export type ClipFiles = Pick<Files, 'size' | 'read' | 'openWriter'>

export type Container = Readonly<{
  input: Input
  byteCount: number
  /** The box that describes an MP4 or MOV file; null for WebM. */
  movie: Uint8Array | null
  shownSpan(track: InputTrack): ShownSpan
}>

/** Turns whatever a parser or decoder throws into words for the user. */
export function asRefusal(error: unknown) {
  if (error instanceof UserError) return error
  return error instanceof UnsupportedInputFormatError ? notAClip() : damaged()
}

type ReadBytes = (start: number, end: number) => Promise<Uint8Array>

/**
 * Some recorders overstate the size of the last box, so the frames decide whether any is missing.
 * The demuxer lists only those that lie inside the file.
 */
async function holdsEveryFrame(input: Input, movie: Uint8Array) {
  // A fragmented file does not say how many there should be.
  if (boxesAt(movie, 'mvex').length > 0) return false
  const track = await input.getPrimaryVideoTrack()
  const trak = track && trackBoxOf(movie, track.id)
  const [sizes] = trak ? boxesAt(trak, 'mdia/minf/stbl/stsz') : []
  if (!track || !sizes) return false
  return (await track.computePacketStats()).packetCount === viewOf(sizes).getUint32(8)
}

/** The data of the box that describes an MP4 or MOV file. */
async function readMovieBox(input: Input, read: ReadBytes, fileSize: number) {
  let movie: Uint8Array | undefined
  for (let at = 0; at + BOX_HEADER_BYTES <= fileSize; ) {
    const header = await read(at, Math.min(fileSize, at + LONG_BOX_HEADER_BYTES))
    const { type, dataAt, size } = boxHeaderOf(header, fileSize - at)
    if (at + size > fileSize) {
      if (type === 'moov' || type === 'moof') throw cutShort()
      if (type === 'mdat' && !(movie && (await holdsEveryFrame(input, movie))))
        throw cutShort()
    }
    if (size < dataAt) break
    if (type === 'moov') movie ??= await read(at + dataAt, at + size)
    at += size
  }
  // Cameras write it last, so a recording that was interrupted has none.
  if (!movie) throw cutShort()
  return movie
}

export async function openContainer(files: ClipFiles, path: string) {
  const byteCount = await files.size(path)
  const read: ReadBytes = (start, end) => files.read(path, start, end)
  const input = new Input({
    formats: [MP4, QTFF, WEBM, MATROSKA],
    source: new CustomSource({
      getSize: () => byteCount,
      read,
      maxCacheSize: CACHE_BYTES,
      // Each read crosses a bridge or a thread, so few and large is fastest.
      prefetchProfile: 'network',
      // Reading ahead can fail once the project is deleted, with nobody waiting.
      handleUnhandledError() {},
    }),
  })
  try {
    const isMovie = (await input.getFormat()) instanceof IsobmffInputFormat
    const movie = isMovie ? await readMovieBox(input, read, byteCount) : null
    const shownSpan = ({ id }: InputTrack) =>
      movie ? shownSpanOf(movie, id) : WHOLE_TRACK
    return { input, byteCount, movie, shownSpan } satisfies Container
  } catch (error) {
    input.dispose()
    throw asRefusal(error)
  }
}
