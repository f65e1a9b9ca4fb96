import { closeUps, crowds, type Derivation, distant, turned } from './derivedSets'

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

const turnedFaces = (turns: number, recall: number, precision: number): EvalSet => ({
  source: 'faces',
  derive: turned(turns),
  findings: { ...FACES, ...least(recall, precision) },
})

/** The limits are the figures of docs/detection.md, less a label or so for other CPUs' rounding. */
export const SETS: Readonly<Record<string, EvalSet>> = {
  faces: {
    findings: { ...FACES, ...least(0.914, 0.88) },
    painted: { ...FACES, 'min-recall': 0.916, 'max-size': 1.8 },
  },
  'faces-masked': {
    findings: { ...FACES, ...least(0.975, 0.9) },
    painted: { ...FACES, 'min-recall': 0.964, 'max-size': 1.8 },
  },
  'faces-90': turnedFaces(1, 0.9, 0.845),
  'faces-180': turnedFaces(2, 0.865, 0.85),
  'faces-270': turnedFaces(3, 0.87, 0.875),
  'close-ups': {
    source: 'faces',
    derive: closeUps,
    findings: { ...FACES, ...least(0.92, 0.95) },
  },
  crowds: {
    source: 'faces',
    derive: crowds(1),
    findings: { ...FACES, ...least(0.84, 0.82) },
  },
  'crowds-tiled': {
    source: 'faces',
    derive: crowds(3),
    findings: { ...FACES, ...least(0.875, 0.815) },
  },
  distant: {
    source: 'faces',
    derive: distant,
    findings: { ...FACES, ...least(0.7, 0.86) },
  },
  everyday: { findings: { 'max-findings': 8 } },
  negatives: { findings: { 'max-findings': 1 } },
  plates: {
    findings: least(0.975, 0.85),
    painted: { kind: 'plate', 'min-recall': 0.975, 'max-size': 1.51 },
  },
  streets: { findings: least(0.8, 0.75) },
  text: {
    findings: { ...TEXT, ...least(1, 0.99) },
    painted: { ...TEXT, 'min-recall': 1, 'max-clipped': 0.037 },
  },
  receipts: { findings: { ...TEXT, ...least(0.98, 0.81) } },
  documents: { findings: { ...TEXT, ...least(0.93, 0.72) } },
  'text-hard': { findings: { ...TEXT, ...least(0.975, 0.8) } },
  codes: { findings: least(0.98, 0.96) },
  'codes-crowded': { findings: least(1, 0.97) },
  screens: { findings: least(0.8, 0.75) },
  hands: { findings: least(0.75, 0.91) },
}
