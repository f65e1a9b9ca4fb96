import { hasAt, textAt, viewOf } from '../bytes'

type Triple = readonly [number, number, number]
type Primaries = readonly [red: Triple, green: Triple, blue: Triple]
/** From a stored value to linear light, both from 0 to 1. */
type Curve = (value: number) => number

/** An RGB colour space. Its primaries are in CIE XYZ under D50, as ICC profiles give them. */
export type ColourProfile = Readonly<{ primaries: Primaries; curve: Curve }>

const SRGB: ColourProfile = {
  primaries: [
    [0.43607, 0.22249, 0.01392],
    [0.38515, 0.71687, 0.09708],
    [0.14307, 0.06061, 0.7141],
  ],
  curve: (value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4),
}

/** By their numbers in ITU-T H.273: BT.2020 and Display P3. */
const CODED_PRIMARIES: Readonly<Record<number, Primaries>> = {
  9: [
    [0.67346, 0.27903, -0.00193],
    [0.16566, 0.67534, 0.02998],
    [0.1251, 0.04563, 0.79716],
  ],
  12: [
    [0.5151, 0.24118, -0.00105],
    [0.29196, 0.69224, 0.04188],
    [0.15715, 0.06658, 0.78438],
  ],
}

const PAPER_WHITE_NITS = 203

/** Keeps the lower half of the range as it is, and rolls the highlights off towards white. */
function toneMapped(nits: number) {
  const light = nits / PAPER_WHITE_NITS
  return light <= 0.5 ? light : 1 - 0.25 / light
}

/** By their numbers in ITU-T H.273: the HDR curves PQ and HLG, with BT.2100's constants. */
const CODED_CURVES: Readonly<Record<number, Curve>> = {
  16(value) {
    const power = value ** (1 / 78.84375)
    const ratio = Math.max(0, power - 0.8359375) / (18.8515625 - 18.6875 * power)
    return toneMapped(10_000 * ratio ** (1 / 0.1593017578125))
  },
  18(value) {
    const scene =
      value <= 0.5
        ? value ** 2 / 3
        : (Math.exp((value - 0.55991073) / 0.17883277) + 0.28466892) / 12
    return toneMapped(1000 * scene ** 1.2)
  },
}

const fixedPoint = (tag: DataView, at: number) => tag.getInt32(at) / 65_536

function sampledCurve(tag: DataView): Curve {
  const count = tag.getUint32(8)
  if (12 + 2 * count > tag.byteLength) throw new RangeError('The curve is cut short')
  const sample = (index: number) => tag.getUint16(12 + 2 * Math.min(index, count - 1))
  if (count === 0) return (value) => value
  if (count === 1) return (value) => value ** (sample(0) / 256)
  return (value) => {
    const position = value * (count - 1)
    const index = Math.floor(position)
    const share = position - index
    return (sample(index) * (1 - share) + sample(index + 1) * share) / 65_535
  }
}

function parametricCurve(tag: DataView): Curve {
  const kind = tag.getUint16(8)
  const length = [1, 3, 4, 5, 7][kind] ?? 1
  const [gamma = 1, a = 1, b = 0, c = 0, d = 0, e = 0, f = 0] = Array.from(
    { length },
    (_, index) => fixedPoint(tag, 12 + 4 * index)
  )
  const power = (value: number) => Math.max(0, a * value + b) ** gamma
  if (kind < 3) return (value) => power(value) + c
  return (value) => (value >= d ? power(value) + e : c * value + f)
}

function readIcc(icc: Uint8Array): ColourProfile | null {
  const view = viewOf(icc)
  const tags = new Map<string, Uint8Array>()
  for (let index = 0; index < view.getUint32(128); index++) {
    const at = 132 + 12 * index
    tags.set(textAt(icc, at, 4), icc.subarray(view.getUint32(at + 4)))
  }
  const [red, green, blue, curve] = ['rXYZ', 'gXYZ', 'bXYZ', 'gTRC'].map((name) =>
    tags.get(name)
  )
  if (!red || !green || !blue || !curve) return null
  const xyz = (tag: Uint8Array): Triple => [
    fixedPoint(viewOf(tag), 8),
    fixedPoint(viewOf(tag), 12),
    fixedPoint(viewOf(tag), 16),
  ]
  return {
    primaries: [xyz(red), xyz(green), xyz(blue)],
    curve: (hasAt(curve, 0, 'para') ? parametricCurve : sampledCurve)(viewOf(curve)),
  }
}

/** Null for a profile that is damaged, or is not three primaries and a curve. */
export function profileOfIcc(icc: Uint8Array) {
  try {
    return readIcc(icc)
  } catch {
    return null
  }
}

/** From a HEIC or AVIF picture's `colr` boxes. An ICC profile outranks coded values. */
export function profileOfColourBoxes(boxes: readonly Uint8Array[]): ColourProfile {
  const icc = boxes.find((box) => !hasAt(box, 0, 'nclx'))
  if (icc) return profileOfIcc(icc.subarray(4)) ?? SRGB
  const [coded] = boxes
  if (!coded) return SRGB
  return {
    primaries: CODED_PRIMARIES[viewOf(coded).getUint16(4)] ?? SRGB.primaries,
    curve: CODED_CURVES[viewOf(coded).getUint16(6)] ?? SRGB.curve,
  }
}

export function isSrgb({ primaries, curve }: ColourProfile) {
  const near = (a: number, b = 0) => Math.abs(a - b) < 0.001
  const standard = SRGB.primaries.flat()
  return (
    primaries.flat().every((value, index) => near(value, standard[index])) &&
    [0.05, 0.25, 0.5, 0.75].every((value) => near(curve(value), SRGB.curve(value)))
  )
}
