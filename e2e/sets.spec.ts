import { readFile } from 'node:fs/promises'
import { expect, test } from './support/app'
import { Canvas } from './support/canvas'
import { downloadsOf, holdJob } from './support/faults'
import {
  cameraPhoto,
  changedFaces,
  emailScreenshot,
  FACES,
  spotOf,
  threeFaces,
} from './support/pictures'

async function selectAll(app) {
  await app.button('Back').click()
  await app.button('Select').click()
  await app.button('Select all').click()
  await app.button('Batch export').click()
}

async function buy(app, plan = 'Lifetime') {
  await app.page.getByRole('radio', { name: plan }).click()
  await app.page.getByRole('button', { name: /^(Pay|Subscribe for) / }).click()
}

async function buyAndStartBatch(app) {
  await buy(app)
  await app.button('Batch export').click()
}

async function startPaid(app, plan = 'Lifetime') {
  await app.button('Settings').click()
  await app.button('Get unlimited exports').click()
  await buy(app, plan)
  await expect(app.text(`${plan} plan`).first()).toBeVisible()
  await expect(app.page.getByRole('heading', { name: 'Settings' })).toBeVisible()
  await app.page.goto('/')
}

test('several files open as a set, and a bad one is named and stops no other', async ({
  app,
  page,
}) => {
  await app.pick(
    await cameraPhoto(),
    { name: 'empty.jpg', buffer: Buffer.alloc(0) },
    await threeFaces()
  )
  await expect(
    app.text('Not imported: empty.jpg: This file is empty.').first()
  ).toBeVisible()
  const { x, y } = await app.text('1 of 2').boundingBox()
  await page.mouse.move(x + 20, y + 8)
  await page.mouse.down()
  await page.mouse.move(x - 90, y + 8, { steps: 6 })
  await page.mouse.up()
  await expect(app.text('2 of 2')).toBeVisible()
  await expect(app.text('3 faces hidden')).toBeVisible({ timeout: 200_000 })
  await app.button('Back').click()
  await expect(app.cards()).toHaveCount(2)
})

test('the rest of a set is searched without being opened', async ({ app }) => {
  await app.pick(await cameraPhoto(), await threeFaces(), await threeFaces())
  await app.button('Back').click()
  const widths = () =>
    app
      .cards()
      .locator('img')
      .evaluateAll((images) => images.map(({ naturalWidth }) => naturalWidth > 100))
  await expect.poll(widths, { timeout: 200_000 }).toEqual([true, true, true])
})

test('after saving one picture of a set, the next is offered', async ({ app }) => {
  await app.pick(await cameraPhoto(), await threeFaces())
  await app.searched()
  await app.export()
  await app.button('Next picture').click()
  await expect(app.text('2 of 2')).toBeVisible()
  await app.searched()
  expect(await changedFaces((await app.export()).bytes)).toEqual([true, true, true])
  await expect(app.button('Next picture')).toHaveCount(0)
  await app.button('Done').click()
  await expect(app.text('1 export')).toHaveCount(2)
})

test('a paying user saves eight photos, each with one face visible, in 22 taps', async ({
  app,
  page,
}) => {
  test.slow()
  await startPaid(app)
  const downloads = downloadsOf(page)
  const taps = await app.countTaps()
  await app.pick(...Array(8).fill(await threeFaces()))
  for (let position = 1; position <= 8; position++) {
    await expect(app.text(`${position} of 8`)).toBeVisible()
    await app.searched()
    await new Canvas(app).click(spotOf(FACES[1]))
    await expect(app.text('2 faces hidden')).toBeVisible()
    await app.button(position < 8 ? 'Next picture' : 'Export').click()
  }
  await expect(app.button('Save 8 clean copies')).toBeVisible()
  await app.tick().click()
  await app.button('Save 8 clean copies').click()
  await expect(app.text('8 of 8 saved')).toBeVisible()
  expect(await taps()).toBeLessThanOrEqual(22)
  await expect.poll(() => downloads.length).toBe(8)
  for (const download of downloads)
    expect(await changedFaces(await readFile(await download.path()))).toEqual([
      true,
      false,
      true,
    ])
})

test('a batch settles text in place, and its rows stay true through detours', async ({
  app,
}) => {
  await startPaid(app)
  await app.pick(await emailScreenshot(), await emailScreenshot())
  await app.button('Export').click()
  await expect(app.text('0 of 2 saved, 2 held back')).toBeVisible({ timeout: 200_000 })

  await app.button('Open').first().click()
  await app.button('Confirm all').click()
  await app.export()
  await app.button('Done').click()
  await expect(app.text('1 of 2 saved, 1 held back')).toBeVisible()

  await app.button('Confirm all').click()
  await app.tick().click()
  await app.button('Save 1 clean copy').click()
  await expect(app.text('2 of 2 saved')).toBeVisible()

  await app.button('Open').first().click()
  await new Canvas(app).drag('200,220 300,280')
  await app.button('Back').click()
  await expect(app.text('1 of 2 saved')).toBeVisible()
  await expect(app.button('Save 1 clean copy')).toBeVisible()
})

test('a plan that ends under a batch leads to the Paywall', async ({ app, page }) => {
  await startPaid(app, 'Monthly')
  await app.pick(await cameraPhoto(), await cameraPhoto())
  await app.button('Export').click()
  await app.tick().click({ timeout: 200_000 })
  await page.clock.setSystemTime(Date.now() + 40 * 24 * 3600 * 1000)
  await app.button('Save 2 clean copies').click()
  await buy(app)
  await app.tick().click()
  await app.button('Save 2 clean copies').click()
  await expect(app.text('2 of 2 saved')).toBeVisible()
})

test('a batch needs a plan, holds back pending text, and survives a bad project', async ({
  app,
  page,
}) => {
  const downloads = downloadsOf(page)
  await app.pick(await threeFaces(), await emailScreenshot(), await cameraPhoto())
  await selectAll(app)
  await buyAndStartBatch(app)

  const save = app.button('Save 2 clean copies')
  await expect(save).toBeDisabled({ timeout: 200_000 })
  await expect(app.text('Review 1 piece of text.')).toBeAttached()

  // The camera photo loses its working copy.
  await page.evaluate(async () => {
    const projects = await (await navigator.storage.getDirectory()).getDirectoryHandle(
      'projects'
    )
    for await (const folder of projects.values()) {
      const source = await folder.getFileHandle('source.jpeg').catch(() => null)
      const text = await (await source?.getFile())?.text()
      if (text?.includes('Canon')) await folder.removeEntry('source.jpeg')
    }
  })
  await app.tick().click()
  await save.click()
  await expect(app.text('1 of 3 saved')).toBeVisible()
  await expect(app.text(/^Failed$/)).toBeVisible()
  await expect.poll(() => downloads.length).toBe(1)
  expect(await changedFaces(await readFile(await downloads[0].path()))).toEqual([
    true,
    true,
    true,
  ])
})

test('a batch can be cancelled', async ({ app, page }) => {
  const downloads = downloadsOf(page)
  await app.pick(await cameraPhoto(), await cameraPhoto())
  await selectAll(app)
  await buyAndStartBatch(app)
  await app.tick().click()
  const job = await holdJob(page, 'export')
  await app.button('Save 2 clean copies').click()
  await job.started()
  await expect(app.text('Saving 1 of 2')).toBeVisible()
  await app.button('Cancel').click()
  await job.release()
  await expect(app.text('0 of 2 saved')).toBeVisible()
  await expect(app.text('Batch export stopped.').first()).toBeVisible()
  expect(downloads).toEqual([])
})
