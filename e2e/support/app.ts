import { readFile } from 'node:fs/promises'
import { test as base, expect, type Page } from '@playwright/test'

/** A path, or a file made in the test. */
export type Upload = string | { name: string; buffer: Buffer | Uint8Array }

/** The steps that a user takes through the screens. */
export class App {
  constructor(readonly page: Page) {}

  button = (name: string) => this.page.getByRole('button', { name, exact: true })
  switch = (name: string) => this.page.getByRole('switch', { name, exact: true })
  tick = () => this.page.getByRole('checkbox', { name: "I've checked everything" })
  text = (text: string | RegExp) => this.page.getByText(text).filter({ visible: true })
  cards = () => this.page.getByRole('button', { name: /^(Photo|Video), edited/ })

  async pick(...uploads: Upload[]) {
    const chooser = this.page.waitForEvent('filechooser')
    await this.button('Import').click()
    const files = uploads.map(async (upload) => ({
      name:
        typeof upload === 'string' ? (upload.split('/').at(-1) as string) : upload.name,
      mimeType: 'application/octet-stream',
      buffer:
        typeof upload === 'string' ? await readFile(upload) : Buffer.from(upload.buffer),
    }))
    await (await chooser).setFiles(await Promise.all(files))
  }

  /** Imports one file, and waits in the Detection sheet until the search has ended. */
  async import(upload: Upload) {
    await this.pick(upload)
    await this.searched()
  }

  searched = () => expect(this.button('Search again')).toBeEnabled({ timeout: 200_000 })

  /** Raises the Detection sheet, unless its rows are in view already. */
  showRows = () => this.button('Detect').click()

  /** Gives the way to read how many taps there have been since the last pick of files. */
  async countTaps() {
    await this.page.evaluate(() => {
      addEventListener('pointerdown', () => window.taps++, true)
      addEventListener(
        'change',
        ({ target }) => target.type === 'file' && Object.assign(window, { taps: 0 }),
        true
      )
    })
    return () => this.page.evaluate(() => window.taps)
  }

  /** Waits until the picture shows the current state. */
  async drawn() {
    await expect(this.page.locator('[role=img][aria-busy=false]:visible')).toHaveCount(1)
  }

  /** On the Export screen: ticks, saves, and gives the downloaded file. */
  async save() {
    await this.tick().click()
    const downloading = this.page.waitForEvent('download', { timeout: 200_000 })
    await this.button('Save clean copy').click()
    const download = await downloading
    const path = base.info().outputPath(download.suggestedFilename())
    await download.saveAs(path)
    await expect(this.text('Clean copy saved')).toBeVisible()
    return { path, name: download.suggestedFilename(), bytes: await readFile(path) }
  }

  /** From the Editor. `format` is a chip's label, such as "PNG". */
  async export(format?: string) {
    await this.button('Export').click()
    if (format) await this.page.getByRole('radio', { name: format, exact: true }).click()
    return this.save()
  }

  /** Every file in the app's own storage but the database's. */
  storedFiles() {
    return this.page.evaluate(async () => {
      const walk = async (folder, prefix) => {
        const paths = []
        for await (const [name, entry] of folder.entries()) {
          if (entry.kind === 'file') paths.push(prefix + name)
          else if (name !== 'expo-sqlite')
            paths.push(...(await walk(entry, `${prefix}${name}/`)))
        }
        return paths
      }
      return walk(await navigator.storage.getDirectory(), '')
    })
  }
}

/** `app` is a fresh install, open on the Library. An uncaught error in it fails the test. */
export const test = base.extend<{ app: App }>({
  app: async ({ page }, use) => {
    const errors = []
    page.on('pageerror', (error) => errors.push(error.stack))
    await page.goto('/')
    await use(new App(page))
    expect(errors).toEqual([])
  },
})

export { expect }
