import { EmptyState } from '@components/common/EmptyState'
import { Screen, TitleBar } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { useEntitlement } from '@hooks/useEntitlement'
import { useExport } from '@hooks/useExport'
import { freeExportsLeft, isPaid } from '@lib/billing/entitlement'
import type { Finding } from '@lib/document/finding'
import { counted } from '@lib/document/wording'
import { type Spotlight, spotlightOn } from '@lib/editing/canvas/spotlight'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { videoService } from '@lib/services/video'
import { editorState, setView, useEditor } from '@state/editor/store'
import { showError } from '@state/messages'
import { useState } from 'react'
import { ScrollView } from 'react-native'
import { ExportChecklist } from './ExportChecklist'
import { ExportLayout } from './ExportLayout'
import { ExportPreview, FrameChoice, WrittenClip } from './ExportPreview'
import { SaveBar } from './SaveBar'
import { SavedCopy, ShareBar } from './SavedCopy'

function ExportsLeft() {
  const { data: entitlement } = useEntitlement()
  if (!entitlement) return null
  return (
    <Caption paddingRight="$1">
      {isPaid(entitlement, Date.now())
        ? 'Unlimited exports'
        : `${counted(freeExportsLeft(entitlement), 'free export')} left`}
    </Caption>
  )
}

const Saving = () => (
  <ScrollView contentContainerStyle={{ flexGrow: 1 }}>
    <EmptyState
      title="Making the clean copy"
      message="What you hid is erased. The file is then read back and checked."
    />
  </ScrollView>
)

export function ExportScreen() {
  const exporting = useExport()
  const [spotlight, setSpotlight] = useState<Spotlight | null>(null)
  const { status } = exporting
  const { format } = exporting.choices
  const shownMs = useEditor((state) => state.frameMs)
  const copy = status.state === 'done' ? status.result : null
  // While the file is written, an edit could no longer reach it.
  const isOpen = !copy && status.state !== 'running'

  /** Goes to the first frame in which the finding shows by mistake, if there is one. */
  async function show(finding: Finding) {
    const { scene, project } = editorState()
    const firstMs = exporting.report.visibilities[finding.id]?.shownDuring[0]?.fromMs
    const frameMs =
      project.kind === 'video' && firstMs !== undefined
        ? frameTimeAt(await videoService.frameTimes(project.workingCopyUri), firstMs + 1)
        : (finding.frameMs ?? 0)
    setView({ frameMs })
    setSpotlight(spotlightOn(scene, finding, frameMs))
  }
  // A GIF and a frame are chosen by the time that is showing, which a row must not move.
  const canShow = format !== 'gif' && format !== 'frame'

  const picture =
    copy?.format === 'video' || copy?.format === 'gif' ? (
      <WrittenClip copy={copy} />
    ) : (
      <>
        <ExportPreview
          frameMs={format === 'gif' ? exporting.choices.frameMs : shownMs}
          savedScene={copy?.scene}
          spotlight={isOpen && canShow ? spotlight : null}
        />
        {isOpen && (format === 'video' || format === 'frame') && <FrameChoice />}
      </>
    )
  const list = copy ? (
    <SavedCopy copy={copy} />
  ) : isOpen ? (
    <ExportChecklist
      exporting={exporting}
      onShow={canShow ? (finding) => show(finding).catch(showError) : undefined}
    />
  ) : (
    <Saving />
  )
  return (
    <Screen>
      <TitleBar title="Export">
        <ExportsLeft />
      </TitleBar>
      <ExportLayout
        picture={picture}
        list={list}
        footer={copy ? <ShareBar copy={copy} /> : <SaveBar exporting={exporting} />}
      />
    </Screen>
  )
}
