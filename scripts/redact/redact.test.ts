import { spawnSync } from 'node:child_process'
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import sharp from 'sharp'
import { afterAll, expect, test } from 'vitest'
import { convertClip } from '../../test/sampleClips'
import { samplePhoto } from '../../test/samplePhotos'

const folder = mkdtempSync(join(tmpdir(), 'redact-'))
afterAll(() => rmSync(folder, { recursive: true }))

function redact(...args: string[]) {
  const { status, stdout, stderr } = spawnSync('npm', [
    'run',
    '-s',
    'redact',
    '--',
    ...args,
  ])
  const lines = stdout.toString().split('\n').filter(Boolean)
  return {
    status,
    stderr: stderr.toString(),
    results: lines.map((line) => JSON.parse(line)),
  }
}

test('it goes on after a bad file, exits 1, and gives the same file twice', async () => {
  const [empty, photo] = [join(folder, 'empty.jpg'), await samplePhoto(3)]
  writeFileSync(empty, '')
  const { status, results } = redact(
    empty,
    photo,
    photo,
    '--out',
    folder,
    '--effect',
    'tvSnow'
  )
  expect(status).toBe(1)
  expect(results[0]).toEqual({ file: empty, error: 'This file is empty.' })
  expect(results[1].findings.filter(({ kind }) => kind === 'face')).toHaveLength(3)
  expect(readFileSync(results[1].output).equals(readFileSync(results[2].output))).toBe(
    true
  )
})

test('--hide covers a rectangle with the effect that is asked for', async () => {
  const look = ['--effect', 'solidColour', '--colour', '#ff00ff', '--format', 'png']
  const { results } = redact(
    await samplePhoto(3),
    '--out',
    folder,
    '--hide',
    '10,20,30,40',
    ...look
  )
  const hidden = sharp(results[0].output).extract({
    left: 10,
    top: 20,
    width: 30,
    height: 40,
  })
  expect(await hidden.removeAlpha().raw().toBuffer()).toEqual(
    Buffer.alloc(30 * 40 * 3, 'ff00ff', 'hex')
  )
})

test('a wrong option is named before any work', () => {
  expect(redact('a.jpg', '--strength', '500')).toMatchObject({
    status: 2,
    stderr: expect.stringContaining('--strength takes 1 to 100'),
  })
})

test('--word hides each occurrence, in any case', async () => {
  const file = join(folder, 'note.png')
  const lines = ['the walrus sleeps late', 'nothing to see here', 'ask the WALRUS again']
  const texts = lines.map((line, at) => `<text x="40" y="${80 + 70 * at}">${line}</text>`)
  const svg = `<svg width="700" height="300" font-size="32" font-family="sans-serif">${texts.join('')}</svg>`
  await sharp(Buffer.from(svg)).flatten({ background: 'white' }).toFile(file)
  const [{ findings }] = redact(file, '--word', 'Walrus', '--word', 'late').results
  const rows = findings.map(({ box: [, y] }) => Math.round((y - 55) / 70)).sort()
  expect(rows.map(Math.abs)).toEqual([0, 0, 2])
})

test('a clip’s line counts its reviews', async () => {
  const screen = "drawbox=c=white:t=fill:x=140:y=80:w=150:h=180:enable='gte(n,3)'"
  const options = `-vf scale=960:-2,crop=400:300:130:60,${screen} -frames:v 15 -pix_fmt yuv420p`
  const clip = convertClip(
    await samplePhoto(3),
    join(folder, 'lost.mp4'),
    options,
    '-loop 1'
  )
  expect(redact(clip).results).toMatchObject([{ reviews: 1 }])
})
