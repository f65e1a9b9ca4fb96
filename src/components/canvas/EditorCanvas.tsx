import { BarTextScale } from '@components/common/TextScale'
import { Playback } from '@components/video/Playback'
import { previewRegionsOf } from '@lib/document/regions'
import type { PictureInput } from '@lib/editing/canvas/pictureInput'
import { setView, useEditor } from '@state/editor/store'
import { toolInput, useTools } from '@state/editor/tools'
import { produce } from 'immer'
import { useMemo, useState } from 'react'
import Svg from 'react-native-svg'
import { YStack } from 'tamagui'
import { FindingOutlines } from './FindingOutlines'
import { SoloBanner } from './SoloBanner'
import { ToolMarks } from './ToolMarks'
import { ZoomablePicture } from './ZoomablePicture'

const pause = () => setView({ playing: false })
const nothing = () => {}

/** A tool needs an exact frame, so a touch during playback only pauses. */
const PAUSING: PictureInput = {
  wantsDoubleTap: () => false,
  tap: pause,
  dragStart: pause,
  dragMove: nothing,
  dragEnd: nothing,
  dragCancel: nothing,
}

/** The frame that the renderer shows. It stands still while the player covers it. */
function useStillFrameMs() {
  const frameMs = useEditor((state) => (state.playing ? null : state.frameMs))
  const [last, setLast] = useState(frameMs ?? 0)
  if (frameMs !== null && frameMs !== last) setLast(frameMs)
  return frameMs ?? last
}

function useRegions(frameMs: number) {
  const scene = useEditor((state) => state.scene)
  const trial = useTools((state) => state.trial)
  return useMemo(() => {
    const document = trial ? produce(scene.document, trial.change) : scene.document
    return previewRegionsOf({ ...scene, document }, frameMs)
  }, [scene, trial, frameMs])
}

export function EditorCanvas() {
  const project = useEditor((state) => state.project)
  const playing = useEditor((state) => state.playing)
  const showsFindings = useEditor(
    ({ tool, panel }) => tool === 'find' && panel !== 'effects'
  )
  const frameMs = useStillFrameMs()
  const regions = useRegions(frameMs)
  const spotlight = useEditor((state) => state.spotlight)

  return (
    <YStack flex={1} minHeight={0} backgroundColor="$surface">
      <ZoomablePicture
        label="Picture"
        project={project}
        frameMs={frameMs}
        regions={regions}
        input={playing ? PAUSING : toolInput}
        spotlight={spotlight}
        cover={playing && <Playback />}
        overlay={(frame, view, isCurrent) =>
          !playing && (
            <Svg {...view}>
              {showsFindings && <FindingOutlines frame={frame} />}
              <ToolMarks frame={frame} isCurrent={isCurrent} />
            </Svg>
          )
        }
      />
      <BarTextScale>
        <SoloBanner />
      </BarTextScale>
    </YStack>
  )
}
