/** Every tuned number of the code finder. A run is the mean width of a bar or a space. */
export const THRESHOLDS = {
  /** Passes, by the width at which they see a 4:3 picture. */
  photo: { locator: [1000, 384], edges: [2000, 1000, 500, 250], closeUps: 6, seeds: 10 },
  frame: { locator: [512], edges: [1000, 500], closeUps: 3, seeds: 4 },
  /** Codes come in company, as on a parcel, so one code buys this many more seeds. */
  seedsBesideCode: { photo: 160, frame: 24 },
  locator: { leastScore: 0.25, seedScore: 0.1, closeUpSide: 92, leastCloseUpPass: 700 },
  stripes: { leastAgreement: 0.93, leastCells: 7, leastLength: 7, leastFill: 0.5 },
  bars: {
    leastContrast: 11,
    /** How much the step from bar to bar varies: between neighbours, and over all. */
    leastIrregularity: 0.16,
    leastSpread: 0.2,
    leastSwing: 1.4,
    /** The shortest codes in use have about fifteen bars, of which blur joins some. */
    leastTurns: { alone: 22, located: 15 },
    leastRowCorrelation: 0.85,
    mostAutocorrelation: 0.5,
    leastTwoTone: 0.83,
    /** In runs. A quiet zone is wider. */
    widestSpace: 4,
  },
  /** Scores of `likenessToCode`. A damaged QR code may be only `doubtful`. */
  likeness: { doubtful: 2.3, bars: 2.8, matrix: 2.9 },
  /** Above `only`, stripes that are not bars are a regular pattern. */
  stripiness: { stacked: 0.3, bars: 0.6, linear: 0.82, only: 0.9 },
  seed: {
    leastContrast: 20,
    leastTwoTone: 0.65,
    leastEvenness: 0.3,
    leastSquareness: 0.2,
  },
  /** The plain stretch that ends a symbol, in runs. PDF417 opens with a bar of four. */
  quietZone: { matrix: 1.2, acrossBars: 2.6, solidInk: 6, leastRuns: 4.5 },
  /** A line of text is at most six runs high. MaxiCode is the one with round modules. */
  symbol: {
    striped: { leastRuns: 7, mostAspect: 12, leastSquareness: 0.5, mostBlank: 0.03 },
    square: { leastRuns: 8, mostAspect: 3, leastSquareness: 0, mostBlank: 0.03 },
    round: { leastRuns: 13, mostAspect: 1.3, leastSquareness: 0, mostBlank: 0.12 },
  },
  /** The share of its lines. Even PDF417 has bars from top to bottom. */
  leastSolidLines: 0.03,
  /** Rounded from a logistic regression: see docs/detection.md. */
  evidence: {
    bars: {
      squareness: 9,
      evenness: 3.3,
      paper: 4.5,
      colourfulness: -25,
      patchiness: -9,
      bias: -11.1,
    },
    matrix: {
      twoTone: 39,
      evenness: 4.7,
      paper: 3,
      colourfulness: -31,
      repetition: -20,
      locator: 0.45,
      cornerSquares: 4,
      bias: -36.8,
    },
  },
  /** Beside a code with this much evidence, another may lack as much. */
  evidenceLent: 2,
  /** Digits are at most `perBar` as high as their bars, and between two shares of the length. */
  digits: { least: 0.075, most: 0.15, perBar: 0.5 },
} as const
