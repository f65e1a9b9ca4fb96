// Runs the app's code under Hermes, the phones' engine, in its last stand-alone release.
import { spawnSync } from 'node:child_process'
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join, resolve } from 'node:path'
import { transformAsync } from '@babel/core'
import { build, type Plugin } from 'esbuild'

const BINARIES: Partial<Record<NodeJS.Platform, string>> = {
  linux: 'linux64-bin/hermes',
  darwin: 'osx-bin/hermes',
  win32: 'win64-bin/hermes.exe',
}
const HERMES = resolve(
  'node_modules/hermes-engine-cli',
  BINARIES[process.platform] ?? 'none'
)

export const HERMES_SKIPPED = `Hermes does not run on ${process.platform} ${process.arch}: skipped.`

export const canRunHermes = () => spawnSync(HERMES, ['--version']).status === 0

/** What Metro lowers too, and this older Hermes lacks. */
const LOWERINGS = [
  '@babel/plugin-transform-named-capturing-groups-regex',
  '@babel/plugin-transform-unicode-regex',
  '@babel/plugin-transform-classes',
  '@babel/plugin-transform-block-scoping',
]

const nativeModules: Plugin = {
  name: 'native modules',
  setup: ({ onResolve }) =>
    onResolve(
      {
        filter:
          /^(@lib\/platform\/(skia|files)|expo-crypto|@xmldom\/xmldom)$|\/(codec|blockErrors|runtime)$/,
      },
      () => ({
        path: resolve('scripts/hermes/standIns.ts'),
      })
    ),
}

/** One script, from the phones' modules, that prints what the entry's `run` gives, as JSON. */
export async function bundleOf(entry: string) {
  const { outputFiles } = await build({
    stdin: {
      contents: `import './scripts/hermes/globals'
        import { run } from './${entry}'
        run().then(
          (result) => print(JSON.stringify({ result })),
          (error) => print(JSON.stringify({ error: String(error.stack) }))
        )`,
      resolveDir: '.',
    },
    bundle: true,
    write: false,
    target: 'es2016',
    // Babel lowers these, where esbuild would only put off the error.
    supported: {
      'regexp-named-capture-groups': true,
      'regexp-unicode-property-escapes': true,
      bigint: true,
    },
    define: { 'process.env.NODE_ENV': '"production"' },
    plugins: [nativeModules],
    logLevel: 'error',
  })
  return outputFiles[0]?.text ?? ''
}

function resultOf(script: string, binary: string, flags: readonly string[]): unknown {
  const folder = mkdtempSync(join(tmpdir(), 'hermes-'))
  try {
    const path = join(folder, 'bundle.js')
    writeFileSync(path, script)
    const { stdout, stderr } = spawnSync(binary, [...flags, path], {
      encoding: 'utf8',
      maxBuffer: 2 ** 28,
    })
    const { result, error } = JSON.parse(stdout || '{}')
    if (result === undefined) throw new Error(error ?? stderr)
    return result
  } finally {
    rmSync(folder, { recursive: true })
  }
}

export async function underHermes(bundle: string) {
  const options = {
    plugins: LOWERINGS,
    babelrc: false,
    configFile: false,
    compact: false,
  } as const
  const lowered = await transformAsync(bundle, options)
  return resultOf(lowered?.code ?? '', HERMES, ['-O', '-w'])
}

export const underNode = (bundle: string) =>
  resultOf(`const print = console.log;\n${bundle}`, process.execPath, [])
