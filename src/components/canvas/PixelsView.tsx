import type { Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { AlphaType, Canvas, ColorType, Image, Skia } from '@shopify/react-native-skia'
import { useMemo } from 'react'

/** Stretches pixels over an area of the given size. */
export function PixelsView({ pixels, width, height }: Size & { pixels: Pixels }) {
  // Not disposed by hand: the UI thread may still be drawing it, and the collector frees it.
  const image = useMemo(
    () =>
      Skia.Image.MakeImage(
        {
          width: pixels.width,
          height: pixels.height,
          colorType: ColorType.RGBA_8888,
          alphaType: AlphaType.Unpremul,
        },
        Skia.Data.fromBytes(pixels.data),
        pixels.width * 4
      ),
    [pixels]
  )
  return (
    <Canvas pointerEvents="none" style={{ width, height }}>
      <Image image={image} fit="fill" x={0} y={0} width={width} height={height} />
    </Canvas>
  )
}
