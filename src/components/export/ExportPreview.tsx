import { ZoomablePicture } from '@components/canvas/ZoomablePicture'
import { Badge } from '@components/common/Badge'
import { Column } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { BarTextScale } from '@components/common/TextScale'
import { ClipPlayer } from '@components/video/ClipPlayer'
import { Scrubber } from '@components/video/Scrubber'
import { UnsearchedVeil } from '@components/video/UnsearchedVeil'
import { useFileUri } from '@hooks/useFileUri'
import { cropOf } from '@lib/document/crop'
import type { Scene } from '@lib/document/document'
import { regionsOf } from '@lib/document/regions'
import { clockTime } from '@lib/document/wording'
import type { Box } from '@lib/geometry'
import type { CleanCopy } from '@lib/workflow/cleanCopy'
import { useEditor } from '@state/editor/store'
import { Image } from 'expo-image'
import { YStack } from 'tamagui'

type Props = { frameMs: number; savedScene?: Scene; spotlight: Box | null }

export function ExportPreview({ frameMs, savedScene, spotlight }: Props) {
  const project = useEditor((state) => state.project)
  const scene = useEditor((state) => savedScene ?? state.scene)
  const format = useEditor(({ exportOptions }) => exportOptions.format)
  return (
    <YStack flex={1} minHeight={0}>
      <ZoomablePicture
        project={project}
        frameMs={frameMs}
        regions={regionsOf(scene, frameMs)}
        crop={cropOf(scene.document)}
        backdrop={format === 'png' ? 'checkerboard' : 'white'}
        label="The clean copy"
        spotlight={spotlight}
        holdToCompare
        cover={
          project.kind === 'video'
            ? (isCurrent) => <UnsearchedVeil isCurrent={isCurrent} />
            : undefined
        }
      />
      <YStack position="absolute" left="$2" bottom="$2" pointerEvents="none">
        <BarTextScale>
          <Badge icon="eye" label="Hold to compare" colour="onScrim" ground="scrim" />
        </BarTextScale>
      </YStack>
    </YStack>
  )
}

/** Lets the whole clip be looked through before the box is ticked. */
export function FrameChoice() {
  const frameMs = useEditor((state) => state.frameMs)
  return (
    <Column flexDirection="row" alignItems="center" paddingLeft="$2" paddingRight="$4">
      <YStack flex={1}>
        <Scrubber label="Frame shown" />
      </YStack>
      <BarTextScale>
        <Caption fontVariant={['tabular-nums']}>{clockTime(frameMs)}</Caption>
      </BarTextScale>
    </Column>
  )
}

/** The written file itself, so that it can be watched before it is shared. */
export function WrittenClip({ copy }: { copy: CleanCopy }) {
  const uri = useFileUri(copy.path)
  if (!uri) return null
  if (copy.format === 'video') return <ClipPlayer uri={uri} />
  return (
    <Image
      accessibilityLabel="The saved GIF"
      source={{ uri }}
      cachePolicy="none"
      contentFit="contain"
      style={{ flex: 1 }}
    />
  )
}
