import { readFileSync, rmSync } from 'node:fs'
import { join } from 'node:path'
import { fileURLToPath } from 'node:url'
import { queryClient } from '@hooks/queryClient'
import { FRESH_ENTITLEMENT } from '@lib/billing/entitlement'
import { store } from '@lib/billing/nativeStore'
import { unattended } from '@lib/jobs/job'
import { videoService } from '@lib/services/video'
import { enginePage } from '@lib/services/video/bridge/appEnd'
import { billing } from '@state/billing'
import { readEntitlement, updateEntitlement } from '@state/database/entitlement'
import { deleteProjectRows, listProjects } from '@state/database/projects'
import { act, screen } from 'expo-router/testing-library'
import { DeviceEventEmitter, Linking, Platform, ScrollView } from 'react-native'
import sharp from 'sharp'
import { redirectSystemPath } from '../../src/app/+native-intent'
import { renderDocument } from '../documents'
import { convertClip, framesOf } from '../sampleClips'
import { filesUnder, launch, press, ready, shown, until } from './launch'
import { DISK, moveApp, phone, putOnDisk, resetPhone } from './native/phone'

let letter: Uint8Array
let emailCentre: { left: number; top: number }

beforeAll(async () => {
  const { png, pixels, marked } = await renderDocument(['Write to [ann.lee@example.com]'])
  const [{ x, y, w, h }] = marked
  emailCentre = {
    left: Math.round((x + w / 2) * pixels.width),
    top: Math.round((y + h / 2) * pixels.height),
  }
  const place = {
    GPSLatitudeRef: 'N',
    GPSLatitude: '51/1 30/1 0/1',
    GPSLongitudeRef: 'W',
    GPSLongitude: '0/1 7/1 0/1',
  }
  letter = await sharp(png)
    .jpeg()
    .withExif({ IFD0: { Make: 'Acme' }, IFD3: place })
    .toBuffer()
})

beforeEach(async () => {
  resetPhone()
  await updateEntitlement(() => FRESH_ENTITLEMENT)
  for (const { id } of await listProjects()) await deleteProjectRows(id)
})

afterAll(() => rmSync(DISK, { recursive: true }))

async function importAndSearch(file = letter) {
  launch()
  phone.toPick = [file]
  await press('Import')
  await ready('Search again')
}

async function importAndConfirm(file = letter) {
  await importAndSearch(file)
  await press('Confirm all')
  await press('Export')
  await press("I've checked everything", 'checkbox')
}

const exportsCounted = async () => (await readEntitlement()).freeExportsUsed

test('the first launch shows the empty Library, and never calls the store', async () => {
  const calls = (['products', 'purchases', 'sync'] as const).map((call) =>
    jest.spyOn(store, call)
  )
  putOnDisk('Caches/ImagePicker/left-by-a-crash.jpg', letter)
  launch()
  await shown('Import a photo or video to begin')
  expect(screen.queryByText(/sign in|account/i)).toBeNull()
  expect(filesUnder('Caches')).toEqual([])
  for (const call of calls) expect(call).not.toHaveBeenCalled()
})

test('a picked photo is searched, confirmed, saved to the gallery and shared', async () => {
  await importAndConfirm()
  expect(filesUnder('Caches')).toEqual([])
  await press('Save clean copy')
  await shown('Clean copy saved to your gallery.')

  expect(phone.gallery).toHaveLength(1)
  const [{ name, bytes }] = phone.gallery
  expect((await sharp(bytes).metadata()).exif).toBeUndefined()
  const middle = await sharp(bytes)
    .extract({
      left: emailCentre.left - 50,
      top: emailCentre.top - 5,
      width: 100,
      height: 10,
    })
    .raw()
    .toBuffer()
  // A rounded bar's ink is 28, 28, 30.
  expect(Math.max(...middle)).toBe(30)
  await shown('2 free exports left')

  await press('Share')
  await until('the share sheet', () => phone.outgoing.length)
  expect(phone.outgoing).toEqual([expect.stringContaining(name)])
})

test('denied gallery access is explained, leads to the settings and costs no export', async () => {
  await importAndConfirm()
  phone.allowsSaving = false
  await press('Save clean copy')
  await shown(/not allowed to save to your gallery/)
  await press('Open settings')
  expect(Linking.openSettings).toHaveBeenCalled()
  expect(await exportsCounted()).toBe(0)

  phone.allowsSaving = true
  await press('Save clean copy')
  await shown('Clean copy saved to your gallery.')
})

test('low storage stops an export, and leaves no file and no count', async () => {
  await importAndConfirm()
  phone.freeBytes = 1000
  await press('Save clean copy')
  await shown('Not enough space')
  expect(filesUnder('Documents/scratch')).toEqual([])
  expect(phone.gallery).toEqual([])
  expect(await exportsCounted()).toBe(0)
})

test('an export that goes to the background starts again on return, and saves once', async () => {
  await importAndConfirm()
  const written: string[] = []
  phone.onWrite = (uri) => {
    if (uri.includes('/scratch/') && written.push(uri) === 1) moveApp('background')
  }
  await press('Save clean copy')
  await until(
    'the first try to be dropped',
    () => written.length === 1 && filesUnder('Documents/scratch').length === 0
  )
  expect(phone.gallery).toEqual([])

  act(() => moveApp('active'))
  await shown('Clean copy saved to your gallery.')
  expect(written).toHaveLength(2)
  expect(phone.gallery).toHaveLength(1)
  expect(await exportsCounted()).toBe(1)
})

test('with no free exports left, a purchase returns to the export', async () => {
  await updateEntitlement((fresh) => ({ ...fresh, freeExportsUsed: 3 }))
  await importAndConfirm()
  await press('Save clean copy')
  await press(/^Subscribe for/)
  await shown('Unlimited exports')
  expect(phone.gallery).toEqual([])
  await press('Save clean copy')
  await shown('Clean copy saved to your gallery.')
})

test('a subscription that the store has renewed is picked up at launch', async () => {
  await updateEntitlement((fresh) => ({ ...fresh, plan: 'monthly', activeUntil: 1 }))
  await store.buy('unlimited_monthly', true)
  launch()
  await press('Settings')
  await shown('Monthly plan')
  jest.mocked(Linking.openURL).mockResolvedValue(true)
  await press('Manage subscription')
  expect(Linking.openURL).toHaveBeenCalledWith(
    'https://apps.apple.com/account/subscriptions'
  )
})

test('a payment that cleared in the background is finished on return', async () => {
  await updateEntitlement((fresh) => ({ ...fresh, freeExportsUsed: 3 }))
  phone.mode = 'pending'
  await expect(billing.purchase('lifetime')).rejects.toThrow('pending')
  launch()
  await press('Settings')
  await until('the check at launch', () => !queryClient.isMutating())

  moveApp('background')
  phone.purchases = phone.purchases.map((each) => ({ ...each, state: 'purchased' }))
  moveApp('active')
  await shown('Lifetime plan')
  expect(phone.purchases).toMatchObject([{ isFinished: true }])
})

describe("the system's controls", () => {
  const pressBack = () => act(() => DeviceEventEmitter.emit('hardwareBackPress'))

  async function openLayerActions() {
    await press('Confirm all')
    await press('Apply')
    await press('Layers')
    await press('More')
  }

  test("Android's back button closes a page, then its sheet, then the editor", async () => {
    await importAndSearch()
    const android = jest.replaceProperty(Platform, 'OS', 'android')
    try {
      await openLayerActions()
      await ready('Back to layers')
      pressBack()
      await ready('Apply a preset')
      pressBack()
      expect(screen.queryByLabelText('Apply a preset')).toBeNull()
      await ready('Export')
      pressBack()
      await ready(/^Photo, edited/)
    } finally {
      android.restore()
    }
  })

  test("Android's back button stops an export, and leaves no file and no count", async () => {
    await importAndConfirm()
    const written = new Promise((resume) => {
      phone.onWrite = (uri) => uri.includes('/scratch/') && resume(pressBack())
    })
    await press('Save clean copy')
    await written
    await until('the file to go', () => filesUnder('Documents/scratch').length === 0)
    await ready('Export')
    expect(phone.gallery).toEqual([])
    expect(await exportsCounted()).toBe(0)
  })

  test('no scroller above a text field spends a tap on closing the keyboard', async () => {
    await importAndSearch()
    await openLayerActions()
    await press('Save as preset')
    const above = screen
      .UNSAFE_getAllByType(ScrollView)
      .filter((scroller) => scroller.findAllByProps({ 'aria-label': 'Name' }).length > 0)
    expect(above.map(({ props }) => props.keyboardShouldPersistTaps)).toEqual([
      'handled',
      'handled',
    ])
  })

  test('only a swipe from the edge goes back', async () => {
    await importAndSearch()
    const screens = screen.UNSAFE_root.findAll(
      ({ type, props }) => typeof type === 'string' && 'screenId' in props
    )
    expect(new Set(screens.map(({ props }) => props.fullScreenSwipeEnabled))).toEqual(
      new Set(['false'])
    )
  })
})

describe('a share from another app', () => {
  const SHARE_LINK = 'photoblur://expo-sharing'

  test('opens as a project above the Library, and its copy is deleted', async () => {
    phone.incoming = [putOnDisk('Shared/My letter.jpg', letter)]
    launch(SHARE_LINK)
    await ready('Confirm all')
    expect(filesUnder('Shared')).toEqual([])
    await press('Back')
    await ready(/^Photo, edited/)
  })

  test('of several files names the one that is refused, and keeps the rest', async () => {
    phone.incoming = [
      putOnDisk('Shared/a.jpg', new Uint8Array()),
      putOnDisk('Shared/b.jpg', letter),
    ]
    launch(SHARE_LINK)
    await shown(/^Not imported: File 1: .*empty/)
    await ready('Confirm all')
    await press('Back')
    await ready(/^Photo, edited/)
    expect(await listProjects()).toHaveLength(1)
  })

  test('whose link Android dropped at launch is opened all the same', () => {
    const firstScreen = () => redirectSystemPath({ path: 'photoblur:///', initial: true })
    const android = jest.replaceProperty(Platform, 'OS', 'android')
    expect(firstScreen()).toBe('/')
    phone.incoming = ['content://media/external/images/media/1']
    expect(firstScreen()).toMatch(/^\/incoming/)
    android.restore()
    expect(firstScreen()).toBe('/')
  })

  test('is the only link that leads anywhere', async () => {
    const app = launch('photoblur://paywall')
    await shown('Import a photo or video to begin')
    expect(app.getPathname()).toBe('/')
  })
})

describe('with a web view', () => {
  beforeAll(async () => {
    phone.webViews = await realEngines.startWebViews()
  })
  afterAll(() => phone.webViews?.stop())

  test('the self-test passes every part', async () => {
    launch()
    await press('Settings')
    await press('Self-test')
    await press('Run')
    await ready('Run')
    const verdicts = screen
      .getAllByLabelText(/: (Passed|Failed) in \d+ ms$/)
      .map(({ props }) => props['aria-label'].replace(/ in .*/, ''))
    expect(verdicts).toEqual([
      'Storage: Passed',
      'Decode: Passed',
      'System decoder: Passed',
      'Models: Passed',
      'Render: Passed',
      'Video: Passed',
      'Video on a canvas: Passed',
      'Billing: Passed',
    ])
    expect([...filesUnder('Caches'), ...filesUnder('Documents/projects')]).toEqual([])
    expect(await exportsCounted()).toBe(0)
  })

  test('a video job fails, and does not hang, when the screens are taken down', async () => {
    const app = launch()
    await shown('Import a photo or video to begin')
    const job = videoService.inspect('clip.mp4', unattended()).catch((error) => error)
    await act(async () => {})
    app.unmount()
    expect(enginePage.getState()).toBeNull()
    expect(await job).toMatchObject({ code: 'engineStopped' })
  })

  function letterClip() {
    const source = join(DISK, 'clip.mp4')
    const still = fileURLToPath(putOnDisk('letter.jpg', letter))
    convertClip(
      still,
      source,
      '-t 1 -r 10 -vf pad=ceil(iw/2)*2:ceil(ih/2)*2,format=yuv420p',
      '-loop 1'
    )
    return readFileSync(source)
  }

  test('leaving the app pauses a clip that is playing', async () => {
    await importAndSearch(letterClip())
    await press('Close')
    await press('Play')
    await until('the player', () => screen.queryByTestId('playback-cover'))
    act(() => moveApp('background'))
    act(() => moveApp('active'))
    expect(screen.queryByLabelText('Pause')).toBeNull()
  })

  test('a picked clip is searched, confirmed and saved with its text hidden', async () => {
    await importAndConfirm(letterClip())
    await press('Save clean copy')
    await shown('Clean copy saved to your gallery.')

    const [{ name, bytes }] = phone.gallery
    expect(name).toMatch(/\.mp4$/)
    const copy = fileURLToPath(putOnDisk('copy.mp4', bytes))
    const { left, top } = emailCentre
    const middle = convertClip(
      copy,
      join(DISK, 'middle.mp4'),
      `-vf crop=100:10:${left - 50}:${top - 5}`
    )
    const isDark = (frame: Uint8Array) => Math.max(...frame) < 32
    expect(framesOf(middle, 10).map(isDark)).toEqual(Array(10).fill(true))
  })
})
