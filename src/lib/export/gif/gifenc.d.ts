declare module 'gifenc' {
  export type Palette = number[][]

  export function quantize(
    rgba: Uint8Array,
    maxColours: number,
    options: { format: 'rgb565' | 'rgb444' }
  ): Palette

  export function GIFEncoder(options: { auto: boolean }): {
    writeHeader(): void
    writeFrame(
      indexes: Uint8Array,
      width: number,
      height: number,
      options: { first: boolean; palette: Palette; delay: number; repeat: number }
    ): void
    finish(): void
    bytes(): Uint8Array
    reset(): void
  }
}
