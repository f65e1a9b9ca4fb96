import { execFileSync } from 'node:child_process'
import { mkdtempSync, readdirSync, rmSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { pathToFileURL } from 'node:url'
import type { Pipe } from '@lib/services/video/bridge/lanes'
import { chromium } from '@playwright/test'
import { chromiumOptions } from '../scripts/web/chromium'

/** Bundles the engine's page as an iOS release build does, and gives its address. */
function bundleEnginePage(folder: string) {
  execFileSync(
    'npx',
    [
      ...['expo', 'export:embed', '--platform', 'ios', '--dev', 'false'],
      ...['--entry-file', 'src/components/video/VideoEngineHost.tsx'],
      ...['--bundle-output', join(folder, 'main.jsbundle'), '--assets-dest', folder],
    ],
    {
      env: {
        ...process.env,
        NODE_ENV: 'production',
        EXPO_OFFLINE: '1',
        EXPO_NO_TELEMETRY: '1',
        JEST_WORKER_ID: undefined,
      },
    }
  )
  const pages = join(folder, 'www.bundle')
  const name = readdirSync(pages).find((each) => each.endsWith('.html')) as string
  return pathToFileURL(join(pages, name)).href
}

export type WebViewOptions = Readonly<{
  injectedObject: unknown
  startScript?: string
  onMessage(text: string, view: WebView): void
  onDeath(): void
}>

export type WebView = Readonly<{ inject(script: string): void; kill(): Promise<void> }>

export type WebViews = Awaited<ReturnType<typeof startWebViews>>

/** Chromium, playing the native view of `@expo/dom-webview` for the engine's page. */
export async function startWebViews() {
  const folder = mkdtempSync(join(tmpdir(), 'engine-page-'))
  const url = bundleEnginePage(folder)
  const browser = await chromium.launch(chromiumOptions())
  const requested: string[] = []

  async function open({
    injectedObject,
    startScript,
    onMessage,
    onDeath,
  }: WebViewOptions) {
    const page = await browser.newPage({ viewport: { width: 1, height: 1 } })
    const view: WebView = {
      // A web view that has died takes no messages, and says nothing either.
      inject: (script) => void page.evaluate(script).catch(() => {}),
      kill: () => page.close(),
    }
    page.on('request', (each) => requested.push(each.url()))
    page.on('close', onDeath)
    await page.exposeFunction('postToApp', (text: string) => onMessage(text, view))
    await page.addInitScript(`window.ReactNativeWebView = {
      postMessage: (text) => void postToApp(text),
      injectedObjectJson: () => ${JSON.stringify(JSON.stringify(injectedObject))},
    }`)
    if (startScript) await page.addInitScript(startScript)
    await page.goto(url)
    return view
  }

  async function stop() {
    await browser.close()
    rmSync(folder, { recursive: true })
  }

  return { open, stop, requested }
}

type Action = Readonly<{ uid: string; actionId: keyof Pipe; args: [string] }>

/** The app's side of a DOM component without React, in the messages of `expo/src/dom`. */
export function asDomComponent(link: Pipe & { onDeath(): void }): WebViewOptions {
  const initialProps = { names: ['take', 'give'], props: {} }
  return {
    injectedObject: { EXPO_DOM_HOST_OS: 'ios', initialProps },
    onDeath: link.onDeath,
    async onMessage(text, view) {
      const emit = (detail: { type: string; data: unknown }) =>
        view.inject(
          `dispatchEvent(new CustomEvent('$$dom_event', ${JSON.stringify({ detail })}))`
        )
      const { type, data } = JSON.parse(text)
      if (type === '$$dom_ready') emit({ type: '$$props', data: initialProps })
      if (type !== '$$native_action') return
      const { uid, actionId, args }: Action = data
      const result = await link[actionId](...args)
      emit({ type: '$$native_action_result', data: { uid, actionId, result } })
    },
  }
}
