import { convertClip, framesOf } from '../test/sampleClips'
import { samplePhoto } from '../test/samplePhotos'
import { type App, expect, test } from './support/app'
import { Canvas } from './support/canvas'

type Box = readonly [x: number, y: number, w: number, h: number]

/** A clip is a window this size on the photo, which is 960 px wide. */
const [WIDTH, HEIGHT] = [400, 300]
const TOP = 60
const GRID = 100
/** Model-labelled, in pixels of the photo. */
const FACES: Box[] = [
  [300, 180, 90, 115],
  [543, 120, 105, 128],
  [758, 155, 82, 128],
]
const DOOR_HANDLE: Box = [100, 122, 54, 76]

const timeline = (app: App) => app.page.getByRole('slider', { name: 'Timeline' })

/** `left` is an ffmpeg expression in `n`, the frame's number. */
async function panClip(frameCount: number, left: string, filters = 'null') {
  const window = `scale=960:-2,crop=${WIDTH}:${HEIGHT}:'${left}':${TOP},${filters}`
  const options = `-vf ${window} -frames:v ${frameCount} -pix_fmt yuv420p`
  const path = test.info().outputPath('pan.mp4')
  return convertClip(await samplePhoto(3), path, options, '-loop 1 -framerate 25')
}

const cellOf = (place: number, side: number) =>
  Math.min(GRID, Math.max(0, Math.round((GRID * place) / side)))

/** The frames in which some of a box is in the picture and is not black. */
function bareFrames(path: string, [x, y, w, h]: Box, leftAt: (frame: number) => number) {
  return framesOf(path, GRID).flatMap((rgb, frame) => {
    const [from, to] = [x, x + w].map((side) => cellOf(side - leftAt(frame), WIDTH))
    for (let row = cellOf(y - TOP, HEIGHT); row < cellOf(y + h - TOP, HEIGHT); row++) {
      const levels = rgb.subarray(3 * (row * GRID + from), 3 * (row * GRID + to))
      if (levels.some((level) => level > 40)) return [frame]
    }
    return []
  })
}

async function applyBars(app: App) {
  await app.showRows()
  await app.button('Blur').first().click()
  await app.page.getByRole('radio', { name: 'Black bar' }).click()
  await app.button('Apply').click()
}

test('check 8: faces that move, enter and leave are covered on every frame', async ({
  app,
}) => {
  const source = await panClip(50, '10*n')
  await app.import(source)
  await app.showRows()
  await expect(app.button('Faces, 3')).toBeVisible()
  await applyBars(app)
  await timeline(app).press('End')
  await app.drawn()
  const { path } = await app.export()

  expect(bareFrames(source, FACES[0], (frame) => 10 * frame)).not.toEqual([])
  expect(FACES.flatMap((face) => bareFrames(path, face, (frame) => 10 * frame))).toEqual(
    []
  )
})

test('a search veils what it has not reached, and carries on after a reload with the same rows and no bare frame', async ({
  app,
  page,
}) => {
  const progress = page.getByRole('progressbar', { name: 'Detection' })
  await app.pick(await panClip(140, '4*n'))
  await expect(progress).toHaveAttribute('aria-valuenow', /^[5-8]\d$/, {
    timeout: 200_000,
  })
  await expect(page.getByTestId('unsearched')).toBeVisible()
  await expect(page.getByTestId('unsearched-veil')).toHaveCount(0)
  await timeline(app).press('End')
  await expect(page.getByTestId('unsearched-veil')).toBeVisible()
  await page.reload()

  // From the start, the first step would be about 9%.
  await expect(progress).not.toHaveAttribute('aria-valuenow', '0')
  expect(Number(await progress.getAttribute('aria-valuenow'))).toBeGreaterThan(15)
  await app.searched()
  await app.showRows()
  await expect(app.button('Faces, 3')).toBeVisible()
  await applyBars(app)
  const { path } = await app.export()
  expect(FACES.flatMap((face) => bareFrames(path, face, (frame) => 4 * frame))).toEqual(
    []
  )
})

test('a lost face holds up the export until its loss is watched, and a drawn box is tracked', async ({
  app,
}) => {
  const canvas = new Canvas(app)
  const screen = "drawbox=x=205:y=95:w=150:h=160:c=white:t=fill:enable='gte(n,30)'"
  const leftAt = (frame: number) => 2 * frame
  await app.import(await panClip(45, '2*n', screen))
  await applyBars(app)

  await canvas.press('Shapes')
  await canvas.drag('92,54 162,146')
  await canvas.press('Effects')
  await canvas.option('Black bar').click()
  // Opening a sheet does not stop it.
  await canvas.press('Close', 'Track', 'Layers', 'Close')
  await expect(app.page.getByTestId('automatic-keyframe').first()).toBeVisible()
  await canvas.press('Done')

  await canvas.press('Export')
  await app.tick().click()
  await expect(app.button('Save clean copy')).toBeDisabled()
  await app.button('Face at 0:01').click()
  await expect(app.text(/^Lost track of Face\./)).toBeVisible()
  await expect(app.button('Looks right')).toBeEnabled()
  await app.button('Hold to peek').hover()
  await app.page.mouse.down()
  await expect(app.page.locator('video')).toBeVisible()
  await expect(app.page.getByTestId('playback-cover')).toHaveCount(0)
  await app.page.mouse.up()
  await expect(app.page.locator('video')).toHaveCount(0)
  await timeline(app).press('Home')
  for (let frame = 0; frame < 30; frame++) await timeline(app).press('ArrowRight')
  await canvas.drag('285,175 235,175')
  await expect(app.page.getByTestId('needs-review')).toHaveCount(1)
  await canvas.press('Looks right')
  await expect(app.page.getByTestId('needs-review')).toHaveCount(0)

  const { path } = await app.export()
  expect(bareFrames(path, DOOR_HANDLE, leftAt)).toEqual([])
  expect(bareFrames(path, FACES[0], leftAt).filter((frame) => frame < 30)).toEqual([])
  const draggedTo = bareFrames(path, [152, 210, 16, 40], () => 0)
  expect(draggedTo.filter((frame) => frame >= 30)).toEqual([])
})

test('a review is approved only once all of it has played, and the next then plays by itself', async ({
  app,
  page,
}) => {
  const screen =
    "drawbox=x=140:y=80:w=150:h=180:c=white:t=fill:enable='between(n,10,69)+gte(n,110)'"
  await app.import(await panClip(130, '130', screen))
  await app.button('Close').click()
  await app.button('Check 2 places').click()
  await app.button('Pause').click()
  await timeline(app).press('End')
  await expect(app.button('Looks right')).toBeDisabled()

  await expect(async () => {
    await app.button('Play this part').click()
    await expect(app.button('Looks right')).toBeEnabled({ timeout: 10_000 })
  }).toPass()
  await app.button('Looks right').click()
  await expect(page.getByTestId('needs-review')).toHaveCount(1)
  await expect(timeline(app)).toHaveAttribute('aria-valuenow', '130')
  await app.button('Looks right').click()
  await expect(page.getByTestId('needs-review')).toHaveCount(0)
})

test('a tracked box that has left the picture can be started again from its review', async ({
  app,
}) => {
  const canvas = new Canvas(app)
  await app.import(await panClip(20, '10*n', 'drawbox=y=135:c=gray:t=fill'))
  await canvas.press('Shapes')
  await canvas.drag('92,54 162,130')
  await canvas.press('Track', 'Check 1 place')
  await expect(app.button('Looks right')).toBeEnabled()
  const before = await canvas.preview()
  await canvas.press('Start mask')
  await expect(app.button('End mask')).toBeVisible()
  await expect.poll(async () => before.equals(await canvas.preview())).toBe(false)
})

test('playback is veiled when its cover stops being drawn', async ({ app, page }) => {
  await app.import(await panClip(100, '130'))
  await app.button('Close').click()
  await app.button('Play').click()
  const veil = page.getByTestId('playback-veil')
  await expect(veil).toHaveCSS('opacity', '0')
  await page.evaluate(() => {
    for (let timer = setInterval(() => {}); timer > 0; timer--) clearInterval(timer)
  })
  await expect(veil).toHaveCSS('opacity', '1')
})

test('leaving one person visible does not show another who takes their place', async ({
  app,
}) => {
  const [first, second] = [FACES[0], FACES[1]].map(
    ([x, y]) => `crop=160:200:${x - 32}:${y - 40}`
  )
  const graph = [
    `scale=960:-2,split=3[a][b][c];[a]crop=100:75:0:0,scale=${WIDTH}:${HEIGHT}[room]`,
    `[b]${first}[first];[c]${second}[second];[room][first]overlay=120:50[one]`,
    "[one][second]overlay=120:50:enable='gte(n,25)'",
  ].join(';')
  const options = `-filter_complex ${graph} -frames:v 50 -pix_fmt yuv420p`
  const path = test.info().outputPath('swap.mp4')
  await app.import(
    convertClip(await samplePhoto(3), path, options, '-loop 1 -framerate 25')
  )
  await app.showRows()
  await expect(app.button('Faces, 2')).toBeVisible()
  await app.switch('Face 1').click()
  await applyBars(app)

  const bare = bareFrames((await app.export()).path, [160, 100 + TOP, 80, 100], () => 0)
  // Since the first's last detection, either might have been there.
  expect(bare).toEqual(expect.arrayContaining([0, 6, 12]))
  expect(bare.filter((frame) => frame >= 25)).toEqual([])
})

test('a blurred background follows its subject', async ({ app, page }) => {
  const leftAt = (frame: number) => 400 + 4 * frame
  const source = await panClip(25, '400+4*n')
  await app.import(source)
  await app.showRows()
  await app.button('Look for screens').click()
  await expect(app.text('No screens were found.')).toBeVisible({ timeout: 200_000 })
  await expect(app.button('Look for hands')).toBeVisible()
  await page.getByRole('switch', { name: 'Blur background' }).click()
  await expect(app.switch('Blur background')).toBeChecked({ timeout: 200_000 })
  await app.searched()
  const { path } = await app.export()

  const [before, after] = [framesOf(source, GRID), framesOf(path, GRID)]
  const changeIn = ([x, y, w, h]: Box, frame: number) => {
    const [from, to] = [x, x + w].map((side) => cellOf(side - leftAt(frame), WIDTH))
    const [top, bottom] = [y, y + h].map((side) => cellOf(side - TOP, HEIGHT))
    let sum = 0
    for (let row = top; row < bottom; row++) {
      for (let at = 3 * (row * GRID + from); at < 3 * (row * GRID + to); at++)
        sum += Math.abs(before[frame][at] - after[frame][at])
    }
    return sum / (3 * (to - from) * (bottom - top))
  }
  const frames = before.map((_, frame) => frame)
  expect(Math.max(...frames.map((frame) => changeIn(FACES[1], frame)))).toBeLessThan(8)
  expect(Math.min(...frames.map((frame) => changeIn(FACES[2], frame)))).toBeGreaterThan(
    16
  )
})
