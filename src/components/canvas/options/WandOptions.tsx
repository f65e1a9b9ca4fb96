import { ChipGroup } from '@components/form/ChipGroup'
import { Slider } from '@components/form/Slider'
import { adjustableSelection, select } from '@lib/editing/tools/wand'
import type { Selection } from '@lib/render/select'
import { useEditor } from '@state/editor/store'
import { changeSettings, editingContext, toolInput, useTools } from '@state/editor/tools'
import { MaskBar } from './MaskBar'
import { ChipRow } from './OptionRow'

const MODES = [
  { value: 'wand', label: 'Wand' },
  { value: 'colour', label: 'Colour range' },
  { value: 'brightness', label: 'Brightness range' },
] as const

const HINTS = {
  wand: 'Tap an area to hide all of it that has a like colour.',
  colour: 'Tap a colour to hide it everywhere in the picture.',
  brightness: 'Tap a tone, or set a range, to hide it everywhere.',
}

const PERCENT = { min: 0, max: 100 }
const FIRST_RANGE = { by: 'brightness', low: 80, high: 100 } as const

const adjust = (selection: Selection) =>
  toolInput.settle(() => select(editingContext(), selection))

function BrightnessSliders({ range }: { range: Selection & { by: 'brightness' } }) {
  const { by, low, high } = range
  return (
    <>
      <Slider
        label="Darkest"
        {...PERCENT}
        value={low}
        onChange={(next) => adjust({ by, low: next, high: Math.max(next, high) })}
      />
      <Slider
        label="Lightest"
        {...PERCENT}
        value={high}
        onChange={(next) => adjust({ by, low: Math.min(next, low), high: next })}
      />
    </>
  )
}

export function WandOptions() {
  const { selection: mode, tolerance } = useTools((state) => state.settings)
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const selectedLayerId = useEditor((state) => state.selectedLayerId)
  const made = adjustableSelection({ scene, frameMs, selectedLayerId }, mode)
  const tapped = made?.by === 'brightness' ? undefined : made

  function changeTolerance(next: number) {
    changeSettings({ tolerance: next })
    if (tapped) void adjust({ ...tapped, tolerance: next })
  }

  return (
    <>
      <MaskBar suits={({ bitmap }) => bitmap !== null} hint={HINTS[mode]} />
      <ChipRow>
        <ChipGroup
          label="Select by"
          options={MODES}
          value={mode}
          onChange={(selection) => changeSettings({ selection })}
        />
      </ChipRow>
      {mode === 'brightness' ? (
        <BrightnessSliders range={made?.by === 'brightness' ? made : FIRST_RANGE} />
      ) : (
        <Slider
          label="Tolerance"
          {...PERCENT}
          value={tapped?.tolerance ?? tolerance}
          onChange={changeTolerance}
        />
      )}
    </>
  )
}
