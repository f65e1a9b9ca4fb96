import { Footer } from '@components/common/Screen'
import { useIsShort } from '@hooks/useIsShort'
import type { ReactNode } from 'react'
import { View, YStack } from 'tamagui'

type Props = { action: ReactNode; children: ReactNode }

/** A footer whose button stays put as the lines above it change. On a short screen they are beside it. */
export function ActionBar({ action, children }: Props) {
  const isShort = useIsShort()
  return (
    <Footer>
      <View
        {...(isShort
          ? { flexDirection: 'row', alignItems: 'flex-end', gap: '$3' }
          : { gap: '$1' })}
      >
        <YStack {...(isShort && { flex: 1, alignSelf: 'center' })}>{children}</YStack>
        <YStack {...(isShort && { width: '48%' })}>{action}</YStack>
      </View>
    </Footer>
  )
}
