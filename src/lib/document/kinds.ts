import { type Effect, newEffect } from './effect'

type KindRules = Readonly<{
  label: Readonly<{ one: string; many: string }>
  /** Hidden until the user says otherwise. An export waits for these kinds. */
  startsOn: boolean
  /** The user must confirm it, or leave it visible, before an export. */
  needsReview: boolean
  effect: Effect
  /** Whether one coarse colour of what is hidden is measured, and stays in the copy. */
  keepsTint: boolean
  /** False for the background, which is all that lies around the things in a picture. */
  isObject: boolean
  /**
   * How far its mask reaches past each side of what was detected, as a share of that size: of a
   * line's height for lettering, of the palm for a hand. A finder adds to it where it is unsure.
   */
  margin: number
  /** How it moves in a clip. A rigid thing keeps its shape, and every part of it matters. */
  motion: 'rigid' | 'deformable'
  tracking: Readonly<{
    /** The middle share of its mask that is matched: a face, not the wall behind it. */
    core: number
    /** On a screen it can vanish, or give way to another, from one frame to the next. */
    vanishes?: true
    /** It is detected again between samples, and re-identified by its descriptor. */
    isFace?: true
  }>
}>

const BLURRED = {
  needsReview: false,
  effect: newEffect('gaussianBlur'),
  keepsTint: true,
  isObject: true,
  motion: 'deformable',
  tracking: { core: 0.7 },
} as const

const PRINTED = {
  startsOn: true,
  needsReview: false,
  effect: newEffect('blackBar', { feather: 0 }),
  keepsTint: false,
  isObject: true,
  motion: 'rigid',
  tracking: { core: 0.8 },
} as const

const RULES = {
  face: {
    ...BLURRED,
    label: { one: 'Face', many: 'Faces' },
    margin: 0.12,
    startsOn: true,
    tracking: { core: 0.7, isFace: true },
  },
  plate: {
    ...PRINTED,
    label: { one: 'Plate', many: 'Plates' },
    margin: 0.6,
    tracking: { core: 1 },
    effect: newEffect('blackBar', { feather: 0, bar: 'plate' }),
  },
  text: {
    ...PRINTED,
    label: { one: 'Text', many: 'Text' },
    margin: 0.2,
    tracking: { core: 1, vanishes: true },
    effect: newEffect('blackBar', { feather: 0, bar: 'rounded' }),
    needsReview: true,
  },
  hand: {
    ...BLURRED,
    label: { one: 'Hand', many: 'Hands' },
    margin: 1.05,
    startsOn: false,
  },
  barcode: { ...PRINTED, label: { one: 'Barcode', many: 'Barcodes' }, margin: 0.04 },
  qr: { ...PRINTED, label: { one: 'QR code', many: 'QR codes' }, margin: 0.04 },
  screen: {
    ...BLURRED,
    label: { one: 'Screen', many: 'Screens' },
    margin: 0.04,
    startsOn: false,
    motion: 'rigid',
  },
  background: {
    ...BLURRED,
    label: { one: 'Background', many: 'Background' },
    margin: 0,
    startsOn: false,
    effect: newEffect('gaussianBlur', { erases: false }),
    isObject: false,
  },
} satisfies Record<string, KindRules>

export type FindingKind = keyof typeof RULES

/** All that differs between kinds, apart from how each is found. The keys are stored. */
export const KINDS: Readonly<Record<FindingKind, KindRules>> = RULES

export const FINDING_KINDS = Object.keys(KINDS) as readonly FindingKind[]
