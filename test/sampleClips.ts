import { execFileSync } from 'node:child_process'
import { readFileSync, writeFileSync } from 'node:fs'

const run = (tool: string, args: readonly string[]) =>
  execFileSync(tool, ['-v', 'error', ...args], { maxBuffer: 1 << 30 })

const words = (text: string) => text.split(' ').filter(Boolean)

/** Runs ffmpeg on `inputs` with `options`, which are split at spaces. Gives `path` back. */
export function convertClip(input: string, path: string, options: string, before = '') {
  run('ffmpeg', ['-y', ...words(before), '-i', input, ...words(options), path])
  return path
}

type Recipe = Readonly<{
  seconds?: number
  size?: string
  rate?: number
  /** An ffmpeg source that takes a size and a rate, and any filters after it. */
  picture?: string
  filters?: string
  hasSound?: boolean
  options?: string
}>

/** Writes a moving test pattern with a rising tone, in the format that `path` names. */
export function makeClip(path: string, recipe: Recipe = {}) {
  const { seconds = 2, size = '320x180', rate = 30, hasSound = true } = recipe
  const { picture = 'testsrc2', filters = 'null', options = '' } = recipe
  const codecs = path.endsWith('.webm')
    ? '-c:v libvpx-vp9 -deadline realtime -cpu-used 8 -c:a libopus'
    : '-c:v libx264 -preset veryfast -c:a aac'
  run('ffmpeg', [
    ...words(`-y -f lavfi -i ${picture}=size=${size}:rate=${rate},${filters}`),
    ...words(hasSound ? '-f lavfi -i aevalsrc=sin(2*PI*t*(300+40*t)):s=48000' : ''),
    ...words(`-t ${seconds} -pix_fmt yuv420p ${codecs} ${options}`),
    path,
  ])
  return path
}

/** Ends every track at `seconds` as a phone's trimmer does: the rest stays in the file. */
export function trimByEditList(path: string, seconds: number) {
  const bytes = readFileSync(path)
  const movieAt = bytes.lastIndexOf('moov')
  const timescale = bytes.readUInt32BE(bytes.indexOf('mvhd', movieAt) + 16)
  const listAfter = (at: number) => bytes.indexOf('elst', at + 1)
  for (let at = listAfter(movieAt); at > 0; at = listAfter(at)) {
    bytes.writeUInt32BE(Math.round(seconds * timescale), at + 12)
  }
  writeFileSync(path, bytes)
  return path
}

const probe = (path: string, options: string) =>
  JSON.parse(run('ffprobe', [...words(`${options} -of json`), path]).toString())

export type Stream = Readonly<{
  codec_type: string
  codec_name: string
  duration: string
  width: number
  height: number
  nb_frames: string
  color_transfer?: string
  side_data_list?: unknown
}>

export const streamsOf = (path: string): Stream[] => probe(path, '-show_streams').streams

/** The time of each frame that ffmpeg would show, in milliseconds. */
export const frameTimesOf = (path: string): number[] =>
  probe(
    path,
    '-select_streams v:0 -show_entries frame=best_effort_timestamp_time'
  ).frames.map(
    (frame: Record<string, string>) => 1000 * Number(frame.best_effort_timestamp_time)
  )

/** A hash of each sound packet in the file, and whether players skip it. */
export const soundPacketsOf = (path: string): { hash: string; isSkipped: boolean }[] =>
  probe(
    path,
    '-select_streams a:0 -show_data_hash md5 -show_entries packet=flags,data_hash'
  ).packets.map(({ data_hash, flags }: { data_hash: string; flags: string }) => ({
    hash: data_hash,
    isSkipped: flags.includes('D'),
  }))

/** Every frame, upright, as RGB shrunk to `side` by `side`. */
export function framesOf(path: string, side: number) {
  const options = `-fps_mode passthrough -vf format=rgb24,scale=${side}:${side}:flags=area`
  const bytes = run('ffmpeg', ['-i', path, ...words(`${options} -f rawvideo -`)])
  const length = 3 * side * side
  return Array.from({ length: bytes.length / length }, (_, index) =>
    bytes.subarray(index * length, (index + 1) * length)
  )
}

/** The mean difference between two pictures, of 255. */
export const distance = (a: Uint8Array, b: Uint8Array) =>
  a.reduce((sum, level, index) => sum + Math.abs(level - (b[index] as number)), 0) /
  a.length

/** The peak of the sound over 20 ms, from 0 to 1. */
export function loudnessOf(path: string, fromSeconds: number) {
  const options = `-ss ${fromSeconds} -t 0.02 -vn -ac 1 -f u8 -`
  return (Math.max(...run('ffmpeg', ['-i', path, ...words(options)])) - 128) / 128
}

/** Makes the first frame one prefix unit, with its own units inside it behind start codes. */
export function nestFirstUnits(path: string) {
  const bytes = readFileSync(path)
  const first = bytes.indexOf('mdat') + 4
  const size = bytes.readUInt32BE(bytes.lastIndexOf('stsz') + 16)
  // x264 starts with a note of its settings, which the prefix unit replaces.
  const slice = first + 4 + bytes.readUInt32BE(first)
  bytes.writeUInt32BE(size - 4, first)
  bytes.fill(0, first + 4, slice).set([0x6e, 0xc0, 0x80, 0x0f], first + 4)
  bytes.writeUInt32BE(1, slice)
  writeFileSync(path, bytes)
  return path
}
