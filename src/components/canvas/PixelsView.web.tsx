import type { Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { useLayoutEffect, useRef } from 'react'

export function PixelsView({ pixels, width, height }: Size & { pixels: Pixels }) {
  const canvas = useRef<HTMLCanvasElement>(null)

  useLayoutEffect(() => {
    const bytes = new Uint8ClampedArray(pixels.data.buffer as ArrayBuffer)
    const image = new ImageData(bytes, pixels.width, pixels.height)
    canvas.current?.getContext('2d')?.putImageData(image, 0, 0)
  }, [pixels])

  return (
    <canvas
      ref={canvas}
      width={pixels.width}
      height={pixels.height}
      style={{ width, height, display: 'block', pointerEvents: 'none' }}
    />
  )
}
