import {
  FITTED,
  type Stage,
  transformBetween,
  type Viewport,
} from '@lib/editing/canvas/viewport'
import type { ReactNode } from 'react'
import { StyleSheet, View } from 'react-native'

type Props = { viewport: Viewport; stage: Stage; children: ReactNode }

/**
 * Pins to the picture what was laid out at screen size for one viewport. At that viewport
 * its transform and the zoom cancel out, so it is sharp.
 */
export function Anchored({ viewport, stage, children }: Props) {
  const transform = transformBetween(viewport, FITTED, stage)
  return <View style={[StyleSheet.absoluteFill, { transform }]}>{children}</View>
}
