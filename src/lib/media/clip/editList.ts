import { viewOf } from '../bytes'
import { boxesAt } from '../isoBoxes'
import { spliced } from './refusals'

/** In seconds. An edit with no `mediaStart` is a pause. */
type EditListEntry = Readonly<{
  duration: number
  mediaStart: number | null
  rate: number
}>

/** Edits that meet this closely leave no frame out between them. */
const JOIN_SLACK_SECONDS = 0.004

/** `mvhd` and `mdhd` hold their timescale, and `tkhd` its id, just after two dates. */
function fieldAfterDates(box: Uint8Array | undefined) {
  return box ? viewOf(box).getUint32(box[0] === 1 ? 20 : 12) : Number.NaN
}

export const trackBoxOf = (movie: Uint8Array, trackId: number) =>
  boxesAt(movie, 'trak').find(
    (box) => fieldAfterDates(boxesAt(box, 'tkhd')[0]) === trackId
  )

function editsOf(
  list: Uint8Array,
  movieScale: number,
  mediaScale: number
): EditListEntry[] {
  const view = viewOf(list)
  const width = list[0] === 1 ? 8 : 4
  const numberAt = (at: number) =>
    width === 8 ? Number(view.getBigInt64(at)) : view.getInt32(at)
  const edits: EditListEntry[] = []
  for (let at = 8; edits.length < view.getUint32(4); at += 2 * width + 4) {
    const mediaTime = numberAt(at + width)
    edits.push({
      duration: numberAt(at) / movieScale,
      mediaStart: mediaTime < 0 ? null : mediaTime / mediaScale,
      rate: view.getInt32(at + 2 * width) / 0x10000,
    })
  }
  return edits
}

function spanOf(edits: readonly EditListEntry[]) {
  let [start, end, time] = [0, 0, 0]
  let offset: number | undefined
  for (const { duration, mediaStart, rate } of edits) {
    if (mediaStart !== null) {
      if (offset === undefined) [offset, start] = [mediaStart - time, time]
      const jumps = Math.abs(mediaStart - time - offset) > JOIN_SLACK_SECONDS
      if (jumps || rate !== 1) throw spliced()
      // A fragmented file does not know its length yet, and writes 0.
      end = duration > 0 ? time + duration : Infinity
    }
    time += duration
  }
  return offset === undefined ? WHOLE_TRACK : { start, end }
}

/** In seconds of the clip's own time. */
export type ShownSpan = Readonly<{ start: number; end: number }>

export const WHOLE_TRACK: ShownSpan = { start: 0, end: Infinity }

/**
 * The part of a track that players show. Trimming often only writes an edit list and
 * leaves the footage in the file, and mediabunny reads past that list's end.
 */
export function shownSpanOf(movie: Uint8Array, trackId: number): ShownSpan {
  const track = trackBoxOf(movie, trackId)
  const list = track && boxesAt(track, 'edts/elst')[0]
  if (!list) return WHOLE_TRACK
  const movieScale = fieldAfterDates(boxesAt(movie, 'mvhd')[0])
  const mediaScale = fieldAfterDates(boxesAt(track, 'mdia/mdhd')[0])
  const span = spanOf(editsOf(list, movieScale, mediaScale))
  return boxesAt(movie, 'mvex').length > 0 ? { ...span, end: Infinity } : span
}
