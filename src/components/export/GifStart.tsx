import { Body, Caption } from '@components/common/Text'
import { SpanMark } from '@components/video/Marks'
import { Scrubber, useDurationMs } from '@components/video/Scrubber'
import { clockTime } from '@lib/document/wording'
import { LONGEST_GIF_MS, WIDEST_GIF } from '@lib/media/clip/limits'
import { setExportOptions } from '@state/editor/exportOptions'
import { editorState, setView } from '@state/editor/store'
import { useEffect } from 'react'
import { YStack } from 'tamagui'

export function GifStart({ fromMs }: { fromMs: number }) {
  const untilMs = Math.min(useDurationMs(), fromMs + LONGEST_GIF_MS)
  // The scrubber shows the editor's frame, which a review may have moved.
  useEffect(() => setView({ frameMs: editorState().exportOptions.gifStartMs }), [])
  return (
    <YStack>
      <Body>{`From ${clockTime(fromMs)} to ${clockTime(untilMs)}`}</Body>
      <Scrubber
        label="GIF start"
        onSeek={(gifStartMs) => setExportOptions({ gifStartMs })}
      >
        <SpanMark fromMs={fromMs} untilMs={untilMs} colour="accent" />
      </Scrubber>
      <Caption>
        {`A GIF loops, has no sound or metadata, and is at most ${LONGEST_GIF_MS / 1000} seconds long and ${WIDEST_GIF} pixels wide.`}
      </Caption>
    </YStack>
  )
}
