import { readdirSync, readFileSync } from 'node:fs'
import { expect, test } from 'vitest'

const jsonAt = (path: string) => JSON.parse(readFileSync(path, 'utf8'))

function licenceTextIn(folder: string) {
  const file = readdirSync(folder).find((entry) => /^(licen[cs]e|copyright)/i.test(entry))
  return file ? readFileSync(`${folder}/${file}`, 'utf8') : ''
}

/** Where the standard terms of a licence are read, and the words that they start with. */
const STANDARD_TERMS = {
  MIT: ['node_modules/expo', 'Permission is hereby granted'],
  'Apache-2.0': ['node_modules/typescript', 'Apache License'],
}

/** For a package that names its licence and ships no text of it. */
function standardTextOf(name: string, { license, author }) {
  if (!(license in STANDARD_TERMS)) return ''
  const [folder, start] = STANDARD_TERMS[license]
  const terms = licenceTextIn(folder)
  // Its manifests name a maintainer, and its source files name the holder.
  const holder = name.startsWith('onnxruntime')
    ? 'Microsoft Corporation'
    : (author.name ?? author)
  return `By ${holder.replace(/ [<(].*/, '')}\n\n${terms.slice(terms.indexOf(start))}`
}

function noticeOf(name: string) {
  const folder = `node_modules/${name}`
  const manifest = jsonAt(`${folder}/package.json`)
  const text = licenceTextIn(folder) || standardTextOf(name, manifest)
  return {
    name,
    licence: manifest.license ?? text.match(/^(\w+) License/)?.[1],
    // Lines are joined within a paragraph, so that a narrow screen can wrap them.
    text: text.replace(/(\S)[ \t]*\r?\n[ \t]*(?=\S)/g, '$1 ').trim(),
  }
}

// After a change of dependencies: npx vitest run src/lib/licences --update
test('the Licences screen lists every library that the app depends on', async () => {
  const notices = Object.keys(jsonAt('package.json').dependencies)
    // The parts of Tamagui share its licence.
    .filter((name) => !name.startsWith('@tamagui/'))
    .map(noticeOf)
  expect(notices.filter(({ licence, text }) => !licence || !text)).toEqual([])
  await expect(`${JSON.stringify(notices, null, 2)}\n`).toMatchFileSnapshot(
    'libraries.json'
  )
})
