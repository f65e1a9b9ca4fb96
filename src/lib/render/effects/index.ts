import type { BarStyle, Effect, EffectType } from '@lib/document/effect'
import type { Mask } from '@lib/document/mask'
import { isGraded } from '../masks/maskArea'
import { blackBar, gradientBar, softBar, solidColour } from './bars'
import { blurDarken, gaussianBlur, linearFocus, radialFocus } from './blurs'
import type { EffectDefinition } from './definition'
import { emoji, sticker } from './emblems'
import { frostedGlass, tvSnow } from './grain'
import { pixelSort } from './pixelSort'
import { halftone, mosaic, oilPaint, pixelate } from './tiles'

/** Screens may import this table: effects are handed Skia, and never import it. */
export const EFFECTS: Readonly<Record<EffectType, EffectDefinition>> = {
  gaussianBlur,
  blurDarken,
  blackBar,
  softBar,
  gradientBar,
  pixelate,
  mosaic,
  pixelSort,
  halftone,
  oilPaint,
  tvSnow,
  frostedGlass,
  solidColour,
  emoji,
  sticker,
  radialFocus,
  linearFocus,
}

/** Those worth showing. A focus mask fades by itself, and a bare emoji or sticker has no edge. */
export function parametersOf({ type, erases }: Effect, mask: Mask) {
  const isBareEmblem = !erases && (type === 'emoji' || type === 'sticker')
  const hasFeather = !isGraded(mask) && !isBareEmblem
  return EFFECTS[type].parameters.filter((name) => name !== 'feather' || hasFeather)
}

export const BAR_LABELS: Readonly<Record<BarStyle, string>> = {
  square: 'Black bar',
  rounded: 'Rounded bar',
  blended: 'Blended bar',
  plate: 'Blank plate',
}

export const labelOf = ({ type, bar = 'square' }: Effect) =>
  type === 'blackBar' ? BAR_LABELS[bar] : EFFECTS[type].label
