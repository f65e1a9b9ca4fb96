import AxeBuilder from '@axe-core/playwright'
import sharp from 'sharp'
import { type App, expect, test } from './support/app'

async function plainPhoto() {
  const create = { width: 320, height: 240, channels: 3, background: '#789' } as const
  return { name: 'plain.jpg', buffer: await sharp({ create }).jpeg().toBuffer() }
}

const setStore = ({ page }: App, mode: string) =>
  page.evaluate((value) => localStorage.setItem('standInStore.mode', value), mode)

const plan = ({ page }: App, name: string) => page.getByRole('radio', { name })

async function openPaywall(app: App) {
  await app.button('Settings').click()
  await app.button('Get unlimited exports').click()
}

async function buy(app: App, name: string) {
  await plan(app, name).click()
  await app.page.getByRole('button', { name: /^(Subscribe for|Pay) / }).click()
}

async function useUpFreeExports(app: App) {
  await app.import(await plainPhoto())
  for (const left of ['2 free exports', '1 free export', '0 free exports']) {
    await app.export()
    await expect(app.text(`${left} left`)).toBeVisible()
    await app.button('Back').click()
  }
}

async function tryToSave(app: App) {
  await app.tick().click()
  await app.button('Save clean copy').click()
}

test('acceptance 5: after three exports the Paywall appears, and no file is written', async ({
  app,
  page,
}) => {
  await useUpFreeExports(app)
  const downloads: unknown[] = []
  page.on('download', (download) => downloads.push(download))
  const stored = await app.storedFiles()
  await app.button('Export').click()
  await page.getByRole('radio', { name: 'PNG' }).click()
  await tryToSave(app)

  await expect(
    page.getByRole('radiogroup', { name: 'Plan' }).getByRole('radio')
  ).toHaveText([/Monthly£2.99/, /6 months£11.99/, /Yearly£17.99/, /Lifetime£39.99/])
  await expect(app.text('Nothing is charged')).toBeVisible()
  await expect(app.text('Renews at £17.99 a year until you cancel')).toBeVisible()
  expect(downloads).toEqual([])
  const exported = (paths: string[]) =>
    paths.filter((path) => path.startsWith('scratch')).sort()
  expect(exported(await app.storedFiles())).toEqual(exported(stored))

  await test.step('a purchase returns to the export, with its choices kept', async () => {
    await buy(app, 'Monthly')
    await expect(app.tick()).toBeChecked()
    const downloading = page.waitForEvent('download')
    await app.button('Save clean copy').click()
    expect((await downloading).suggestedFilename()).toMatch(/\.png$/)
  })

  await test.step('once it has expired, the limit is back and the count was not reset', async () => {
    await app.button('Done').click()
    await page.clock.setFixedTime(Date.now() + 32 * 86_400_000)
    await setStore(app, 'offline')
    await page.reload()
    await app.cards().click()
    await app.button('Export').click()
    await expect(app.text('0 free exports left')).toBeVisible()
    await tryToSave(app)
    await expect(app.text('Export without a limit')).toBeVisible()
  })
})

test('acceptance 6: with lifetime, a fourth export succeeds offline, years later', async ({
  app,
  page,
  context,
}) => {
  await useUpFreeExports(app)
  await app.button('Export').click()
  await tryToSave(app)
  await buy(app, 'Lifetime')
  await expect(app.text(/^Unlimited exports$/)).toBeVisible()
  await app.button('Back').click()

  await context.setOffline(true)
  await page.clock.setFixedTime(Date.now() + 20 * 365 * 86_400_000)
  const { bytes } = await app.export()
  expect(await sharp(bytes).metadata()).toMatchObject({ width: 320, height: 240 })
})

test('a slow store shows a spinner, then completes the purchase', async ({
  app,
  page,
}) => {
  await setStore(app, 'slow')
  await app.button('Settings').click()
  await app.button('Get unlimited exports').click()
  await expect(page.getByRole('progressbar', { name: 'Loading prices' })).toBeVisible()
  await buy(app, 'Yearly')
  await expect(page.getByRole('progressbar', { name: 'Working' })).toBeVisible()
  await expect(app.text('Yearly plan')).toBeVisible()
})

for (const [mode, toast] of [
  ['offline', 'The store could not be reached'],
  ['cancelled', 'Cancelled. Nothing was charged.'],
  ['pending', 'Your purchase is pending'],
]) {
  test(`a purchase that is ${mode} says so, and changes nothing`, async ({
    app,
    page,
  }) => {
    await openPaywall(app)
    await expect(plan(app, 'Lifetime')).toBeVisible()
    await setStore(app, mode)
    await buy(app, 'Lifetime')
    await expect(app.text(toast).first()).toBeVisible()
    await expect(plan(app, 'Lifetime')).toBeEnabled()
    await page.goto('/settings')
    await expect(app.text('3 of 3 free exports left')).toBeVisible()
  })
}

test('a pending purchase is granted at the launch after its approval', async ({
  app,
  page,
}) => {
  await setStore(app, 'pending')
  await openPaywall(app)
  await buy(app, 'Lifetime')
  await expect(app.text('Waiting for the store')).toBeVisible()
  for (const path of ['/paywall', '/settings']) {
    await page.goto(path)
    await expect(app.text('to confirm your Lifetime plan')).toBeVisible()
  }
  await page.evaluate(() => {
    const key = 'standInStore.purchases'
    localStorage.setItem(key, localStorage.getItem(key).replace('pending', 'purchased'))
  })
  await page.goto('/')
  await app.button('Settings').click()
  await expect(app.text(/^Lifetime plan$/)).toBeVisible()
  await expect(app.text('Purchase pending')).toHaveCount(0)
})

test('a store call that never answers holds up no later one', async ({ app }) => {
  await setStore(app, 'silent')
  await app.button('Settings').click()
  await app.button('Restore purchases').click()
  await expect(app.text('Asking the store')).toBeVisible()
  await setStore(app, 'working')
  await app.button('Get unlimited exports').click()
  await buy(app, 'Yearly')
  await expect(app.text('Yearly plan')).toBeVisible()
})

for (const [width, height] of [
  [568, 320],
  [320, 568],
]) {
  test(`at ${width} by ${height} the Paywall shows every plan`, async ({ app, page }) => {
    await page.setViewportSize({ width, height })
    await openPaywall(app)
    for (const name of ['Monthly', '6 months', 'Yearly', 'Lifetime'])
      await expect(plan(app, name).first()).toBeInViewport({ ratio: 1 })
  })
}

test('prices that could not be loaded can be asked for again', async ({ app }) => {
  await setStore(app, 'offline')
  await openPaywall(app)
  await expect(app.text('The store could not be reached').first()).toBeVisible()
  await setStore(app, 'working')
  await app.button('Try again').click()
  await expect(plan(app, 'Yearly')).toBeChecked()
})

test('Restore purchases finds a purchase from another device, or says there is none', async ({
  app,
  page,
}) => {
  await app.button('Settings').click()
  await app.button('Restore purchases').click()
  await expect(app.text('There is no purchase to restore.').first()).toBeVisible()
  const owned = [
    { productId: 'unlimited_lifetime', token: 'a', state: 'purchased', isFinished: true },
  ]
  await page.evaluate(
    (json) => localStorage.setItem('standInStore.purchases', json),
    JSON.stringify(owned)
  )
  await app.button('Restore purchases').click()
  await expect(app.text('Lifetime plan')).toBeVisible()
})

test('axe finds nothing on the Paywall or in Settings', async ({ app, page }) => {
  for (const path of [
    'paywall',
    'settings',
    'settings/presets',
    'settings/about',
    'settings/licences',
  ]) {
    await page.goto(`/${path}`)
    await expect(
      path === 'paywall' ? plan(app, 'Yearly') : app.button('Back')
    ).toBeVisible()
    const { violations } = await new AxeBuilder({ page }).analyze()
    const serious = violations.filter(
      ({ impact }) => impact === 'serious' || impact === 'critical'
    )
    expect(serious.map(({ id, nodes }) => `${path}: ${id} ${nodes[0].html}`)).toEqual([])
  }
})
