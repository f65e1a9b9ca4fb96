import { EmptyState } from '@components/common/EmptyState'
import { ErrorNotice } from '@components/common/ErrorNotice'
import { Row, RowGroup } from '@components/common/Rows'
import { usePresets } from '@hooks/usePresets'
import { drawnLayer } from '@lib/editing/tools/drawn'
import type { MaskPreset } from '@state/database/presets'
import { applyOutcome, editingContext } from '@state/editor/tools'
import { SubPage } from './SubPage'

export function PresetList({ onBack }: { onBack(): void }) {
  const { data: presets, error } = usePresets()

  function apply({ name, mask }: MaskPreset) {
    applyOutcome(
      drawnLayer(editingContext(), mask, { noun: name, label: `Preset: ${name}` })
    )
    onBack()
  }

  return (
    <SubPage title="Apply a preset" onBack={onBack}>
      {error && <ErrorNotice error={error} />}
      {presets?.length === 0 && (
        <EmptyState
          title="No presets yet"
          message="Choose Save as preset on a layer to use its mask in any project."
        />
      )}
      <RowGroup>
        {presets?.map((preset) => (
          <Row
            key={preset.id}
            icon="bookmark"
            label={preset.name}
            onPress={() => apply(preset)}
          />
        ))}
      </RowGroup>
    </SubPage>
  )
}
