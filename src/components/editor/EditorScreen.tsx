import { EditorCanvas } from '@components/canvas/EditorCanvas'
import { ToolOptions } from '@components/canvas/ToolOptions'
import { Column, Screen, SidePane } from '@components/common/Screen'
import { Sheet } from '@components/common/Sheet'
import { BarTextScale, useTextScale } from '@components/common/TextScale'
import { EffectsPanel } from '@components/effects/EffectsPanel'
import { HideMore } from '@components/find/HideMore'
import { DetectionSheet } from '@components/findings/DetectionSheet'
import { HistoryPanel } from '@components/history/HistoryPanel'
import { LayersPanel } from '@components/layers/LayersPanel'
import { MetadataPanel } from '@components/metadata/MetadataPanel'
import { Timeline } from '@components/video/Timeline'
import { useIsWide } from '@hooks/useIsWide'
import { type Panel, setView, useEditor } from '@state/editor/store'
import { type ReactNode, useState } from 'react'
import { ScrollView, useWindowDimensions } from 'react-native'
import { XStack, YStack } from 'tamagui'
import { ExportButton } from './ExportButton'
import { SaveProblem } from './SaveProblem'
import { ToolBar } from './ToolBar'
import { TopBar } from './TopBar'

type PlainPanel = Exclude<Panel, 'detection'>

const PANELS: Record<PlainPanel, { title: string; hint?: string; children: ReactNode }> =
  {
    effects: { title: 'Effects', children: <EffectsPanel /> },
    layers: { title: 'Layers', children: <LayersPanel /> },
    history: {
      title: 'History',
      hint: 'Tap a step to return to it.',
      children: <HistoryPanel />,
    },
    metadata: {
      title: 'Metadata',
      hint: 'Every field is removed unless you keep it.',
      children: <MetadataPanel />,
    },
  }

/** On a shorter screen that lies on its side, the controls stand beside the picture. */
const HEIGHT_FOR_CONTROLS = 600

/** A sheet takes a little over half of the room, and more on a small phone or for large text. */
function sheetHeightIn(room: number, textScale: number) {
  const wanted = Math.min(460, Math.max(340, room * 0.56)) * Math.max(1, textScale)
  return Math.round(Math.min(wanted, room * 0.69))
}

const closePanel = () => setView({ panel: null, spotlight: null })

function Controls({ hasToolOptions }: { hasToolOptions: boolean }) {
  const isVideo = useEditor(({ project }) => project.kind === 'video')
  return (
    <YStack backgroundColor="$background">
      <Column>
        <BarTextScale>
          {isVideo && <Timeline />}
          {hasToolOptions && <ToolOptions />}
        </BarTextScale>
      </Column>
    </YStack>
  )
}

export function EditorScreen() {
  const panel = useEditor((state) => state.panel)
  const isWide = useIsWide()
  const isSideways = useWindowDimensions().height < HEIGHT_FOR_CONTROLS && isWide
  const [room, setRoom] = useState(0)
  // The Detection sheet is low when it opens by itself, and raised when it is asked for.
  const [isLow, setLow] = useState(true)

  const frame = { height: sheetHeightIn(room, useTextScale()), onClose: closePanel }
  const sheet =
    panel === 'detection' ? (
      <DetectionSheet
        {...frame}
        lowering={isWide ? undefined : { isLow, setLow }}
        mainAction={<ExportButton compact style={{ flexGrow: 1 }} />}
      />
    ) : (
      panel && <Sheet {...frame} {...PANELS[panel]} />
    )
  const hasRoomForControls = isWide
    ? !isSideways
    : !panel || (panel === 'detection' && isLow)

  return (
    <Screen>
      <XStack flex={1} minHeight={0}>
        <YStack flex={1} minWidth={0}>
          <TopBar />
          <BarTextScale>
            <SaveProblem />
          </BarTextScale>
          <XStack
            flex={1}
            minHeight={0}
            backgroundColor="$surface"
            onLayout={({ nativeEvent }) =>
              nativeEvent.layout.height > 0 && setRoom(nativeEvent.layout.height)
            }
          >
            <YStack flex={1} minWidth={0}>
              <YStack flex={1} minHeight={0}>
                <EditorCanvas />
                <HideMore />
              </YStack>
              {hasRoomForControls && <Controls hasToolOptions={isWide || !panel} />}
              {!isWide && room > 0 && sheet}
            </YStack>
            {!panel && isSideways && (
              <SidePane maxWidth="50%" backgroundColor="$background">
                <ScrollView
                  contentContainerStyle={{ flexGrow: 1, justifyContent: 'center' }}
                >
                  <Controls hasToolOptions />
                </ScrollView>
              </SidePane>
            )}
          </XStack>
          <BarTextScale>
            <ToolBar onOpenPanel={() => setLow(false)} />
          </BarTextScale>
        </YStack>
        {isWide && sheet}
      </XStack>
    </Screen>
  )
}
