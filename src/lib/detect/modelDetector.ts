import type { Detection } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { messageOf } from '@lib/errors'
import { inference } from '@lib/inference/runtime'
import { checkpoint, throwIfCancelled } from '@lib/jobs/job'
import type { Detector, KindReport } from './detector'
import type { Finder, Search, SharedWork } from './finder'
import { type Pyramid, pyramidOf } from './pyramid'

export function newSearch(
  picture: Pyramid,
  options: Search['options'],
  signal: AbortSignal
) {
  const results = new Map<SharedWork<unknown>, Promise<unknown>>()
  const search: Search = {
    picture,
    options,
    signal,
    resultOf<Result>(work: SharedWork<Result>) {
      const result = results.get(work) ?? work.find(search)
      results.set(work, result)
      return result as Promise<Result>
    },
  }
  return search
}

async function reportsOf(finder: Finder, search: Search): Promise<KindReport[]> {
  const kinds = finder.kinds.filter((kind) => search.options.kinds.includes(kind))
  if (kinds.length === 0) return []
  try {
    const { detections, words } = await search.resultOf(finder)
    return kinds.map((kind) => ({
      kind,
      detections: detections.filter((detection) => detection.kind === kind),
      ...(kind === 'text' && { words }),
    }))
  } catch (error) {
    throwIfCancelled(search.signal)
    return kinds.map((kind) => ({ kind, error: messageOf(error) }))
  }
}

const startsOn = ({ kinds }: Finder) => kinds.some((kind) => KINDS[kind].startsOn)

/** Finders that run together. A save waits only for kinds that start on, so those go first. */
const wavesOf = (finders: readonly Finder[], isParallel: boolean) =>
  [finders.filter(startsOn), finders.filter((finder) => !startsOn(finder))].flatMap(
    (wave) => (isParallel ? [wave] : wave.map((finder) => [finder]))
  )

export const modelDetector = (
  finders: readonly Finder[],
  isParallel = inference.isParallel
): Detector => ({
  async detect(frame, options, { signal, report }) {
    const search = newSearch(await pyramidOf(frame), options, signal)
    const found: Detection[] = []
    async function run(finder: Finder) {
      const reports = await reportsOf(finder, search)
      for (const each of reports) report(each)
      return reports.flatMap((each) => ('detections' in each ? each.detections : []))
    }
    for (const wave of wavesOf(finders, isParallel)) {
      await checkpoint(signal)
      found.push(...(await Promise.all(wave.map(run))).flat())
    }
    return found
  },
})
