import { Caption } from '@components/common/Text'
import { useTextScale } from '@components/common/TextScale'
import { Touch } from '@components/common/Touch'
import { useEffectPicture } from '@hooks/useEffectPicture'
import { EFFECT_TYPES, type Effect } from '@lib/document/effect'
import { type Sample, switchedEffect } from '@lib/editing/tools/effectSample'
import { EFFECTS } from '@lib/render/effects'
import { Image } from 'expo-image'
import { useRef } from 'react'
import { ScrollView } from 'react-native'
import { View, XStack } from 'tamagui'
import type { EffectTarget } from './useEffectTargets'

const PICTURE_SIDE = 64
const CHOICE_WIDTH = 84

const useChoiceWidth = () => CHOICE_WIDTH * Math.max(1, useTextScale())

type ChoiceProps = { effect: Effect; sample: Sample; selected: boolean; onPress(): void }

function Choice({ effect, sample, selected, onPress }: ChoiceProps) {
  const uri = useEffectPicture(effect, sample, 2 * PICTURE_SIDE)
  const width = useChoiceWidth()
  const { label } = EFFECTS[effect.type]
  return (
    <Touch
      role="radio"
      label={label}
      aria-checked={selected}
      style={{ width, alignItems: 'center', justifyContent: 'flex-start' }}
      onPress={onPress}
    >
      <View
        padding={2}
        borderWidth={2}
        borderRadius="$2"
        borderColor={selected ? '$accent' : 'transparent'}
      >
        <View borderRadius="$1" overflow="hidden" backgroundColor="$fill">
          <Image
            accessibilityLabel=""
            source={uri}
            cachePolicy="none"
            style={{ width: PICTURE_SIDE, height: PICTURE_SIDE }}
          />
        </View>
      </View>
      <Caption
        fontSize={11}
        lineHeight={14}
        textAlign="center"
        color={selected ? '$accent' : '$secondary'}
      >
        {label}
      </Caption>
    </Touch>
  )
}

export function EffectChoices({
  target,
  sample,
}: {
  target: EffectTarget
  sample: Sample
}) {
  const scroller = useRef<ScrollView>(null)
  const width = useChoiceWidth()
  const showChosen = () =>
    scroller.current?.scrollTo({
      x: (EFFECT_TYPES.indexOf(target.effect.type) - 1) * width,
      animated: false,
    })

  return (
    <ScrollView ref={scroller} horizontal onContentSizeChange={showChosen}>
      <XStack
        role="radiogroup"
        aria-label="Effect"
        paddingHorizontal="$2"
        paddingTop="$1"
      >
        {EFFECT_TYPES.map((type) => {
          const parts = switchedEffect(target.effect, type, sample)
          return (
            <Choice
              key={type}
              effect={{ ...target.effect, ...parts }}
              sample={sample}
              selected={type === target.effect.type}
              onPress={() => target.change(EFFECTS[type].label, parts)}
            />
          )
        })}
      </XStack>
    </ScrollView>
  )
}
