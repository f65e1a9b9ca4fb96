/** The tuned numbers of the text finder. Distances are in line heights unless they say. */
export const TEXT_THRESHOLDS = {
  layout: {
    /** In radians. */
    sameDirection: 0.3,
    levelPage: 0.009,
    /** How far a line's ends may move when it is turned with a level page, or with another. */
    swingToLevel: 0.22,
    swingToPage: 0.08,
    samePlace: 0.25,
    wordGap: 0.9,
    lineGap: 0.75,
    labelGap: 2.5,
    aligned: 1,
  },
  /** Heights here are in heights of a capital. */
  bars: {
    height: 1.85,
    /** What is covered even when another line is close: up to accents and down to descenders. */
    leastAbove: 0.08,
    leastBelow: 0.27,
    /** Lines whose capitals differ by less than this share get bars of one height. */
    alike: 0.1,
    /** The rest are in line heights. This is for a line whose ink could not be measured. */
    fallbackHeight: 1.3,
    endMargin: 0.2,
    widthStep: 2,
    edgeClearance: 0.5,
    leastWordGap: 0.17,
  },
  confidence: {
    /** Below this the recogniser is guessing: at leaves, at handwriting or at another script. */
    guess: 0.55,
    /** Below this, what stands beside a label is taken for its value, whatever it seems to say. */
    poor: 0.7,
    /** Any misread word is unfamiliar, so an unfamiliar one is a name only above this. */
    good: 0.85,
  },
} as const satisfies Record<string, Record<string, number>>
