import { Body, Caption } from '@components/common/Text'
import { clockTime } from '@lib/document/wording'
import { LONGEST_GIF_MS, WIDEST_GIF } from '@lib/media/clip/limits'
import { useEditor } from '@state/editor/store'
import { YStack } from 'tamagui'
import { SpanMark } from './Marks'
import { Scrubber, useDurationMs } from './Scrubber'

/** A GIF starts at the editor's frame, so this moves that. */
export function GifStart() {
  const fromMs = useEditor((state) => state.frameMs)
  const untilMs = Math.min(useDurationMs(), fromMs + LONGEST_GIF_MS)
  return (
    <YStack>
      <Body>{`From ${clockTime(fromMs)} to ${clockTime(untilMs)}`}</Body>
      <Scrubber label="GIF start">
        <SpanMark fromMs={fromMs} untilMs={untilMs} colour="accent" />
      </Scrubber>
      <Caption>
        {`A GIF loops, has no sound or metadata, and is at most ${LONGEST_GIF_MS / 1000} seconds long and ${WIDEST_GIF} pixels wide.`}
      </Caption>
    </YStack>
  )
}
