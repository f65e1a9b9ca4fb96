// Prints the detection figures, and fails under the recorded ones:
// npm run eval -- [--shared FOLDER] [--jobs N] [SET...]
// The folder holds the labelled sets in corpus/ and the scorers in tools/.
import { execFile, spawnSync } from 'node:child_process'
import { existsSync, mkdtempSync, rmSync } from 'node:fs'
import { availableParallelism, tmpdir } from 'node:os'
import { join, resolve } from 'node:path'
import { parseArgs } from 'node:util'
import { itemsOf, writeDerivedSet } from './derivedSets'
import { type EvalSet, type ScorerOptions, SETS } from './sets'

const PAINT = ['--format=png', '--effect=solidColour', '--colour=#ff00ff', '--feather=0']

const { values, positionals } = parseArgs({
  allowPositionals: true,
  options: {
    shared: { type: 'string', default: '../shared' },
    jobs: { type: 'string', default: String(availableParallelism()) },
  },
})
const shared = resolve(values.shared)

/** A file that fails gives no line, which the scorer reports. */
const redact = (args: readonly string[]) =>
  new Promise<string>((done) =>
    execFile(
      'npm',
      ['run', '-s', 'redact', '--', ...args],
      { maxBuffer: Infinity },
      (_, lines) => done(lines)
    )
  )

function printScore(
  name: string,
  scorer: string,
  folder: string,
  options: ScorerOptions,
  input: string
) {
  const flags = Object.entries(options).map(([option, value]) => `--${option}=${value}`)
  const command = [join(shared, 'tools', scorer), folder, ...flags]
  const { stdout, stderr, status } = spawnSync(process.execPath, command, {
    input,
    encoding: 'utf8',
  })
  const result = `${stdout}${stderr}`.replace(/^[^:]*: /, '').trim()
  const limits = flags.filter((flag) => /^--(max|min-(?!side))/.test(flag)).join(' ')
  console.log(`| ${name} | ${result} | ${limits} | ${status === 0 ? 'yes' : 'NO'} |`)
  if (status !== 0) process.exitCode = 1
}

async function evaluate(
  name: string,
  { source = name, derive, findings, painted }: EvalSet
) {
  const scratch = mkdtempSync(join(tmpdir(), 'eval-'))
  try {
    const labelled = join(shared, 'corpus', source)
    if (derive) await writeDerivedSet(labelled, derive, scratch)
    const folder = derive ? scratch : labelled
    const files = itemsOf(folder).map(({ file }) => join(folder, file))
    const lines = await redact([
      ...files,
      ...(painted ? ['--out', scratch, ...PAINT] : []),
    ])
    printScore(name, 'score-findings.mjs', folder, findings, lines)
    if (painted)
      printScore(`${name}, painted`, 'score-painted.mjs', folder, painted, lines)
  } finally {
    rmSync(scratch, { recursive: true })
  }
}

async function main(names: readonly string[]) {
  const unknown = names.find((name) => !(name in SETS))
  if (unknown)
    throw new Error(`No set is named ${unknown}: ${Object.keys(SETS).join(', ')}`)
  if (!existsSync(join(shared, 'corpus')))
    return console.log(
      `Skipped the detection figures: no labelled sets in ${values.shared}.`
    )
  const waiting = Object.entries(SETS).filter(
    ([name]) => names.length === 0 || names.includes(name)
  )
  console.log('| Set | Result | Limits | Held |\n|---|---|---|---|')
  async function work() {
    for (let next = waiting.shift(); next; next = waiting.shift()) await evaluate(...next)
  }
  await Promise.all(Array.from({ length: Number(values.jobs) }, work))
}

main(positionals).catch((error: Error) => {
  console.error(error.message)
  process.exitCode = 2
})
