import type { ToolName } from '@lib/editing/tools/names'
import { useEditor } from '@state/editor/store'
import type { ComponentType } from 'react'
import { YStack } from 'tamagui'
import { BrushOptions } from './options/BrushOptions'
import { CropOptions } from './options/CropOptions'
import { FocusOptions } from './options/FocusOptions'
import { MaskBar } from './options/MaskBar'
import { PenOptions, ShapeOptions } from './options/ShapeOptions'
import { SubjectOptions } from './options/SubjectOptions'
import { WandOptions } from './options/WandOptions'

function FindOptions() {
  const isClip = useEditor(({ project }) => project.kind === 'video')
  return (
    <MaskBar
      hint={
        isClip
          ? 'Tap an outline to hide or show it, or drag to correct it.\nDrag a box to hide more.'
          : 'Tap an outline to hide or show it.\nTap a word or drag a box to hide it.'
      }
    />
  )
}

const OPTIONS: Readonly<Record<ToolName, ComponentType>> = {
  find: FindOptions,
  crop: CropOptions,
  subject: SubjectOptions,
  brush: BrushOptions,
  shapes: ShapeOptions,
  pen: PenOptions,
  wand: WandOptions,
  focus: FocusOptions,
}

/** Its height does not change with the selection, so the picture holds still under a finger. */
export function ToolOptions() {
  const Options = OPTIONS[useEditor((state) => state.tool)]
  return (
    <YStack role="group" aria-label="Tool options" paddingHorizontal="$3">
      <Options />
    </YStack>
  )
}
