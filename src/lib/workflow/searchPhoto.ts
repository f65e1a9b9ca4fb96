import type { KindReport } from '@lib/detect/detector'
import type { Detection, Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { newId } from '@lib/document/newId'
import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import { intersectionOverUnion } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { detectionService } from '@lib/services/detection'

const SAME_THING_OVERLAP = 0.5

function likeness(a: Detection, b: Detection) {
  // A photo has one background, wherever its subject is.
  if (!KINDS[a.kind].isObject) return 1
  // A name that replaced what Find hid could be narrower, and show a part of it.
  if ((a.label === 'keyword') !== (b.label === 'keyword')) return 0
  return intersectionOverUnion(a.bbox, b.bbox)
}

/** Each earlier finding gives its id to the detection most like it, and to no other. */
function identified(detections: readonly Detection[], earlier: readonly Finding[]) {
  const pairs = detections
    .flatMap((detection) =>
      earlier.flatMap((finding) => {
        const alike = likeness(detection, finding)
        return alike >= SAME_THING_OVERLAP ? { detection, id: finding.id, alike } : []
      })
    )
    .sort((a, b) => b.alike - a.alike)
  const ids = new Map<Detection, string>()
  const taken = new Set<string>()
  for (const { detection, id } of pairs) {
    if (ids.has(detection) || taken.has(id)) continue
    ids.set(detection, id)
    taken.add(id)
  }
  return detections.map((detection): Finding => {
    const id = ids.get(detection) ?? newId()
    return { ...detection, id, frameMs: null, keyframes: [] }
  })
}

/** Row by row from the top, each from the left, which is how findings are numbered. */
function inReadingOrder(detections: readonly Detection[]) {
  const rows: [Detection, ...Detection[]][] = []
  for (const detection of [...detections].sort((a, b) => a.bbox.y - b.bbox.y)) {
    const row = rows[rows.length - 1]
    if (row && detection.bbox.y < row[0].bbox.y + row[0].bbox.h) row.push(detection)
    else rows.push([detection])
  }
  return rows.flatMap((row) => row.sort((a, b) => a.bbox.x - b.bbox.x))
}

function updateOf(report: KindReport, known: readonly Finding[]): Partial<SearchUpdate> {
  const { kind } = report
  if ('error' in report)
    return { checks: { [kind]: { state: 'failed', message: report.error } } }
  const earlier = known.filter((finding) => finding.kind === kind)
  return {
    found: identified(inReadingOrder(report.detections), earlier),
    words: report.words,
    checks: { [kind]: { state: 'done' } },
  }
}

export async function searchPhoto(
  { project, kinds, known, keywords }: SearchRequest,
  job: Job<SearchUpdate>
) {
  let reported = 0
  const report = (each: KindReport) =>
    job.report({ ...updateOf(each, known), progress: ++reported / kinds.length })
  const request = {
    still: { path: project.workingCopyUri },
    options: { kinds, keywords },
    size: { width: project.width, height: project.height },
  }
  await detectionService.detect(request, { signal: job.signal, report })
}
