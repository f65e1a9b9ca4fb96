import type { Preview } from '@lib/editing/canvas/preview'
import {
  FITTED,
  frameOf,
  type Stage,
  screenPointIn,
  type Viewport,
} from '@lib/editing/canvas/viewport'
import type { Box } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { View } from 'tamagui'
import { Anchored } from './Anchored'
import { Backdrop, type BackdropKind } from './Backdrop'
import { PixelsView } from './PixelsView'

type Setting = { stage: Stage; backdrop: BackdropKind }
type TileProps = Setting & { pixels: Pixels; window: Box; viewport: Viewport }

function Tile({ pixels, window, viewport, stage, backdrop }: TileProps) {
  const frame = frameOf(viewport, stage)
  const { x, y } = screenPointIn(frame, window)
  const size = { width: window.w * frame.w, height: window.h * frame.h }
  return (
    <Anchored viewport={viewport} stage={stage}>
      <View position="absolute" left={x} top={y}>
        <Backdrop kind={backdrop} {...size} />
        <View position="relative">
          <PixelsView pixels={pixels} {...size} />
        </View>
      </View>
    </Anchored>
  )
}

/** All of the crop, and over it the sharp part that was in view. */
export function RenderedPicture({ preview, ...setting }: Setting & { preview: Preview }) {
  const { whole, crop, detail, viewport } = preview
  return (
    <>
      <Tile pixels={whole} window={crop} viewport={FITTED} {...setting} />
      {detail && (
        <Tile
          key={Object.values(viewport).join()}
          {...detail}
          viewport={viewport}
          {...setting}
        />
      )}
    </>
  )
}
