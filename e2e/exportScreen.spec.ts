import { withTags } from '../test/exiftool'
import { convertClip, makeClip, streamsOf } from '../test/sampleClips'
import { samplePhoto } from '../test/samplePhotos'
import { expect, test } from './support/app'
import { Canvas, expectBars } from './support/canvas'
import { faultsOn } from './support/inspect'
import { cameraPhoto, isBarred, screenshotOf, threeFaces } from './support/pictures'

test('an outline left open, on Back or on Export, is hidden in the copy', async ({
  app,
}) => {
  const canvas = new Canvas(app)
  await canvas.open()
  await canvas.press('Pen')
  await canvas.click('40,40 160,40 100,140')
  await canvas.press('Back')
  await app.cards().click()
  await canvas.press('Pen')
  await canvas.click('240,40 360,40 300,140')
  await expectBars(await canvas.exported(), {
    hidden: '100,70 300,70',
    visible: '200,70',
  })
})

test('a tap on a row zooms the copy to its finding, and back out', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  await app.button('Export').click()
  const picture = page
    .getByRole('img', { name: 'The clean copy' })
    .locator('canvas')
    .first()
  const widthNow = async () => (await picture.boundingBox()).width
  const whole = await widthNow()
  await app.button('Show Face 1').click()
  await expect.poll(widthNow).toBeGreaterThan(whole * 1.5)
  await app.button('Show the whole picture').click()
  await expect.poll(widthNow).toBeCloseTo(whole)
})

test('a clip can be looked through, and its saved frame counts as an export', async ({
  app,
  page,
}, info) => {
  await app.import(
    makeClip(info.outputPath('clip.mp4'), { seconds: 2, picture: 'smptebars' })
  )
  await app.button('Export').click()
  await page.getByRole('slider', { name: 'Frame shown' }).press('End')
  await page.getByRole('radio', { name: 'This frame' }).click()
  await expect(app.text('Saves the frame at 0:01 as a photo.')).toBeVisible()
  await app.save()
  await expect(app.text('2 free exports left')).toBeVisible()
  await app.button('Done').click()
  await expect(app.text('Video 0:02')).toBeVisible()
})

test('the metadata table leads to switches that all read Keep', async ({ app, page }) => {
  await app.import(await cameraPhoto())
  await app.button('Export').click()
  await app.button('Choose what to keep').click()
  await expect(app.switch('Keep location')).not.toBeChecked()
  const sheet = page.getByRole('region', { name: 'Metadata' })
  await expect(sheet.getByText('Keep', { exact: true })).toHaveCount(
    await sheet.getByRole('switch').count()
  )
})

const twoEmails = () =>
  screenshotOf('Write to [maya@example.com]', 'or to [tom@example.org] today')

test('a screenshot is saved in four taps, with its text confirmed on the Export screen', async ({
  app,
}) => {
  const screenshot = await twoEmails()
  await app.import(screenshot)
  await app.button('Export').click()
  await expect(app.button('Leave visible')).toHaveCount(2)
  await app.button('Confirm all').click()
  const { bytes } = await app.save()
  for (const box of screenshot.marked) expect(await isBarred(bytes, box)).toBe(true)
})

test("the format, Mute and the GIF's start outlast leaving, and a restart", async ({
  app,
  page,
}, info) => {
  const canvas = new Canvas(app)
  await app.import(
    makeClip(info.outputPath('clip.mp4'), { seconds: 3, picture: 'smptebars' })
  )
  await canvas.press('Export')
  await app.switch('Mute').click()
  await canvas.option('GIF').click()
  await page.getByRole('slider', { name: 'GIF start' }).press('PageUp')
  await expect(app.text('From 0:01 to 0:03')).toBeVisible()

  await canvas.press('Back', 'Close')
  await page.getByRole('slider', { name: 'Timeline' }).press('Home')
  await canvas.press('Export')
  await expect(app.text('From 0:01 to 0:03')).toBeVisible()
  await page.reload()
  await expect(app.text('From 0:01 to 0:03')).toBeVisible()
  await canvas.option('Video').click()
  const { path } = await app.save()
  expect(streamsOf(path).map(({ codec_type }) => codec_type)).toEqual(['video'])
})

test('"Leave as is" outlasts leaving the screen', async ({ app, page }) => {
  const canvas = new Canvas(app)
  await app.import(await threeFaces())
  await canvas.press('Apply', 'Layers')
  await canvas
    .layer('Face 1')
    .getByRole('button', { name: /^Effect/ })
    .click()
  await app.switch("Remove what's underneath").click()
  await canvas.press('Export')
  await expect(app.text(/^2 hidden, 1 left visible/)).toBeVisible()
  await canvas.press('Leave as is', 'Back', 'Export')
  await expect(app.tick()).toBeVisible()
  await page.reload()
  await app.save()
  await expect(app.text('2 hidden regions checked')).toBeVisible()
})

test('a caption that is kept can be read to its end', async ({ app }) => {
  const caption = `${'A day by the sea with the family. '.repeat(12)}We live at number 9.`
  const { buffer } = await cameraPhoto()
  await app.import({
    name: 'a.jpg',
    buffer: withTags(buffer, { 'EXIF:ImageDescription': caption }),
  })
  await new Canvas(app).press('Export', 'Choose what to keep')
  await app.switch('Keep caption').click()
  await app.button('Export').click()
  const whole = app.page.getByRole('cell', { name: caption }).last()
  expect(
    await whole.evaluate((cell) => cell.scrollHeight - cell.clientHeight)
  ).toBeLessThan(2)
})

test('on a small phone on its side, a whole row shows beside the picture', async ({
  app,
  page,
}) => {
  await app.import(await twoEmails())
  await page.setViewportSize({ width: 568, height: 320 })
  await app.button('Export').click()
  // The summary above the rows has its full height only once the copy is measured.
  await expect(app.text(/^2 hidden\./)).toBeVisible()
  await app.button('Show Email 1').evaluate((row) => row.scrollIntoView())
  for (const name of ['Confirm', 'Show Email 1', 'Save clean copy'])
    await expect(app.button(name).first()).toBeInViewport({ ratio: 1 })
  expect(await faultsOn(page)).toEqual([])
})

test('a mask that is ended early says when its face shows, and holds the save', async ({
  app,
  page,
}, info) => {
  const canvas = new Canvas(app)
  const oneFace = '-vf scale=960:-2,crop=240:240:480:70 -t 2 -pix_fmt yuv420p'
  await app.import(
    convertClip(await samplePhoto(3), info.outputPath('face.mp4'), oneFace, '-loop 1')
  )
  await canvas.press('Apply', 'Layers')
  await canvas.option('Face').click()
  await canvas.press('Close')
  await page.getByRole('slider', { name: 'Timeline' }).press('PageUp')
  await canvas.press('End mask', 'Export')
  await expect(app.text('Visible from 0:01 to 0:02')).toBeVisible()
  await expect(app.tick()).toBeDisabled()
  await canvas.press('Hide fully')
  await expect(app.text(/^1 hidden\./)).toBeVisible()
})
