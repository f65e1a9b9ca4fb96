import { choiceOf } from '@lib/document/choices'
import { cropOf } from '@lib/document/crop'
import { type Layer, layerOfFinding, type Scene } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import { keyframeAt } from '@lib/document/keyframe'
import { isChecked, type ProjectState, sceneOf } from '@lib/document/projectState'
import type { Region } from '@lib/document/region'
import { placeFinding, regionsOf } from '@lib/document/regions'
import { checkpoint, type Job } from '@lib/jobs/job'
import type { Coverage, FindingCoverage } from '@lib/render/coverage'
import { renderService } from '@lib/services/render'
import type { TimeRange } from './exportChoices'

/** How much of a finding a copy shows. */
export type Visibility = Readonly<{
  coverage: Coverage
  /** Changes with what shows: its pixels in each frame, plus each untracked millisecond. */
  shownAmount: number
  /** In a clip, the times at which a finding shows although it is partly hidden. */
  shownDuring: readonly TimeRange[]
  /** The search stopped while this was in the picture, so nothing follows it from there. */
  isUnfinished: boolean
}>

type FrameCoverage = FindingCoverage & Readonly<{ frameMs: number }>

/** The frames in which a finding has to be measured. */
type MeasuringPlan = Readonly<{ finding: Finding; frames: readonly number[] }>

const USUAL_FPS = 30
/** A search reports its tracks a little behind the time that it has checked. */
const REPORT_LAG_MS = 1000

async function coverageAt(
  scene: Scene,
  frameMs: number,
  findings: readonly Finding[],
  regions: readonly Region[],
  job: Job
) {
  await checkpoint(job.signal)
  const placed = findings.flatMap((finding) => {
    const placement = placeFinding(scene, finding, frameMs)
    if (!placement) return []
    return { id: finding.id, box: placement.move(finding.bbox), mask: placement.mask }
  })
  const window = cropOf(scene.document)
  return renderService.coverage(
    { size: scene.size, regions, findings: placed, window },
    job
  )
}

const stateAt = ({ keyframes }: Finding, frameMs: number) =>
  keyframeAt(keyframes, frameMs)?.state ?? 'followed'

const timesWithin = (times: readonly number[], { fromMs, toMs }: TimeRange) =>
  times.filter((frameMs) => frameMs >= fromMs && frameMs <= toMs)

/** A frame of the copy that the finding is in: where it was found, if the copy has that. */
function sampleFrameOf(finding: Finding, range: TimeRange) {
  const times = [
    finding.frameMs ?? 0,
    range.fromMs,
    ...finding.keyframes.map((key) => key.frameMs),
  ]
  return timesWithin(times, range).find(
    (frameMs) => stateAt(finding, frameMs) !== 'absent'
  )
}

/** Where the tracker was unsure there is nothing to measure against, and a review asks the user. */
function followedFrames(
  finding: Finding,
  layer: Layer | undefined,
  range: TimeRange,
  stepMs: number
) {
  const steps = Math.max(1, Math.round((range.toMs - range.fromMs) / stepMs))
  const regular = Array.from({ length: steps }, (_, step) => range.fromMs + step * stepMs)
  const edited = timesWithin(
    (layer?.keyframes ?? []).map(({ frameMs }) => frameMs),
    range
  )
  return [...regular, ...edited].filter(
    (frameMs) => stateAt(finding, frameMs) === 'followed'
  )
}

/** Whether a layer lies at this frame as the track alone would place it. */
function isOnTrack(scene: Scene, finding: Finding, layer: Layer, frameMs: number) {
  if (layer.keyframes.length === 0) return true
  const [own, tracked] = [layer, undefined].map((by) =>
    JSON.stringify(placeFinding(scene, finding, frameMs, by)?.transform)
  )
  return own === tracked && !layer.keyframes.some(({ mask }) => mask)
}

/**
 * A mask that covers its finding once covers it wherever the track carries both, so only
 * the frames in which it has left the track are measured. Any other cover is by chance,
 * and is measured in every frame.
 */
async function framesToMeasure(
  scene: Scene,
  finding: Finding,
  sampleMs: number,
  everyFrame: (layer?: Layer) => readonly number[],
  job: Job
) {
  const layer = layerOfFinding(scene.document, finding.id)
  const isOn = choiceOf(scene.document, finding).enabled
  if (isOn && !layer) return []
  const regions = regionsOf(scene, sampleMs).filter(
    ({ id }) => !isOn || id === finding.id
  )
  const sample = (await coverageAt(scene, sampleMs, [finding], regions, job))[finding.id]
  if (!isOn) return sample?.coverage === 'visible' ? [] : everyFrame()
  const isCarried =
    layer && sample?.coverage === 'hidden' && isOnTrack(scene, finding, layer, sampleMs)
  if (!isCarried) return everyFrame(layer)
  const astray: number[] = []
  for (const frameMs of layer.keyframes.length > 0 ? everyFrame(layer) : []) {
    await checkpoint(job.signal)
    if (!isOnTrack(scene, finding, layer, frameMs)) astray.push(frameMs)
  }
  return astray
}

/** From the end of a track that a search left unfinished, to the end of the copy. */
function untrackedRange(state: ProjectState, finding: Finding, range: TimeRange) {
  const { checks, bookmark, history } = state
  const check = checks[finding.kind]
  const last = finding.keyframes.at(-1)
  const layer = layerOfFinding(history.document, finding.id)
  const isTrackedByUser = layer?.keyframes.some(({ auto }) => auto)
  if (!last || isChecked(check) || isTrackedByUser) return null
  const checkedUntilMs =
    (check.state === 'running' ? bookmark : check)?.checkedUntilMs ?? 0
  const hasLeft = last.state === 'absent' && last.frameMs < checkedUntilMs - REPORT_LAG_MS
  const fromMs = Math.max(range.fromMs, last.frameMs)
  return hasLeft || fromMs > range.toMs ? null : { fromMs, toMs: range.toMs }
}

function joined(ranges: readonly TimeRange[], gapMs: number) {
  const result: TimeRange[] = []
  for (const range of [...ranges].sort((a, b) => a.fromMs - b.fromMs)) {
    const last = result.at(-1)
    if (!last || range.fromMs - last.toMs > gapMs) result.push(range)
    else result[result.length - 1] = { ...last, toMs: Math.max(last.toMs, range.toMs) }
  }
  return result
}

function visibilityOf(
  frames: readonly FrameCoverage[],
  untracked: TimeRange | null,
  stepMs: number
): Visibility {
  const shown = frames.filter(({ coverage }) => coverage !== 'hidden')
  const isHidden = shown.length === 0 && !untracked
  const isVisible = frames.every(({ coverage }) => coverage === 'visible')
  const untrackedMs = untracked ? untracked.toMs - untracked.fromMs : 0
  const ranges = shown.map(({ frameMs }) => ({ fromMs: frameMs, toMs: frameMs }))
  return {
    coverage: isHidden ? 'hidden' : isVisible ? 'visible' : 'partly',
    shownAmount: shown.reduce((sum, { shownPixels }) => sum + shownPixels, untrackedMs),
    shownDuring: isVisible
      ? []
      : joined([...ranges, ...(untracked ? [untracked] : [])], 2 * stepMs),
    isUnfinished: untracked !== null,
  }
}

async function measured(scene: Scene, plans: readonly MeasuringPlan[], job: Job) {
  const byFrame = new Map<number, Finding[]>()
  for (const { finding, frames } of plans) {
    for (const frameMs of new Set(frames)) {
      const group = byFrame.get(frameMs) ?? []
      byFrame.set(frameMs, group)
      group.push(finding)
    }
  }
  const byFinding = new Map(
    plans.map(({ finding }) => [finding.id, [] as FrameCoverage[]])
  )
  for (const [frameMs, findings] of byFrame) {
    const found = await coverageAt(
      scene,
      frameMs,
      findings,
      regionsOf(scene, frameMs),
      job
    )
    for (const [id, coverage] of Object.entries(found))
      byFinding.get(id)?.push({ frameMs, ...coverage })
  }
  return byFinding
}

/**
 * By finding id, from what the render erases in every frame of `wanted`. A finding that is
 * in none of those frames has no entry.
 */
export async function visibilitiesOf(
  state: ProjectState,
  findings: readonly Finding[],
  wanted: TimeRange,
  job: Job
): Promise<Readonly<Record<string, Visibility>>> {
  const scene = sceneOf(state)
  const { kind, durationMs, fps } = state.project
  const range = { ...wanted, toMs: Math.min(wanted.toMs, durationMs ?? 0) }
  const stepMs = 1000 / (fps || USUAL_FPS)

  const plans: MeasuringPlan[] = []
  for (const finding of findings) {
    const sampleMs = sampleFrameOf(finding, range)
    if (sampleMs === undefined) continue
    const everyFrame = (layer?: Layer) => followedFrames(finding, layer, range, stepMs)
    const others =
      kind === 'video'
        ? await framesToMeasure(scene, finding, sampleMs, everyFrame, job)
        : []
    plans.push({ finding, frames: [sampleMs, ...others] })
  }
  const byFinding = await measured(scene, plans, job)

  return Object.fromEntries(
    findings.flatMap((finding) => {
      const frames = byFinding.get(finding.id) ?? []
      const untracked = untrackedRange(state, finding, range)
      if (frames.length === 0 && !untracked) return []
      return [[finding.id, visibilityOf(frames, untracked, stepMs)]]
    })
  )
}
