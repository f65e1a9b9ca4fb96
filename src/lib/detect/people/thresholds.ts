export const THRESHOLDS = {
  /** The mask's longer side in cells, and how many people get a close look from each model. */
  photo: { gridSide: 512, poses: 16, closeUps: 3 },
  frame: { gridSide: 192, poses: 3, closeUps: 1 },
  /** The chance, out of 255, from which a cell is a person's. */
  likely: 110,
  /** In sides of the face: a head with its hair, and how far above the face its middle is. */
  head: { w: 1.7, h: 1.75, raised: 0.18 },
  /** In sides of the face: the first crop of a body, and how far below the face its middle is. */
  bodyCrop: { side: 11, lowered: 3.8 },
  pose: {
    leastPresence: 0.5,
    /** From the middle of the face, in its sides. */
    farthestNose: 0.8,
    leastOfOwnFace: 0.7,
    /** Two people are not told apart when one's mask holds this much of the other. */
    mostOfOtherFace: 0.3,
    mostOfOtherBody: 0.5,
  },
  /** Two heads that overlap by this share of the smaller are one. */
  sameHead: 0.45,
  /** Shares of the picture. With no person found in it, a shape must be large and clear. */
  subject: { leastShare: 0.005, leastUnknownShare: 0.05, leastUnknownChance: 235 },
} as const
