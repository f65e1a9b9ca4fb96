import { Icon, type IconName } from '@components/common/Icon'
import { Caption } from '@components/common/Text'
import { Touch } from '@components/common/Touch'
import type { ToolName } from '@lib/editing/tools/names'
import { type Panel, setView, useEditor } from '@state/editor/store'
import { ScrollView, useWindowDimensions } from 'react-native'
import { YStack } from 'tamagui'

type Entry = { label: string; icon: IconName; tool?: ToolName; panel?: Panel }

const ENTRIES: readonly Entry[] = [
  { label: 'Detect', icon: 'maximize', tool: 'find', panel: 'detection' },
  { label: 'Brush', icon: 'edit-3', tool: 'brush' },
  { label: 'Shapes', icon: 'square', tool: 'shapes' },
  { label: 'Pen', icon: 'pen-tool', tool: 'pen' },
  { label: 'Wand', icon: 'zap', tool: 'wand' },
  { label: 'Focus', icon: 'aperture', tool: 'focus' },
  { label: 'Effects', icon: 'droplet', panel: 'effects' },
  { label: 'Layers', icon: 'layers', panel: 'layers' },
  { label: 'Metadata', icon: 'tag', panel: 'metadata' },
]

const NARROWEST = 50
const WIDEST = 76

/** Where they cannot all fit, the last one in view is cut in half, which invites a scroll. */
function entryWidth(available: number) {
  const fitting = Math.floor(available / NARROWEST)
  if (fitting > ENTRIES.length) return Math.min(WIDEST, available / ENTRIES.length)
  return available / (Math.min(fitting, ENTRIES.length - 1) - 0.5)
}

/** A tool that is tapped again is put down. */
function viewAfter({ tool, panel }: Entry, isCurrent: boolean) {
  if (panel) return { panel, ...(tool && { tool }) }
  return { panel: null, tool: isCurrent ? 'find' : tool }
}

export function ToolBar() {
  const tool = useEditor((state) => state.tool)
  const panel = useEditor((state) => state.panel)
  const minWidth = entryWidth(useWindowDimensions().width)
  return (
    <YStack borderTopWidth={1} borderColor="$borderColor" backgroundColor="$background">
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={{ flexGrow: 1, justifyContent: 'center' }}
      >
        {ENTRIES.map((entry) => {
          const isCurrent = panel ? entry.panel === panel : entry.tool === tool
          const colour = isCurrent ? 'accent' : 'secondary'
          return (
            <Touch
              key={entry.label}
              label={entry.label}
              repeatable
              aria-expanded={isCurrent}
              style={{
                minWidth,
                minHeight: 58,
                alignItems: 'center',
                gap: 2,
                paddingHorizontal: 4,
              }}
              onPress={() => setView(viewAfter(entry, isCurrent))}
            >
              <Icon name={entry.icon} colour={colour} />
              <Caption
                color={`$${colour}`}
                fontSize={11}
                lineHeight={14}
                fontWeight={isCurrent ? '700' : '500'}
              >
                {entry.label}
              </Caption>
            </Touch>
          )
        })}
      </ScrollView>
    </YStack>
  )
}
