import { execFileSync } from 'node:child_process'
import { readFileSync, truncateSync } from 'node:fs'
import sharp from 'sharp'
import {
  convertClip,
  distance,
  framesOf,
  frameTimesOf,
  makeClip,
  soundPacketsOf,
  streamsOf,
  trimByEditList,
} from '../test/sampleClips'
import { type App, expect, test } from './support/app'
import { Canvas } from './support/canvas'

const GRID = 8
const VARIABLE_RATE = {
  filters: "select='lt(n,20)+not(mod(n,4))'",
  options: '-fps_mode passthrough',
}

const at = (name: string) => test.info().outputPath(name)
const timeline = (app: App) => app.page.getByRole('slider', { name: 'Timeline' })
const closeTo = (times: number[]) => times.map((ms) => expect.closeTo(ms, 0))
const heard = (path: string) => soundPacketsOf(path).filter(({ isSkipped }) => !isSkipped)

const tagsOf = (path: string): Record<string, string> =>
  JSON.parse(execFileSync('exiftool', ['-j', '-n', '-QuickTime:all', path]).toString())[0]

/** These clips show nothing to find, so the search is cut short. */
async function open(app: App, path: string) {
  await app.pick(path)
  await expect(app.button('Apply')).toBeVisible()
  // A new button takes no tap at first, and a short search may end by itself.
  await expect(async () => {
    await app.button('Cancel').evaluateAll((found: HTMLElement[]) => found[0]?.click())
    await expect(app.button('Search again')).toBeEnabled({ timeout: 1000 })
  }).toPass()
  await app.button('Close').click()
}

/** Covers the top left quarter. */
async function drawBar(app: App) {
  const canvas = new Canvas(app)
  await canvas.press('Effects')
  await canvas.option('New masks').click()
  await canvas.option('Black bar').click()
  await canvas.press('Close', 'Shapes')
  await canvas.drag('4,4 200,150')
}

function hasBar(frame: Uint8Array) {
  const inside = 3 * (2 * GRID + 2)
  return Math.max(...frame.subarray(inside, inside + 3)) < 16
}

test('check 9: a GIF of a 30 s clip is at most 10 s and 480 px wide, and loops', async ({
  app,
}) => {
  const source = makeClip(at('long.mp4'), { seconds: 30, size: '640x360', rate: 10 })
  await open(app, source)
  await drawBar(app)
  await app.button('Export').click()
  await app.page.getByRole('radio', { name: 'GIF' }).click()
  const start = app.page.getByRole('slider', { name: 'GIF start' })
  for (let second = 0; second < 5; second++) await start.press('PageUp')
  await expect(app.text('From 0:05 to 0:15')).toBeVisible()
  const { path, bytes } = await app.save()

  const { format, width, loop, delay } = await sharp(bytes).metadata()
  expect({ format, width, loop }).toEqual({ format: 'gif', width: 480, loop: 0 })
  expect(delay.reduce((sum, each) => sum + each)).toBe(10_000)
  const frames = framesOf(path, GRID)
  expect(frames.filter((frame) => !hasBar(frame))).toEqual([])
  const lowerHalf = (frame: Uint8Array) => frame.subarray(3 * GRID * (GRID / 2 + 1))
  const fromStart = framesOf(source, GRID).map((frame) =>
    distance(lowerHalf(frame), lowerHalf(frames[0]))
  )
  expect(fromStart[50]).toBeLessThan(Math.min(4, fromStart[0], fromStart[100]))
})

test('a sideways clip of variable rate comes out upright, on time and covered', async ({
  app,
}) => {
  const stored = makeClip(at('stored.mp4'), VARIABLE_RATE)
  const source = convertClip(stored, at('turned.mov'), '-c copy -metadata:s:v rotate=90')
  await open(app, source)
  await drawBar(app)
  const { path } = await app.export()

  const [picture] = streamsOf(path)
  expect(picture).toMatchObject({ width: 180, height: 320 })
  expect(picture.side_data_list).toBeUndefined()
  expect(frameTimesOf(path)).toEqual(closeTo(frameTimesOf(source)))
  expect(heard(path)).toEqual(heard(source))
  const [before, after] = [framesOf(source, GRID), framesOf(path, GRID)]
  expect(after.filter((frame) => !hasBar(frame))).toEqual([])
  const lastRows = (frame: Uint8Array) => frame.subarray(-3 * 3 * GRID)
  for (const [index, frame] of after.entries()) {
    expect(distance(lastRows(frame), lastRows(before[index]))).toBeLessThan(3)
  }
})

test('footage and sound that were trimmed away are not in the copy', async ({ app }) => {
  const whole = makeClip(at('whole.mp4'), { seconds: 3 })
  const source = trimByEditList(
    convertClip(whole, at('cut.mp4'), '-c copy', '-ss 0.75'),
    1
  )
  expect(Number(streamsOf(source)[0].nb_frames)).toBe(90)
  await open(app, source)
  const { path } = await app.export()

  expect(frameTimesOf(path)).toEqual(closeTo(frameTimesOf(source)))
  expect(Number(streamsOf(path)[0].nb_frames)).toBe(frameTimesOf(source).length)
  expect(soundPacketsOf(path)).toEqual(heard(source))
  await expect(app.text(/Trimmed-away footage/)).toBeVisible()
})

test('an HDR WebM becomes an SDR MP4, and muting leaves no sound', async ({ app }) => {
  const options =
    '-pix_fmt yuv420p10le -color_primaries bt2020 -color_trc arib-std-b67 -colorspace bt2020nc'
  await open(app, makeClip(at('bright.webm'), { seconds: 1, options }))
  await app.button('Export').click()
  await expect(app.text(/Voices are unchanged/)).toBeVisible()
  await app.switch('Mute').click()
  const { path } = await app.save()

  expect(streamsOf(path)).toEqual([
    expect.objectContaining({
      codec_type: 'video',
      color_transfer: expect.stringMatching(/^(bt709|iec61966-2-1)$/),
      nb_frames: '30',
    }),
  ])
})

test('a copy has no metadata but what is kept', async ({ app }) => {
  const tags = {
    location: '+48.8577+002.2950/',
    make: 'Acme',
    comment: 'Holiday',
    artist: 'Robin',
    creation_time: '2024-05-17T12:03:59Z',
  }
  const options = Object.entries(tags).map(([key, value]) => `-metadata ${key}=${value}`)
  await open(app, makeClip(at('tagged.mov'), { seconds: 1, options: options.join(' ') }))
  await app.button('Metadata').click()
  await expect(app.switch('Keep location')).not.toBeChecked()
  await app.switch('Keep make').click()
  await app.button('Close').click()
  const { path, bytes } = await app.export()

  const written = tagsOf(path)
  expect(written).toMatchObject({ Make: 'Acme', CreateDate: '0000:00:00 00:00:00' })
  expect(Object.keys(written).filter((key) => /GPS|Comment|Artist/.test(key))).toEqual([])
  for (const secret of ['48.8577', 'Holiday', 'Robin']) {
    expect(bytes.includes(secret)).toBe(false)
  }
  await expect(app.text('Metadata kept: Make')).toBeVisible()
})

test('the timeline lands on real frames, and the frame in view saves as a photo', async ({
  app,
}) => {
  const source = makeClip(at('variable.mp4'), VARIABLE_RATE)
  await open(app, source)
  await expect(timeline(app)).toHaveAttribute('aria-valuemax', '30')
  await expect(app.button('Previous frame')).toBeDisabled()
  await timeline(app).click()
  await expect(timeline(app)).toHaveAttribute('aria-valuetext', '0:00, frame 23 of 30')
  await timeline(app).press('End')
  await timeline(app).press('ArrowLeft')
  for (const name of ['Previous frame', 'Previous frame', 'Next frame']) {
    await app.button(name).click()
  }
  await expect(timeline(app)).toHaveAttribute('aria-valuenow', '28')
  const { path, bytes } = await app.export('This frame')

  expect(await sharp(bytes).metadata()).toMatchObject({ format: 'jpeg', width: 320 })
  const [photo] = framesOf(path, 32)
  const distances = framesOf(source, 32).map((frame) => distance(frame, photo))
  expect(distances.indexOf(Math.min(...distances))).toBe(27)
})

test('playback shows the masks, and stops at the last frame', async ({ app }) => {
  await open(app, makeClip(at('plain.mp4'), { seconds: 4 }))
  await drawBar(app)
  await app.button('Play').click()
  await expect(app.page.getByTestId('playback-cover')).toBeVisible()
  await expect(timeline(app)).toHaveAttribute('aria-valuenow', '120')
  await expect(app.button('Play')).toBeVisible()
  await expect(app.page.locator('video')).toHaveCount(0)
})

test('a cancelled export leaves no file, and the next one works', async ({ app }) => {
  await open(app, makeClip(at('long.mp4'), { seconds: 20, size: '640x360' }))
  await app.button('Export').click()
  await app.tick().click()
  await app.button('Save clean copy').click()
  await expect(
    app.page.getByRole('progressbar', { name: 'Saving and checking' })
  ).not.toHaveAttribute('aria-valuenow', '0')
  await app.button('Cancel').click()
  await expect(app.button('Save clean copy')).toBeVisible()
  const exports = async () =>
    (await app.storedFiles()).filter((path) => /^scratch/.test(path))
  await expect.poll(exports).toEqual([])

  await app.tick().click()
  expect(frameTimesOf((await app.save()).path)).toHaveLength(600)
})

test('a clip that cannot be used is refused with the cause', async ({ app }) => {
  const cutShort = (path: string) => {
    truncateSync(path, readFileSync(path).length >> 1)
    return path
  }
  const refusals = {
    'longer than 10 minutes': makeClip(at('long.mp4'), {
      seconds: 602,
      size: '32x32',
      rate: 1,
      hasSound: false,
    }),
    'cut short': cutShort(makeClip(at('short.webm'), { seconds: 4 })),
    'cannot decode': makeClip(at('old.mp4'), { options: '-c:v mpeg4' }),
    'no picture': makeClip(at('sound.mp4'), { options: '-vn' }),
  }
  for (const [cause, path] of Object.entries(refusals)) {
    await app.pick(path)
    await expect(app.text(new RegExp(cause))).toBeVisible()
  }
  await expect(app.cards()).toHaveCount(0)
  expect(await app.storedFiles()).toEqual([])
})
