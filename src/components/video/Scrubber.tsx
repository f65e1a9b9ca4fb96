import { TOUCH_SIZE } from '@components/common/Touch'
import { useFrames } from '@hooks/useFrames'
import { clockTime } from '@lib/document/wording'
import { useEditor } from '@state/editor/store'
import { type ReactNode, useState } from 'react'
import { View as Target } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import { View } from 'tamagui'

const INSET = 8
const HEAD_WIDTH = 4
const TRACK_HEIGHT = 20
const LEAP_MS = 1000

const TARGET = {
  height: TOUCH_SIZE,
  justifyContent: 'center',
  paddingHorizontal: INSET,
  // Keeps the keyboard's focus ring off the text below.
  outlineOffset: -6,
} as const

type Props = {
  label: string
  /** Marks drawn on the track. */
  children?: ReactNode
  /** Told of each frame that the user moves to. */
  onSeek?(frameMs: number): void
}

type KeyEvent = { key: string; preventDefault(): void }

export const useDurationMs = () => useEditor(({ project }) => project.durationMs ?? 1)

/** Moves the editor through the open clip, by touch, keyboard or screen reader. */
export function Scrubber({ label, children, onSeek }: Props) {
  const { frameMs, index, count, seek, step } = useFrames(onSeek)
  const durationMs = useDurationMs()
  const [travel, setTravel] = useState(1)

  const follow = ({ x }: { x: number }) => seek(((x - INSET) / travel) * durationMs)
  const pan = Gesture.Pan().runOnJS(true).minDistance(0).onBegin(follow).onUpdate(follow)

  const leapBack = () => seek(frameMs - LEAP_MS)
  // A frame can last longer than a leap, and the leap must still leave it.
  const leapOn = () => seek(frameMs + LEAP_MS - 1, 1)
  const keys: Record<string, () => void> = {
    ArrowLeft: () => step(-1),
    ArrowDown: () => step(-1),
    ArrowRight: () => step(1),
    ArrowUp: () => step(1),
    PageDown: leapBack,
    PageUp: leapOn,
    Home: () => seek(0),
    End: () => seek(durationMs),
  }
  const keyboard = {
    onKeyDown(event: KeyEvent) {
      if (event.key in keys) event.preventDefault()
      keys[event.key]?.()
    },
  }

  return (
    <GestureDetector gesture={pan}>
      <Target
        accessible
        tabIndex={0}
        role="slider"
        aria-label={label}
        aria-valuemin={1}
        aria-valuemax={Math.max(1, count)}
        aria-valuenow={index + 1}
        aria-valuetext={`${clockTime(frameMs)}, frame ${index + 1} of ${count}`}
        accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
        onAccessibilityAction={({ nativeEvent }) =>
          nativeEvent.actionName === 'increment' ? leapOn() : leapBack()
        }
        onLayout={({ nativeEvent }) =>
          setTravel(Math.max(1, nativeEvent.layout.width - 2 * INSET))
        }
        style={TARGET}
        {...keyboard}
      >
        <View
          height={TRACK_HEIGHT}
          borderRadius="$1"
          borderWidth={1}
          borderColor="$control"
          backgroundColor="$fill"
          pointerEvents="none"
        >
          {children}
        </View>
        <View
          position="absolute"
          left={INSET + (frameMs / durationMs) * travel - HEAD_WIDTH / 2}
          width={HEAD_WIDTH}
          height={TRACK_HEIGHT + 12}
          borderRadius="$round"
          backgroundColor="$color"
          pointerEvents="none"
        />
      </Target>
    </GestureDetector>
  )
}
