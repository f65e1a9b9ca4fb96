export const EFFECT_TYPES = [
  'gaussianBlur',
  'blurDarken',
  'blackBar',
  'softBar',
  'gradientBar',
  'pixelate',
  'mosaic',
  'pixelSort',
  'halftone',
  'oilPaint',
  'tvSnow',
  'frostedGlass',
  'solidColour',
  'emoji',
  'sticker',
  'radialFocus',
  'linearFocus',
] as const

export type EffectType = (typeof EFFECT_TYPES)[number]

export const BAR_STYLES = ['square', 'rounded', 'blended', 'plate'] as const
export type BarStyle = (typeof BAR_STYLES)[number]

/** As an effect's `colour`: whatever colour lies around the mask. */
export const MATCH_SURROUNDINGS = 'surroundings'

export type Effect = Readonly<{
  type: EffectType
  strength: number
  blockSize: number
  /** `#rrggbb`, or `MATCH_SURROUNDINGS`. */
  colour: string
  feather: number
  opacity: number
  emoji: string
  /** A path inside app storage. */
  stickerUri: string | null
  /** "Remove what's underneath". Without it the effect only styles the real pixels. */
  erases: boolean
  /** How a `blackBar` is drawn. Square if absent. */
  bar?: BarStyle
  /** Grows a mask that is fitted to a face over the hair and ears. */
  wholeHead?: boolean
}>

export const EFFECT_RANGES = {
  strength: { min: 1, max: 100 },
  blockSize: { min: 4, max: 64 },
  feather: { min: 0, max: 50 },
  opacity: { min: 0, max: 100 },
} as const

export const newEffect = (type: EffectType, parts: Partial<Effect> = {}): Effect => ({
  type,
  strength: 60,
  blockSize: 16,
  colour: '#000000',
  feather: 8,
  opacity: 100,
  emoji: '🙂',
  stickerUri: null,
  erases: true,
  ...parts,
})
