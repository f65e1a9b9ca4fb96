import { PAID_PLANS } from '@lib/billing/entitlement'
import { FINDING_KINDS } from '@lib/document/kinds'
import { folderOf, SCRATCH_FOLDER } from '@lib/document/project'
import { type ProjectState, withSearchUpdate } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { fromBase64 } from '@lib/media/base64'
import { codec } from '@lib/media/photo/codec'
import { files } from '@lib/platform/files'
import { writeCleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf } from '@lib/workflow/exportChoices'
import { importFile } from '@lib/workflow/import'
import { MEDIA } from '@lib/workflow/media'
import { billing } from '../billing'
import { listProjects } from '../database/projects'
import samples from './samples.json'

const FOLDER = `${SCRATCH_FOLDER}/self-test`
const SAMPLE_WIDTH = 480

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

async function decode(bytes: Uint8Array) {
  const { width, data } = await codec.decode(bytes)
  ensure(width === SAMPLE_WIDTH, `The picture is ${width} pixels wide`)
  ensure(
    data.subarray(0, 4).every((value) => value > 240),
    'A white corner is not white'
  )
}

async function decodeAndEncode() {
  await decode(await codec.encode(await codec.decode(fromBase64(samples.png)), 'jpeg'))
}

/** Imports a sample that shows an email address, and searches it as the editor would. */
async function withFindings(
  type: 'png' | 'mp4',
  use?: (work: ProjectState) => Promise<void>
) {
  const path = `${FOLDER}/sample.${type}`
  await files.write(path, fromBase64(samples[type]))
  let work = await importFile({ uri: await files.uriOf(path) }, unattended())
  const { project } = work
  try {
    await MEDIA[project.kind].search(
      { project, kinds: FINDING_KINDS, known: [], bookmark: null },
      {
        ...unattended(),
        report(update) {
          work = withSearchUpdate(work, update)
        },
      }
    )
    for (const [kind, check] of Object.entries(work.checks)) {
      ensure(check.state === 'done', `${kind}: ${JSON.stringify(check)}`)
    }
    ensure(
      work.findings.some(({ textSubtype }) => textSubtype === 'email'),
      'The email address was not found'
    )
    await use?.(work)
  } finally {
    await files.remove(folderOf(project.id))
  }
}

/** Nothing reaches the gallery, and no free export is used. */
async function exportAndVerify(work: ProjectState) {
  const { findings, history } = work
  const confirmed = { enabled: true, reviewState: 'confirmed' } as const
  const choices = Object.fromEntries(findings.map(({ id }) => [id, confirmed]))
  const document = { ...history.document, choices }
  const { path, verification } = await writeCleanCopy(
    { ...work, history: { ...history, document } },
    choicesOf(work),
    unattended()
  )
  await files.remove(path)
  ensure(verification.regionsChecked > 0, 'Nothing was hidden')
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
  Billing: plans,
}
