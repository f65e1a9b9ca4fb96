import type { Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'

/** Upright brightness, one byte a pixel. */
export type Grey = Size & Readonly<{ data: Uint8Array }>

/** Small enough to track objects on every frame, large enough to tell lines of text apart. */
export const GREY_SIDE = 640

export type FootageFrame = Readonly<{
  frameMs: number
  /** No side is above `GREY_SIDE`. The reader may keep it. */
  grey: Grey
  /** The picture for the detectors. It works for the newest frame and the one before. */
  pixels(): Promise<Pixels>
  /** The picture in colour at the size of `grey`. It works for as long as it is kept. */
  smallPixels(): Pixels
}>

/** Every frame of a clip whose time is at least `fromMs` and below `untilMs`, in order. */
export type Footage = (fromMs: number, untilMs: number) => AsyncIterable<FootageFrame>
