import type { Locator } from '@playwright/test'
import { type App, expect, test } from './support/app'
import { downloadsOf, holdJob } from './support/faults'
import { cameraPhoto, isBarred, screenshotOf, threeFaces } from './support/pictures'

const GAP_MS = 150

/**
 * Presses one control and, a moment later, another: the worst that could slide under the finger.
 * It runs in the page, so that a busy machine cannot stretch the gap.
 */
async function tapThen(first: Locator, secondName: string) {
  await first.click({ trial: true })
  const wasThere = await first.evaluate(
    async (control: HTMLElement, [name, gap]) => {
      const { x, y, width, height } = control.getBoundingClientRect()
      const spot = { bubbles: true, clientX: x + width / 2, clientY: y + height / 2 }
      const find = () =>
        [...document.querySelectorAll<HTMLElement>(`[aria-label^="${name}"]`)].findLast(
          (each) => each.checkVisibility()
        )
      const pause = (ms) => new Promise((resume) => setTimeout(resume, ms))
      control.dispatchEvent(new MouseEvent('click', spot))
      await pause(gap)
      for (let tries = 0; tries < 6000 && !find(); tries++) await pause(10)
      return find()?.dispatchEvent(new MouseEvent('click', spot)) !== undefined
    },
    [secondName, GAP_MS]
  )
  expect(wasThere).toBe(true)
}

const contacts = () =>
  screenshotOf(
    'Email: [maya@example.com]',
    'Phone: [+44 20 7946 0857]',
    'Card: [4111 1111 1111 1111]'
  )

async function expectAllBarred(app: App, { marked }) {
  const { bytes } = await app.save()
  expect(await Promise.all(marked.map((box) => isBarred(bytes, box)))).not.toContain(
    false
  )
}

test('a second tap after Confirm all does not show the text', async ({ app }) => {
  const screenshot = await contacts()
  await app.import(screenshot)
  await app.showRows()
  await app.button('Confirm all').click({ clickCount: 2, delay: 30 })
  await expect(app.switch('All text')).toBeChecked()
  await app.button('Export').click()
  await expectAllBarred(app, screenshot)
})

for (const place of ['the sheet', 'Export']) {
  test(`a second tap after a row's Confirm shows nothing, on ${place}`, async ({
    app,
    page,
  }) => {
    const screenshot = await contacts()
    await app.import(screenshot)
    await (place === 'Export' ? app.button('Export').click() : app.showRows())
    await tapThen(app.button('Confirm').first(), 'Email')
    await app.button('Confirm').first().click({ clickCount: 3 })
    await expect(app.button('Confirm')).toHaveCount(1)
    const settled = page.getByRole('switch', { name: /^(Email|Phone|Card)/ })
    await expect(settled.and(page.locator('[aria-checked=false]'))).toHaveCount(0)
    await app.button('Confirm').click()
    if (place !== 'Export') await app.button('Export').click()
    await expectAllBarred(app, screenshot)
  })
}

test('a tap that was meant for Cancel does not show the faces that have just arrived', async ({
  app,
  page,
}) => {
  const search = await holdJob(page, 'detect')
  await app.pick(await threeFaces())
  await app.showRows()
  await app.button('Cancel').click({ trial: true })
  const tapped = page.evaluate(async (gap) => {
    const find = () => document.querySelector<HTMLElement>('[aria-label="All faces"]')
    const pause = (ms) => new Promise((resume) => setTimeout(resume, ms))
    while (!find()) await pause(10)
    await pause(gap)
    find().click()
  }, GAP_MS)
  await search.release()
  await tapped
  await app.searched()
  await expect(app.switch('All faces')).toBeChecked()
})

test('a double tap on a switch turns it once, and its neighbour does not wait', async ({
  app,
}) => {
  await app.import(await threeFaces())
  await app.showRows()
  await app.switch('All faces').click()
  await app.switch('Face 1').dblclick()
  await expect(app.switch('Face 1')).toBeChecked()
  await app.switch('Face 3').click({ trial: true })
  await tapThen(app.switch('Face 2'), 'Face 3')
  await expect(app.switch('All faces')).toBeChecked()

  await test.step('Undo takes every tap', async () => {
    await app.button('Undo').click({ clickCount: 3 })
    await expect(app.switch('Face 1')).not.toBeChecked()
  })
})

test('a second tap after Delete does not answer its question', async ({ app }) => {
  await app.import(await cameraPhoto())
  await app.button('Back').click()
  await app.button('More').click()
  await tapThen(app.button('Delete'), 'Delete project')
  await app.button('Cancel').click()
  await expect(app.cards()).toHaveCount(1)
})

test('a second tap after Save neither saves again, nor leaves, nor buys', async ({
  app,
  page,
}) => {
  const downloads = downloadsOf(page)
  await app.import(await cameraPhoto())
  const save = app.button('Save clean copy')
  const toExport = async () => {
    await app.button('Export').click()
    await app.tick().click()
  }
  for (const left of ['2 free exports', '1 free export', '0 free exports']) {
    await toExport()
    await tapThen(save, 'Done')
    await app.button('Done').click({ trial: true })
    await expect(app.text(`${left} left`)).toBeVisible()
    await app.button('Back').click()
  }
  await toExport()
  await tapThen(save, 'Subscribe for')
  const subscribe = page.getByRole('button', { name: /^Subscribe for/ })
  await subscribe.click({ trial: true })
  expect(downloads).toHaveLength(3)

  await test.step('Subscribe buys once, and so leaves one screen', async () => {
    await subscribe.dblclick()
    await expect(app.text('Unlimited exports')).toBeVisible()
    await save.click({ trial: true })
    expect(downloads).toHaveLength(3)
  })
})

test('a double tap saves one preset', async ({ app, page }) => {
  await app.import(await threeFaces())
  await app.button('Apply').click()
  await app.button('Layers').click()
  await app.button('More').first().click()
  await app.button('Save as preset').click()
  await app.button('Save').dblclick()
  await expect(app.text('Saved the preset').first()).toBeVisible()
  await page.goto('/settings/presets')
  await expect(page.getByRole('button', { name: /^Rename/ })).toHaveCount(1)
})
