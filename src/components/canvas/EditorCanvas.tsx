import { BarTextScale } from '@components/common/TextScale'
import { ClipCover } from '@components/video/ClipCover'
import { useSet } from '@hooks/useSet'
import { cropOf } from '@lib/document/crop'
import { previewRegionsOf } from '@lib/document/regions'
import type { PictureInput } from '@lib/editing/canvas/pictureInput'
import { HANDLE_REACH } from '@lib/editing/tools/handles'
import type { ToolName } from '@lib/editing/tools/names'
import { TOOLS } from '@lib/editing/tools/tools'
import { type Box, WHOLE_PICTURE } from '@lib/geometry'
import { setView, useEditor } from '@state/editor/store'
import { toolInput, useTools } from '@state/editor/tools'
import { produce } from 'immer'
import { useEffect, useMemo, useRef, useState } from 'react'
import Svg from 'react-native-svg'
import { YStack } from 'tamagui'
import { CropMarks } from './CropMarks'
import { FindingOutlines } from './FindingOutlines'
import { PeopleOutlines } from './PeopleOutlines'
import { SoloBanner } from './SoloBanner'
import { ToolMarks } from './ToolMarks'
import { NO_REGIONS, ZoomablePicture } from './ZoomablePicture'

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

/** The current tool, with a swipe to the set's other pictures. A new object would end a drag. */
function useToolInput() {
  const set = useSet()
  const latest = useRef(set)
  useEffect(() => {
    latest.current = set
  })
  return useMemo<PictureInput>(
    () => ({
      ...toolInput,
      dragEnd: (swipe) =>
        toolInput.dragEnd(
          swipe && latest.current[swipe === 'left' ? 'showNext' : 'showPrevious']
        ),
    }),
    []
  )
}

/** The frame that the renderer shows. It stands still while the player covers it. */
function useStillFrameMs() {
  const frameMs = useEditor((state) => (state.playing ? null : state.frameMs))
  const [last, setLast] = useState(frameMs ?? 0)
  if (frameMs !== null && frameMs !== last) setLast(frameMs)
  return frameMs ?? last
}

/** Subjects are chosen on the original, and a crop on the whole picture. */
function useRegions(frameMs: number, tool: ToolName) {
  const scene = useEditor((state) => state.scene)
  const soloLayerId = useEditor((state) => state.soloLayerId)
  const trial = useTools((state) => state.trial)
  const [isCropping, isChoosing] = [tool === 'crop', tool === 'subject']
  return useMemo(() => {
    if (isChoosing) return NO_REGIONS
    const tried = trial ? produce(scene.document, trial.change) : scene.document
    const document = isCropping ? { ...tried, crop: undefined } : tried
    return previewRegionsOf({ ...scene, document }, frameMs, soloLayerId)
  }, [scene, trial, frameMs, soloLayerId, isCropping, isChoosing])
}

function Overlay({ frame, isCurrent }: { frame: Box<'screen'>; isCurrent: boolean }) {
  const tool = useEditor((state) => state.tool)
  const showsFindings = useEditor(({ panel }) => tool === 'find' && panel !== 'effects')
  if (tool === 'crop') return <CropMarks frame={frame} />
  if (tool === 'subject') return <PeopleOutlines frame={frame} />
  return (
    <>
      {showsFindings && <FindingOutlines frame={frame} />}
      <ToolMarks frame={frame} isCurrent={isCurrent} />
    </>
  )
}

export function EditorCanvas() {
  const project = useEditor((state) => state.project)
  const playing = useEditor((state) => state.playing)
  const tool = useEditor((state) => state.tool)
  const crop = useEditor(({ scene }) => cropOf(scene.document))
  const input = useToolInput()
  const frameMs = useStillFrameMs()
  const regions = useRegions(frameMs, tool)
  const spotlight = useEditor((state) => state.spotlight)

  return (
    <YStack flex={1} minHeight={0} backgroundColor="$surface">
      <ZoomablePicture
        label="Picture"
        project={project}
        frameMs={frameMs}
        regions={regions}
        crop={tool === 'crop' ? WHOLE_PICTURE : crop}
        margin={tool === 'crop' ? HANDLE_REACH : 0}
        input={playing ? PAUSING : input}
        holdToCompare={!playing && TOOLS[tool].isForViewing}
        spotlight={spotlight}
        cover={
          project.kind === 'video'
            ? (isCurrent) => <ClipCover isCurrent={isCurrent} />
            : undefined
        }
        overlay={(frame, view, isCurrent) =>
          !playing && (
            <Svg {...view}>
              <Overlay frame={frame} isCurrent={isCurrent} />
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
