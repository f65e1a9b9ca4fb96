import { crowdOf300 } from '../test/crowd'
import { expect, test } from './support/app'
import { Canvas } from './support/canvas'
import { holdJob } from './support/faults'
import {
  cameraPhoto,
  changedFaces,
  emailScreenshot,
  FACES,
  isBarred,
  partOf,
  screenshotOf,
  spotOf,
  threeFaces,
} from './support/pictures'

test('a tap on a face shows it, and searching again keeps that and adds nothing', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  await expect(app.text(/^3 faces hidden$/)).toBeVisible()
  await expect(page.getByRole('switch')).toHaveCount(0)
  await new Canvas(app).click(spotOf(FACES[2]))
  await page.getByRole('button', { name: '2 faces hidden, 1 left visible' }).click()
  await expect(app.switch('Face 3')).not.toBeChecked()
  await expect(app.switch('All faces')).not.toBeChecked()
  await expect(app.text('2 of 3 hidden')).toBeVisible()

  const search = await holdJob(page, 'detect')
  await app.button('Search again').click()
  await expect(page.getByRole('progressbar', { name: 'Detection' })).toBeVisible()
  await search.release()
  await app.searched()
  await expect(app.button('Faces, 3')).toBeVisible()
  await expect(app.switch('Face 3')).not.toBeChecked()
})

test('a tap on a row zooms to its finding, each time', async ({ app }) => {
  await app.import(await threeFaces())
  await app.showRows()
  const canvas = new Canvas(app)
  const before = await canvas.frame()
  const widthNow = async () => (await canvas.frame()).width
  for (let time = 0; time < 2; time++) {
    await app.button('Show Face 1').click()
    await expect.poll(widthNow).toBeGreaterThan(before.width * 1.5)
    await app.button('Show the whole picture').click()
    await expect.poll(widthNow).toBeCloseTo(before.width)
  }
})

test('a group has one switch and one look, before and after Apply', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  await app.button('Apply').click()
  await app.button('Detect').click()
  await app.switch('All faces').click()
  await expect(app.switch('Face 1')).not.toBeChecked()
  await app.switch('Face 1').click()
  await app.button('Blur').first().click()
  await page.getByRole('radio', { name: 'Black bar' }).click()

  const { bytes } = await app.export('PNG')
  expect(await changedFaces(bytes)).toEqual([true, false, false])
  expect(await isBarred(bytes, { ...FACES[0], w: 0.01, h: 0.01 })).toBe(true)
})

test('the sheet is dragged up for its rows, and down to give the picture its room', async ({
  app,
  page,
}) => {
  await app.import(await threeFaces())
  const summary = page.getByRole('button', { name: /^Findings/ })
  async function drag(down: number) {
    await summary.hover()
    const { x, y } = await summary.boundingBox()
    await page.mouse.move(x + 60, y + 20)
    await page.mouse.down()
    await page.mouse.move(x + 60, y + 20 + down, { steps: 10 })
    await page.waitForTimeout(200)
    await page.mouse.up()
  }
  await drag(-260)
  await app.switch('Face 1').click({ trial: true })
  await page.setViewportSize({ width: 320, height: 568 })
  const picture = page.getByRole('img', { name: 'Picture' })
  await expect
    .poll(async () => {
      const [above, below] = await Promise.all([
        picture.boundingBox(),
        summary.boundingBox(),
      ])
      return Math.round(below.y - above.y - above.height)
    })
    .toBe(10)
  await drag(170)
  await expect(app.switch('Face 1')).toBeHidden()
  await expect(summary).toHaveAttribute('aria-expanded', 'false')
})

test('a look, its colour and Whole head are the next picture’s defaults', async ({
  app,
  page,
}) => {
  const radio = (name: string) => page.getByRole('radio', { name, exact: true })
  const wholeHead = page.getByRole('checkbox', { name: 'Whole head' })
  await app.import(await threeFaces())
  await app.showRows()
  await wholeHead.click()
  await app.button('Blur').click()
  await radio('Colour').click()
  await expect(radio('Match surroundings')).toBeVisible()
  await radio('White').click()
  await app.button('Back').click()

  await page.reload()
  await app.import(await threeFaces())
  await app.showRows()
  await expect(wholeHead).toBeChecked()
  const { bytes } = await app.export('PNG')
  const middle = await partOf(bytes, { ...FACES[0], w: 0.01, h: 0.01 })
  expect(Math.min(...middle)).toBe(255)
})

test('a look is passed on to the later pictures of a set', async ({ app, page }) => {
  const photo = await threeFaces()
  await app.pick(photo, photo)
  await app.searched()
  await app.showRows()
  await app.button('Blur').click()
  await page.getByRole('radio', { name: 'Black bar' }).click()
  await app.button('Next picture').click()
  await expect(app.text('2 of 2')).toBeVisible()
  await app.searched()
  const { bytes } = await app.export('PNG')
  expect(await isBarred(bytes, { ...FACES[0], w: 0.01, h: 0.01 })).toBe(true)
})

test('text has two answers while it is pending, and a switch afterwards', async ({
  app,
}) => {
  await app.import(await emailScreenshot())
  await app.showRows()
  await expect(app.button('Leave visible')).toBeVisible()
  await expect(app.switch('Email')).toHaveCount(0)
  await app.button('Confirm').click()
  await expect(app.switch('Email')).toBeChecked()
  await expect(app.button('Leave visible')).toHaveCount(0)
  await expect(app.text('1 piece of text hidden')).toBeVisible()
})

test('all text is confirmed at once, and a tap hides any other word', async ({ app }) => {
  const screenshot = await screenshotOf(
    'Email: [maya@example.com]',
    'Phone: [+44 20 7946 0857]',
    'Card: [4111 1111 1111 1111]',
    'We ordered [pancakes] and [coffee]'
  )
  await app.import(screenshot)
  await app.button('Confirm all').click()
  await new Canvas(app).click(spotOf(screenshot.marked[3]))
  await app.button('History').click()
  await expect(app.text('Hide word')).toBeVisible()
  const { bytes } = await app.export()
  const barred = await Promise.all(screenshot.marked.map((box) => isBarred(bytes, box)))
  expect(barred).toEqual([true, true, true, true, false])
})

test('finding nothing, and no subject, is said', async ({ app }) => {
  await app.import(await cameraPhoto())
  await expect(app.text('Nothing was found')).toBeVisible()
  await expect(app.text('Look for yourself')).toBeVisible()
  await app.showRows()
  await expect(app.text('No subject was found')).toBeVisible()
})

test('a kind that fails shows its error and a retry, and the others still apply', async ({
  app,
  page,
  context,
}) => {
  await context.route('**/models/readText.onnx', (route) => route.abort())
  await page.reload()
  await app.import(await screenshotOf('Write to [maya@example.com] today'))
  await expect(app.text(/Plates and text were not checked\. ./)).toBeVisible()
  await app.button('Apply').click()
  await app.button('Export').click()
  await app.tick().click()
  await expect(app.button('Save clean copy')).toBeDisabled()

  await context.unroute('**/models/readText.onnx')
  await app.button('Retry').click()
  await expect(app.button('Confirm')).toBeVisible()
})

test('leaving pauses the search, and reopening carries on', async ({ app, page }) => {
  const search = await holdJob(page, 'detect')
  await app.pick(await threeFaces())
  await search.started()
  await app.button('Export').click()
  await expect(app.text('Detection has not finished.')).toBeVisible()
  await app.button('Back').click()
  await app.button('Back').click()
  await search.release()

  await app.cards().click()
  await app.searched()
  await expect(app.text('3 faces hidden')).toBeVisible()
})

test('a cancelled search is named on the Export screen', async ({ app, page }) => {
  const search = await holdJob(page, 'detect')
  await app.pick(await threeFaces())
  await app.button('Cancel').click()
  await search.release()
  await app.button('Export').click()
  await expect(app.text(/^Faces, plates, text.* were not checked\.$/)).toBeVisible()
  expect(await changedFaces((await app.save()).bytes)).toEqual([false, false, false])
})

test('a crowd of 300 is all listed, with only the rows in view drawn', async ({
  app,
  page,
}) => {
  await app.import({ name: 'crowd.jpg', buffer: await crowdOf300() })
  await app.showRows()
  await expect(app.button('Faces, 300')).toBeVisible()

  await app.button('Show Face 1').hover()
  await expect(async () => {
    await page.mouse.wheel(0, 20_000)
    await expect(app.switch('Face 300')).toBeAttached({ timeout: 2000 })
  }).toPass()
  expect(await page.getByRole('switch').count()).toBeLessThan(40)
  await app.button('Apply').click()
  await app.export()
  await expect(app.text(/^30\d hidden regions checked/)).toBeVisible()
})
