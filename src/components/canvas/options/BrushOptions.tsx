import { Chip } from '@components/form/Chip'
import { Slider } from '@components/form/Slider'
import { BRUSH_SIZES } from '@lib/editing/tools/settings'
import { changeSettings, useTools } from '@state/editor/tools'
import { MaskBar } from './MaskBar'
import { ChipRow } from './OptionRow'

const MODES = [
  ['eraser', 'Eraser'],
  ['stabiliser', 'Stabiliser'],
  ['straight', 'Straight'],
  ['snapsToEdges', 'Edge snap'],
] as const

export function BrushOptions() {
  const settings = useTools((state) => state.settings)
  return (
    <>
      <MaskBar
        hint="Paint over what to hide. Two fingers move and zoom."
        leaveLabel="New layer"
      />
      <ChipRow>
        {MODES.map(([mode, label]) => (
          <Chip
            key={mode}
            role="checkbox"
            label={label}
            selected={settings[mode]}
            onPress={() => changeSettings({ [mode]: !settings[mode] })}
          />
        ))}
      </ChipRow>
      <Slider
        label="Brush size"
        {...BRUSH_SIZES}
        value={settings.brushSize}
        onChange={(brushSize) => changeSettings({ brushSize })}
      />
    </>
  )
}
