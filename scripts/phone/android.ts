import assert from 'node:assert/strict'
import { existsSync } from 'node:fs'
import { join } from 'node:path'
import { DOMParser } from '@xmldom/xmldom'
import { filesIn } from '../filesIn'
import { textAt } from './expo'
import { check } from './tally'

/** The first never prompts. Android 10 and older need the second to save. */
const ALLOWED_PERMISSIONS = ['ACCESS_NETWORK_STATE', 'WRITE_EXTERNAL_STORAGE']
const STORAGE_DOMAINS = ['root', 'file', 'database', 'sharedpref', 'external']

const elementsIn = (path: string, tag: string) => [
  ...new DOMParser().parseFromString(textAt(path), 'text/xml').getElementsByTagName(tag),
]

const permissionsIn = (manifest: string) =>
  elementsIn(manifest, 'uses-permission').map((element) => ({
    name: element.getAttribute('android:name')?.replace('android.permission.', ''),
    isRemoved: element.getAttribute('tools:node') === 'remove',
    lastSdk: element.getAttribute('android:maxSdkVersion'),
  }))

const releaseManifestsOf = (packageFolder: string) =>
  ['android/src/main', 'android/src/release', 'ReactAndroid/src/main']
    .flatMap((folder) =>
      ['AndroidManifest.xml', 'AndroidManifestNew.xml'].map((name) =>
        join(packageFolder, folder, name)
      )
    )
    .filter((path) => existsSync(path))

export async function checkAndroid(project: string, packageFolders: string[]) {
  const source = join(project, 'android/app/src')
  const main = join(source, 'main/AndroidManifest.xml')
  const release = join(source, 'release/AndroidManifest.xml')

  await check(
    'Android: no network, camera, microphone or media-reading permission',
    () => {
      const own = [main, release].flatMap(permissionsIn)
      const removed = own.filter(({ isRemoved }) => isRemoved).map(({ name }) => name)
      const asked = [
        ...own,
        ...packageFolders.flatMap(releaseManifestsOf).flatMap(permissionsIn),
      ]
      const merged = new Set(
        asked.map(({ name }) => name).filter((name) => !removed.includes(name))
      )
      assert.deepEqual([...merged].sort(), ALLOWED_PERMISSIONS)
      // Libraries that Gradle fetches ask for it too, and cannot be read here.
      assert(removed.includes('INTERNET'), 'INTERNET must be removed by name')
      return ALLOWED_PERMISSIONS.join(', ')
    }
  )

  await check('Android: the storage permission ends with Android 10', () => {
    const write = permissionsIn(main).filter(
      ({ name }) => name === 'WRITE_EXTERNAL_STORAGE'
    )
    assert.deepEqual(
      write.map(({ lastSdk }) => lastSdk),
      ['29']
    )
  })

  await check("Android: Play Billing's usage reporter has no uploader", () => {
    const [service] = elementsIn(release, 'service')
    assert.match(
      service?.getAttribute('android:name') ?? '',
      /TransportBackendDiscovery$/
    )
    assert.equal(service?.getAttribute('tools:node'), 'remove')
  })

  await check("Android: the video engine's web view reports nothing", () => {
    const settings = elementsIn(release, 'meta-data').map(
      (each) =>
        `${each.getAttribute('android:name')}=${each.getAttribute('android:value')}`
    )
    assert.deepEqual(settings, [
      'android.webkit.WebView.MetricsOptOut=true',
      'android.webkit.WebView.EnableSafeBrowsing=false',
    ])
  })

  await check('Android: version 10 lets the app write to the gallery', () => {
    const [application] = elementsIn(main, 'application')
    assert.equal(
      application?.getAttribute('android:requestLegacyExternalStorage'),
      'true'
    )
  })

  await check('Android: backups and phone-to-phone transfers hold nothing', () => {
    const [application] = elementsIn(main, 'application')
    assert.equal(application?.getAttribute('android:allowBackup'), 'false')
    const name = application?.getAttribute('android:dataExtractionRules')?.slice(1)
    for (const way of ['cloud-backup', 'device-transfer']) {
      const [rules] = elementsIn(join(source, `main/res/${name}.xml`), way)
      const excluded = [...(rules?.getElementsByTagName('exclude') ?? [])]
        .filter((rule) => rule.getAttribute('path') === '.')
        .map((rule) => rule.getAttribute('domain'))
      assert.deepEqual(excluded, STORAGE_DOMAINS)
    }
  })

  await check('Android: the list of recent apps gets no picture of the screen', () => {
    const [activity = ''] = filesIn(source).filter((path) =>
      path.endsWith('MainActivity.kt')
    )
    assert.match(
      textAt(activity),
      /super\.onCreate.*setRecentsScreenshotEnabled\(false\).*FLAG_SECURE.*getMainComponentName/s
    )
  })

  await check('Android: takes photos and videos from the share sheet', () => {
    const types = elementsIn(main, 'data').flatMap(
      (data) => data.getAttribute('android:mimeType') ?? []
    )
    assert.deepEqual([...new Set(types)], ['image/*', 'video/*'])
  })
}
