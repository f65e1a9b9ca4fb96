// The video engine, reached through its built worker and without the screens.

import { readFileSync, statSync, writeFileSync } from 'node:fs'
import { expect, type Page, test } from '@playwright/test'
import { newEffect } from '../src/lib/document/effect'
import {
  convertClip,
  distance,
  framesOf,
  loudnessOf,
  makeClip,
  nestFirstUnits,
  streamsOf,
  trimByEditList,
} from '../test/sampleClips'
import { samplePhoto } from '../test/samplePhotos'
import { loadJobs } from './support/jobsPage'

test.beforeEach(({ page }) => loadJobs(page, 'test/clipJobs.ts'))

const at = (name: string) => test.info().outputPath(name)
let copies = 0

async function exported(page: Page, source: string, options = {}) {
  const { facts, bytes } = await page.evaluate(
    ({ source, options }) => globalThis.jobs.exportedClip(source, options),
    { source: new Uint8Array(readFileSync(source)), options }
  )
  const path = at(`copy-${copies++}`)
  writeFileSync(path, bytes)
  return { facts, path }
}

const LABELLED = '-colorspace bt709 -color_primaries bt709 -color_trc bt709'
const BOX = { x: 0.3, y: 0.25, w: 0.4, h: 0.5 }

test('a stretched clip, and one painted on a canvas, look like the same clip in plain planes', async ({
  page,
}) => {
  const recipe = { seconds: 0.5, size: '640x360', hasSound: false }
  const square = makeClip(at('square.mp4'), { ...recipe, options: `${LABELLED} -crf 12` })
  const others = ['-vf scale=480:360', '-vf scale=640:270', '-pix_fmt yuv444p'].map(
    (options, index) =>
      convertClip(square, at(`${index}.mp4`), `${options} ${LABELLED} -crf 12`)
  )
  for (const [type, format] of [
    ['gaussianBlur', 'video'],
    ['pixelate', 'gif'],
  ] as const) {
    const options = { hide: BOX, effect: newEffect(type), format }
    const expected = framesOf((await exported(page, square, options)).path, 16)
    for (const other of others) {
      const frames = framesOf((await exported(page, other, options)).path, 16)
      const distances = frames.map((frame, index) => distance(frame, expected[index]))
      expect(frames).toHaveLength(expected.length)
      expect(Math.max(...distances)).toBeLessThan(4)
    }
  }
})

test('a clip whose size changes part-way keeps its colours and its bar', async ({
  page,
}) => {
  const parts = ['320x180', '160x90'].map((size) =>
    makeClip(at(`${size}.ts`), {
      seconds: 0.5,
      size,
      hasSound: false,
      options: `${LABELLED} -bf 0`,
    })
  )
  writeFileSync(at('list.txt'), parts.map((path) => `file '${path}'`).join('\n'))
  const source = convertClip(
    at('list.txt'),
    at('both.mp4'),
    '-c copy',
    '-f concat -safe 0'
  )
  const [before, after] = [source, (await exported(page, source)).path].map((path) =>
    framesOf(path, 8)
  )
  expect(after).toHaveLength(30)
  for (const [index, frame] of after.entries()) {
    expect(Math.max(...frame.subarray(0, 3))).toBeLessThan(16)
    expect(distance(frame.subarray(-96), before[index].subarray(-96))).toBeLessThan(4)
  }
})

test('slices nested in a prefix unit, as Samsung’s slow motion has them, decode', async ({
  page,
}) => {
  const source = nestFirstUnits(
    makeClip(at('nested.mp4'), { seconds: 0.5, hasSound: false })
  )
  expect(framesOf((await exported(page, source)).path, 8)).toHaveLength(15)
})

test('sound that phones may not play is converted, in time and without what a trim cut', async ({
  page,
}) => {
  const beep = "-af volume=enable='not(between(t,0.5,1)+gt(t,1.5))':volume=0"
  const sources = [
    makeClip(at('pcm.mov'), { options: `-c:a pcm_s16be -ar 44100 ${beep}` }),
    makeClip(at('vorbis.mkv'), { options: `-c:a libvorbis ${beep}` }),
    makeClip(at('hour.mkv'), {
      options: `-c:a flac -ac 6 -output_ts_offset 3600 ${beep}`,
    }),
  ]
  const isLoud = (path: string) =>
    [0.4, 0.6, 0.9, 1.1].map((from) => loudnessOf(path, from) > 0.1)
  for (const source of sources) {
    const { facts, path } = await exported(page, source)
    const codec = streamsOf(path)[1].codec_name
    expect(codec, source).toMatch(/^(aac|opus)$/)
    expect(facts.soundNotice ?? '').toMatch(
      codec === 'aac' ? /^$/ : /in Opus, which some phones/
    )
    expect(isLoud(path), source).toEqual([false, true, true, false])
  }
  const { path } = await exported(page, trimByEditList(sources[0], 1.25))
  expect(Number(streamsOf(path)[1].duration)).toBeCloseTo(1.25, 1)
})

test('a thrifty clip’s copy stays within three times its size, at any frame rate', async ({
  page,
}) => {
  for (const rate of [10, 60]) {
    const recipe = {
      seconds: 3,
      size: '640x360',
      rate,
      hasSound: false,
      options: '-crf 33',
    }
    const source = makeClip(at(`${rate}.mp4`), recipe)
    const { path } = await exported(page, source)
    expect(statSync(path).size / statSync(source).size).toBeLessThan(3)
  }
})

test('a steady shot’s copy stays within three times its size, though key frames are most of it', async ({
  page,
}) => {
  const options = '-vf scale=960:540,setsar=1 -t 9 -pix_fmt yuv420p -crf 32'
  const source = convertClip(
    await samplePhoto(3),
    at('steady.mp4'),
    options,
    '-loop 1 -framerate 15'
  )
  const { path } = await exported(page, source)
  expect(statSync(path).size / statSync(source).size).toBeLessThan(3)
})
