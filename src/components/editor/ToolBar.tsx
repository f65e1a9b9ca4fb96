import type { IconName } from '@components/common/Icon'
import { ToolButton } from '@components/common/ToolButton'
import type { ToolName } from '@lib/editing/tools/names'
import { type Panel, setView, useEditor } from '@state/editor/store'
import { ScrollView, useWindowDimensions } from 'react-native'
import { YStack } from 'tamagui'

type ToolBarItem = {
  label: string
  icon: IconName
  tool?: ToolName
  panel?: Panel
  isForPhotos?: true
}

const ITEMS: readonly ToolBarItem[] = [
  { label: 'Detect', icon: 'maximize', tool: 'find', panel: 'detection' },
  { label: 'Crop', icon: 'crop', tool: 'crop', isForPhotos: true },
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
function itemWidth(available: number, count: number) {
  const fitting = Math.floor(available / NARROWEST)
  if (fitting > count) return Math.min(WIDEST, available / count)
  return available / (Math.min(fitting, count - 1) - 0.5)
}

/** A tool that is tapped again is put down. */
function viewAfter({ tool, panel }: ToolBarItem, isCurrent: boolean) {
  if (panel) return { panel, ...(tool && { tool }) }
  return { panel: null, tool: isCurrent ? 'find' : tool }
}

export function ToolBar({ onOpenPanel }: { onOpenPanel(): void }) {
  const tool = useEditor((state) => state.tool)
  const panel = useEditor((state) => state.panel)
  const isPhoto = useEditor(({ project }) => project.kind === 'photo')
  const items = ITEMS.filter(({ isForPhotos }) => isPhoto || !isForPhotos)
  const minWidth = itemWidth(useWindowDimensions().width, items.length)
  return (
    <YStack borderTopWidth={1} borderColor="$borderColor" backgroundColor="$background">
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={{ flexGrow: 1, justifyContent: 'center' }}
      >
        {items.map((item) => {
          const isCurrent = panel ? item.panel === panel : item.tool === tool
          return (
            <ToolButton
              key={item.label}
              label={item.label}
              icon={item.icon}
              isCurrent={isCurrent}
              aria-expanded={isCurrent}
              repeatable
              style={{ minWidth, minHeight: 52 }}
              onPress={() => {
                if (item.panel) onOpenPanel()
                setView(viewAfter(item, isCurrent))
              }}
            />
          )
        })}
      </ScrollView>
    </YStack>
  )
}
