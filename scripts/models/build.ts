import { createHash } from 'node:crypto'
import * as fs from 'node:fs'
import { join } from 'node:path'
import { codeGraphs } from './graphs/codes'
import { faceGraphs } from './graphs/faces'
import { handGraphs } from './graphs/hands'
import { objectGraphs } from './graphs/objects'
import { ocrGraphs } from './graphs/ocr'
import { peopleGraphs } from './graphs/people'
import { pictureGraphs } from './graphs/pictures'
import { plateGraphs } from './graphs/plates'
import { pyramidGraphs } from './graphs/pyramid'

/** Each entry becomes `assets/models/<name>.onnx`. */
const MAKERS: Record<string, () => Uint8Array> = {
  ...pyramidGraphs,
  ...objectGraphs,
  ...faceGraphs,
  ...plateGraphs,
  ...handGraphs,
  ...codeGraphs,
  ...peopleGraphs,
  ...ocrGraphs,
  ...pictureGraphs,
}

const SOURCES = 'scripts/models'
const TARGET = 'assets/models'
const STAMP = '.cache/models.stamp'

/** The packages are pinned in the sources, so the sources alone decide the result. */
function fingerprint() {
  const hash = createHash('sha256')
  const names = fs.readdirSync(SOURCES, { recursive: true, encoding: 'utf8' }).sort()
  for (const name of names.filter((each) => each.endsWith('.ts'))) {
    hash.update(fs.readFileSync(join(SOURCES, name)))
  }
  return hash.digest('hex')
}

const pathOf = (name: string) => join(TARGET, `${name}.onnx`)

const isUpToDate = () =>
  [STAMP, ...Object.keys(MAKERS).map(pathOf)].every((path) => fs.existsSync(path)) &&
  fs.readFileSync(STAMP, 'utf8') === fingerprint()

if (!isUpToDate()) {
  fs.rmSync(TARGET, { recursive: true, force: true })
  for (const folder of [TARGET, '.cache']) fs.mkdirSync(folder, { recursive: true })
  for (const [name, make] of Object.entries(MAKERS))
    fs.writeFileSync(pathOf(name), make())
  fs.writeFileSync(STAMP, fingerprint())
  console.error(`Built ${Object.keys(MAKERS).length} models in ${TARGET}`)
}
