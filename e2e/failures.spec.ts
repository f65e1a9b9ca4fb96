import sharp from 'sharp'
import { DOUBLE_TAP_MS } from '../src/lib/editing/canvas/pointer'
import { makeClip } from '../test/sampleClips'
import { expect, test } from './support/app'
import { Canvas, expectBars } from './support/canvas'
import {
  afterNextDownload,
  downloadsOf,
  fillStorage,
  holdJob,
  setInBackground,
} from './support/faults'
import { cameraPhoto, isBarred, screenshotOf } from './support/pictures'

const scratchOf = async (app) =>
  (await app.storedFiles()).filter((path) => path.startsWith('scratch'))

async function startHeldExport(app) {
  await app.import(await cameraPhoto())
  await app.button('Export').click()
  await app.tick().click()
  const job = await holdJob(app.page, 'export')
  await app.button('Save clean copy').click()
  await job.started()
  return job
}

test('a file that is empty, cut short or no picture is refused by its cause', async ({
  app,
  page,
}) => {
  const { buffer } = await cameraPhoto()
  for (const [bytes, cause] of [
    [Buffer.alloc(0), /empty/],
    [buffer.subarray(0, buffer.length / 2), /cut short/],
    [Buffer.from('%PDF-1.7 and so on'), /PDF/],
  ] as const) {
    await app.pick({ name: 'photo.jpg', buffer: bytes })
    await expect(page.getByRole('alert')).toHaveText(cause)
  }
  await expect(app.text('Import a photo or video to begin')).toBeVisible()
  expect(await app.storedFiles()).toEqual([])
})

test('low storage says so, leaves no file and costs no export', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  const job = await startHeldExport(app)
  const free = await fillStorage(page)
  await job.release()
  await expect(
    page.getByRole('alert').filter({ hasText: 'Not enough space' })
  ).toBeVisible()
  expect([downloads, await scratchOf(app)]).toEqual([[], []])
  await expect(app.text('3 free exports left')).toBeVisible()

  await free()
  await app.button('Save clean copy').click()
  await expect(app.text('2 free exports left')).toBeVisible()
})

test('going to the background restarts the export on return', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  const first = await startHeldExport(app)
  await setInBackground(page, true)
  await first.release()
  const second = await holdJob(page, 'export')
  await setInBackground(page, false)
  await second.started()
  expect(downloads).toEqual([])
  await second.release()
  await expect(app.text('2 free exports left')).toBeVisible()
  await expect.poll(() => downloads.length).toBe(1)
})

test('a cancelled export leaves no file and costs nothing', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  const job = await startHeldExport(app)
  await app.button('Cancel').click()
  await job.release()
  await expect(app.button('Save clean copy')).toBeEnabled()
  expect([downloads, await scratchOf(app)]).toEqual([[], []])
  await expect(app.text('3 free exports left')).toBeVisible()
})

test('an edit that arrives during an export stops it, and asks for the tick again', async ({
  app,
  page,
}) => {
  const downloads = downloadsOf(page)
  const screenshot = await screenshotOf('We ordered [pancakes] and coffee')
  await app.import(screenshot)
  // A tap waits to see whether it is a double one. Here it waits until it is let go.
  await page.evaluate((delay) => {
    const { setTimeout: after } = window
    const held = []
    window.lateTap = () => held.map((callback) => callback())
    window.setTimeout = (callback, ms, ...rest) =>
      ms === delay ? void held.push(callback) : after(callback, ms, ...rest)
  }, DOUBLE_TAP_MS)
  const [{ x, y, w, h }] = screenshot.marked
  await new Canvas(app).click(`${(x + w / 2) * 400},${(y + h / 2) * 300}`)
  await app.button('Export').click()
  await app.tick().click()
  const job = await holdJob(page, 'export')
  await app.button('Save clean copy').click()
  await job.started()
  await page.evaluate(() => window.lateTap())
  await job.release()

  await expect(page.getByRole('alert')).toContainText('An edit arrived while saving')
  await expect(app.tick()).not.toBeChecked()
  expect(downloads).toEqual([])
  expect(await isBarred((await app.save()).bytes, screenshot.marked[0])).toBe(true)
})

test('a double tap exports once', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  await app.import(await cameraPhoto())
  await app.button('Export').click()
  await app.tick().click()
  await expect(app.button('Save clean copy')).toBeEnabled()
  await app.button('Save clean copy').dblclick()
  await app.button('Done').click()
  await expect(app.text('1 export')).toBeVisible()
  expect(downloads).toHaveLength(1)
})

test('being killed during an import leaves no project and no file', async ({
  app,
  page,
}) => {
  const job = await holdJob(page, 'inspect')
  await app.pick(await cameraPhoto())
  await job.started()
  expect(await app.storedFiles()).toHaveLength(1)
  await page.reload()
  await expect(app.text('Import a photo or video to begin')).toBeVisible()
  expect(await app.storedFiles()).toEqual([])
})

test('being killed during autosave or export loses no saved work', async ({
  app,
  page,
}) => {
  await app.import(await cameraPhoto())
  const canvas = new Canvas(app)
  await canvas.press('Close')
  await canvas.drag('50,50 150,100')
  await app.export()
  await canvas.press('Back')
  await canvas.drag('250,50 350,100')
  await page.reload()

  await canvas.press('Export')
  await app.tick().click()
  const job = await holdJob(page, 'export')
  await canvas.press('Save clean copy')
  await job.started()
  await page.reload()

  await expect(app.text('2 free exports left')).toBeVisible()
  expect(await scratchOf(app)).toEqual([])
  await app.save()
  await expect(app.text(/^[12] hidden regions? checked/)).toBeVisible()
})

test('a second tab says what to do, and works once the first has closed', async ({
  app,
  page,
  context,
}) => {
  await expect(app.button('Import')).toBeVisible()
  const second = await context.newPage()
  await second.goto('/')
  await expect(second.getByText('already open in another tab')).toBeVisible()
  await page.close()
  await second.getByRole('button', { name: 'Try again' }).click()
  await expect(second.getByRole('button', { name: 'Import' })).toBeVisible()
})

test('a reload as the download begins leaves one counted copy', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  await app.import(await cameraPhoto())
  await app.button('Export').click()
  await app.tick().click()
  // The database hears nothing more, as if the app had been killed that instant.
  await afterNextDownload(page, () => {
    Worker.prototype.postMessage = () => {}
  })
  await app.button('Save clean copy').click()
  await expect.poll(() => downloads.length).toBe(1)
  await page.reload()
  await expect(app.text('2 free exports left')).toBeVisible()
})

test('on a full device an edit is held, and goes into a duplicate and its copy', async ({
  app,
  page,
}) => {
  const canvas = new Canvas(app)
  await canvas.open()
  const free = await fillStorage(page)
  await canvas.drag('50,50 150,100')
  await expect(page.getByRole('alert')).toHaveText(
    'Your latest changes are not saved yet. Not enough space'
  )
  await canvas.press('Back')
  await expect(app.text('Not enough space').first()).toBeVisible()
  await free()
  await canvas.press('More', 'Duplicate')
  await expect(app.cards()).toHaveCount(2)
  await app.cards().first().click()
  await expectBars(await canvas.exported(), { hidden: '100,75', visible: '200,200' })
})

test('a project can be deleted from a full device, and stays deleted', async ({
  app,
  page,
}) => {
  await app.import(await cameraPhoto())
  await app.button('Back').click()
  await expect(app.cards().locator('img')).toBeVisible()
  await fillStorage(page)
  await new Canvas(app).press('More', 'Delete', 'Delete project')
  await expect(app.text('Import a photo or video to begin')).toBeVisible()
  expect(await app.storedFiles()).toEqual([])
  await page.reload()
  await expect(app.text('Import a photo or video to begin')).toBeVisible()
})

const thumbnailOf = async (app) =>
  Buffer.from(
    await app
      .cards()
      .locator('img')
      .evaluate(async ({ src }) => [
        ...new Uint8Array(await (await fetch(src)).arrayBuffer()),
      ])
  )

test('being killed just after an edit leaves a thumbnail that has it', async ({
  app,
  page,
}) => {
  const canvas = new Canvas(app)
  await canvas.open()
  await canvas.press('Back')
  await expect(app.cards().locator('img')).toBeVisible()
  await app.cards().click()
  await canvas.frame()
  const drawing = await holdJob(page, 'snapshot')
  await canvas.drag('50,50 150,100')
  await drawing.started()
  await page.goto('/')
  await expectBars(await thumbnailOf(app), { hidden: '100,75', visible: '200,200' })
})

test('a cancelled search claims nothing, and a cancelled repeat takes nothing back', async ({
  app,
  page,
}) => {
  const first = await holdJob(page, 'detect')
  await app.pick(await cameraPhoto())
  await first.started()
  await app.button('Cancel').click()
  await first.release()
  await app.button('Export').click()
  await expect(app.text(/^Not fully checked\./)).toBeVisible()
  await page.goto('/')
  expect((await sharp(await thumbnailOf(app)).metadata()).width).toBeLessThan(8)

  await app.cards().click()
  await new Canvas(app).press('Detect', 'Search again')
  await app.searched()
  const repeat = await holdJob(page, 'detect')
  await app.button('Search again').click()
  await repeat.started()
  await app.button('Cancel').click()
  await repeat.release()
  await app.button('Export').click()
  await expect(app.text(/^Nothing found to hide\./)).toBeVisible()
  await expect(app.text('not checked')).toHaveCount(0)
})

test('a save waits for a mask that is being tracked', async ({ app, page }, info) => {
  const canvas = new Canvas(app)
  await app.import(
    makeClip(info.outputPath('clip.mp4'), { seconds: 1, picture: 'smptebars' })
  )
  await canvas.press('Close')
  await canvas.drag('100,150 200,250')
  await canvas.frame()
  const tracking = await holdJob(page, 'track')
  await canvas.press('Track')
  await tracking.started()
  await canvas.press('Export')
  await app.tick().click()
  await expect(app.text('Tracking has not finished.')).toBeVisible()
  await expect(app.button('Save clean copy')).toBeDisabled()
  await tracking.release()
  await expect(app.text('Tracking has not finished.')).toHaveCount(0)
  await expect(app.tick()).not.toBeChecked()
})
