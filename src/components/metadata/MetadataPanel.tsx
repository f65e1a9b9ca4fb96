import { Row, RowGroup } from '@components/common/Rows'
import { Caption } from '@components/common/Text'
import { BarTextScale } from '@components/common/TextScale'
import { Switch } from '@components/form/Switch'
import { keepField } from '@lib/document/edits/metadata'
import { METADATA_FIELDS, METADATA_KEYS, type MetadataKey } from '@lib/document/metadata'
import { listed, midSentence } from '@lib/document/wording'
import { describe } from '@lib/media/metadata/describe'
import { isFieldKept } from '@lib/workflow/exportChoices'
import { commit, useEditor } from '@state/editor/store'
import { useSettings } from '@state/settings'
import { ScrollView } from 'react-native'
import { YStack } from 'tamagui'
import { NO_LOCATION } from './MetadataDiff'

function FieldRow({ field, value }: { field: MetadataKey; value: string }) {
  const keptGroups = useSettings((settings) => settings.keptGroups)
  const isKept = useEditor(({ scene }) => isFieldKept(scene.document, field, keptGroups))
  const { label } = METADATA_FIELDS[field]
  return (
    <Row label={label} detail={describe(field, value)}>
      {/* One word for both states: "Remove" beside a switch that is off reads as "not removed". */}
      <BarTextScale>
        <Caption color={isKept ? '$accent' : '$secondary'}>Keep</Caption>
      </BarTextScale>
      <Switch
        label={`Keep ${midSentence(label)}`}
        value={isKept}
        onChange={(keep) => commit(keepField(field, keep))}
      />
    </Row>
  )
}

export function MetadataPanel() {
  const metadata = useEditor((state) => state.metadata)
  const alwaysRemoved = useEditor(({ project }) => project.alwaysRemoved)
  const found =
    alwaysRemoved.length > 0
      ? ` This one has: ${listed(alwaysRemoved.map(midSentence))}.`
      : ''
  return (
    <ScrollView tabIndex={0}>
      <YStack paddingHorizontal="$4" paddingBottom="$4">
        <RowGroup
          note={`Always removed: thumbnails, motion video, serial numbers, face tags and all else that the file carries.${found}`}
        >
          {!metadata.location && <Row label="Location" detail={NO_LOCATION} />}
          {METADATA_KEYS.map((field) => {
            const value = metadata[field]
            return (
              value !== undefined && <FieldRow key={field} field={field} value={value} />
            )
          })}
        </RowGroup>
      </YStack>
    </ScrollView>
  )
}
