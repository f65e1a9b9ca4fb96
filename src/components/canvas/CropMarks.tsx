import { useColours } from '@components/common/useColours'
import { dotsPath, polygonPath } from '@lib/editing/canvas/outline'
import { mixed } from '@lib/editing/canvas/plane'
import { draftCropOf } from '@lib/editing/tools/crop'
import { type Box, cornersOf, type Point, WHOLE_PICTURE } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { useTools } from '@state/editor/tools'
import { Path } from 'react-native-svg'
import { Dots, HANDLE_SIZE, Outline } from './Marks'

/** The rectangle that stays, with what is cut off dimmed. */
export function CropMarks({ frame }: { frame: Box<'screen'> }) {
  const scene = useEditor((state) => state.scene)
  const draftCrop = useTools(({ sketch, draftCrop }) =>
    sketch && 'crop' in sketch ? sketch.crop : draftCrop
  )
  const colourOf = useColours()
  const corners = cornersOf(draftCropOf({ draftCrop, scene }))
  const middles = corners.map((corner, at) =>
    mixed(corner, corners[(at + 1) % 4] as Point, 0.5)
  )
  const path = polygonPath(corners, frame)
  return (
    <>
      <Path
        d={polygonPath(cornersOf(WHOLE_PICTURE), frame) + path}
        fill={colourOf('scrim')}
        fillRule="evenodd"
      />
      <Outline path={path} colour="onScrim" />
      <Dots
        path={dotsPath([...corners, ...middles], frame)}
        colour="onScrim"
        size={HANDLE_SIZE}
      />
    </>
  )
}
