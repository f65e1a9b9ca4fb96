import BottomSheet from '@gorhom/bottom-sheet'
import { useBackPress } from '@hooks/useBackPress'
import { useIsWide } from '@hooks/useIsWide'
import { createContext, type ReactNode, useContext, useState } from 'react'
import { useAnimatedReaction, useSharedValue } from 'react-native-reanimated'
import { scheduleOnRN } from 'react-native-worklets'
import { View, XStack, YStack } from 'tamagui'
import { IconButton } from './IconButton'
import { Column, SidePane } from './Screen'
import { Caption, Heading } from './Text'
import { BarTextScale, useIsTextLarge } from './TextScale'

/** Until they have been measured. */
const USUAL_HEIGHTS = { handle: 70, footer: 0 }

/** More than any sheet needs, and fixed: the library loses its place when this room changes. */
const TRAVEL = 1000

/** The library makes the handle itself, so what stands in it cannot come by props. */
const HandleContents = createContext<ReactNode>(null)
const Handle = () => useContext(HandleContents)

function Grip() {
  return (
    <YStack height={10} alignItems="center" justifyContent="flex-end">
      <View width={36} height={5} borderRadius="$round" backgroundColor="$borderColor" />
    </YStack>
  )
}

function Backing() {
  return (
    <View
      position="absolute"
      inset={0}
      pointerEvents="none"
      backgroundColor="$sheet"
      borderTopLeftRadius="$3"
      borderTopRightRadius="$3"
      borderWidth={1}
      borderBottomWidth={0}
      borderColor="$borderColor"
    />
  )
}

type Props = {
  title: string
  /** Left out when text is large, so that the list keeps its room. */
  hint?: string
  /** Takes the place of the title and the hint. */
  header?: ReactNode
  footer?: ReactNode
  /** With its header and footer. */
  height: number
  /** Lets it rest low, with only its header and footer in view. */
  lowering?: { isLow: boolean; setLow(isLow: boolean): void }
  onClose(): void
  children: ReactNode
}

function Header({ title, hint, header, onClose }: Props) {
  const isTextLarge = useIsTextLarge()
  return (
    <XStack alignItems="center" paddingLeft="$4" paddingRight="$1">
      <BarTextScale>
        {header ?? (
          <YStack flex={1} paddingVertical="$1">
            <Heading>{title}</Heading>
            {hint && !isTextLarge && <Caption>{hint}</Caption>}
          </YStack>
        )}
      </BarTextScale>
      <IconButton icon="x" label="Close" colour="secondary" onPress={onClose} />
    </XStack>
  )
}

/** Whether the sheet is above its lowest stop, as it is from the start of a drag. */
function useLift() {
  const animatedIndex = useSharedValue(0)
  const [isLifted, setLifted] = useState(false)
  useAnimatedReaction(
    () => animatedIndex.get() > 0.01,
    (now, before) => now !== before && scheduleOnRN(setLifted, now)
  )
  return { animatedIndex, isLifted }
}

/** Only its header drags it, so lists and sliders inside keep their own gestures. */
function DraggedSheet(props: Props) {
  const { title, footer, height, lowering, onClose, children } = props
  const [heights, setHeights] = useState(USUAL_HEIGHTS)
  const measure = (part: keyof typeof heights, measured: number) =>
    measured > 0 && setHeights((known) => ({ ...known, [part]: Math.round(measured) }))
  const raised = Math.max(height - heights.footer, heights.handle + 1)
  const snapPoints = lowering ? [heights.handle, raised] : [raised]
  const isLow = !!lowering?.isLow
  const index = lowering && !isLow ? 1 : 0
  // A sheet that stays low never draws its contents, which would hold up the picture.
  const [hasContents, setHasContents] = useState(false)
  const { animatedIndex, isLifted } = useLift()
  const isShut = isLow && !isLifted
  if (!isShut && !hasContents) setHasContents(true)

  const handle = (
    <Column onLayout={({ nativeEvent }) => measure('handle', nativeEvent.layout.height)}>
      <Grip />
      <Header {...props} />
    </Column>
  )
  return (
    <YStack role="region" aria-label={title}>
      <View height={snapPoints[index]} />
      <View
        position="absolute"
        left={0}
        right={0}
        bottom={heights.footer}
        height={TRAVEL}
        pointerEvents="box-none"
        overflow="hidden"
        // A browser would scroll a hidden overflow to reach a sheet that is still rising.
        $platform-web={{ overflow: 'clip' }}
      >
        <HandleContents value={handle}>
          <BottomSheet
            index={index}
            animatedIndex={animatedIndex}
            snapPoints={snapPoints}
            // The library ignores a new index while the sheet slides in.
            animateOnMount={!lowering}
            enableDynamicSizing={false}
            enableContentPanningGesture={false}
            enableOverDrag={false}
            enablePanDownToClose
            onChange={(at) => at >= 0 && lowering?.setLow(at === 0)}
            onClose={onClose}
            handleComponent={Handle}
            backgroundComponent={Backing}
            accessible={false}
            accessibilityRole={null}
            accessibilityLabel={null}
          >
            <Column
              height={raised - heights.handle}
              aria-hidden={isShut}
              $platform-web={{ visibility: isShut ? 'hidden' : 'visible' }}
            >
              {hasContents && children}
            </Column>
          </BottomSheet>
        </HandleContents>
      </View>
      <YStack
        backgroundColor="$sheet"
        borderLeftWidth={1}
        borderRightWidth={1}
        borderColor="$borderColor"
        onLayout={({ nativeEvent }) => measure('footer', nativeEvent.layout.height)}
      >
        {footer}
      </YStack>
    </YStack>
  )
}

/**
 * Every panel's sheet. It has no backdrop and takes its own room, so the picture stays whole
 * and in reach. On a wide screen it stands beside the picture.
 */
export function Sheet(props: Props) {
  useBackPress(props.onClose)
  if (!useIsWide()) return <DraggedSheet {...props} />
  return (
    <SidePane
      role="region"
      aria-label={props.title}
      maxWidth="50%"
      backgroundColor="$sheet"
    >
      <Header {...props} />
      <YStack flex={1} minHeight={0}>
        {props.children}
      </YStack>
      {props.footer}
    </SidePane>
  )
}
