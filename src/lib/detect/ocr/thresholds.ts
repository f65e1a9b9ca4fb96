/** The tuned numbers of locating and reading. Distances are in line heights unless they say. */
export const OCR_THRESHOLDS = {
  /** Areas and heights here are in pixels as the locator sees them. */
  passes: {
    photoArea: 380_000,
    frameArea: 300_000,
    /** The most for all finer passes together, and again for fine print. */
    refinementArea: 12_000_000,
    /** A scrolling screenshot is seen at least this wide, however long it is. */
    narrowest: 448,
    mostScale: 1.5,
    /** How much a pass may enlarge the one before it. */
    mostZoom: 2.5,
    /** Lower lines run together, or are missed. */
    smallLine: 11,
    goodLine: 17,
    /** Around what a finer pass looks at. A patch of specks already spans its lines. */
    margin: 28,
    speckMargin: 16,
    leastScore: 0.45,
    /** In radians. The locator was trained on nearly level lines, and breaks up others. */
    mostTilt: 0.2,
    /** Under this scale a picture can hold legible print that the locator does not notice. */
    finePrintScale: 0.6,
  },
  blobs: {
    /** The locator marks only the core of a line. This is how far the line reaches beyond it. */
    unshrink: 1.5,
    solidScore: 0.9,
    /** Below this, a blob is too round for its axis to tell its direction. */
    leastElongation: 0.4,
  },
  /** Qualities run from 0 to 1. */
  reading: {
    certain: 0.9,
    clear: 0.85,
    legible: 0.72,
    /** A finer reading does not mend a worse one than this. */
    hopeless: 0.3,
    /** In pixels. Nothing can be read in fewer. */
    lowest: 6,
    /** One character alone gives nothing away. */
    shortest: 1.05,
    /** A shorter line does not show which way it runs. */
    shortestGuide: 3,
    /** A shorter one means something only beside others, which show its way up. */
    shortestAlone: 2,
    guideReach: 12,
    /** This many characters read one way settle which way their neighbours run. */
    settlingCharacters: 12,
    /** The network was trained mostly on Chinese, and seldom gives a space a high probability. */
    space: 0.02,
    faintSpace: 0.001,
    /** The mean probability of a line's Han characters, and that of one that stands alone. */
    han: 0.6,
    loneHan: 0.9,
  },
  ink: {
    /** Shares of the way from the quietest row to the busiest. */
    bandEdge: 0.35,
    ascenderEdge: 0.05,
    /** A line's height, in heights of its busy band: that of its capitals or small letters. */
    leastHeight: 1.6,
    mostHeight: 2.4,
    endMargin: 0.12,
    /** The share of a line's contrast at which a column holds ink. */
    mark: 0.25,
    /** In tones out of 255: a step this large in a blank ground is the edge of a bubble. */
    groundStep: 4,
    /** In heights of a capital: what a space adds to the usual gap between letters. */
    space: 0.27,
    spaceBesideNarrow: 0.55,
  },
  handwriting: {
    /** A stroke this tall or long, that fills less of its box than this, is no printed letter. */
    tall: 1.1,
    long: 2.2,
    mostStrokeFill: 0.36,
    /** A level run of ink this long belongs to a rule. */
    rule: 2.5,
    gap: 1.9,
    leastWidth: 2.1,
    mostWidth: 30,
    leastHeight: 1,
    mostHeight: 7,
    mostFill: 0.3,
    margin: 0.5,
    /** Unlike a portrait or an emblem, this share of its box is at least this share as light as the paper. */
    paperShare: 0.62,
    paperTone: 0.85,
  },
  /** In a clip, around the part of a frame that changed. */
  changes: {
    /** How far a caption may be above or below its value. */
    context: 2.5,
    /** A share of the picture's shorter side, so that no line is cut where the change ends. */
    margin: 0.1,
  },
} as const satisfies Record<string, Record<string, number>>
