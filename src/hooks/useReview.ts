import { approveReview } from '@lib/document/edits/keyframes'
import { endOf, type Review, reviewsNeeded } from '@lib/document/reviews'
import { clamp } from '@lib/geometry'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { useEffect, useMemo, useRef } from 'react'
import { createStore, useStore } from 'zustand'
import { useFrameTimes } from './useFrames'

type ReviewSession = Readonly<{
  projectId: string | null
  /** Where the open review starts. */
  fromMs: number
  /** All of it up to here has been on the screen. */
  watchedMs: number
  isPeeking: boolean
}>

const CLOSED: ReviewSession = {
  projectId: null,
  fromMs: 0,
  watchedMs: 0,
  isPeeking: false,
}

/** What follows a loss plays too, since a doubtful mask ends there. */
const RUN_OUT_MS = 1000
/** A longer jump forwards has skipped something. */
const LONGEST_STEP_MS = 600
/** A longer review plays faster, up to a limit. */
const REAL_TIME_MS = 15_000
const FASTEST_RATE = 4

const sessionStore = createStore(() => CLOSED)

export const closeReview = () => sessionStore.setState(CLOSED)

export const peek = (isPeeking: boolean) => sessionStore.setState({ isPeeking })

export function openReview({ frameMs, losses }: Review) {
  const projectId = editorState().project.id
  sessionStore.setState({ ...CLOSED, projectId, fromMs: frameMs, watchedMs: frameMs })
  const selectedLayerId = losses.length === 1 ? (losses[0]?.layer?.id ?? null) : null
  setView({ frameMs, playing: true, panel: null, tool: 'find', selectedLayerId })
}

/** Settles a review, and plays the next. */
export function approve(review: Review) {
  if (!commit(approveReview(editorState().scene, review))) return
  const left = reviewsNeeded(editorState().scene)
  const next = left.find(({ frameMs }) => frameMs > review.frameMs) ?? left[0]
  if (next) return openReview(next)
  closeReview()
  setView({ playing: false })
}

/** The reviews that the open clip needs, and the one that the user is watching. */
export function useReview() {
  const scene = useEditor((state) => state.scene)
  const projectId = useEditor(({ project }) => project.id)
  const session = useStore(sessionStore)
  const frameTimes = useFrameTimes()
  const reviews = useMemo(() => reviewsNeeded(scene), [scene])
  const review = reviews.find(
    ({ frameMs }) => session.projectId === projectId && frameMs === session.fromMs
  )
  if (!review) return { reviews, open: null }
  const stopMs = frameTimeAt(frameTimes, endOf(review) + RUN_OUT_MS)
  const open = {
    review,
    stopMs,
    rate: clamp((stopMs - review.frameMs) / REAL_TIME_MS, 1, FASTEST_RATE),
    watchedMs: session.watchedMs,
    isWatched: frameTimes.length > 0 && session.watchedMs >= stopMs,
    isPeeking: session.isPeeking,
  }
  return { reviews, open }
}

export type OpenReview = NonNullable<ReturnType<typeof useReview>['open']>

/** Counts what is played, stepped or scrubbed through, and pauses at the review's end. */
export function useWatching({ stopMs, rate }: OpenReview) {
  const frameTimes = useFrameTimes()
  const frameMs = useEditor((state) => state.frameMs)
  const lastMs = useRef(frameMs)
  useEffect(() => {
    const { watchedMs } = sessionStore.getState()
    const reachMs = frameTimeAt(frameTimes, watchedMs + rate * LONGEST_STEP_MS, 1)
    if (frameMs > watchedMs && frameMs <= reachMs)
      sessionStore.setState({ watchedMs: frameMs })
    if (lastMs.current < stopMs && frameMs >= stopMs) setView({ playing: false })
    lastMs.current = frameMs
  }, [frameTimes, frameMs, stopMs, rate])
}
