import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Row, RowGroup } from '@components/common/Rows'
import { Column, Footer } from '@components/common/Screen'
import { NextInSet } from '@components/library/SetPager'
import { MetadataDiff } from '@components/metadata/MetadataDiff'
import { useIsShort } from '@hooks/useIsShort'
import { leaveExport, useSet } from '@hooks/useSet'
import { METADATA_FIELDS, METADATA_KEYS } from '@lib/document/metadata'
import { counted } from '@lib/document/wording'
import { canShare, shareFile } from '@lib/platform/share'
import type { CleanCopy } from '@lib/workflow/cleanCopy'
import { useEditor } from '@state/editor/store'
import { showError } from '@state/messages'
import { Platform, ScrollView } from 'react-native'
import { View, XStack } from 'tamagui'

const SAVED = Platform.select({
  web: 'Clean copy saved to your downloads.',
  default: 'Clean copy saved to your gallery.',
})

export function SavedCopy({ copy }: { copy: CleanCopy }) {
  const before = useEditor(({ metadata }) => metadata)
  const alwaysRemoved = useEditor(({ project }) => project.alwaysRemoved)
  const { width, height, byteCount, regionsChecked, framesChecked, metadata } =
    copy.verification
  const frames = framesChecked > 1 ? `, on ${framesChecked} frames` : ''
  const remaining = METADATA_KEYS.filter((key) => key in metadata).map(
    (key) => METADATA_FIELDS[key].label
  )
  const megabytes = Math.max(0.1, byteCount / 1e6).toFixed(1)
  return (
    <ScrollView tabIndex={0}>
      <Column padding="$4" gap="$4">
        <Notice tone="success" message={SAVED} />
        <RowGroup title="Read back from the file">
          <Row
            icon="eye-off"
            label={`${counted(regionsChecked, 'hidden region')} checked${frames}`}
          />
          <Row
            icon="tag"
            label={
              remaining.length > 0
                ? `Metadata kept: ${remaining.join(', ')}`
                : 'No metadata remains'
            }
          />
          <Row icon="maximize-2" label={`${width} × ${height}, ${megabytes} MB`} />
        </RowGroup>
        <MetadataDiff before={before} after={metadata} alwaysRemoved={alwaysRemoved} />
      </Column>
    </ScrollView>
  )
}

/** The main button goes on to the next picture of a set, or else shares this one. */
export function ShareBar({ copy }: { copy: CleanCopy }) {
  const hasNext = useSet().showNextUnsaved !== undefined
  const isShort = useIsShort()
  return (
    <Footer>
      <View flexDirection={isShort ? 'row' : 'column'} gap="$2">
        <XStack gap="$2" {...(isShort && { flex: 1 })}>
          <Button
            look={canShare() || hasNext ? 'secondary' : 'primary'}
            label="Done"
            style={{ flex: 1 }}
            onPress={leaveExport}
          />
          {canShare() && (
            <Button
              look={hasNext ? 'secondary' : 'primary'}
              icon="share"
              label="Share"
              style={{ flex: 1 }}
              onPress={() => shareFile(copy.path).catch(showError)}
            />
          )}
        </XStack>
        <NextInSet />
      </View>
    </Footer>
  )
}
