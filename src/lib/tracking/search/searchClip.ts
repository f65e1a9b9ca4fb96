import type { ClipDetector } from '@lib/detect/detector'
import type { Check } from '@lib/document/finding'
import { checksOf } from '@lib/document/projectState'
import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import { fittedWithin } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { GREY_SIDE } from '../tracker/footage'
import type { Reel } from '../tracker/reel'
import { bookmarkOf, restore, savedIn } from './bookmark'
import { Cast } from './cast'
import { Ledger } from './ledger'
import { looksAt } from './looks'
import { oneAhead, spansOf } from './spans'
import { Subject } from './subject'

/** The rest of the progress bar is for following things back to where they came in. */
const FORWARD_SHARE = 0.97

/** Finds things twice a second, and follows each of them through every frame. */
export async function searchClip(
  { project, known, bookmark, ...request }: SearchRequest,
  { detector, ...reel }: Reel & Readonly<{ detector: ClipDetector }>,
  job: Job<SearchUpdate>
) {
  const { frameTimes } = reel
  const { signal } = job
  const [firstMs, lastMs] = [frameTimes[0] ?? 0, frameTimes.at(-1) ?? 0]
  const size = fittedWithin(project, GREY_SIDE)
  let { kinds } = request
  const saved = savedIn(bookmark, kinds)
  const wanted = known.filter(({ kind }) => kinds.includes(kind))
  const cast = new Cast(wanted, reel, size, signal)
  const subject = new Subject(
    wanted.find(({ kind }) => kind === 'background'),
    size,
    firstMs
  )
  const ledger = new Ledger(frameTimes, size)
  const shareOf = (frameMs: number) => frameMs / Math.max(1, lastMs)

  // Decoding, detecting and following each work on a different span at the same time.
  const spans = oneAhead(spansOf(reel, saved?.frameMs ?? firstMs, signal))
  for await (const look of oneAhead(looksAt(spans, detector, kinds, signal))) {
    const { frameMs } = look.view
    const isResumed = frameMs === saved?.frameMs
    if (isResumed) restore(cast, saved, look.view)
    // This frame has been followed to already, but its look may have been a quick one.
    await cast.take(isResumed ? { ...look, views: [] } : look)
    kinds = kinds.filter((kind) => !look.failures.has(kind))
    if (kinds.includes('background')) subject.take(look)

    const progress = FORWARD_SHARE * shareOf(frameMs)
    if (look.failures.size === 0 && !ledger.isDue(cast.things, frameMs)) {
      job.report({ progress })
      continue
    }
    const failed = [...look.failures].map(([kind, message]) => [
      kind,
      { state: 'failed', message } satisfies Check,
    ])
    job.report({
      progress,
      found: ledger.changes(cast.things, subject.finding, frameMs),
      bookmark: bookmarkOf(cast, kinds, frameMs),
      ...(failed.length > 0 && { checks: Object.fromEntries(failed) }),
    })
  }

  await cast.finish()
  job.report({
    progress: 1,
    found: ledger.changes(cast.things, subject.finding, lastMs),
    checks: checksOf(kinds, { state: 'done' }),
    bookmark: { checkedUntilMs: project.durationMs ?? lastMs, state: null },
  })
}
