import { PAID_PLANS } from '@lib/billing/entitlement'
import { FINDING_KINDS } from '@lib/document/kinds'
import { folderOf, type Project, SCRATCH_FOLDER } from '@lib/document/project'
import { type ProjectState, withSearchUpdate } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { fromBase64 } from '@lib/media/base64'
import { codec } from '@lib/media/photo/codec'
import type { Pixels } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import { videoService } from '@lib/services/video'
import { writeCleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf } from '@lib/workflow/exportChoices'
import { importFile } from '@lib/workflow/import'
import { MEDIA } from '@lib/workflow/media'
import { billing } from '../billing'
import { listProjects } from '../database/projects'
import samples from './samples.json'

const FOLDER = `${SCRATCH_FOLDER}/self-test`
const SAMPLE_WIDTH = 480
const LEVEL_SLACK = 10

function ensure(isTrue: boolean, complaint: string) {
  if (!isTrue) throw new Error(complaint)
}

async function storage() {
  const writer = await files.openWriter(`${FOLDER}/first`)
  await writer.write(2, Uint8Array.of(0, 3, 4).subarray(1))
  await writer.write(0, Uint8Array.of(1, 2))
  await writer.close()
  await files.rename(`${FOLDER}/first`, 'second')
  const bytes = await files.read(`${FOLDER}/second`, 1, 9)
  ensure(bytes.join() === '2,3,4', `A file came back as ${bytes.join()}`)
  await listProjects()
}

/** Each sample starts with a white patch and ends with a black one. A wrong range greys both. */
function ensureLevels({ width, data }: Pixels) {
  ensure(width === SAMPLE_WIDTH, `The picture is ${width} pixels wide`)
  const [white = 0, black = 255] = [data.at(1), data.at(-3)]
  ensure(white > 255 - LEVEL_SLACK, `A white patch came out at ${white} of 255`)
  ensure(black < LEVEL_SLACK, `A black patch came out at ${black} of 255`)
}

async function decode(bytes: Uint8Array) {
  ensureLevels(await codec.decode(bytes))
}

const pixelsAt = async (path: string, { kind }: Project) =>
  kind === 'video'
    ? videoService.still({ path, frameMs: 0, longestSide: SAMPLE_WIDTH })
    : codec.decode(await files.read(path))

async function decodeAndEncode() {
  await decode(await codec.encode(await codec.decode(fromBase64(samples.png)), 'jpeg'))
}

/** Imports a sample that shows an email address, and searches it as the editor would. */
async function withFindings(
  name: 'png' | 'mp4' | 'stretched',
  use?: (state: ProjectState) => Promise<void>
) {
  const path = `${FOLDER}/${name}`
  await files.write(path, fromBase64(samples[name]))
  let state = await importFile({ uri: await files.uriOf(path) }, unattended())
  const { project } = state
  try {
    await MEDIA[project.kind].search(
      { project, kinds: FINDING_KINDS, known: [], bookmark: null },
      {
        ...unattended(),
        report(update) {
          state = withSearchUpdate(state, update)
        },
      }
    )
    for (const [kind, check] of Object.entries(state.checks)) {
      ensure(check.state === 'done', `${kind}: ${JSON.stringify(check)}`)
    }
    ensure(
      state.findings.some(({ textSubtype }) => textSubtype === 'email'),
      'The email address was not found'
    )
    await use?.(state)
  } finally {
    await files.remove(folderOf(project.id))
  }
}

/** Nothing reaches the gallery, and no free export is used. */
async function exportAndVerify(state: ProjectState) {
  const { findings, history } = state
  const confirmed = { enabled: true, reviewState: 'confirmed' } as const
  const choices = Object.fromEntries(findings.map(({ id }) => [id, confirmed]))
  const document = { ...history.document, choices }
  const { path, verification } = await writeCleanCopy(
    { ...state, history: { ...history, document } },
    choicesOf(state),
    unattended()
  )
  try {
    ensure(verification.regionsChecked > 0, 'Nothing was hidden')
    ensureLevels(await pixelsAt(path, state.project))
  } finally {
    await files.remove(path)
  }
}

async function plans() {
  const { length } = await billing.getPlans()
  ensure(length === PAID_PLANS.length, `The store lists ${length} of the plans`)
}

/** Each runs one native part, and throws when it fails. */
export const SELF_TEST_PARTS: Readonly<Record<string, () => Promise<void>>> = {
  Storage: storage,
  Decode: decodeAndEncode,
  'System decoder': () => decode(fromBase64(samples.avif)),
  Models: () => withFindings('png'),
  Render: () => withFindings('png', exportAndVerify),
  Video: () => withFindings('mp4', exportAndVerify),
  'Video on a canvas': () => withFindings('stretched', exportAndVerify),
  Billing: plans,
}
