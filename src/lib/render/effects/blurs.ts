import { BLACK } from '@lib/document/colour'
import type { Texture } from '../composite/raster'
import { isGraded } from '../masks/maskArea'
import { colourIn, flatTexture, imageFrom, smoothStep, wordOf } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'

export const gaussianBlur: EffectDefinition = {
  label: 'Gaussian blur',
  parameters: ['strength', 'feather', 'opacity'],
  textures: async ({ fill, effect }) => [await fill.blurred(effect.strength)],
}

export const blurDarken: EffectDefinition = {
  label: 'Blur and darken',
  parameters: ['strength', 'feather', 'opacity'],
  textures: async ({ fill, frame, effect }) => [
    await fill.blurred(effect.strength),
    flatTexture(frame, BLACK, 0.25 + (0.4 * effect.strength) / 100),
  ],
}

/**
 * A blur that fades as `depthAt` says, for a place measured from the middle of the mask,
 * whose edges are at -1 and 1. A focus mask fades by itself, so there it is left even.
 */
async function graduatedBlur(
  { effect, fill, shape, mask }: EffectContext,
  depthAt: (across: number, down: number) => number
): Promise<Texture[]> {
  const texture = await fill.blurred(effect.strength)
  if (isGraded(mask)) return [texture]
  const { image, box } = texture
  const faded = imageFrom(image, (x, y) => {
    const across = (box.x + ((x + 0.5) / image.width) * box.w - shape.x) / shape.w
    const down = (box.y + ((y + 0.5) / image.height) * box.h - shape.y) / shape.h
    const alpha = (image.data[(y * image.width + x) * 4 + 3] as number) / 255
    const depth = smoothStep(depthAt(2 * across - 1, 2 * down - 1))
    return wordOf(colourIn(image, x, y), alpha * depth)
  })
  const sharpest = effect.erases ? [await fill.blurred(0)] : []
  return [...sharpest, { image: faded, box }]
}

export const radialFocus: EffectDefinition = {
  label: 'Radial focus',
  parameters: ['strength', 'feather', 'opacity'],
  textures: (context) =>
    graduatedBlur(context, (across, down) => (Math.hypot(across, down) - 0.3) / 0.35),
}

export const linearFocus: EffectDefinition = {
  label: 'Linear focus',
  parameters: ['strength', 'feather', 'opacity'],
  textures: (context) =>
    graduatedBlur(context, (_, down) => (Math.abs(down) - 0.22) / 0.35),
}
