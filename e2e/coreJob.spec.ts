import { readFileSync, statSync, writeFileSync } from 'node:fs'
import sharp from 'sharp'
import { tagsOf } from '../test/exiftool'
import { expect, test } from './support/app'
import { Canvas, expectBars } from './support/canvas'
import {
  cameraPhoto,
  changedFaces,
  emailScreenshot,
  isBarred,
  threeFaces,
} from './support/pictures'

test('check 1: a fresh install opens on the empty Library', async ({ app, page }) => {
  await expect(app.text('Import a photo or video to begin')).toBeVisible()
  await expect(page.getByRole('button')).toHaveCount(2)
  await expect(app.button('Import')).toBeEnabled()
  await expect(app.button('Settings')).toBeEnabled()
})

test('check 2: the original is untouched, and the copy is a new file', async ({
  app,
  page,
}, info) => {
  const { buffer } = await cameraPhoto()
  const original = info.outputPath('holiday 2026-08-14.jpg')
  writeFileSync(original, buffer)
  const { mtimeMs } = statSync(original)
  const chooser = page.waitForEvent('filechooser')
  await app.button('Import').click()
  await (await chooser).setFiles(original)
  await app.searched()

  const canvas = new Canvas(app)
  await canvas.press('Close')
  await canvas.drag('50,50 150,100')
  await canvas.press('Effects')
  await canvas.option('Black bar').click()
  const copy = await app.export()

  await expectBars(copy.bytes, { hidden: '100,75', visible: '250,75' })
  expect(copy.name).toMatch(/^[\da-f-]{36}\.jpg$/)
  expect(await sharp(copy.bytes).metadata()).toMatchObject({ width: 800, height: 600 })
  expect([readFileSync(original), statSync(original).mtimeMs]).toEqual([buffer, mtimeMs])
})

test('check 3: with one of three faces off, Apply makes two layers, which survive a restart', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  await app.showRows()
  await app.switch('Face 2').click()
  await app.button('Apply').click()
  await app.button('Back').click()
  await expect(app.cards().locator('img')).toBeVisible()

  await page.reload()
  await app.cards().click()
  await app.button('Layers').click()
  await expect(page.getByRole('group', { name: /^Face/ })).toHaveCount(2)
  expect(await changedFaces((await app.export('PNG')).bytes)).toEqual([true, false, true])
  await expect(app.text('2 hidden regions checked')).toBeVisible()
  await app.button('Done').click()
  await expect(app.text('1 export')).toBeVisible()
})

test('a photo is saved in three taps from the pick, with no Apply', async ({ app }) => {
  const taps = await app.countTaps()
  await app.import(await threeFaces())
  expect(await changedFaces((await app.export()).bytes)).toEqual([true, true, true])
  expect(await taps()).toBe(3)
})

test('a screenshot is saved in four', async ({ app }) => {
  const taps = await app.countTaps()
  const screenshot = await emailScreenshot()
  await app.import(screenshot)
  await app.button('Confirm all').click()
  expect(await isBarred((await app.export()).bytes, screenshot.marked[0])).toBe(true)
  expect(await taps()).toBe(4)
})

test('check 4: saving waits for the email to be settled and for the tick', async ({
  app,
}) => {
  const screenshot = await emailScreenshot()
  await app.import(screenshot)
  await app.button('Export').click()
  const save = app.button('Save clean copy')
  await expect(app.text('Review 1 piece of text.')).toBeVisible()
  await app.tick().click()
  await expect(save).toBeDisabled()

  await app.button('Confirm').click()
  await expect(app.tick()).not.toBeChecked()
  await expect(save).toBeDisabled()
  const copy = await app.save()
  expect(copy.name).toMatch(/\.png$/)
  expect(await isBarred(copy.bytes, screenshot.marked[0])).toBe(true)
})

test('text that is left visible is listed so, and stays', async ({ app }) => {
  const screenshot = await emailScreenshot()
  await app.import(screenshot)
  await app.showRows()
  await app.button('Leave visible').click()
  await app.button('Export').click()
  await expect(app.text(/^Visible$/).first()).toBeVisible()
  const { bytes } = await app.save()
  const rgb = (file) => sharp(file).removeAlpha().raw().toBuffer()
  expect((await rgb(bytes)).equals(await rgb(screenshot.buffer))).toBe(true)
})

test('check 7: location and all else is removed by default', async ({ app, page }) => {
  await app.import(await cameraPhoto())
  await app.button('Export').click()
  const location = page.getByRole('row', { name: /^Location/ })
  await expect(location).toHaveText(/48\.8577\d*° N, 2\.295\d*° E.*Removed/)

  const tags = Object.keys(tagsOf((await app.save()).bytes))
  expect(tags.filter((tag) => /^(EXIF|XMP|IPTC)|GPS/.test(tag))).toEqual([])
  await expect(app.text('No metadata remains')).toBeVisible()
  await expect(location).toHaveText(/Removed/)
})

test('a field that is kept is written, as text, and read back', async ({ app }) => {
  await app.import(await cameraPhoto())
  await app.button('Metadata').click()
  await expect(app.text(/This one has: .*serial number/i)).toBeVisible()
  await expect(app.switch('Keep location')).not.toBeChecked()
  await app.switch('Keep caption').click()

  const tags = tagsOf((await app.export()).bytes)
  expect(tags).toMatchObject({
    'EXIF:ImageDescription': '<b>Café</b> 東京',
    'ExifTool:Validate': '0 0 0',
  })
  expect(Object.keys(tags).filter((tag) => /GPS|Make|Serial/.test(tag))).toEqual([])
  await expect(app.text('Metadata kept: Caption')).toBeVisible()
  await expect(app.text('<b>Café</b> 東京')).toHaveCount(2)
})

test('pressing and holding the result compares it with the original', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  await app.button('Export').click()
  const picture = page.getByRole('img', { name: 'The clean copy' })
  await app.drawn()
  const look = () => picture.screenshot()
  const hidden = await look()
  await picture.hover()
  await page.mouse.down()
  await expect.poll(async () => (await look()).equals(hidden)).toBe(false)
  await page.mouse.up()
  await expect.poll(async () => (await look()).equals(hidden)).toBe(true)
})

test.describe('with the offline cache', () => {
  test.use({ serviceWorkers: 'allow' })

  test('check 12: nothing leaves the origin, and the job runs with the network off', async ({
    app,
    page,
    context,
    baseURL,
  }) => {
    const requests = []
    context.on('request', (request) =>
      requests.push(`${request.method()} ${request.url()}`)
    )
    await page.waitForFunction(() => navigator.serviceWorker.controller)
    await context.setOffline(true)
    await page.reload()

    await app.import(await threeFaces())
    await app.button('Apply').click()
    await new Canvas(app).drag('20,200 80,280')
    expect(await changedFaces((await app.export()).bytes)).toEqual([true, true, true])

    const isOwn = (request) =>
      [baseURL, `blob:${baseURL}`, 'data:'].some((start) =>
        request.startsWith(`GET ${start}`)
      )
    expect(requests.length).toBeGreaterThan(0)
    expect(requests.filter((request) => !isOwn(request))).toEqual([])
    const policy = page.locator('meta[http-equiv=Content-Security-Policy]')
    await expect(policy).toHaveAttribute('content', /^default-src 'self';[^*]*$/)
  })
})
