import { Button } from '@components/common/Button'
import { cropTo } from '@lib/document/edits/crop'
import { draftCropOf, statusBarDepth } from '@lib/editing/tools/crop'
import { areaOf, intersection, WHOLE_PICTURE } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { applyOutcome, useTools } from '@state/editor/tools'
import { XStack } from 'tamagui'
import { OptionRow } from './OptionRow'

export function CropOptions() {
  const scene = useEditor((state) => state.scene)
  const words = useEditor((state) => state.words)
  const draftCrop = useTools((state) => state.draftCrop)
  const box = draftCropOf({ draftCrop, scene })
  const depth = statusBarDepth(words, scene.size)
  const below = depth && intersection(box, { ...WHOLE_PICTURE, y: depth })
  // A crop is rounded to whole pixels.
  const hasStatusBar = below && below.h > 0 && below.y - box.y > 1 / scene.size.height

  return (
    <>
      <OptionRow text="Drag the edges">
        <Button
          look="plain"
          compact
          label="Cancel"
          onPress={() => applyOutcome({ tool: 'find' })}
        />
        <Button
          compact
          label="Done"
          onPress={() => applyOutcome({ edit: cropTo(box, scene.size), tool: 'find' })}
        />
      </OptionRow>
      <XStack flexWrap="wrap" columnGap="$2">
        {depth !== undefined && (
          <Button
            look="secondary"
            compact
            label="Cut off status bar"
            disabled={!hasStatusBar}
            onPress={() =>
              below &&
              applyOutcome({
                edit: cropTo(below, scene.size, 'Cut off status bar'),
                tool: 'find',
              })
            }
          />
        )}
        <Button
          look="secondary"
          compact
          label="Whole picture"
          disabled={areaOf(box) === 1}
          onPress={() => applyOutcome({ draftCrop: WHOLE_PICTURE })}
        />
      </XStack>
    </>
  )
}
