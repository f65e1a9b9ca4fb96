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
import { type Read, readMovieBox } from './boxes'
import { type Span, shownSpanOf, WHOLE_TRACK } from './editList'
import { damaged, notAClip } from './refusals'

const CACHE_BYTES = 16 << 20

export type ClipFiles = Pick<Files, 'size' | 'read' | 'openWriter'>

export type Container = Readonly<{
  input: Input
  byteCount: number
  /** The box that describes an MP4 or MOV file; null for WebM. */
  movie: Uint8Array | null
  shownSpan(track: InputTrack): Span
}>

/** Turns whatever a parser or decoder throws into words for the user. */
export function asRefusal(error: unknown) {
  if (error instanceof UserError) return error
  return error instanceof UnsupportedInputFormatError ? notAClip() : damaged()
}

export async function openContainer(files: ClipFiles, path: string) {
  const byteCount = await files.size(path)
  const read: Read = (start, end) => files.read(path, start, end)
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
    const movie = isMovie ? await readMovieBox(read, byteCount) : null
    const shownSpan = ({ id }: InputTrack) =>
      movie ? shownSpanOf(movie, id) : WHOLE_TRACK
    return { input, byteCount, movie, shownSpan } satisfies Container
  } catch (error) {
    input.dispose()
    throw asRefusal(error)
  }
}
