import { Icon } from '@components/common/Icon'
import { Body } from '@components/common/Text'
import { XStack, YStack } from 'tamagui'

const BENEFITS = [
  'As many photos and videos as you like',
  'Several projects in one batch',
  'Still no account, tracking or ads',
]

export function Benefits() {
  return (
    <YStack gap="$1">
      {BENEFITS.map((benefit) => (
        <XStack key={benefit} alignItems="center" gap="$2">
          <Icon name="check" size={18} colour="accent" />
          <Body flex={1} color="$secondary" fontSize={15}>
            {benefit}
          </Body>
        </XStack>
      ))}
    </YStack>
  )
}
