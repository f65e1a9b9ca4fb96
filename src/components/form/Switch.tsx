import { View } from 'tamagui'
import { Toggle, type ToggleProps } from './Toggle'

/** With `isPartly`, one that is not on stands halfway, and a tap turns it on. */
export function Switch({ isPartly, ...toggle }: ToggleProps & { isPartly?: boolean }) {
  const { value } = toggle
  const restingPlace = isPartly ? 'center' : 'flex-start'
  return (
    <Toggle role="switch" {...toggle}>
      <View
        width={50}
        padding={2}
        alignItems={value ? 'flex-end' : restingPlace}
        borderRadius="$round"
        overflow="hidden"
        backgroundColor={value ? '$outline' : '$control'}
      >
        {isPartly && (
          <View position="absolute" inset={0} right="50%" backgroundColor="$outline" />
        )}
        <View width={26} height={26} borderRadius="$round" backgroundColor="$onScrim" />
      </View>
    </Toggle>
  )
}
