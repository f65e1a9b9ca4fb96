import { mkdtempSync, readFileSync, rmSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import type { Detector } from '@lib/detect/detector'
import { newEffect } from '@lib/document/effect'
import type { Finding } from '@lib/document/finding'
import { newMask } from '@lib/document/mask'
import type { Project } from '@lib/document/project'
import { UserError } from '@lib/errors'
import type { ExportRequest } from '@lib/export/request'
import { cornersOf, type Size } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { afterAll, beforeAll, expect, test, vi } from 'vitest'
import { sceneWithBox } from '../../../../../test/clipScenes'
import { fixtureDetector } from '../../../../../test/fixtureDetector'
import { framesOf, makeClip, soundPacketsOf } from '../../../../../test/sampleClips'
import {
  asDomComponent,
  startWebViews,
  type WebView,
  type WebViews,
} from '../../../../../test/webViewStandIn'
import { enginePage } from './appEnd'
import { appService } from './appService'
import { pageEngine } from './pageEngine'

vi.mock(
  'expo-file-system/legacy',
  () => import('../../../../../test/app/native/legacyFileSystem')
)

const BUNDLING_MS = 600_000
const SIZE = { width: 640, height: 360 }
const LEFT_HALF = { x: 0, y: 0, w: 0.5, h: 1 }
const CODE = { x: 0.1, y: 0.1, w: 0.2, h: 0.3 }

const folder = mkdtempSync(join(tmpdir(), 'bridge-'))
const source = join(folder, 'clip.mp4')
const project = { workingCopyUri: 'clip.mp4', durationMs: 3000, ...SIZE } as Project
const request: ExportRequest = {
  project,
  scene: sceneWithBox(SIZE, LEFT_HALF, newEffect('solidColour', { colour: '#ff00ff' })),
  format: 'video',
  metadata: { caption: 'Café\u00a0"</script>" 🙂' },
  frameMs: 0,
  muted: false,
  target: 'copy.mp4',
}

const seenSizes: Size[] = []
const detect: Detector['detect'] = (frame, options, job) => {
  seenSizes.push({ width: frame.width, height: frame.height })
  const mask = newMask('rect', { points: cornersOf(CODE) })
  const code = { kind: 'qr', textSubtype: null, bbox: CODE, mask, score: 1 } as const
  return fixtureDetector([code]).detect(frame, options, job)
}
const skiaWasm = async () =>
  readFileSync('node_modules/canvaskit-wasm/bin/full/canvaskit.wasm', 'base64')
const engine = pageEngine(appService(detect, skiaWasm))

let webViews: WebViews
let page: Promise<WebView>
/** Plays another browser, in the next page that starts. */
let startScript = ''

beforeAll(async () => {
  // Large enough that both reading and writing take several pieces.
  makeClip(source, { seconds: 3, size: '640x360', options: '-crf 10' })
  await files.adopt({ uri: source }, project.workingCopyUri)
  webViews = await startWebViews()
  enginePage.subscribe((link) => {
    if (link) page = webViews.open({ ...asDomComponent(link), startScript })
  })
}, BUNDLING_MS)

afterAll(async () => {
  await webViews?.stop()
  rmSync(folder, { recursive: true })
})

test('the page starts at the first job, and inspects a clip', async () => {
  expect(enginePage.getState()).toBeNull()
  const { facts } = await engine.inspect(project.workingCopyUri, unattended())
  expect(facts).toMatchObject({ ...SIZE, durationMs: 3000, fps: 30, hasSound: true })
})

test('a refusal keeps its cause across the bridge', async () => {
  await files.write('short.mp4', readFileSync(source).subarray(0, 5000))
  await expect(engine.inspect('short.mp4', unattended())).rejects.toMatchObject({
    code: 'damagedFile',
    message: expect.stringContaining('cut short'),
  })
})

test('a frame comes back as pixels', async () => {
  const still = await engine.still({ path: 'clip.mp4', frameMs: 500, longestSide: 320 })
  expect(still).toMatchObject({
    width: 320,
    height: 180,
    data: { length: 4 * 320 * 180 },
  })
  const [red = 0, green = 0] = still.data.subarray(4 * (320 * 90 + 4))
  expect(red - green).toBeGreaterThan(200)
})

test('a thumbnail’s frame does not hold up the editor’s', async () => {
  const order: string[] = []
  const stillAt = (frameMs: number, isBackground: boolean) =>
    engine
      .still({ path: 'clip.mp4', frameMs, longestSide: 64, isBackground })
      .then(() => order.push(isBackground ? 'thumbnail' : 'editor'))
  await Promise.all([stillAt(2900, true), stillAt(1500, true), stillAt(500, false)])
  expect(order).toEqual(['editor', 'thumbnail', 'thumbnail'])
})

test('a search in the page uses the app’s detector', async () => {
  const found = new Map<string, Finding>()
  await engine.search(
    { project, kinds: ['qr'], known: [], bookmark: null },
    {
      ...unattended(),
      report(update) {
        for (const finding of update.found ?? []) found.set(finding.id, finding)
      },
    }
  )
  expect(seenSizes[0]).toEqual(SIZE)
  expect([...found.values()]).toContainEqual(expect.objectContaining({ kind: 'qr' }))
})

test('an export is painted, written through the app and verified', async () => {
  const progress: number[] = []
  const job = { ...unattended(), report: (share: number) => progress.push(share) }
  const verification = await engine.exportVideo(request, job)
  expect(verification).toMatchObject({
    ...SIZE,
    regionsChecked: 1,
    metadata: request.metadata,
  })
  expect(progress.at(-1)).toBe(1)

  const copy = await files.uriOf(request.target)
  const isMagenta = ([r = 0, g = 0, b = 0]: Uint8Array) => r > 200 && g < 60 && b > 200
  expect(framesOf(copy, 4).map(isMagenta)).toEqual(Array(90).fill(true))
  expect(soundPacketsOf(copy)).toEqual(soundPacketsOf(source))
})

const LEVELS =
  'drawbox=w=iw:h=ih:c=white:t=fill,drawbox=y=ih/2:w=iw:h=ih/2:c=black:t=fill'

/** Exports a clip that is white above and black below, and gives those two levels of the copy. */
async function exportedLevels() {
  const path = makeClip(join(folder, 'levels.mp4'), {
    seconds: 0.3,
    size: '640x360',
    filters: LEVELS,
  })
  await files.adopt({ uri: path }, 'levels.mp4')
  const levels = { ...project, workingCopyUri: 'levels.mp4' }
  await engine.exportVideo({ ...request, project: levels }, unattended())
  const [frame] = framesOf(await files.uriOf(request.target), 4)
  const { data } = await engine.still({ path: 'levels.mp4', frameMs: 0, longestSide: 64 })
  return { copy: [frame.at(3 * 3), frame.at(-1)], shown: [data.at(4 * 63), data.at(-2)] }
}

async function restartPageWith(script: string) {
  startScript = script
  const link = enginePage.getState()
  await (await page).kill()
  link?.onDeath()
}

test('a web view that takes every frame of planes for full range keeps black and white', async () => {
  await restartPageWith(`VideoFrame = new Proxy(VideoFrame, {
    construct: (Real, [data, init]) => new Real(data, ArrayBuffer.isView(data)
      ? { ...init, colorSpace: { ...init.colorSpace, fullRange: true } }
      : init),
  })`)
  const patches = [expect.closeTo(255, -1), expect.closeTo(0, -1)]
  expect(await exportedLevels()).toEqual({ copy: patches, shown: patches })
})

test('a web view without a video decoder says so', async () => {
  await restartPageWith('delete globalThis.VideoDecoder')
  await expect(engine.inspect('clip.mp4', unattended())).rejects.toThrow(
    /no video decoder/
  )
  await restartPageWith('')
})

test('cancelling reaches the page', async () => {
  const controller = new AbortController()
  const job = { signal: controller.signal, report: () => controller.abort() }
  await expect(engine.exportVideo(request, job)).rejects.toMatchObject({
    code: 'cancelled',
  })
})

test('a full device stops the export with its own words', async () => {
  vi.spyOn(files, 'openWriter').mockResolvedValueOnce({
    write: () => Promise.reject(new UserError('noSpace', 'Not enough space')),
    close: async () => {},
  })
  await expect(engine.exportVideo(request, unattended())).rejects.toMatchObject({
    code: 'noSpace',
  })
})

test('when the page dies its job fails, and the next job gets a new page', async () => {
  const doomed = await page
  const job = { ...unattended(), report: () => void doomed.kill() }
  await expect(engine.exportVideo(request, job)).rejects.toMatchObject({
    code: 'engineStopped',
  })
  const gif = await engine.exportGif({ ...request, target: 'copy.gif' }, unattended())
  expect(gif).toMatchObject({ width: 480, height: 270, regionsChecked: 1 })
})

test('the page asked the network for nothing', () => {
  expect(webViews.requested.filter((url) => !/^(file|blob|data):/.test(url))).toEqual([])
})
