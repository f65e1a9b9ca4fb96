import type { Layer } from '@lib/document/document'
import { setTrack, transformAt } from '@lib/document/edits/keyframes'
import { refuseIfLocked } from '@lib/document/edits/layers'
import { isCorrection, manualKeyframe } from '@lib/document/keyframe'
import { inForeground } from '@lib/jobs/inForeground'
import { throwIfCancelled } from '@lib/jobs/job'
import { videoService } from '@lib/services/video'
import { createStore } from 'zustand'
import { showError, showMessage } from '../messages'
import { commit, editorState } from './store'

type TrackingJob = Readonly<{ progress: number; controller: AbortController }>

/** Null unless a drawn mask is being tracked. It outlives sheets and the Export screen. */
export const trackingStore = createStore<TrackingJob | null>(() => null)

/** Where the user has put the mask; failing that, where it lies in the current frame. */
function anchorsOf(layer: Layer) {
  const { scene, frameMs } = editorState()
  const placed = layer.keyframes.filter(
    (key) => isCorrection(key) && key.state !== 'absent'
  )
  return placed.length > 0
    ? placed
    : [manualKeyframe(frameMs, transformAt(scene, layer, frameMs))]
}

/** Makes a drawn layer follow what is under it, through the clip. One runs at a time. */
export async function trackLayer(layer: Layer) {
  if (trackingStore.getState()) return
  const controller = new AbortController()
  const { signal } = controller
  const report = (progress: number) => {
    if (!signal.aborted) trackingStore.setState({ progress, controller }, true)
  }
  const { project, scene } = editorState()
  const request = {
    path: project.workingCopyUri,
    size: scene.size,
    mask: layer.mask,
    anchors: anchorsOf(layer),
  }
  report(0)
  try {
    refuseIfLocked(layer)
    const keyframes = await inForeground((job) => videoService.track(request, job), {
      signal,
      report,
    })
    throwIfCancelled(signal)
    commit(setTrack(layer.id, keyframes))
  } catch (error) {
    showError(error)
  } finally {
    if (!signal.aborted) trackingStore.setState(null, true)
  }
}

export function cancelTracking() {
  trackingStore.getState()?.controller.abort()
  trackingStore.setState(null, true)
}

/** A closed project takes no more edits. */
export function abandonTracking() {
  if (trackingStore.getState()) showMessage('Tracking stopped, as the clip was closed.')
  cancelTracking()
}
