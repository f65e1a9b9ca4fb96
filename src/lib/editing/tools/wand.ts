import { changeMask } from '@lib/document/edits/masks'
import type { Mask } from '@lib/document/mask'
import { UserError } from '@lib/errors'
import { clamp, contains, type Point, WHOLE_PICTURE } from '@lib/geometry'
import type { Selection } from '@lib/render/select'
import { renderService } from '@lib/services/render'
import { byteIndexAt, cleanView } from './cleanView'
import { drawnLayer } from './drawn'
import { selectionOf } from './placed'
import type { EditingContext, Tool, ToolContext, ToolOutcome } from './tool'

/** A tap takes in this much brightness to either side of its own. */
const BRIGHTNESS_SPREAD = 15
const NOUNS = { wand: 'Wand', colour: 'Colour range', brightness: 'Brightness range' }

async function selectedMask({ still }: EditingContext, selection: Selection) {
  const mask = await renderService.select({ ...selection, still: await still() })
  if (mask.bitmap?.runs.length === 1)
    throw new UserError('notReady', 'Nothing in the picture is in that range.')
  return mask
}

function selectionIn({ kind, params }: Mask): Selection | undefined {
  const { x, y, tolerance, low, high } = params
  if (low !== undefined && high !== undefined) return { by: 'brightness', low, high }
  if (x === undefined || y === undefined || tolerance === undefined) return undefined
  return { by: kind === 'wand' ? 'wand' : 'colour', point: { x, y }, tolerance }
}

/** How the selected layer's mask was made, if that was in this way and from this frame. */
export function adjustableSelection(
  context: Pick<EditingContext, 'scene' | 'selectedLayerId' | 'frameMs'>,
  by: Selection['by']
) {
  const layer = selectionOf(context)?.layer
  const isOfThisFrame = layer?.keyframes.every(
    ({ frameMs }) => frameMs === context.frameMs
  )
  const made = layer && isOfThisFrame ? selectionIn(layer.mask) : undefined
  return made?.by === by ? made : undefined
}

const selectAnew = async (context: EditingContext, selection: Selection) =>
  drawnLayer(context, await selectedMask(context, selection), {
    noun: NOUNS[selection.by],
  })

/** Makes the selected layer's mask again with other settings, or else adds a layer. */
export async function select(
  context: EditingContext,
  selection: Selection
): Promise<ToolOutcome> {
  const { selectedLayerId } = context
  if (!selectedLayerId || !adjustableSelection(context, selection.by))
    return selectAnew(context, selection)
  const { bitmap, params } = await selectedMask(context, selection)
  const label = selection.by === 'brightness' ? 'Adjust range' : 'Tolerance'
  return { edit: changeMask(label, selectedLayerId, { bitmap, params }) }
}

async function brightnessAround(context: ToolContext, point: Point): Promise<Selection> {
  const { pixels, window } = await cleanView(context)
  const x = ((point.x - window.x) / window.w) * pixels.width
  const at = byteIndexAt(pixels, x, ((point.y - window.y) / window.h) * pixels.height)
  const [red = 0, green = 0, blue = 0] = pixels.data.subarray(at, at + 3)
  const brightness = Math.round((0.299 * red + 0.587 * green + 0.114 * blue) / 2.55)
  const [low, high] = [brightness - BRIGHTNESS_SPREAD, brightness + BRIGHTNESS_SPREAD]
  return { by: 'brightness', low: clamp(low, 0, 100), high: clamp(high, 0, 100) }
}

export const wand: Tool = {
  async tap(context, point): Promise<ToolOutcome> {
    if (!contains(WHOLE_PICTURE, point)) return { select: null }
    const { selection: by, tolerance } = context.settings
    return selectAnew(
      context,
      by === 'brightness'
        ? await brightnessAround(context, point)
        : { by, point, tolerance }
    )
  },
  hasHandles: false,
  isForViewing: false,
}
