import { expect, test } from './support/app'
import { cameraPhoto } from './support/pictures'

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

test('a selection is deleted at once, after asking', async ({ app }) => {
  await app.pick(await cameraPhoto(), await cameraPhoto(), await cameraPhoto())
  await app.button('Back').click()
  await app.button('Select').click()
  await app.button('Select all').click()
  await app.page.getByRole('checkbox').first().click()
  await app.button('Delete').click()
  await app.button('Delete 2 projects').click()
  await expect(app.cards()).toHaveCount(1)
  const copies = (await app.storedFiles()).filter((path) => path.includes('source.'))
  expect(copies).toHaveLength(1)
})
