import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { BackButton, Bar } from '@components/common/Screen'
import { setView, useEditor } from '@state/editor/store'
import { finishDraft, redo, undo, useCanRedo, useCanUndo } from '@state/editor/tools'
import { router } from 'expo-router'
import { View } from 'tamagui'

export function TopBar() {
  const projectId = useEditor(({ project }) => project.id)
  const canUndo = useCanUndo()
  const canRedo = useCanRedo()
  const showsHistory = useEditor(({ panel }) => panel === 'history')

  function openExport() {
    finishDraft()
    setView({ playing: false })
    router.navigate(`/project/${projectId}/export`)
  }

  return (
    <Bar>
      <BackButton />
      <View flex={1} />
      <IconButton
        icon="corner-up-left"
        label="Undo"
        disabled={!canUndo}
        repeatable
        onPress={undo}
      />
      <IconButton
        icon="corner-up-right"
        label="Redo"
        disabled={!canRedo}
        repeatable
        onPress={redo}
      />
      <IconButton
        icon="clock"
        label="History"
        colour={showsHistory ? 'accent' : 'color'}
        aria-expanded={showsHistory}
        onPress={() => setView({ panel: 'history' })}
      />
      <Button compact label="Export" style={{ marginLeft: 8 }} onPress={openExport} />
    </Bar>
  )
}
