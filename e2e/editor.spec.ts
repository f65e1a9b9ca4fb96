import sharp from 'sharp'
import { test as base, expect } from './support/app'
import { Canvas, expectBars, untouchedAt } from './support/canvas'
import {
  cameraPhoto,
  changedFaces,
  FACES,
  isBarred,
  partOf,
  screenshotOf,
  spotOf,
  threeFaces,
} from './support/pictures'

const test = base.extend<{ canvas: Canvas }>({
  canvas: async ({ app }, use) => {
    const canvas = new Canvas(app)
    await canvas.open()
    await use(canvas)
  },
})

test.use({ hasTouch: true })

test('check 10: a named step restores its state, and later steps can be redone', async ({
  app,
  canvas,
}) => {
  await canvas.press('Brush')
  await canvas.drag('40,40 160,40')
  await canvas.drag('40,100 160,100')
  const afterSecond = await canvas.preview()
  await canvas.drag('40,160 160,160')
  await canvas.press('Shapes')
  await canvas.drag('240,20 300,70')
  await canvas.drag('240,130 300,180')

  await canvas.press('History', 'Step 2: Brush stroke')
  await expect(app.page.getByRole('button', { name: /Can be redone$/ })).toHaveCount(3)
  await canvas.press('Close', 'Brush')
  const [then, now] = await Promise.all(
    [afterSecond, await canvas.preview()].map((png) => sharp(png).raw().toBuffer())
  )
  // Where a mask has been, the preview keeps a rim that was shrunk by another kernel.
  expect(now.filter((level, at) => Math.abs(level - then[at]) > 12)).toHaveLength(0)

  await canvas.press('Redo')
  await expectBars(await canvas.exported(), {
    hidden: '100,40 100,100 100,160',
    visible: '270,45 270,155',
  })
})

test('check 11: a mirrored duplicate covers the other half', async ({ canvas }) => {
  await canvas.drag('20,40 120,120')
  await canvas.press('Layers')
  await canvas.layerAction('Box 1', 'Duplicate mirrored')
  await expect(canvas.layer('Box 1 mirrored')).toBeVisible()
  await expectBars(await canvas.exported(), {
    hidden: '70,80 283,43 377,117',
    visible: '200,80 330,160',
  })
})

test('the brush, each shape and the pen hide what they were drawn over', async ({
  canvas,
}) => {
  await canvas.press('Brush')
  await canvas.mode('Straight').click()
  await canvas.touch('20,25 100,70 180,25')
  await canvas.mode('Eraser').click()
  await canvas.click('100,25')

  await canvas.press('Shapes')
  await canvas.drag('220,10 280,60')
  await canvas.option('Ellipse').click()
  await canvas.drag('310,10 390,70')
  await canvas.option('Polygon').click()
  await canvas.click('20,100 100,100 60,180 20,100')
  await canvas.option('Lasso').click()
  await canvas.touch('130,100 210,100 170,180 132,104')

  await canvas.press('Pen')
  await canvas.click('260,100 340,100 340,180 260,180')
  await canvas.press('Close shape')
  await canvas.click('300,140')
  await canvas.drag('340,180 390,200')
  await canvas.click('260,180')
  await canvas.press('Remove point')

  await expectBars(await canvas.exported(), {
    hidden: '40,25 160,25 250,35 350,40 60,130 170,130 330,115 365,170',
    visible: '100,25 100,70 312,12 25,170 205,170 270,170',
  })
})

test('a new gesture, or Undo in an open outline, leaves earlier masks alone', async ({
  canvas,
}) => {
  await canvas.drag('20,20 120,40')
  await canvas.drag('20,44 160,64')
  await canvas.press('Pen')
  await canvas.click('200,20 380,20 380,140 200,140')
  await canvas.press('Undo', 'Close shape', 'Brush')
  await canvas.drag('40,150 120,150')
  await canvas.press('Shapes')
  await canvas.click('335,60')
  await canvas.drag('335,60 335,140')
  await expectBars(await canvas.exported(), {
    hidden: '23,23 117,37 157,61 80,150 370,110',
    visible: '370,30 210,205',
  })
})

test('holding the picture shows the original, and changes nothing', async ({
  app,
  canvas,
}) => {
  await canvas.drag('20,40 120,120')
  await canvas.hover('70,80')
  await app.page.mouse.down()
  const pictures = app.page.getByRole('img', { name: 'Picture' }).locator('canvas')
  await expect(pictures).toHaveCount(2)
  await expectBars(await canvas.preview(pictures.last()), { visible: '70,80' })
  await app.page.mouse.up()
  await expect(pictures).toHaveCount(1)
  await expectBars(await canvas.preview(), { hidden: '70,80' })
})

test('a crop is one step, masks are drawn in place on it, and the copy holds only that part', async ({
  app,
  canvas,
}) => {
  await canvas.press('Crop')
  await canvas.drag('0,0 100,75')
  await canvas.drag('400,200 300,200')
  await canvas.press('Done')
  await canvas.drag('100,100 200,200')
  await canvas.press('History')
  await expect(app.button('Step 1: Crop')).toBeVisible()
  await expect(app.button('Step 2: Box, Current')).toBeVisible()
  const copy = await canvas.exported()
  const { width, height } = await sharp(copy).metadata()
  expect([width / 100, height / 100]).toEqual([
    expect.closeTo(4, 1),
    expect.closeTo(4.5, 1),
  ])
  await expectBars(copy, {
    hidden: '105,105 195,195',
    visible: '1,1 399,299 92,150 208,150',
  })
})

base(
  'one tap cuts off the status bar, and what was found there needs no review',
  async ({ app }) => {
    const screenshot = `<svg xmlns="http://www.w3.org/2000/svg" width="780" height="1688" font-family="DejaVu Sans" font-size="30">
    <rect width="780" height="1688" fill="#fff"/>
    <text x="60" y="64">9:41</text><text x="400" y="64">maya@example.com</text>
    <text x="40" y="260">See you at the station</text></svg>`
    await app.import({
      name: 'Screenshot.png',
      buffer: await sharp(Buffer.from(screenshot)).png().toBuffer(),
    })
    await expect(app.button('Confirm all')).toBeVisible()
    await app.button('Crop').click()
    await app.button('Cut off status bar').click()
    const copy = sharp((await app.export('PNG')).bytes)
    const cut = 1688 - (await copy.metadata()).height
    expect([cut > 75, cut < 130]).toEqual([true, true])
  }
)

base(
  'in a set, a swipe goes to the next picture, and a careful drag draws a box',
  async ({ app }) => {
    const canvas = new Canvas(app)
    await app.pick(await cameraPhoto(), await cameraPhoto())
    await app.searched()
    await canvas.drag('300,100 100,200')
    await expect(app.button('Undo')).toBeEnabled()
    await expect(app.text('1 of 2')).toBeVisible()
    await canvas.drag('350,50 50,50')
    await expect(app.text('2 of 2')).toBeVisible()
    await expect(app.button('Undo')).toBeDisabled()
  }
)

base(
  'black and white writing both show on a transparent picture',
  async ({ app, page }) => {
    const create = { width: 400, height: 300, channels: 4, background: '#0000' } as const
    await app.import({
      name: 'logo.png',
      buffer: await sharp({ create }).png().toBuffer(),
    })
    async function levelsBehind(name: string) {
      await app.drawn()
      const { x, y, width, height } = await page
        .getByRole('img', { name })
        .locator('canvas')
        .boundingBox()
      const clip = {
        x: x + width / 2 - 20,
        y: y + height / 2 - 20,
        width: 40,
        height: 40,
      }
      const [{ min, max }] = (await sharp(await page.screenshot({ clip })).stats())
        .channels
      return { min, max }
    }
    const { min, max } = await levelsBehind('Picture')
    expect([min > 100, max > min, max < 190]).toEqual([true, true, true])
    await app.button('Export').click()
    await page.getByRole('radio', { name: 'JPEG', exact: true }).click()
    await expect
      .poll(() => levelsBehind('The clean copy'))
      .toEqual({ min: 255, max: 255 })
  }
)

base(
  'subjects are chosen on the original, and deleting the background hides their faces again',
  async ({ app }) => {
    const canvas = new Canvas(app)
    await app.import(await threeFaces())
    await app.showRows()
    await app.switch('Blur background').click()
    const first = (await changedFaces(await canvas.exported())).indexOf(false)
    await app.page.goBack()
    await app.showRows()
    await canvas.press('Choose subject')
    const second = (first + 1) % 3
    await canvas.click(spotOf(FACES[second]))
    await canvas.press('Done')
    expect(await changedFaces(await canvas.exported())).toEqual(
      [0, 1, 2].map((at) => at !== first && at !== second)
    )
    await app.page.goBack()
    await canvas.press('Layers')
    await canvas.layerAction('Background', 'Delete')
    expect(await changedFaces(await canvas.exported())).toEqual([true, true, true])
  }
)

test('the wand and the ranges hide what matches', async ({ app, canvas }) => {
  await canvas.press('Wand')
  await canvas.click('70,250')
  await expect(app.text('Wand 1')).toBeVisible()
  await expectBars(await canvas.preview(), { hidden: '70,250', visible: '200,250' })
  await canvas.press('Undo')
  for (const [mode, spot] of [
    ['Colour range', '70,250'],
    ['Brightness range', '330,250'],
  ]) {
    await canvas.option(mode).click()
    await canvas.click(spot)
    await expect(app.text(`${mode} 1`)).toBeVisible()
  }
  await expectBars(await canvas.exported(), {
    hidden: '70,250 200,250 330,250',
    visible: '200,100 135,250',
  })
})

test('radial and linear focus blur all but what they keep sharp', async ({ canvas }) => {
  await canvas.press('Focus')
  await canvas.drag('100,100 180,100')
  await canvas.drag('100,100 280,100')
  await canvas.option('Linear').click()
  await canvas.drag('60,110 60,60')
  const untouched = await untouchedAt(await canvas.exported(), '280,140 60,180 280,45')
  expect(untouched).toEqual([true, false, false])
})

test('two fingers zoom and pan and never draw, and one finger then draws in place', async ({
  app,
  canvas,
}) => {
  await canvas.press('Brush')
  const fitted = await canvas.frame()
  await canvas.touch('170,150 80,150', '230,150 320,150')
  const zoomed = await canvas.frame()
  expect(zoomed.width).toBeGreaterThan(2 * fitted.width)
  await canvas.touch('190,150 220,150', '210,160 240,160')
  expect((await canvas.frame()).x).toBeGreaterThan(zoomed.x + 40)
  await expect(app.button('Undo')).toBeDisabled()

  await canvas.touch('160,140 190,140')
  await expectBars(await canvas.exported(), {
    hidden: '160,140 190,140',
    visible: '175,155 210,140',
  })
})

test('the wheel zooms about the mouse, and a double tap zooms out', async ({
  app,
  canvas,
}) => {
  const fitted = await canvas.frame()
  const mouse = await canvas.hover('100,150')
  await app.page.mouse.wheel(0, -600)
  await expect
    .poll(async () => (await canvas.frame()).width)
    .toBeGreaterThan(2 * fitted.width)
  expect((await canvas.hover('100,150')).x).toBeCloseTo(mouse.x, -1)
  await app.page.mouse.dblclick(mouse.x, mouse.y)
  await expect.poll(() => canvas.frame()).toEqual(fitted)
})

test('a locked layer refuses edits, and solo changes only the preview', async ({
  app,
  canvas,
}) => {
  await canvas.drag('20,40 120,120')
  await canvas.drag('240,40 340,120')
  await canvas.press('Layers')
  await canvas.layer('Box 2').getByRole('switch', { name: 'Locked' }).click()
  await canvas.layer('Box 2').getByRole('radio').click()
  await canvas.drag('290,80 290,180')
  await expect(app.text(/Box 2.* is locked/).first()).toBeVisible()

  await canvas.layerAction('Box 1', 'Solo')
  await expectBars(await canvas.preview(), { hidden: '70,80', visible: '290,80' })
  await expectBars(await canvas.exported(), {
    hidden: '70,80 290,80',
    visible: '290,180',
  })
})

test('Solo keeps the redo steps, and says when its layer is not in the export', async ({
  app,
  canvas,
}) => {
  await canvas.drag('20,40 120,120')
  await canvas.press('Layers')
  await canvas.layer('Box 1').getByRole('switch', { name: 'Visible' }).click()
  await canvas.drag('240,40 340,120')
  await canvas.press('Undo')
  await canvas.layerAction('Box 1', 'Solo')
  await expect(app.text('It is off, so it is not in the export.')).toBeVisible()
  await expect(app.button('Redo')).toBeEnabled()
})

base(
  'the eraser bares a face before Apply, and a stroke elsewhere outlasts that face',
  async ({ app }) => {
    const canvas = new Canvas(app)
    const [first, second] = FACES.map(({ x, y }) => `${400 * x},${300 * y}`)
    await app.import(await threeFaces())
    await canvas.press('Brush')
    await canvas.mode('Eraser').click()
    await canvas.click(first)
    await expect(app.text('Face 1')).toBeVisible()
    await canvas.mode('Eraser').click()
    await canvas.click(second)
    await canvas.press('Layers')
    await canvas.layerAction('Face 1', 'Delete')
    await expect(canvas.layer('Brush 1')).toBeVisible()
    expect(await changedFaces(await canvas.exported())).toEqual([false, true, true])
  }
)

test('dragging a layer by its grip reorders the stack', async ({ app, canvas }) => {
  await canvas.drag('20,40 220,120')
  await canvas.drag('340,180 120,80')
  await canvas.press('Effects')
  await canvas.option('Solid colour').click()
  await canvas.option('White').click()
  await canvas.press('Layers')
  await expectBars(await canvas.preview(), { visible: '170,100' })

  const grip = canvas.layer('Box 2').getByTestId('layer-grip')
  await grip.hover()
  const { x, y } = await grip.boundingBox()
  await app.page.mouse.down()
  await app.page.mouse.move(x + 22, y + 26, { steps: 4 })
  await app.page.mouse.move(x + 22, y + 90, { steps: 20 })
  await app.page.mouse.up()
  await canvas.press('History')
  await expect(app.button('Step 5: Reorder layers, Current')).toBeVisible()
  await expectBars(await canvas.exported(), { hidden: '170,100' })
})

test('a slider drag is one step, and a custom sticker is exported', async ({
  app,
  canvas,
}) => {
  await canvas.drag('100,40 200,140')
  await canvas.press('Effects')
  const opacity = app.page.getByRole('slider', { name: 'Opacity' })
  await opacity.hover()
  const { x, y, width } = await opacity.boundingBox()
  await app.page.mouse.down()
  await app.page.mouse.move(x + 12, y + 22, { steps: 6 })
  await expect(opacity).toHaveAttribute('aria-valuenow', '0')
  await expectBars(await canvas.preview(), { visible: '150,90' })
  await app.page.mouse.move(x + width * 0.75, y + 22, { steps: 6 })
  await app.page.mouse.up()
  await canvas.press('Undo')
  await expect(opacity).toHaveAttribute('aria-valuenow', '100')

  await canvas.option('Sticker').click()
  await expect(app.page.getByRole('slider', { name: 'Strength' })).toBeHidden()
  const chooser = app.page.waitForEvent('filechooser')
  await canvas.press('Choose a picture')
  const create = { width: 64, height: 64, channels: 3, background: '#00ff00' } as const
  const buffer = await sharp({ create }).png().toBuffer()
  await (await chooser).setFiles({ name: 'green.png', mimeType: 'image/png', buffer })
  await expect(app.button('Change the picture')).toBeVisible()
  const middle = { left: 300, top: 180, width: 1, height: 1 }
  const colour = await sharp(await canvas.exported())
    .extract(middle)
    .removeAlpha()
    .raw()
    .toBuffer()
  expect([...colour]).toEqual([0, 255, 0])
})

test('a preset saved in one project applies in another', async ({ app, canvas }) => {
  await canvas.drag('20,40 120,120')
  await canvas.press('Layers')
  await canvas.layerAction('Box 1', 'Save as preset')
  await app.page.getByRole('textbox', { name: 'Name' }).fill('Badge')
  await canvas.press('Save')
  await expect(app.text(/Saved the preset/).first()).toBeVisible()

  await app.page.goto('/')
  await canvas.open()
  await canvas.press('Layers', 'Apply a preset', 'Badge')
  await expectBars(await canvas.exported(), {
    hidden: '23,43 117,117',
    visible: '140,80',
  })
})

test('a box dragged under a tapped word leaves the word hidden', async ({ app }) => {
  const canvas = new Canvas(app)
  const shot = await screenshotOf(
    'the [walrus] sleeps',
    'all through',
    'the [winter] months'
  )
  const [word, lower] = shot.marked
  await app.import(shot)
  await canvas.click(spotOf(word))
  await canvas.drag(
    `${spotOf({ x: lower.x - 0.01, y: lower.y - 0.03 })} ${spotOf({ x: lower.x + lower.w + 0.01, y: lower.y + lower.h + 0.03 })}`
  )
  const copy = await canvas.exported()
  expect(await isBarred(copy, word)).toBe(true)
  // A drawn box is a blur, which leaves no ink.
  expect(Math.min(...(await partOf(shot.buffer, lower)))).toBeLessThan(60)
  expect(Math.min(...(await partOf(copy, lower)))).toBeGreaterThan(150)
  await expect(app.text('2 hidden regions checked')).toBeVisible()
})

test('the summary and the subject follow the Background layer', async ({ app }) => {
  const canvas = new Canvas(app)
  await app.import(await threeFaces())
  await app.showRows()
  await app.switch('Blur background').click()
  await canvas.press('Export')
  await expect(app.text('Background blurred.')).toBeVisible()
  await app.page.goBack()

  await canvas.press('Layers')
  await canvas
    .layer('Background')
    .getByRole('button', { name: /^Effect/ })
    .click()
  const opacity = app.page.getByRole('slider', { name: 'Opacity' })
  await opacity.hover()
  const { x, y, height } = await opacity.boundingBox()
  await app.page.mouse.down()
  await app.page.mouse.move(x + 4, y + height / 2, { steps: 5 })
  await app.page.mouse.up()
  await expect(opacity).toHaveAttribute('aria-valuenow', '0')
  await canvas.press('Export')
  await expect(app.text('All metadata is removed.')).toBeVisible()
  await expect(app.text(/Background (partly )?blurred/)).toHaveCount(0)
  await app.page.goBack()

  await canvas.press('Layers')
  await canvas.layer('Background').getByLabel('Visible').click()
  expect(await changedFaces(await canvas.exported())).toEqual([true, true, true])
})
