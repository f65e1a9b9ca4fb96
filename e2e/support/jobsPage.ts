import type { Page } from '@playwright/test'
import { bundleForBrowser } from '../../scripts/web/bundleForBrowser'

/** Opens a blank page of the built app's origin, with a module's exports as `jobs`. */
export async function loadJobs(page: Page, entry: string) {
  const { outputFiles } = await bundleForBrowser({
    entryPoints: [entry],
    format: 'iife',
    globalName: 'globalThis.jobs',
    write: false,
  })
  await page.route('/blank', (route) =>
    route.fulfill({ contentType: 'text/html', body: '' })
  )
  await page.goto('/blank')
  await page.addScriptTag({ content: outputFiles[0].text })
}
