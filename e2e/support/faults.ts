import type { Page } from '@playwright/test'

/** Holds back the app's next job of this name, so a test can act while it is under way. */
export async function holdJob(
  page: Page,
  name: 'inspect' | 'detect' | 'export' | 'snapshot' | 'track'
) {
  await page.evaluate((job) => {
    const { postMessage } = Worker.prototype
    const held = []
    window.heldJobs = held
    Worker.prototype.postMessage = function (...message) {
      const isHeld =
        message[0]?.a?.[1] === job || held.some(([worker]) => worker === this)
      if (isHeld) held.push([this, message])
      else postMessage.apply(this, message)
    }
    window.releaseJobs = () => {
      Worker.prototype.postMessage = postMessage
      for (const [worker, message] of held) postMessage.apply(worker, message)
    }
  }, name)
  return {
    started: (count = 1) =>
      page.waitForFunction(
        ([job, least]) =>
          window.heldJobs.filter(([, [{ a }]]) => a?.[1] === job).length >= least,
        [name, count]
      ),
    release: () => page.evaluate(() => window.releaseJobs()),
  }
}

export const setInBackground = (page: Page, isHidden: boolean) =>
  page.evaluate((hidden) => {
    const value = hidden ? 'hidden' : 'visible'
    Object.defineProperty(document, 'visibilityState', { value, configurable: true })
    document.dispatchEvent(new Event('visibilitychange'))
  }, isHidden)

/** Makes the browser's storage full. Gives the way to free it. */
export async function fillStorage(page: Page) {
  const session = await page.context().newCDPSession(page)
  const { origin } = new URL(page.url())
  await session.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 1 })
  return () => session.send('Storage.overrideQuotaForOrigin', { origin })
}

/** Runs `interrupt` in the page just after the next download has been started. */
export const afterNextDownload = (page: Page, interrupt: () => void) =>
  page.evaluate(`{
    const { click } = HTMLAnchorElement.prototype
    HTMLAnchorElement.prototype.click = function () {
      HTMLAnchorElement.prototype.click = click
      click.call(this)
      ;(${interrupt})()
    }
  }`)

/** A list that fills with every file that the page saves. */
export function downloadsOf(page: Page) {
  const downloads = []
  page.on('download', (download) => downloads.push(download))
  return downloads
}
