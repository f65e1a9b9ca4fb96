import sharp from 'sharp'
import { version } from '../package.json'
import { expect, test } from './support/app'

async function datedPhoto() {
  const create = { width: 320, height: 240, channels: 3, background: '#789' } as const
  const buffer = await sharp({ create })
    .jpeg()
    .withExif({
      IFD0: { Make: 'Acme' },
      IFD2: { DateTimeOriginal: '2024:05:17 14:03:59' },
      IFD3: {
        GPSLatitudeRef: 'N',
        GPSLatitude: '51/1 30/1 0/1',
        GPSLongitudeRef: 'W',
        GPSLongitude: '0/1 7/1 0/1',
      },
    })
    .toBuffer()
  return { name: 'dated.jpg', buffer }
}

test('a default metadata rule outlives a restart, and decides what any project keeps', async ({
  app,
  page,
}) => {
  await app.button('Settings').click()
  await expect(page.getByRole('switch', { name: /location/i })).toHaveCount(0)
  await app.switch('Keep the capture date').click()
  await page.goto('/')
  await app.import(await datedPhoto())
  const { bytes } = await app.export()
  await expect(app.text(/^Metadata kept: Capture date$/)).toBeVisible()
  expect(bytes.includes('2024:05:17')).toBe(true)
  expect(bytes.includes('Acme')).toBe(false)

  await app.button('Done').click()
  await app.button('Settings').click()
  await app.switch('Keep the capture date').click()
  await app.button('Back').click()
  await app.cards().click()
  expect((await app.export()).bytes.includes('2024:05:17')).toBe(false)
})

test('a preset is renamed, and deleted after asking', async ({ app, page }) => {
  await app.import(await datedPhoto())
  await app.button('Apply').click()
  await app.button('Shapes').click()
  await app.drawn()
  const { x, y, width, height } = await page
    .locator('[role=img][aria-busy]:visible')
    .boundingBox()
  await page.mouse.move(x + width * 0.3, y + height * 0.45)
  await page.mouse.down()
  await page.mouse.move(x + width * 0.7, y + height * 0.55, { steps: 4 })
  await page.mouse.up()
  await app.button('Layers').click()
  await app.button('More').click()
  await app.button('Save as preset').click()
  await page.getByRole('textbox', { name: 'Name' }).fill('Badge')
  await app.button('Save').click()
  await expect(app.text('Saved the preset').first()).toBeVisible()

  await page.goto('/settings')
  await app.button('Mask presets').click()
  await app.button('Rename Badge').click()
  await page.getByRole('textbox', { name: 'Name' }).fill('<b>Lanyard</b>')
  await app.button('Save').click()
  await app.button('Delete <b>Lanyard</b>').click()
  await app.button('Cancel').click()
  await page.reload()
  await app.button('Delete <b>Lanyard</b>').click()
  await app.button('Delete').click()
  await expect(app.text('No presets yet')).toBeVisible()
})

test('About gives the version, the promise and the licences; a release has no self-test', async ({
  app,
}) => {
  await app.button('Settings').click()
  await expect(app.button('About and privacy')).toBeVisible()
  await expect(app.button('Self-test')).toHaveCount(0)
  await app.button('About and privacy').click()
  await expect(app.text(`Version ${version}`)).toBeVisible()
  await expect(app.text('Nothing is collected')).toBeVisible()
  await app.button('Licences').click()
  await expect(app.text('BlazeFace')).toBeVisible()
  await app.button('drizzle-orm').click()
  await expect(app.text('TERMS AND CONDITIONS')).toBeVisible()
  await app.button('Back').click()
  await app.button('zustand').click()
  await expect(app.text('Permission is hereby granted')).toBeVisible()
})
