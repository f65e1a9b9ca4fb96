import type { IconName } from '@components/common/Icon'
import { Row, RowGroup } from '@components/common/Rows'
import { Caption } from '@components/common/Text'
import { Switch } from '@components/form/Switch'
import { type DefaultableGroup, keepGroupByDefault, useSettings } from '@state/settings'

const RULES: readonly { group: DefaultableGroup; icon: IconName; label: string }[] = [
  { group: 'date', icon: 'calendar', label: 'Keep the capture date' },
  { group: 'device', icon: 'camera', label: 'Keep camera details' },
  { group: 'caption', icon: 'align-left', label: 'Keep the caption' },
]

export function MetadataRules() {
  const keptGroups = useSettings((settings) => settings.keptGroups)
  return (
    <RowGroup
      title="Metadata in exports"
      note="These apply to every project, except for a field that you have changed in its Metadata sheet."
    >
      <Row icon="map-pin" label="Location">
        <Caption>Removed</Caption>
      </Row>
      {RULES.map(({ group, icon, label }) => (
        <Row key={group} icon={icon} label={label}>
          <Switch
            label={label}
            value={keptGroups.includes(group)}
            onChange={(keep) => keepGroupByDefault(group, keep)}
          />
        </Row>
      ))}
    </RowGroup>
  )
}
