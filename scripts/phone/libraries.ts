import assert from 'node:assert/strict'
import { existsSync, readdirSync } from 'node:fs'
import { join } from 'node:path'
import { type PhonePlatform, ROOT, textAt } from './expo'
import { check } from './tally'

/** Later native builds upload telemetry by default. */
const ONNX_RUNTIME = '1.24.3'

/** Unpatched, they read a subarray from the start of its buffer, and no test would notice. */
const READERS_OF_ARRAYS = [
  '@shopify/react-native-skia/cpp/api/JsiSkDataFactory.h',
  'onnxruntime-react-native/cpp/TensorUtils.cpp',
]

const USAGE_REPORTERS =
  /analytics|firebase|crashlytics|sentry|bugsnag|amplitude|mixpanel|appsflyer|datadog|posthog|appcenter|admob|play-services-ads|mlkit|telemetry|expo-(updates|insights|observe|notifications)(?!-interface)/i

/** A line of Gradle or of a podspec that brings a library into a release. */
const RELEASE_DEPENDENCY =
  /^\s*(implementation|api|runtimeOnly|extractLibs|\w+\.dependency)\b.*/gm

function buildFilesOf(folder: string, platform: PhonePlatform) {
  const [places, ending] =
    platform === 'ios'
      ? [['.', 'ios', 'apple'], /\.podspec$/]
      : [['android'], /\.gradle(\.kts)?$/]
  return places
    .map((place) => join(folder, place))
    .filter((place) => existsSync(place))
    .flatMap((place) => readdirSync(place).map((name) => join(place, name)))
    .filter((path) => ending.test(path))
}

const dependenciesOf = (folder: string, platform: PhonePlatform) =>
  buildFilesOf(folder, platform).flatMap(
    (path) => textAt(path).match(RELEASE_DEPENDENCY) ?? []
  )

export async function checkLibraries(
  platform: PhonePlatform,
  linked: ReadonlyMap<string, string>
) {
  await check(`${platform}: every native dependency is linked`, () => {
    const { dependencies } = JSON.parse(textAt(ROOT, 'package.json'))
    const native = Object.keys(dependencies).filter(
      (name) => buildFilesOf(join(ROOT, 'node_modules', name), platform).length > 0
    )
    const expected = [...native, ...readdirSync(join(ROOT, 'modules'))]
    assert.deepEqual(
      expected.filter((name) => !linked.has(name)),
      []
    )
    return `${linked.size} packages`
  })

  await check(`${platform}: no linked package is or names a known usage reporter`, () => {
    const named = [...linked].flatMap(([name, folder]) => [
      name,
      ...dependenciesOf(folder, platform),
    ])
    assert.deepEqual(
      named.filter((line) => USAGE_REPORTERS.test(line)),
      []
    )
  })

  await check(`${platform}: Skia and ONNX Runtime respect an array's offset`, () => {
    for (const path of READERS_OF_ARRAYS)
      assert(textAt(ROOT, 'node_modules', path).includes('"byteOffset"'), path)
  })

  await check(`${platform}: ONNX Runtime is pinned to ${ONNX_RUNTIME}`, () => {
    const lines = dependenciesOf(
      join(ROOT, 'node_modules/onnxruntime-react-native'),
      platform
    )
    const runtimes = lines.filter((line) => /onnxruntime-(android|c)\b/.test(line))
    assert.notEqual(runtimes.length, 0)
    assert.deepEqual(
      runtimes.filter((line) => !line.includes(ONNX_RUNTIME)),
      []
    )
  })
}

/** npm 12 runs no dependency's install script unless it is allowed, and older ones run all. */
export async function checkInstall() {
  const { scripts, allowScripts } = JSON.parse(textAt(ROOT, 'package.json'))

  await check("no dependency's install script is needed", () => {
    const { packages } = JSON.parse(textAt(ROOT, 'package-lock.json'))
    const scripted = Object.keys(packages)
      .filter((path) => path !== '' && packages[path].hasInstallScript)
      .map((path) => path.split('node_modules/').at(-1) as string)
    assert.deepEqual(
      scripted.filter((name) => allowScripts[name] !== false),
      []
    )
  })

  await check("the project's own install puts Skia's native libraries in place", () => {
    assert.match(scripts.postinstall, /\binstall-skia\b/)
    for (const library of ['ios/libskia.xcframework', 'android/arm64-v8a/libskia.a']) {
      assert(
        existsSync(join(ROOT, 'node_modules/@shopify/react-native-skia/libs', library)),
        library
      )
    }
  })
}
