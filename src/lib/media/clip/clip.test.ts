import { mkdtempSync, readFileSync, rmSync, truncateSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { basename, join } from 'node:path'
import { files } from '@lib/platform/files'
import { afterAll, describe, expect, test } from 'vitest'
import { box } from '../../../../test/heicFile'
import {
  convertClip,
  frameTimesOf,
  makeClip,
  soundPacketsOf,
  trimByEditList,
} from '../../../../test/sampleClips'
import { utf8 } from '../bytes'
import { openContainer } from './container'
import { soundOf } from './sound'
import { timingOf } from './timing'

const folder = mkdtempSync(join(tmpdir(), 'clips-'))
const at = (name: string) => join(folder, name)
afterAll(() => rmSync(folder, { recursive: true }))

async function opened(path: string) {
  await files.adopt({ uri: path }, basename(path))
  const container = await openContainer(files, basename(path))
  const track = await container.input.getPrimaryVideoTrack()
  if (!track) throw new Error('No picture')
  return { container, ...(await timingOf(track, container.shownSpan(track))) }
}

const trimmedAtStart = (name: string, seconds: number) =>
  convertClip(makeClip(at(`whole-${name}`)), at(name), '-c copy', `-ss ${seconds}`)

describe('a clip has the frames that ffmpeg shows', () => {
  test.each([
    ['MP4', () => makeClip(at('plain.mp4'))],
    ['MOV at 29.97 a second', () => makeClip(at('plain.mov'), { rate: 29.97 })],
    ['WebM', () => makeClip(at('plain.webm'), { hasSound: false })],
    [
      'fragmented',
      () =>
        makeClip(at('parts.mp4'), {
          options: '-g 15 -movflags frag_keyframe+empty_moov',
        }),
    ],
    [
      'of variable rate',
      () =>
        makeClip(at('variable.mp4'), {
          filters: "select='lt(n,20)+not(mod(n,4))'",
          options: '-fps_mode passthrough',
        }),
    ],
    ['trimmed at a frame', () => trimmedAtStart('at-frame.mp4', 1)],
    ['trimmed inside a frame', () => trimmedAtStart('in-frame.mp4', 0.75)],
    ['trimmed at the end', () => trimByEditList(makeClip(at('end.mp4')), 1)],
  ])('%s', async (_, make) => {
    const path = make()
    const { frameTimes } = await opened(path)
    expect(frameTimes).toEqual(frameTimesOf(path).map((ms) => expect.closeTo(ms, 1)))
  })
})

test('sound that a trim left in the file is not copied', async () => {
  const path = trimByEditList(trimmedAtStart('both.mp4', 0.75), 0.5)
  const clip = await opened(path)
  const { isTrimmed, durationMs } = clip
  const times: number[] = []
  for await (const packet of (await soundOf(clip))?.packets() ?? []) {
    times.push(packet.timestamp)
  }
  expect(times).toHaveLength(soundPacketsOf(path).filter((p) => !p.isSkipped).length)
  expect(Math.min(...times)).toBeGreaterThan(-0.022)
  expect(Math.max(...times)).toBeLessThan(0.5)
  expect({ isTrimmed, durationMs }).toEqual({ isTrimmed: true, durationMs: 500 })
})

describe('an odd but playable file opens whole', () => {
  const changed = (name: string, options: string, change: (bytes: Buffer) => Buffer) => {
    const path = makeClip(at(name), { options, hasSound: false })
    writeFileSync(path, change(readFileSync(path)))
    return path
  }
  const grow = (bytes: Buffer, type: string, by: number) => {
    const at = bytes.lastIndexOf(type) - 4
    bytes.writeUInt32BE(bytes.readUInt32BE(at) + by, at)
    return bytes
  }

  test('when its last box claims more bytes than there are', async () => {
    const path = changed('long.mp4', '-movflags faststart', (bytes) =>
      grow(bytes, 'mdat', 8)
    )
    expect((await opened(path)).frameTimes).toHaveLength(60)
  })

  test('when its colour box lacks the last byte', async () => {
    const path = changed('colour.mp4', '-write_btrt 0 -vf setsar=0', (bytes) => {
      const entry = bytes.lastIndexOf('avc1') - 4
      const end = entry + bytes.readUInt32BE(entry)
      const colr = box('colr', utf8('nclx'), [0, 1, 0, 1, 0, 1])
      for (const type of 'avc1 stsd stbl minf mdia trak moov'.split(' ')) {
        grow(bytes, type, colr.length)
      }
      return Buffer.concat([bytes.subarray(0, end), colr, bytes.subarray(end)])
    })
    const track = await (await opened(path)).container.input.getPrimaryVideoTrack()
    expect(await track.getColorSpace()).toMatchObject({ matrix: 'bt709' })
  })

  test.each(['hour.mkv', 'hour.mp4'])(
    'when its clock starts at one hour: %s',
    async (name) => {
      const clip = await opened(makeClip(at(name), { options: '-output_ts_offset 3600' }))
      expect(clip.frameTimes).toHaveLength(60)
      expect(clip.frameTimes[0]).toBeLessThan(30)
      expect(clip.durationMs).toBeCloseTo(2000, -2)
      const { value: first } = await (await soundOf(clip)).packets().next()
      expect(first.timestamp).toBeCloseTo(0, 1)
    }
  )
})

describe('a clip is refused with the cause', () => {
  const refusal = (message: RegExp) => ({ message: expect.stringMatching(message) })

  test.each(['', '-movflags faststart', '-g 15 -movflags frag_keyframe'])(
    'when cut short (%s)',
    async (options) => {
      const path = makeClip(at('short.mp4'), { options })
      truncateSync(path, readFileSync(path).length >> 1)
      await expect(opened(path)).rejects.toMatchObject(refusal(/cut short/))
    }
  )

  test('when over ten minutes, but not at ten', async () => {
    const lasting = (seconds: number) =>
      opened(
        makeClip(at('long.mp4'), { seconds, size: '32x32', rate: 1, hasSound: false })
      )
    await expect(lasting(600)).resolves.toMatchObject({ durationMs: 600_000 })
    await expect(lasting(602)).rejects.toMatchObject(refusal(/longer than 10 minutes/))
  })

  test('when its edit list changes its speed', async () => {
    const path = makeClip(at('slow.mp4'))
    const bytes = readFileSync(path)
    bytes.writeUInt32BE(0x8000, bytes.indexOf('elst', bytes.lastIndexOf('moov')) + 20)
    writeFileSync(path, bytes)
    await expect(opened(path)).rejects.toMatchObject(refusal(/speed changes/))
  })

  test('when it is no video at all', async () => {
    writeFileSync(at('notes.mp4'), 'Only words. '.repeat(50))
    await expect(opened(at('notes.mp4'))).rejects.toMatchObject(refusal(/not an MP4/))
  })
})
