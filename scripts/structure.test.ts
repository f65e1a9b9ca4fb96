import { spawnSync } from 'node:child_process'
import { readFileSync, rmSync, writeFileSync } from 'node:fs'
import { expect, onTestFinished, test } from 'vitest'
import { filesIn } from './filesIn'

test('each type name has one meaning', () => {
  const homes = new Map()
  for (const file of filesIn('src').filter((path) => /(?<!\.test)\.tsx?$/.test(path))) {
    const source = readFileSync(file, 'utf8')
    const names = source.matchAll(/^(?:export )?(?:type|interface|class) ([A-Z]\w*)/gm)
    for (const [, name] of names) homes.set(name, [...(homes.get(name) ?? []), file])
  }
  // A component's own `Props` never leaves its file.
  homes.delete('Props')
  expect([...homes].filter(([, files]) => files.length > 1)).toEqual([])
})

test('the linter rejects an import from a higher layer', () => {
  const file = 'src/lib/document/upward.ts'
  onTestFinished(() => rmSync(file))
  writeFileSync(file, "import '@lib/render/hide'\nimport '../detect/finders'\n")
  const { stderr } = spawnSync('npx', [
    'biome',
    'lint',
    '--only=noRestrictedImports',
    file,
  ])
  expect(stderr.toString()).toContain('Found 2 errors')
})
