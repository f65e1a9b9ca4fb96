import { EncodedPacketSink, type InputVideoTrack } from 'mediabunny'
import type { ShownSpan } from './editList'
import { LONGEST_CLIP_MINUTES } from './limits'
import { damaged, tooLong } from './refusals'

/** A recording stopped at ten minutes runs a few frames over. */
const MAX_SECONDS = LONGEST_CLIP_MINUTES * 60 + 0.5
/** Edit lists are often written in whole milliseconds, and frames more finely. */
const EDGE_SLACK_SECONDS = 0.001
const LONE_FRAME_SECONDS = 1 / 30

export type Timing = Readonly<{
  /** The time of every frame that players show, in order. */
  frameTimes: readonly number[]
  /** Where the last frame ends. */
  durationMs: number
  /** The same frames as the file stamps them, in seconds. */
  timestamps: readonly number[]
  /** The file's own time, in seconds, that counts as 0. */
  clockStart: number
  /** Bits a second that the picture takes in the file. */
  bitrate: number
  /** Whether the file holds frames that players skip. */
  isTrimmed: boolean
}>

const toMs = (seconds: number) => Math.round(seconds * 1e6) / 1000

export async function timingOf(track: InputVideoTrack, span: ShownSpan): Promise<Timing> {
  const durations = new Map<number, number>()
  let byteCount = 0
  let [isTrimmedAtStart, isTrimmedAtEnd] = [false, false]
  const firstInFile = Math.max(0, await track.input.getFirstTimestamp())
  const packets = new EncodedPacketSink(track).packets(undefined, undefined, {
    metadataOnly: true,
  })
  for await (const { timestamp, duration, byteLength } of packets) {
    if (timestamp < span.start - EDGE_SLACK_SECONDS) isTrimmedAtStart = true
    else if (timestamp >= span.end - EDGE_SLACK_SECONDS) isTrimmedAtEnd = true
    else {
      if (timestamp - firstInFile > MAX_SECONDS) throw tooLong()
      durations.set(timestamp, duration)
      byteCount += byteLength
    }
  }
  const timestamps = [...durations.keys()].sort((a, b) => a - b)
  const [first, last] = [timestamps[0], timestamps.at(-1)]
  if (first === undefined || last === undefined) throw damaged()
  // Broadcast clocks start at an hour. One that stays within the limit is left as it is, because
  // stored keyframes are in its time.
  const clockStart = last > MAX_SECONDS ? firstInFile : 0
  // A trim that falls inside a frame drops it, and the next one takes its place.
  const lead = isTrimmedAtStart ? first - span.start : Math.min(0, first)
  const origin = clockStart + lead
  const meanGap = (last - first) / (timestamps.length - 1) || LONE_FRAME_SECONDS
  const end = Math.min(last + (durations.get(last) || meanGap), span.end + lead)
  return {
    frameTimes: timestamps.map((timestamp) => toMs(timestamp - origin)),
    durationMs: toMs(end - origin),
    clockStart,
    timestamps,
    bitrate: (8 * byteCount) / (end - first),
    isTrimmed: isTrimmedAtStart || isTrimmedAtEnd,
  }
}
