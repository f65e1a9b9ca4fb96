import { Badge } from '@components/common/Badge'
import { Icon } from '@components/common/Icon'
import { IconButton } from '@components/common/IconButton'
import { Body, Caption } from '@components/common/Text'
import { Touch } from '@components/common/Touch'
import type { Project } from '@lib/document/project'
import { counted, mediaName, timeAgo } from '@lib/document/wording'
import { View, XStack, YStack } from 'tamagui'
import { ProjectThumbnail } from './ProjectThumbnail'

type Props = {
  project: Project
  /** Null unless the Library is selecting. */
  isSelected: boolean | null
  onPress(): void
  onMenu(): void
}

export function ProjectCard({ project, isSelected, onPress, onMenu }: Props) {
  const isVideo = project.kind === 'video'
  const kind = isVideo ? 'Video' : 'Photo'
  const edited = timeAgo(project.updatedAt)
  const isSelecting = isSelected !== null
  return (
    <YStack paddingHorizontal={6} paddingBottom="$2">
      <Touch
        label={`${kind}, edited ${edited.toLowerCase()}`}
        role={isSelecting ? 'checkbox' : 'button'}
        aria-checked={isSelected ?? undefined}
        onPress={onPress}
        onLongPress={isSelecting ? undefined : onMenu}
      >
        <View aspectRatio={1} borderRadius="$2" overflow="hidden" backgroundColor="$fill">
          <ProjectThumbnail project={project} fit="cover" />
          <XStack
            position="absolute"
            inset={0}
            alignItems="flex-start"
            justifyContent="space-between"
            padding="$2"
            borderRadius="$2"
            borderWidth={1}
            borderColor={isSelected ? '$outline' : '$borderColor'}
          >
            <Badge
              icon={isVideo ? 'video' : 'image'}
              label={mediaName(project)}
              colour="onScrim"
              ground="scrim"
            />
            {isSelecting && (
              <View
                width={26}
                height={26}
                alignItems="center"
                justifyContent="center"
                borderRadius="$round"
                borderWidth={2}
                borderColor="$onScrim"
                backgroundColor={isSelected ? '$outline' : '$scrim'}
              >
                {isSelected && <Icon name="check" size={16} colour="onScrim" />}
              </View>
            )}
          </XStack>
        </View>
      </Touch>
      <XStack alignItems="center" minHeight={48}>
        <YStack flex={1}>
          <Body fontSize={14} lineHeight={19} fontWeight="600">
            {edited}
          </Body>
          <Caption>{counted(project.exportCount, 'export')}</Caption>
        </YStack>
        {!isSelecting && (
          <IconButton
            icon="more-horizontal"
            size={20}
            colour="secondary"
            label="More"
            onPress={onMenu}
          />
        )}
      </XStack>
    </YStack>
  )
}
