import type { ReactNode } from 'react'
import { XStack, YStack } from 'tamagui'
import { Icon } from './Icon'
import { Body } from './Text'
import { useShiftsLayout } from './tapGuard'

const TONES = {
  info: { icon: 'info', ink: 'secondary', ground: '$surface' },
  success: { icon: 'check-circle', ink: 'success', ground: '$successSoft' },
  warning: { icon: 'alert-triangle', ink: 'warning', ground: '$warningSoft' },
  danger: { icon: 'alert-circle', ink: 'danger', ground: '$dangerSoft' },
} as const

type Props = {
  tone?: keyof typeof TONES
  message: string
  /** Buttons that deal with it. */
  children?: ReactNode
}

export function Notice({ tone = 'info', message, children }: Props) {
  useShiftsLayout()
  const { icon, ink, ground } = TONES[tone]
  return (
    <XStack
      flexWrap="wrap"
      alignItems="center"
      justifyContent="flex-end"
      borderRadius="$2"
      backgroundColor={ground}
    >
      <XStack
        flexGrow={1}
        flexBasis={210}
        gap="$2"
        padding="$3"
        paddingRight={children ? 0 : '$3'}
      >
        <YStack paddingTop={1}>
          <Icon name={icon} size={18} colour={ink} />
        </YStack>
        <Body
          role={tone === 'danger' ? 'alert' : undefined}
          flex={1}
          fontSize={14}
          lineHeight={20}
        >
          {message}
        </Body>
      </XStack>
      {children && <XStack>{children}</XStack>}
    </XStack>
  )
}
