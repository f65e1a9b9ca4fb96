/** The tuned numbers of the plate finder. Its fitted weights are in `weights.json`. */
export const PLATE_THRESHOLDS = {
  vehicles: {
    leastScore: 0.2,
    clear: 0.35,
    /** In pixels. A narrower vehicle has no legible plate. */
    narrowest: 45,
    /** The root of a vehicle's area, in pixels of the stroke map's input. */
    viewSide: 220,
    /** The part of a vehicle's box that is searched, in shares of it. */
    searched: { x: -0.06, y: 0.15, w: 1.12, h: 0.91 },
    /** Where plates most often are, in shares of the box. */
    usual: { down: 0.62, downSpread: 0.58, acrossSpread: 0.9 },
    /** A typical plate's width and line height, in roots of its vehicle's area. */
    plate: { width: 0.2, lineHeight: 0.055 },
  },
  proposals: {
    leastScore: 0.075,
    /** Once a vehicle has a plate, only one this strong is another vehicle's. */
    leastBesidePlate: 0.14,
    /** From this score one is read even where the locator sees no text. */
    leastUnlocated: 0.1,
    mostPerVehicle: 3,
    /** The text locator's input for each, and its scale against the stroke map's. */
    crop: { width: 128, height: 64, zoom: 1.15 },
    reading: { rows: 32, columns: 36 },
    /** In line heights. */
    readBeyond: 1.2,
  },
  photo: { mostVehicles: 20, mostCrops: 56 },
  frame: { mostVehicles: 4, mostCrops: 4 },
  /** In line heights. */
  markings: { rowGap: 1, lineGap: 0.35, leastHeight: 0.55, nearbyText: 7 },
  /** In line heights, but for `cells`, which counts them in one. */
  ground: {
    cells: 14,
    along: 2,
    down: 1.25,
    /** How far from the ground's tone a cell is something else, in shares of the contrast. */
    otherTone: 0.3,
    leastContrast: 12,
  },
  /** With no vehicle in view. */
  lone: {
    /** A plate that spans this share of the picture leaves no room for its vehicle. */
    closeUp: 0.27,
    /** The object detector's second crop: its width in plate widths, and its input's area. */
    crop: { widths: 7, area: 192 * 160 },
    mostCrops: 3,
  },
  leastChance: { best: 0.2, other: 0.47 },
  /** A number read less surely, or from fewer pixels, may go on beyond what was marked. */
  clearReading: { confidence: 0.85, characters: 5, lineHeight: 16 },
  /** The wide mask's margins, in line heights. Short plates have print above and below. */
  outline: {
    frame: 0.25,
    leastElongation: 3,
    /** For a plate that was not read clearly. Its least size is in roots of its vehicle's area. */
    unclear: { w: 0.25, h: 0.1, mostLines: 45 },
    long: { top: 0.45, bottom: 0.35 },
    short: { top: 0.6, bottom: 0.5, elongation: 3.5 },
  },
} as const
