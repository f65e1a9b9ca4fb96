import { closeUps, crowds, type Derivation, turned } from './derivedSets'

/** Options of a scorer, without their dashes. Those that start with min or max are limits. */
export type ScorerOptions = Readonly<Record<string, string | number>>

export type EvalSet = Readonly<{
  /** The labelled folder, when it has another name. */
  source?: string
  derive?: Derivation
  /** For the scorer of boxes. */
  findings: ScorerOptions
  /** For the scorer of painted pixels, which needs an export. */
  painted?: ScorerOptions
}>

const FACES = { kind: 'face', 'min-side': 16 }
const TEXT = { kind: 'text' }

const least = (recall: number, precision: number) => ({
  'min-recall': recall,
  'min-precision': precision,
})

/** The limits are the figures of docs/detection.md, less a label or two for rounding in other CPUs. */
export const SETS: Readonly<Record<string, EvalSet>> = {
  faces: {
    findings: { ...FACES, ...least(0.92, 0.88) },
    painted: { ...FACES, 'max-size': 1.8 },
  },
  'faces-masked': {
    findings: { ...FACES, ...least(0.98, 0.87) },
    painted: { ...FACES, 'max-size': 1.8 },
  },
  'faces-90': {
    source: 'faces',
    derive: turned(1),
    findings: { ...FACES, ...least(0.87, 0.86) },
  },
  'faces-180': {
    source: 'faces',
    derive: turned(2),
    findings: { ...FACES, ...least(0.84, 0.82) },
  },
  'faces-270': {
    source: 'faces',
    derive: turned(3),
    findings: { ...FACES, ...least(0.85, 0.85) },
  },
  'close-ups': {
    source: 'faces',
    derive: closeUps,
    findings: { ...FACES, ...least(0.92, 0.9) },
  },
  crowds: {
    source: 'faces',
    derive: crowds(1),
    findings: { ...FACES, ...least(0.8, 0.8) },
  },
  'crowds-tiled': {
    source: 'faces',
    derive: crowds(3),
    findings: { ...FACES, ...least(0.8, 0.8) },
  },
  everyday: { findings: { 'max-findings': 12 } },
  negatives: { findings: { 'max-findings': 1 } },
  plates: { findings: least(0.975, 0.84), painted: { kind: 'plate', 'max-size': 1.5 } },
  streets: { findings: least(0.8, 0.75) },
  text: {
    findings: { ...TEXT, ...least(1, 0.99) },
    painted: { ...TEXT, 'max-clipped': 0.03 },
  },
  receipts: { findings: { ...TEXT, ...least(0.9, 0.65) } },
  documents: { findings: { ...TEXT, ...least(0.92, 0.72) } },
  'text-hard': { findings: { ...TEXT, ...least(0.9, 0.65) } },
  codes: { findings: least(0.98, 0.96) },
  'codes-crowded': { findings: least(1, 0.97) },
  screens: { findings: least(0.8, 0.75) },
  hands: { findings: least(0.78, 0.9) },
}
