import { makeClip } from '../test/sampleClips'
import { expect, test } from './support/app'
import { Canvas } from './support/canvas'
import { faultsOn, scaleText } from './support/inspect'
import { screenshotOf } from './support/pictures'

const SMALL_PHONE = { width: 360, height: 640 }
const SETUPS = [
  { name: 'on the smallest phone', viewport: { width: 320, height: 568 } },
  { name: 'on the smallest phone, on its side', viewport: { width: 568, height: 320 } },
  {
    name: 'with text at 200%',
    viewport: SMALL_PHONE,
    textScale: 2,
  },
  {
    name: 'dark, on a phone that lies on its side',
    colorScheme: 'dark',
    viewport: { width: 844, height: 390 },
  },
]

const inspect = async (page, screen: string) =>
  expect.soft(await faultsOn(page), screen).toEqual([])

for (const { name, viewport, colorScheme = 'light', textScale = 1 } of SETUPS) {
  test.describe(name, () => {
    test.use({ colorScheme, viewport })
    test.beforeEach(async ({ app, page }) => {
      await scaleText(page, textScale)
      await expect(app.text(/^Import$/)).toHaveCSS('font-size', `${16 * textScale}px`)
    })

    test('every photo screen can be used by everyone', async ({ app, page }) => {
      const visit = async (...buttons: string[]) => {
        for (const button of buttons) {
          await app.button(button).first().click()
          await page.waitForTimeout(400)
          await inspect(page, button)
        }
      }
      await inspect(page, 'Empty Library')
      await app.import(await screenshotOf('Booking reference: [T8WJ5C]'))
      await inspect(page, 'Detection')
      await visit(
        'Detect',
        'Find',
        'Cancel',
        'Apply',
        'Crop',
        'Brush',
        'Shapes',
        'Pen',
        'Wand',
        'Focus'
      )
      await visit('Effects', 'Layers', 'More', 'Metadata', 'History', 'Export', 'Confirm')
      await app.save()
      await inspect(page, 'Saved')
      await visit('Done', 'More', 'Cancel', 'Select', 'Cancel')
      await visit('Settings', 'About and privacy', 'Back', 'Get unlimited exports')
    })

    test('every video screen can be used by everyone', async ({ app, page }, info) => {
      await app.import(makeClip(info.outputPath('clip.mp4'), { seconds: 1 }))
      const canvas = new Canvas(app)
      await canvas.press('Close')
      await inspect(page, 'Timeline')
      await canvas.drag('40,40 200,150')
      await inspect(page, 'A drawn box')
      await canvas.press('Export')
      await inspect(page, 'Video')
      await canvas.option('GIF').click()
      await inspect(page, 'GIF')
    })
  })
}
