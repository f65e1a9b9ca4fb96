import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { ChipGroup } from '@components/form/ChipGroup'
import { canClose, type OutlineKind } from '@lib/editing/tools/pen'
import {
  applyOutcome,
  changeSettings,
  finishDraft,
  undo,
  useTools,
} from '@state/editor/tools'
import { MaskBar } from './MaskBar'
import { ChipRow, OptionRow } from './OptionRow'

const SHAPES = [
  { value: 'rect', label: 'Rectangle' },
  { value: 'ellipse', label: 'Ellipse' },
  { value: 'polygon', label: 'Polygon' },
  { value: 'lasso', label: 'Lasso' },
] as const

const DRAG_HINT = 'Drag to draw. Tap a mask to edit it.'
const HINTS = {
  rect: DRAG_HINT,
  ellipse: DRAG_HINT,
  polygon: 'Tap each corner, or drag out a polygon to reshape.',
  lasso: 'Draw around what to hide. Tap a mask to edit it.',
}

function OutlineBar({ kind, hint }: { kind: OutlineKind; hint: string }) {
  const placed = useTools((state) => state.placed)
  if (placed.length === 0)
    return <MaskBar hint={hint} suits={(mask) => kind !== 'path' || mask.kind === kind} />
  return (
    <OptionRow text="Not hidden until closed">
      <IconButton icon="delete" size={19} label="Remove last point" onPress={undo} />
      <Button look="plain" compact label="Cancel" onPress={() => applyOutcome({})} />
      <Button
        compact
        label="Close shape"
        disabled={!canClose(placed)}
        onPress={() => finishDraft()}
      />
    </OptionRow>
  )
}

export const PenOptions = () => (
  <OutlineBar kind="path" hint="Tap to place points, then tap the first one to close." />
)

export function ShapeOptions() {
  const shape = useTools((state) => state.settings.shape)
  return (
    <>
      <OutlineBar kind="polygon" hint={HINTS[shape]} />
      <ChipRow>
        <ChipGroup
          label="Shape"
          options={SHAPES}
          value={shape}
          onChange={(next) => {
            finishDraft()
            changeSettings({ shape: next })
            applyOutcome({ select: null })
          }}
        />
      </ChipRow>
    </>
  )
}
