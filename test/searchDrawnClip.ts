import { EMPTY_DOCUMENT } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS } from '@lib/document/kinds'
import type { Project } from '@lib/document/project'
import { reviewsNeeded } from '@lib/document/reviews'
import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import { searchClip } from '@lib/tracking/search/searchClip'
import { type drawnClip, SIZE } from './drawnClips'

/** What the app would have stored after these updates. They pass through JSON, as on a phone. */
export function storedAfter(
  updates: readonly SearchUpdate[],
  known: readonly Finding[] = []
) {
  const stored: SearchUpdate[] = JSON.parse(JSON.stringify(updates))
  const all = [...known, ...stored.flatMap(({ found }) => found ?? [])]
  const findings = [...new Map(all.map((finding) => [finding.id, finding])).values()]
  return {
    findings,
    bookmark: stored.findLast(({ bookmark }) => bookmark)?.bookmark ?? null,
    checks: Object.assign({}, ...stored.map(({ checks }) => checks)),
    reviews: reviewsNeeded({ size: SIZE, findings, document: EMPTY_DOCUMENT }),
  }
}

export async function searchDrawnClip(
  clip: ReturnType<typeof drawnClip>,
  request: Partial<SearchRequest> = {},
  signal = new AbortController().signal
) {
  const updates: SearchUpdate[] = []
  const start = {
    project: SIZE as Project,
    kinds: FINDING_KINDS,
    known: [],
    bookmark: null,
  }
  await searchClip({ ...start, ...request }, clip, {
    signal,
    report: (update) => updates.push(update),
  })
  return { updates, ...storedAfter(updates, request.known) }
}
