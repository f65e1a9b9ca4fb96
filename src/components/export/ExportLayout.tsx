import { CornerButton } from '@components/canvas/CornerButton'
import { SidePane } from '@components/common/Screen'
import { useIsShort } from '@hooks/useIsShort'
import { useIsWide } from '@hooks/useIsWide'
import { type ReactNode, useState } from 'react'
import { useWindowDimensions } from 'react-native'
import { View, YStack } from 'tamagui'

const LEAST_SHARE_OF_SCREEN = 0.34
/** On a tablet, the picture takes whatever the list and the bars do not need. */
const ROOM_FOR_THE_REST = 640

type Props = { picture: ReactNode; list: ReactNode; footer: ReactNode }

/** The picture above the list, or beside it. Enlarged, it takes the list's room. */
export function ExportLayout({ picture, list, footer }: Props) {
  const isWide = useIsWide()
  const [isEnlarged, setEnlarged] = useState(false)
  const screen = useWindowDimensions().height
  const height = Math.max(screen * LEAST_SHARE_OF_SCREEN, screen - ROOM_FOR_THE_REST)
  const showsList = isWide || !isEnlarged
  const isShort = useIsShort()
  const Pane = isWide ? SidePane : YStack
  const content = (
    <View flex={1} minHeight={0} flexDirection={isWide ? 'row' : 'column'}>
      <YStack
        backgroundColor="$surface"
        {...(isWide || isEnlarged ? { flex: 1 } : { height: Math.round(height) })}
      >
        {picture}
        {!isWide && (
          <CornerButton
            side="right"
            icon={isEnlarged ? 'minimize-2' : 'maximize-2'}
            label={isEnlarged ? 'Shrink the picture' : 'Enlarge the picture'}
            onPress={() => setEnlarged(!isEnlarged)}
          />
        )}
      </YStack>
      <Pane minHeight={0} {...(!isWide && showsList && { flex: 1 })}>
        <YStack flex={1} minHeight={0} display={showsList ? 'flex' : 'none'}>
          {list}
        </YStack>
        {!isShort && footer}
      </Pane>
    </View>
  )
  return (
    <>
      {content}
      {isShort && footer}
    </>
  )
}
