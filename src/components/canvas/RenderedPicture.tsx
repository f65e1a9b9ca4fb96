import type { Preview } from '@lib/editing/canvas/preview'
import {
  FITTED,
  frameOf,
  type Stage,
  screenPointIn,
  type Viewport,
} from '@lib/editing/canvas/viewport'
import { type Box, WHOLE_PICTURE } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { View } from 'tamagui'
import { Anchored } from './Anchored'
import { PixelsView } from './PixelsView'

type TileProps = { pixels: Pixels; window: Box; viewport: Viewport; stage: Stage }

function Tile({ pixels, window, viewport, stage }: TileProps) {
  const frame = frameOf(viewport, stage)
  const { x, y } = screenPointIn(frame, window)
  return (
    <Anchored viewport={viewport} stage={stage}>
      <View position="absolute" left={x} top={y} backgroundColor="$surface">
        <PixelsView
          pixels={pixels}
          width={window.w * frame.w}
          height={window.h * frame.h}
        />
      </View>
    </Anchored>
  )
}

/** The whole picture, and over it the sharp part that was in view. */
export function RenderedPicture({ preview, stage }: { preview: Preview; stage: Stage }) {
  const { whole, detail, viewport } = preview
  return (
    <>
      <Tile pixels={whole} window={WHOLE_PICTURE} viewport={FITTED} stage={stage} />
      {detail && (
        <Tile
          key={Object.values(viewport).join()}
          {...detail}
          viewport={viewport}
          stage={stage}
        />
      )}
    </>
  )
}
