import { parseArgs } from 'node:util'
import { EFFECT_RANGES, EFFECT_TYPES, type Effect } from '@lib/document/effect'
import type { FindingKind } from '@lib/document/kinds'
import type { MetadataGroup } from '@lib/document/metadata'
import type { ExportFormat } from '@lib/document/project'
import type { Box } from '@lib/geometry'

export type MeasureOptions = Readonly<{
  /** Without it, only detect. */
  exports: boolean
  format: ExportFormat | undefined
  effect: Partial<Effect>
  hide: Box<'pixel'> | undefined
  keep: readonly MetadataGroup[]
  words: readonly string[]
  /** Kinds that are not searched for. */
  skipped?: readonly FindingKind[]
}>

export const USAGE = `Usage: npm run -s redact -- FILE... [options]
  --out DIR                  export with the app's defaults, every text confirmed
  --format jpeg|png|video|gif
  --effect TYPE  --colour HEX  --strength N  --opacity N  --feather N
  --hide X,Y,W,H             skip detection and hide this rectangle
  --keep location,date,device,caption
  --word TEXT                also hide every occurrence; may be repeated`

function oneOf<const Value extends string>(
  flag: string,
  given: string,
  allowed: readonly Value[]
) {
  const value = allowed.find((each) => each === given)
  if (!value) throw new Error(`--${flag} takes ${allowed.join(', ')}, not "${given}"`)
  return value
}

function boxOf(given: string): Box<'pixel'> {
  const [x = NaN, y = NaN, w = NaN, h = NaN, ...rest] = given.split(',').map(Number)
  if (rest.length > 0 || !Number.isFinite(x + y + w + h) || w <= 0 || h <= 0) {
    throw new Error(`--hide takes X,Y,W,H in pixels, not "${given}"`)
  }
  return { x, y, w, h }
}

function effectOf(values: Record<string, string | undefined>) {
  const effect: { -readonly [Key in keyof Effect]?: Effect[Key] } = {}
  if (values.effect) effect.type = oneOf('effect', values.effect, EFFECT_TYPES)
  if (values.colour) {
    const digits = values.colour.match(/^#?([\da-f]{6})$/i)?.[1]
    if (!digits) throw new Error(`--colour takes #rrggbb, not "${values.colour}"`)
    effect.colour = `#${digits.toLowerCase()}`
  }
  for (const flag of ['strength', 'opacity', 'feather'] as const) {
    if (values[flag] === undefined) continue
    const { min, max } = EFFECT_RANGES[flag]
    const value = Number(values[flag])
    if (!(value >= min && value <= max))
      throw new Error(`--${flag} takes ${min} to ${max}`)
    effect[flag] = value
  }
  return effect
}

export function parseCommand(args: string[]) {
  const text = { type: 'string' } as const
  const { values, positionals: paths } = parseArgs({
    args,
    allowPositionals: true,
    options: {
      out: text,
      format: text,
      effect: text,
      colour: text,
      strength: text,
      opacity: text,
      feather: text,
      hide: text,
      keep: text,
      word: { ...text, multiple: true },
    },
  })
  if (paths.length === 0) throw new Error('Name at least one file.')
  const { word: words = [], ...single } = values
  const { out, format, hide, keep } = single
  const options: MeasureOptions = {
    exports: out !== undefined,
    format: format ? oneOf('format', format, ['jpeg', 'png', 'video', 'gif']) : undefined,
    effect: effectOf(single),
    words,
    hide: hide ? boxOf(hide) : undefined,
    keep: (keep ? keep.split(',') : []).map((group) =>
      oneOf('keep', group, ['location', 'date', 'device', 'caption'])
    ),
  }
  return { paths, out, options }
}
