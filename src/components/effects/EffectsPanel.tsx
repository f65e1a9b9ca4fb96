import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Body, Caption } from '@components/common/Text'
import { BarTextScale } from '@components/common/TextScale'
import { ChipGroup } from '@components/form/ChipGroup'
import { Switch } from '@components/form/Switch'
import type { Layer } from '@lib/document/document'
import { lockLayer } from '@lib/document/edits/layers'
import { sampleOf } from '@lib/editing/tools/effectSample'
import { parametersOf } from '@lib/render/effects'
import { commit, useEditor } from '@state/editor/store'
import { useState } from 'react'
import { ScrollView } from 'react-native'
import { XStack, YStack } from 'tamagui'
import { EffectChoices } from './EffectChoices'
import { ParameterControl } from './ParameterControl'
import { type EffectTarget, useEffectTargets } from './useEffectTargets'

const ERASE_LABEL = "Remove what's underneath"

function EraseSwitch({ target }: { target: EffectTarget }) {
  const { erases } = target.effect
  return (
    <XStack alignItems="center" gap="$3" paddingTop="$2">
      <YStack flex={1}>
        <Body fontSize={14}>{ERASE_LABEL}</Body>
        <Caption color={erases ? '$secondary' : '$warning'}>
          {erases
            ? 'The real pixels are gone from the export.'
            : 'This only styles the real pixels, which may be recoverable.'}
        </Caption>
      </YStack>
      <Switch
        label={ERASE_LABEL}
        value={erases}
        onChange={(on) => target.change(on ? ERASE_LABEL : 'Style only', { erases: on })}
      />
    </XStack>
  )
}

const LockedNotice = ({ layer }: { layer: Layer }) => (
  <YStack padding="$4">
    <Notice message={`${layer.name} is locked, so its effect cannot change.`}>
      <Button
        look="plain"
        label="Unlock"
        onPress={() => commit(lockLayer(layer, false))}
      />
    </Notice>
  </YStack>
)

function Controls({ target }: { target: EffectTarget }) {
  const size = useEditor((state) => state.scene.size)
  const frameMs = useEditor((state) => state.frameMs)
  const [sample] = useState(() => sampleOf(target.id, target.mask, size, frameMs))
  return (
    <>
      <BarTextScale>
        <EffectChoices target={target} sample={sample} />
      </BarTextScale>
      <YStack paddingHorizontal="$4" paddingBottom="$4">
        {parametersOf(target.effect, sample.mask).map((parameter) => (
          <ParameterControl key={parameter} parameter={parameter} target={target} />
        ))}
        {target.layer && <EraseSwitch target={target} />}
      </YStack>
    </>
  )
}

export function EffectsPanel() {
  const targets = useEffectTargets()
  const [likeliest] = targets
  // A choice lasts until another layer is selected on the canvas.
  const [chosen, choose] = useState({ id: '', over: '' })
  const target =
    targets.find(({ id }) => id === chosen.id && chosen.over === likeliest.id) ??
    likeliest

  return (
    <ScrollView>
      <ScrollView horizontal contentContainerStyle={{ paddingHorizontal: 16 }}>
        <ChipGroup
          label="Apply to"
          options={targets.map(({ id, name }) => ({ value: id, label: name }))}
          value={target.id}
          onChange={(id) => choose({ id, over: likeliest.id })}
        />
      </ScrollView>
      {target.layer?.locked ? (
        <LockedNotice layer={target.layer} />
      ) : (
        <Controls key={target.id} target={target} />
      )}
    </ScrollView>
  )
}
