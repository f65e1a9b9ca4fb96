import { IconButton } from '@components/common/IconButton'
import { BackButton, Bar } from '@components/common/Screen'
import { BarTextScale, useTextScale } from '@components/common/TextScale'
import { SetPager } from '@components/library/SetPager'
import { setView, useEditor } from '@state/editor/store'
import { redo, undo, useCanRedo, useCanUndo } from '@state/editor/tools'
import { useState } from 'react'
import { View } from 'tamagui'
import { ExportButton } from './ExportButton'

/** With less room in the bar, the pager of a set takes a row of its own. */
const PAGER_WIDTH = 156

export function TopBar() {
  const canUndo = useCanUndo()
  const canRedo = useCanRedo()
  const panel = useEditor((state) => state.panel)
  const [gap, setGap] = useState(0)
  const holdsPager = gap >= PAGER_WIDTH * useTextScale()
  return (
    <>
      <Bar>
        <BackButton />
        <View
          flex={1}
          onLayout={({ nativeEvent: { layout } }) =>
            layout.width > 0 && setGap(layout.width)
          }
        >
          {holdsPager && <SetPager />}
        </View>
        <IconButton
          icon="corner-up-left"
          label="Undo"
          repeatable
          disabled={!canUndo}
          onPress={undo}
        />
        <IconButton
          icon="corner-up-right"
          label="Redo"
          repeatable
          disabled={!canRedo}
          onPress={redo}
        />
        <IconButton
          icon="clock"
          label="History"
          colour={panel === 'history' ? 'accent' : 'color'}
          aria-expanded={panel === 'history'}
          onPress={() => setView({ panel: 'history' })}
        />
        {/* The Detection sheet has it as its own main action. */}
        {panel !== 'detection' && <ExportButton compact style={{ marginLeft: 8 }} />}
      </Bar>
      {!holdsPager && (
        <BarTextScale>
          <SetPager />
        </BarTextScale>
      )}
    </>
  )
}
