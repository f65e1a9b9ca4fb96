import { Button } from '@components/common/Button'
import { Caption } from '@components/common/Text'
import { layersInForce } from '@lib/document/regions'
import { setView, useEditor } from '@state/editor/store'
import { XStack } from 'tamagui'

/** Solo bares what the other layers hide, which must not be mistaken for the export. */
export function SoloBanner() {
  const scene = useEditor((state) => state.scene)
  const layer = scene.document.layers[useEditor((state) => state.soloLayerId) ?? '']
  if (!layer) return null
  const inExport = layersInForce(scene).includes(layer)
    ? 'Solo does not change the export.'
    : 'It is off, so it is not in the export.'
  return (
    <XStack alignItems="center" paddingLeft="$4" backgroundColor="$warningSoft">
      <Caption flex={1} color="$color" numberOfLines={2}>
        {`Showing only ${layer.name}. ${inExport}`}
      </Caption>
      <Button
        look="plain"
        compact
        label="End solo"
        onPress={() => setView({ soloLayerId: null })}
      />
    </XStack>
  )
}
