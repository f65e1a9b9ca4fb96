import { FINDING_KINDS, type FindingKind } from '@lib/document/kinds'
import { expect, test, vi } from 'vitest'
import { blank, detectedIn } from '../../../test/detecting'
import type { KindReport } from './detector'
import type { Finder } from './finder'
import { FINDERS } from './finders'
import { modelDetector } from './modelDetector'

const PIXELS = { data: new Uint8Array(16).fill(255), width: 2, height: 2 }

const finderOf = (
  kinds: FindingKind[],
  find: Finder['find'] = async () => ({ detections: [] })
) => ({
  kinds,
  models: [],
  find: vi.fn(find),
})

async function reportsOf(
  finders: Finder[],
  kinds: FindingKind[],
  signal = new AbortController().signal
) {
  const reports: KindReport[] = []
  await modelDetector(finders).detect(
    PIXELS,
    { kinds },
    { signal, report: (each) => reports.push(each) }
  )
  return reports
}

test('every kind has exactly one finder, and faces come first', () => {
  const kinds = FINDERS.flatMap((finder) => finder.kinds)
  expect([...kinds].sort()).toEqual([...FINDING_KINDS].sort())
  expect(kinds[0]).toBe('face')
})

test('a kind that fails is reported, and the others carry on', async () => {
  const broken = finderOf(['face'], () => Promise.reject(new Error('no memory')))
  expect(await reportsOf([broken, finderOf(['hand'])], ['face', 'hand'])).toEqual([
    { kind: 'face', error: expect.stringContaining('no memory') },
    { kind: 'hand', detections: [] },
  ])
})

test('a finder that another needs runs once, and only asked kinds are reported', async () => {
  const faces = finderOf(['face'])
  const hands = finderOf(['hand'])
  const people = finderOf(['background', 'qr'], (search) => search.resultOf(faces))
  const reports = await reportsOf([faces, hands, people], ['face', 'background'])
  expect(reports.map(({ kind }) => kind)).toEqual(['face', 'background'])
  expect([faces, hands].map(({ find }) => find.mock.calls.length)).toEqual([1, 0])
})

test('side by side, kinds that start on run together, and the rest after them', async () => {
  const events: string[] = []
  const slow = (kind) =>
    finderOf([kind], async () => {
      events.push(`${kind} starts`)
      await new Promise((resolve) => setTimeout(resolve))
      events.push(`${kind} ends`)
      return { detections: [] }
    })
  const kinds = ['hand', 'face', 'text'] as const
  await modelDetector(kinds.map(slow), true).detect(
    PIXELS,
    { kinds },
    { signal: new AbortController().signal, report() {} }
  )
  expect(events).toEqual([
    'face starts',
    'text starts',
    'face ends',
    'text ends',
    'hand starts',
    'hand ends',
  ])
})

test('cancelling stops the search and is no failed kind', async () => {
  const controller = new AbortController()
  const first = finderOf(['face'], async () => {
    controller.abort()
    throw new Error('interrupted')
  })
  const second = finderOf(['hand'])
  await expect(
    reportsOf([first, second], ['face', 'hand'], controller.signal)
  ).rejects.toMatchObject({ code: 'cancelled' })
  expect(second.find).not.toHaveBeenCalled()
})

test.each([
  [1, 1],
  [3, 17],
  [1, 5000],
  [5000, 2],
  [33, 31],
])(
  'a blank picture of %i by %i holds nothing, and no kind fails on it',
  async (width, height) => {
    for (const isFrame of [false, true]) {
      expect(await detectedIn(blank(width, height), FINDING_KINDS, { isFrame })).toEqual(
        []
      )
    }
  }
)
