/** The tuned numbers of the text finder. Distances are in line heights unless they say. */
export const TEXT_THRESHOLDS = {
  layout: {
    /** In radians. */
    sameDirection: 0.3,
    levelPage: 0.009,
    /** How far a line's ends may move when it is turned with a level page, or with another. */
    swingToLevel: 0.22,
    /** A page of short lines is also level if its longest moves less than this. */
    levelSwing: 0.15,
    swingToPage: 0.08,
    samePlace: 0.25,
    wordGap: 0.9,
    lineGap: 0.75,
    captionGap: 2.5,
    aligned: 1,
    blockGap: 1.1,
    /** On an identity paper, lower print than this share of a date's height is a caption. */
    captionHeight: 0.72,
    /** What is illegible there is a value from this share. */
    valueHeight: 0.9,
    /** Capitals taller than this share are its title. */
    titleHeight: 1.5,
  },
  /** Heights here are in heights of a capital. */
  bars: {
    height: 1.85,
    /** How far from its middle another line is left alone. */
    neighbour: 0.8,
    /** What is covered even when another line is close: up to accents and down to descenders. */
    leastAbove: 0.08,
    leastBelow: 0.27,
    /** In pixels. Lower print is measured coarsely, and gets a pixel more above and below. */
    coarseCapital: 14,
    /** Lines whose capitals differ by less than this share get bars of one height. */
    alike: 0.1,
    /** The rest are in line heights. This is for a line whose ink could not be measured. */
    fallbackHeight: 1.3,
    /** Thin or faint print measures lower than it is. */
    leastHeight: 1.12,
    widthStep: 2,
    edgeClearance: 0.5,
    leastWordGap: 0.17,
  },
  legibility: {
    /** In pixels. A person could not read a lower line either. */
    lowest: 11,
    shortest: 1.6,
    /** Print has this much blank ground beyond one end, or is this long with many marks. */
    plainGround: 2,
    longLine: 3.5,
    marksPerHeight: 1,
    /** Among this many lines of print, any line as tall as they are is writing. */
    pageLines: 4,
    tallest: 3,
    /** A word that no list has is garbled if one of its characters is less likely than this. */
    doubtful: 0.6,
    doubtfulOddCase: 0.85,
    leastGarbled: 4,
    garbledShare: 0.4,
    /** Ink for which no character was read: its width, and its share of the line's. */
    skippedInk: 1.1,
    skippedShare: 0.15,
    /** With this share of its lines unread, a page is in another script. */
    foreignShare: 0.35,
    /** Under this a line is unread on such a page, and anywhere if it has unknown words. */
    poorConfidence: 0.86,
    skippedLatinShare: 0.3,
  },
  /** Where a signature is looked for, around the line that asks for it. */
  signatures: {
    before: 8,
    after: 32,
    above: 5,
    below: 9,
    beyondPrint: 4,
    /** In square line heights. */
    mostArea: 12_000,
    /** With no such line, handwriting counts from this height, on a page that reads like paper. */
    boldHeight: 3,
    paperLines: 10,
    paperConfidence: 0.98,
    mostCues: 8,
    mostCueWords: 8,
    leastPrint: 3,
    /** Shares of the paper's tone. On a patterned paper, dark ink stands clear of the pattern. */
    faintInk: 0.77,
    darkInk: 0.58,
    leastElongation: 1.3,
  },
  confidence: {
    /** Below this the recogniser is guessing: at leaves, at handwriting or at another script. */
    guess: 0.55,
    /** Below this, what stands beside a caption is taken for its value, whatever it seems to say. */
    poor: 0.7,
    /** Any misread word is unfamiliar, so an unfamiliar one is a name only above this. */
    good: 0.85,
    /** A character under this may stand for another. */
    sureCharacter: 0.9,
  },
} as const satisfies Record<string, Record<string, number>>
