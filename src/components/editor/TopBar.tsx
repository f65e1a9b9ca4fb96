import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { BackButton, Bar } from '@components/common/Screen'
import { moveTo, setView, useEditor } from '@state/editor/store'
import { closeOpenOutline } from '@state/editor/tools'
import { router } from 'expo-router'
import { View } from 'tamagui'

export function TopBar() {
  const projectId = useEditor(({ project }) => project.id)
  const position = useEditor(({ history }) => history.position)
  const stepCount = useEditor(({ history }) => history.steps.length)
  const showsHistory = useEditor(({ panel }) => panel === 'history')

  function openExport() {
    closeOpenOutline()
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
        repeatable
        disabled={position === 0}
        onPress={() => moveTo(position - 1)}
      />
      <IconButton
        icon="corner-up-right"
        label="Redo"
        repeatable
        disabled={position === stepCount}
        onPress={() => moveTo(position + 1)}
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
