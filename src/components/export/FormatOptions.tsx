import { Row, RowGroup } from '@components/common/Rows'
import { Caption, Heading } from '@components/common/Text'
import { ChipGroup } from '@components/form/ChipGroup'
import { Switch } from '@components/form/Switch'
import type { ExportFormat, MediaKind } from '@lib/document/project'
import { clockTime } from '@lib/document/wording'
import type { ExportChoices } from '@lib/workflow/exportChoices'
import { setExportOptions } from '@state/editor/exportOptions'
import { editorState, useEditor } from '@state/editor/store'
import { useEffect } from 'react'
import { XStack, YStack } from 'tamagui'
import { GifStart } from './GifStart'

const FORMATS: Record<MediaKind, readonly { value: ExportFormat; label: string }[]> = {
  photo: [
    { value: 'jpeg', label: 'JPEG' },
    { value: 'png', label: 'PNG' },
  ],
  video: [
    { value: 'video', label: 'Video' },
    { value: 'gif', label: 'GIF' },
    { value: 'frame', label: 'This frame' },
  ],
}

/** Until a start has been chosen, a GIF starts at the frame that is showing. */
function chooseFormat(format: ExportFormat) {
  const { exportOptions, frameMs } = editorState()
  const gifStartMs = exportOptions.gifStartMs || (format === 'gif' ? frameMs : 0)
  setExportOptions({ format, gifStartMs })
}

/** The frame follows the editor's. It is stored for a batch, which has no editor. */
function FrameNote({ frameMs }: { frameMs: number }) {
  useEffect(() => setExportOptions({ stillMs: frameMs }), [frameMs])
  return <Caption>{`Saves the frame at ${clockTime(frameMs)} as a photo.`}</Caption>
}

export function FormatOptions({ choices }: { choices: ExportChoices }) {
  const project = useEditor((state) => state.project)
  const { format, frameMs, muted } = choices
  return (
    <YStack gap="$1">
      <XStack
        alignItems="center"
        justifyContent="space-between"
        flexWrap="wrap"
        columnGap="$3"
      >
        <Heading fontSize={15}>Format</Heading>
        <ChipGroup
          label="Format"
          options={FORMATS[project.kind]}
          value={format}
          onChange={chooseFormat}
        />
      </XStack>
      {format === 'video' && project.hasSound && (
        <RowGroup>
          <Row
            label="Mute"
            detail={
              muted
                ? 'The copy has no sound.'
                : 'Voices are unchanged, and can be recognised.'
            }
          >
            <Switch
              label="Mute"
              value={muted}
              onChange={(value) => setExportOptions({ muted: value })}
            />
          </Row>
        </RowGroup>
      )}
      {format === 'gif' && <GifStart fromMs={frameMs} />}
      {format === 'frame' && <FrameNote frameMs={frameMs} />}
    </YStack>
  )
}
