import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { useColours } from '@components/common/useColours'
import { usePreview } from '@hooks/usePreview'
import type { Project } from '@lib/document/project'
import type { Region } from '@lib/document/region'
import type { PictureInput } from '@lib/editing/canvas/pictureInput'
import {
  FITTED,
  frameOf,
  type Stage,
  spotlighting,
  transformBetween,
} from '@lib/editing/canvas/viewport'
import { type Box, type Size, WHOLE_PICTURE } from '@lib/geometry'
import { type ReactNode, useEffect, useMemo, useRef, useState } from 'react'
import { ActivityIndicator, StyleSheet, View } from 'react-native'
import { GestureDetector } from 'react-native-gesture-handler'
import Animated, { useAnimatedStyle } from 'react-native-reanimated'
import { YStack } from 'tamagui'
import { Anchored } from './Anchored'
import type { BackdropKind } from './Backdrop'
import { CornerButton } from './CornerButton'
import { RenderedPicture } from './RenderedPicture'
import { useMouseZoom } from './useMouseZoom'
import { usePictureGestures } from './usePictureGestures'
import { useViewport } from './useViewport'

export const NO_REGIONS: readonly Region[] = []

type Props = {
  project: Project
  frameMs: number
  /** Keep it memoised: a new array is rendered anew. */
  regions: readonly Region[]
  label: string
  /** The only part to show. Keep it memoised. */
  crop?: Box
  /** Room around the fitted picture, in screen points. */
  margin?: number
  backdrop?: BackdropKind
  /** Pressing and holding shows the original. */
  holdToCompare?: boolean
  /** Takes one finger's taps and drags. Without it, one finger pans. */
  input?: PictureInput
  /** A part to zoom to, anew for each new object. When there is none any more, the whole picture returns. */
  spotlight?: Box | null
  /** Lies exactly over the picture and zooms with it. */
  cover?(isCurrent: boolean): ReactNode
  /** Draws at screen size. `isCurrent` is false while the picture lags behind its props. */
  overlay?(frame: Box<'screen'>, view: Size, isCurrent: boolean): ReactNode
}

function Picture({ view, ...props }: Props & { view: Size }) {
  const { project, frameMs, regions, input, spotlight } = props
  const { crop = WHOLE_PICTURE, margin = 0, backdrop = 'checkerboard' } = props
  const { width, height } = project
  const stage = useMemo<Stage>(
    () => ({ view, picture: { width, height }, crop, margin }),
    [view, width, height, crop, margin]
  )
  const { settled, control } = useViewport(stage)
  const [isHeld, setHeld] = useState(false)
  const shown = { project, frameMs, stage, viewport: settled }
  const { preview, isCurrent, error, retry } = usePreview({ ...shown, regions })
  const original = usePreview({ ...shown, regions: isHeld ? NO_REGIONS : null }).preview

  const target = useRef<View>(null)
  const pansFreely = !input && settled.zoom > 1
  const onHold = props.holdToCompare ? setHeld : undefined
  const gesture = usePictureGestures({ stage, control, input, pansFreely, onHold })
  useMouseZoom(target, control)
  useEffect(() => {
    if (!spotlight) return
    control.glideTo(spotlighting(spotlight, stage))
    return () => control.glideTo(FITTED)
  }, [spotlight, control, stage])

  // A new crop is shown whole.
  useEffect(() => () => control.glideTo(FITTED), [crop])

  const { live } = control
  const zoomed = useAnimatedStyle(
    () => ({ transform: transformBetween(FITTED, live.get(), stage) }),
    [stage]
  )
  const fitted = frameOf(FITTED, stage)
  const frame = useMemo(() => frameOf(settled, stage), [settled, stage])
  const colourOf = useColours()

  return (
    <>
      <GestureDetector
        gesture={gesture}
        touchAction={input || pansFreely ? 'none' : 'pan-y'}
      >
        <View
          ref={target}
          accessible
          role="img"
          aria-label={props.label}
          aria-busy={!isCurrent}
          style={StyleSheet.absoluteFill}
        >
          <Animated.View style={[StyleSheet.absoluteFill, styles.untouchable, zoomed]}>
            {preview && (
              <RenderedPicture preview={preview} stage={stage} backdrop={backdrop} />
            )}
            {original && (
              <RenderedPicture preview={original} stage={stage} backdrop={backdrop} />
            )}
            {props.cover && (
              <YStack
                position="absolute"
                left={fitted.x}
                top={fitted.y}
                width={fitted.w}
                height={fitted.h}
              >
                {props.cover(isCurrent)}
              </YStack>
            )}
            <Anchored viewport={settled} stage={stage}>
              {preview && !original && props.overlay?.(frame, view, isCurrent)}
            </Anchored>
          </Animated.View>
        </View>
      </GestureDetector>
      {settled.zoom > 1 && (
        <CornerButton
          side="left"
          icon="zoom-out"
          label="Show the whole picture"
          onPress={() => control.glideTo(FITTED)}
        />
      )}
      {!preview && (
        <YStack position="absolute" inset={0} justifyContent="center" padding="$4">
          {error ? (
            <Notice tone="danger" message={error}>
              <Button look="plain" label="Try again" onPress={retry} />
            </Notice>
          ) : (
            <ActivityIndicator aria-label="Loading" color={colourOf('secondary')} />
          )}
        </YStack>
      )}
    </>
  )
}

/** A project's picture with some regions hidden. It fills its parent. */
export function ZoomablePicture(props: Props) {
  const [view, setView] = useState<Size | null>(null)
  return (
    <View
      style={styles.stage}
      onLayout={({ nativeEvent: { layout } }) => {
        // A screen that another one covers has no size, and keeps its zoom for later.
        if (layout.width > 0 && layout.height > 0)
          setView({ width: layout.width, height: layout.height })
      }}
    >
      {view && <Picture key={props.project.id} view={view} {...props} />}
    </View>
  )
}

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden' },
  untouchable: { pointerEvents: 'none' },
})
