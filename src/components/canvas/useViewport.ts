import {
  FITTED,
  pannedBy,
  type Stage,
  type Viewport,
  zoomedBy,
} from '@lib/editing/canvas/viewport'
import type { Point } from '@lib/geometry'
import { useMemo, useState } from 'react'
import { useSharedValue, withTiming } from 'react-native-reanimated'
import { scheduleOnRN } from 'react-native-worklets'

const GLIDE_MS = 200

export type ViewportControl = ReturnType<typeof useViewport>['control']

/**
 * `live` follows the fingers on the UI thread. `settled` is where they last came to rest,
 * which is what the sharp picture and the outlines are drawn for.
 */
export function useViewport(stage: Stage) {
  const live = useSharedValue<Viewport>(FITTED)
  const [settled, setSettled] = useState(FITTED)

  const control = useMemo(
    () => ({
      live,
      pan(change: Point<'screen'>) {
        'worklet'
        live.set((viewport) => pannedBy(viewport, change, stage))
      },
      zoom(factor: number, focus: Point<'screen'>) {
        'worklet'
        live.set((viewport) => zoomedBy(viewport, factor, focus, stage))
      },
      settle() {
        'worklet'
        scheduleOnRN(setSettled, live.get())
      },
      glideTo(viewport: Viewport) {
        live.set(withTiming(viewport, { duration: GLIDE_MS }))
        setSettled(viewport)
      },
    }),
    [live, stage]
  )

  return { settled, control }
}
