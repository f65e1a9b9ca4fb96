import { readFile } from 'node:fs/promises'
import { type App, expect, test } from './support/app'
import { Canvas } from './support/canvas'
import { downloadsOf } from './support/faults'
import { isBarred, screenshotOf, spotOf } from './support/pictures'

const minutes = () =>
  screenshotOf(
    'Ask the [walrus] about [lunch]',
    'A [WALRUS] never waits',
    'Nobody saw the [walrus] leave'
  )

async function barredIn(app: App, { marked }) {
  const { bytes } = await app.export()
  return Promise.all(marked.map((box) => isBarred(bytes, box)))
}

const field = ({ page }: App) => page.getByRole('textbox', { name: 'Word or name' })

test('a typed word is hidden everywhere, and needs no review', async ({ app }) => {
  const screenshot = await minutes()
  await app.import(screenshot)
  await app.button('Find').click()
  await field(app).fill('narwhal')
  await expect(app.text('Not found in this picture.')).toBeVisible()
  await field(app).fill('Walrus')
  await expect(app.text('3 matches in this picture.')).toBeVisible()
  await app.button('Hide').click()
  await expect(app.text('3 pieces of text hidden')).toBeVisible()
  expect(await barredIn(app, screenshot)).toEqual([true, false, true, true])
})

test('a tapped word offers to hide the others', async ({ app }) => {
  const screenshot = await minutes()
  await app.import(screenshot)
  await new Canvas(app).click(spotOf(screenshot.marked[0]))
  await app.button('Hide 2 more').click()
  await expect(app.text('2 pieces of text hidden')).toBeVisible()
  expect(await barredIn(app, screenshot)).toEqual([true, false, true, true])
})

test('with all text hidden, a tap shows one word', async ({ app }) => {
  const screenshot = await screenshotOf(
    '[Name:] [Maya] [Lin]',
    '[Born] [somewhere] [warm]'
  )
  await app.import(screenshot)
  await app.button('Find').click()
  await app.button('Hide all text').click()
  await app.button('Search again').click({ trial: true })
  await new Canvas(app).click(spotOf(screenshot.marked[1]))
  await app.button('History').click()
  await expect(app.text('Show word')).toBeVisible()
  expect(await barredIn(app, screenshot)).toEqual([true, false, true, true, true, true])
})

test('a word saved in Settings is flagged in a new picture, until it is removed', async ({
  app,
  page,
}) => {
  const screenshot = await minutes()
  await app.button('Settings').click()
  await app.button('Add a word').click()
  await field(app).fill('walrus')
  await app.button('Save').click()
  await expect(app.button('Remove walrus')).toBeVisible()
  await page.goto('/')
  await app.import(screenshot)
  await expect(app.text('3 to review')).toBeVisible()

  await page.goto('/settings')
  await app.button('Remove walrus').click()
  await page.goto('/')
  await app.import(screenshot)
  await expect(app.text('Nothing was found')).toBeVisible()
})

test('one name is gone from six screenshots in at most 12 taps', async ({
  app,
  page,
}) => {
  const screenshots = await Promise.all(
    ['came', 'left', 'called', 'wrote', 'paid', 'won'].map((deed) =>
      screenshotOf(
        `[Today] the [Walrus] ${deed}`,
        'and [walrus] mail is at [maya@example.com]'
      )
    )
  )
  await app.button('Settings').click()
  await app.button('Get unlimited exports').click()
  await page.getByRole('button', { name: /^Subscribe for/ }).click()
  await app.button('Get unlimited exports').waitFor({ state: 'detached' })
  await page.goto('/')

  const taps = await app.countTaps()
  const downloads = downloadsOf(page)
  await app.pick(...screenshots)
  await expect(app.text('1 of 6')).toBeVisible()
  await app.searched()
  await app.button('Find').click()
  await field(app).fill('walrus')
  await app.button('Hide in all 6 pictures').click()
  await expect(app.text('Hidden in 12 places, in 6 of 6 pictures.').first()).toBeVisible({
    timeout: 200_000,
  })
  await app.button('Export').click()
  await expect(page.getByRole('progressbar')).toHaveCount(0)
  await app.button('Confirm all').click()
  await app.tick().click()
  await page.getByRole('button', { name: /^Save 6/ }).click()
  await expect.poll(() => downloads.length).toBe(6)
  expect(await taps()).toBeLessThanOrEqual(12)

  for (const [at, download] of downloads.entries()) {
    const bytes = await readFile(await download.path())
    const barred = screenshots[at].marked.map((box) => isBarred(bytes, box))
    expect(await Promise.all(barred)).toEqual([false, true, true, true])
  }
})
