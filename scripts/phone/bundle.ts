import assert from 'node:assert/strict'
import { existsSync, readdirSync, statSync } from 'node:fs'
import { join } from 'node:path'
import { filesIn } from '../filesIn'
import { exportBundle, type PhonePlatform, ROOT, textAt } from './expo'
import { check } from './tally'

/** The app's own files that no release may hold. Each is named, so a move is noticed. */
const NEVER_SHIPPED = [
  'src/lib/billing/standInStore.ts',
  'test/fixtureDetector.ts',
  'src/state/selfTest/parts.ts',
  'src/state/selfTest/samples.json',
  'src/components/selfTest/SelfTestScreen.tsx',
]

const FOR_OTHER_PLATFORMS =
  /^(src\/.*\.(web|node|worker|test)\.tsx?$|(test|e2e|scripts|web)\/|node_modules\/(onnxruntime-(web|node)|libheif-js|react-native-web|mediabunny|canvaskit-wasm\/.*\.js$|sharp)\b)/

/** Chromium and Node have these, so no other test would notice them. */
const TOO_NEW =
  /\b(Intl\.Segmenter|Promise\.(withResolvers|try)|(Object|Map)\.groupBy|AbortSignal\.any|SharedArrayBuffer)|\.(transfer|isSubsetOf|isSupersetOf|isDisjointFrom)\(|\.(keys|values|entries)\(\)\s*\.(map|filter|find|some|every|take|reduce|toArray)\(/
const NOT_ON_HERMES =
  /\b(WebAssembly\.|Array\.fromAsync|OffscreenCanvas|createImageBitmap|MessageChannel|(Dec|C)ompressionStream|crypto\.\w+\()|\.(toSorted|throwIfAborted)\(/
const NOT_IN_IOS_16_PAGE =
  /\b(new Worker|requestIdleCallback|scheduler\.|Audio(De|En)coder|ImageDecoder)/

const isMap = (path: string) => path.endsWith('.map')

const megabytes = (paths: string[]) =>
  `${(paths.reduce((sum, path) => sum + statSync(path).size, 0) / 1e6).toFixed(1)} MB`

/** Paths from the project's root, as the source maps list them. */
const sourcesOf = (paths: string[]): string[] =>
  paths
    .filter(isMap)
    .flatMap((map) => JSON.parse(textAt(map)).sources)
    .map((source: string) => source.replace(ROOT, '').replace(/^\//, ''))

function assertUnused(bundleFiles: string[], missing: RegExp[]) {
  const own = sourcesOf(bundleFiles).filter((path) => /^src\/.*\.tsx?$/.test(path))
  const uses = own.flatMap((path) =>
    missing.flatMap((names) => {
      const use = textAt(ROOT, path).match(names)
      return use ? `${path}: ${use[0]}` : []
    })
  )
  assert.notEqual(own.length, 0)
  assert.deepEqual(uses, [])
  return `${own.length} files`
}

function partsOf(folder: string, platform: PhonePlatform) {
  const { assets } = JSON.parse(textAt(folder, 'metadata.json')).fileMetadata[platform]
  const models = (assets as { path: string; ext: string }[])
    .filter(({ ext }) => ext === 'onnx')
    .map(({ path }) => join(folder, path))
  const code = filesIn(join(folder, '_expo'))
  const page = filesIn(join(folder, 'www.bundle'))
  const known = [...code, ...page, ...models, join(folder, 'metadata.json')]
  return {
    code,
    page,
    models,
    rest: filesIn(folder).filter((path) => !known.includes(path)),
  }
}

export async function checkBundle(platform: PhonePlatform, folder: string) {
  const parts = () => partsOf(folder, platform)

  await check(`${platform}: the release bundle exports`, () => {
    exportBundle(platform, folder)
    const { code, page, models, rest } = parts()
    const sizes = { code, 'video page': page, models, 'other assets': rest }
    return Object.entries({ total: Object.values(sizes).flat(), ...sizes })
      .map(
        ([name, paths]) => `${name} ${megabytes(paths.filter((path) => !isMap(path)))}`
      )
      .join(', ')
  })

  await check(`${platform}: it holds every model`, () => {
    const built = readdirSync(join(ROOT, 'assets/models')).filter((name) =>
      name.endsWith('.onnx')
    )
    assert.notEqual(built.length, 0)
    assert.equal(parts().models.length, built.length)
  })

  await check(
    `${platform}: it holds no stand-in store, fixture detector or self-test`,
    () => {
      const sources = sourcesOf([...parts().code, ...parts().page])
      assert(
        sources.includes('src/lib/billing/nativeStore.ts'),
        'The real store is missing'
      )
      assert.deepEqual(
        NEVER_SHIPPED.filter((path) => !existsSync(join(ROOT, path))),
        []
      )
      assert.deepEqual(
        NEVER_SHIPPED.filter((path) => sources.includes(path)),
        []
      )
    }
  )

  await check(`${platform}: it holds nothing meant for browsers or Node`, () => {
    const { code, page } = parts()
    assert.deepEqual(
      sourcesOf(code).filter((path) => FOR_OTHER_PLATFORMS.test(path)),
      []
    )
    // The video page runs in a web view, but it borrows the app's files and models.
    const strays = [...sourcesOf(page), ...filesIn(folder)].filter((path) =>
      /onnxruntime|libheif|\.worker\.|\/workers\//.test(path)
    )
    assert.deepEqual(strays, [])
  })

  await check(
    `${platform}: the app's code names nothing that Hermes is known to lack`,
    () => assertUnused(parts().code, [TOO_NEW, NOT_ON_HERMES])
  )

  if (platform === 'ios') {
    await check(
      "ios: the video page's code names nothing that iOS 16.4 is known to lack",
      () => assertUnused(parts().page, [TOO_NEW, NOT_IN_IOS_16_PAGE])
    )
  }
}
