import { readFile } from 'node:fs/promises'
import { expect, test } from './support/app'
import { downloadsOf, holdJob } from './support/faults'
import {
  cameraPhoto,
  changedFaces,
  emailScreenshot,
  threeFaces,
} from './support/pictures'

async function selectAll(app, count: number) {
  await expect(app.cards()).toHaveCount(count)
  await expect(app.button('Import')).toBeEnabled()
  await app.button('Select').click()
  for (const card of await app.page.getByRole('checkbox').all()) await card.click()
  await app.button('Batch export').click()
}

async function buyAndStartBatch(app) {
  await app.page.getByRole('radio', { name: 'Lifetime' }).click()
  await app.page.getByRole('button', { name: /^Pay / }).click()
  await app.button('Batch export').click()
}

test('several files import at once, and a bad one stops no other', async ({
  app,
  page,
}) => {
  await app.pick(
    await cameraPhoto(),
    { name: 'empty.jpg', buffer: Buffer.alloc(0) },
    await threeFaces()
  )
  await expect(page.getByRole('alert')).toHaveText('File 2: This file is empty.')
  await expect(app.cards()).toHaveCount(2)
  await expect(app.text('0 exports')).toHaveCount(2)
})

test('a long press duplicates, or deletes after asking', async ({ app }) => {
  await app.import(await cameraPhoto())
  await app.button('Back').click()
  await app.cards().click({ delay: 900 })
  await app.button('Duplicate').click()
  await expect(app.cards()).toHaveCount(2)

  for (const left of [1, 0]) {
    await app.button('More').first().click()
    await app.button('Delete').click()
    await expect(app.text('Delete this project?')).toBeVisible()
    await app.button('Delete project').click()
    await expect(app.cards()).toHaveCount(left)
  }
  expect(await app.storedFiles()).toEqual([])
})

test('a batch needs a plan, holds back pending text, and survives a bad project', async ({
  app,
  page,
}) => {
  const downloads = downloadsOf(page)
  await app.pick(await threeFaces(), await emailScreenshot(), await cameraPhoto())
  await selectAll(app, 3)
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
  await selectAll(app, 2)
  await buyAndStartBatch(app)
  await app.tick().click()
  const job = await holdJob(page, 'export')
  await app.button('Save 2 clean copies').click()
  await job.started()
  await expect(app.text('Saving 1 of 2')).toBeVisible()
  await app.button('Cancel').click()
  await job.release()
  await expect(app.text('0 of 2 saved')).toBeVisible()
  expect(downloads).toEqual([])
})
