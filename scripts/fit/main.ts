// Fits a finder's weights: npm run fit -- [--shared FOLDER] FINDER [SET...]
// Each further SET is a folder of pictures with a labels.json, as the corpus has them.
import { execFileSync } from 'node:child_process'
import { writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { parseArgs } from 'node:util'
import { FACE_SETS, fitFaces } from './faces'
import { fitPlates, PLATE_SETS } from './plates'

const FINDERS = [
  { name: 'faces', sets: FACE_SETS, fit: fitFaces },
  { name: 'plates', sets: PLATE_SETS, fit: fitPlates },
]

const {
  values: { shared },
  positionals: [asked, ...further],
} = parseArgs({
  allowPositionals: true,
  options: { shared: { type: 'string', default: '../shared' } },
})

const finder = FINDERS.find(({ name }) => name === asked)
if (!finder)
  throw new Error(`Name a finder: ${FINDERS.map(({ name }) => name).join(', ')}`)

const folders = [...finder.sets.map((set) => join(shared, 'corpus', set)), ...further]
const path = `src/lib/detect/${finder.name}/weights.json`
writeFileSync(path, JSON.stringify(await finder.fit(folders), null, 2))
execFileSync('npx', ['biome', 'format', '--write', path], { stdio: 'ignore' })
