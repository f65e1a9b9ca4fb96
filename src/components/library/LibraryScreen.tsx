import { Button } from '@components/common/Button'
import { EmptyState } from '@components/common/EmptyState'
import { ErrorNotice } from '@components/common/ErrorNotice'
import { IconButton } from '@components/common/IconButton'
import { Notice } from '@components/common/Notice'
import { Column, Footer, Screen } from '@components/common/Screen'
import { Title } from '@components/common/Text'
import { HiddenPortrait } from '@components/icons/HiddenPortrait'
import { useBackPress } from '@hooks/useBackPress'
import { useImport } from '@hooks/useImport'
import { useProjects } from '@hooks/useProjects'
import { useRenewals } from '@hooks/useRenewals'
import { useBackgroundSearch } from '@hooks/useSet'
import type { Project } from '@lib/document/project'
import { router, useIsFocused } from 'expo-router'
import { useState } from 'react'
import { ScrollView } from 'react-native'
import { XStack, YStack } from 'tamagui'
import { ImportMeter } from './ImportMeter'
import { ProjectGrid } from './ProjectGrid'
import { SelectionActions } from './SelectionActions'

export function LibraryScreen() {
  const { data: projects, error } = useProjects()
  const importing = useImport()
  useRenewals()
  // A set that the app was closed in the middle of.
  const unseen =
    projects?.filter(({ setId, thumbnailUri }) => setId && !thumbnailUri) ?? []
  useBackgroundSearch(
    useIsFocused() && !importing.isBusy ? unseen.map(({ id }) => id) : []
  )
  const [selectedIds, setSelectedIds] = useState<readonly string[] | null>(null)
  const stopSelecting = () => setSelectedIds(null)
  useBackPress(selectedIds && stopSelecting)

  function press({ id }: Project) {
    if (!selectedIds) router.navigate(`/project/${id}`)
    else if (selectedIds.includes(id))
      setSelectedIds(selectedIds.filter((each) => each !== id))
    else setSelectedIds([...selectedIds, id])
  }

  const hasProjects = !!projects?.length
  const problem = error ?? importing.pickerError
  const importButton = (
    <Button
      icon="plus"
      label="Import"
      busy={importing.isBusy}
      onPress={importing.start}
    />
  )
  return (
    <Screen>
      <XStack
        alignItems="center"
        minHeight={56}
        paddingLeft="$4"
        paddingRight="$2"
        gap="$1"
      >
        <Title flex={1}>
          {selectedIds ? `${selectedIds.length} selected` : 'Library'}
        </Title>
        {selectedIds ? (
          <Button look="plain" compact label="Cancel" onPress={stopSelecting} />
        ) : (
          <>
            {hasProjects && (
              <IconButton
                icon="check-square"
                size={26}
                label="Select"
                onPress={() => setSelectedIds([])}
              />
            )}
            <IconButton
              icon="settings"
              size={26}
              label="Settings"
              onPress={() => router.push('/settings')}
            />
          </>
        )}
      </XStack>

      <ImportMeter progress={importing.progress} />
      {(!!problem || importing.refusals.length > 0) && (
        <ScrollView style={{ flexGrow: 0, maxHeight: '40%' }}>
          <Column paddingHorizontal="$4" paddingBottom="$2">
            {problem ? (
              <ErrorNotice error={problem} />
            ) : (
              <Notice tone="danger" message={importing.refusals.join('\n')}>
                <Button look="plain" compact label="OK" onPress={importing.clear} />
              </Notice>
            )}
          </Column>
        </ScrollView>
      )}

      <YStack flex={1} minHeight={0}>
        {hasProjects && (
          <ProjectGrid projects={projects} selectedIds={selectedIds} onPress={press} />
        )}
        {projects?.length === 0 && (
          <ScrollView contentContainerStyle={{ flexGrow: 1, paddingBottom: 48 }}>
            <EmptyState
              drawing={<HiddenPortrait />}
              title="Import a photo or video to begin"
              message="Faces, plates and private text are found and hidden here, on this device. Nothing is uploaded."
            >
              {importButton}
            </EmptyState>
          </ScrollView>
        )}
      </YStack>

      {hasProjects && (
        <Footer>
          {selectedIds ? (
            <>
              <Button
                look="plain"
                compact
                label="Select all"
                disabled={selectedIds.length === projects.length}
                onPress={() => setSelectedIds(projects.map(({ id }) => id))}
              />
              <SelectionActions ids={selectedIds} onDone={stopSelecting} />
            </>
          ) : (
            importButton
          )}
        </Footer>
      )}
    </Screen>
  )
}
