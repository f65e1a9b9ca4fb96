/** The widths, as `scaleFor` takes them, at which each network scans the picture. */
export type FacePasses = Readonly<{
  faceBoxes?: readonly number[]
  blazeFace?: readonly number[]
}>

/** The tuned numbers of the face finder. Its fitted weights are in `weights.json`. */
export const FACE_THRESHOLDS = {
  passes: {
    photo: { faceBoxes: [1000, 500], blazeFace: [250] },
    frame: { faceBoxes: [1500, 750], blazeFace: [200] },
    /** For a face that fills a photo. */
    closeUp: { blazeFace: [80] },
    /** These follow where a photo has people. */
    fine: { faceBoxes: [2000] },
    /** A page or a collage, with no objects, can hold small faces that have no bodies. */
    page: { faceBoxes: [1400] },
    withFaces: { blazeFace: [500] },
    dark: { faceBoxes: [2000, 1000] },
    /** FaceBoxes skips some faces where they are packed. */
    packed: { blazeFace: [1000] },
    /** For each of the other ways up. */
    rotated: { faceBoxes: [500], blazeFace: [250] },
    rotatedQuick: { faceBoxes: [400] },
    rotatedFrame: { blazeFace: [200] },
  } satisfies Record<string, FacePasses>,
  proposals: {
    /** FaceBoxes gives plain background about 0.1, so this cannot go much lower. */
    leastScore: { faceBoxes: 0.2, blazeFace: 0.3 },
    /** FaceBoxes' smallest anchor is 32 px, so this reaches faces of 8 px. */
    mostScale: 4,
    likely: 0.5,
    packedCount: 80,
    /** A picture is dark when this share of it is under this tone. */
    dark: { share: 0.6, tone: 60 },
  },
  /** In a scene, the fine pass needs a hint of someone far away: under a share of the picture's side. */
  fine: {
    face: { score: 0.3, share: 0.07 },
    person: { score: 0.15, share: 0.3 },
    faintBoxes: 100,
    vehicle: { score: 0.3, share: 0.45 },
    scene: 0.3,
  },
  /** Passes go on doubling while they find this many faces at the limit of what they see. */
  crowd: {
    likely: { count: 5, enoughScale: 1.6 },
    /** A picture with no crowd draws one or two. */
    faint: { count: 30, enoughScale: 0.9 },
    smallSide: 34,
    mostScale: 2,
    peopleTile: 2000,
    peopleArea: 384 * 352,
  },
  /** Sides are in pixels of the pass that sees them. A head in a tile's core needs no other. */
  bystanders: {
    enoughScale: 0.9,
    person: { least: 0.17, confirmed: 0.3, mostSide: 250 },
    leastFace: 0.25,
    tileSide: 448,
    tileCore: 0.75,
    mostTiles: 8,
    peopleArea: 224 * 224,
  },
  /** A crop is `widths` of its person wide, and is resized to `cell` pixels. */
  heads: {
    leastPerson: 0.3,
    mostPeople: 8,
    shareOfCrowd: 0.08,
    widths: 1.5,
    cell: 160,
    least: 0.1,
  },
  cascade: {
    /** A crop is `zoom` faces wide, and is resized to `cell` pixels. */
    stages: [
      { network: 'faceBoxes', zoom: 2.2, cell: 128, least: 0.14, from: 0.002, to: 0.985 },
      { network: 'blazeFace', zoom: 3, cell: 96, least: 0.06, from: 0.01, to: 0.92 },
      // Wide, as this network knows a hidden face by the shoulders under it.
      { network: 'mobileNet', zoom: 5, cell: 128, least: 0.02, from: 0.035, to: 0.85 },
    ],
    /** For each stage, with more for each face that the first evidence makes likely. */
    mostCrops: {
      photo: { base: 24, perFace: 2 },
      frame: { base: 8, perFace: 0 },
      rotated: { base: 4, perFace: 0 },
    },
    likely: 0.3,
    /** A crop's box with this score widens the face by its `core`, so boxes that agree add nothing. */
    trustedBox: { score: 0.45, core: 0.75 },
  },
  orientation: {
    /** Added to the log-odds of a face that is not the picture's way up. */
    rotatedBias: -1.8,
    leastProposal: 0.3,
    leastPerson: 0.18,
    clearPerson: 0.3,
    sureFace: 0.96,
    /** The head of a person that is the right way up settles the picture's. */
    uprightHead: 0.4,
    probes: 4,
    peopleArea: 320 * 224,
    /** Sums of squared scores. */
    support: { least: 0.1, settled: 1.2, plainlyUpright: 2 },
    /** With nobody in view, weaker guesses are what any picture draws. */
    strayGuess: 0.15,
  },
  animals: {
    /** The share of a face that an animal's or a person's box must hold. */
    holds: 0.6,
    /** A person in costume can score nearly this as an animal. */
    leastScore: 0.46,
    /** There the crop is the whole picture, and so no second opinion. */
    leastInCloseUp: 0.55,
    crop: { leastScore: 0.3, zoom: 2.5, area: 128 * 128 },
  },
  /** Sides are in pixels of the scan, and shares are of the picture's shorter side. */
  profilePictures: {
    flatShare: 0.35,
    shadow: 60,
    scanWidth: 760,
    leastSide: 15,
    /** In the picture's own pixels. A smaller letter is mostly soft edges, and looks shaded. */
    leastWidth: 24,
    mostStretch: 1.14,
    leastHeight: 0.5,
    mostShare: 0.5,
    /** A larger square is a photo that was sent. */
    mostSquareShare: 0.2,
    mostShapes: 80,
    /** Of 255, in each colour. */
    sameTone: 14,
    maskScale: 1.1,
  },
  leastChance: { usual: 0.28, amongPeople: 0.14, recognisable: 0.06, tiny: 0.7 },
  /** The evidence from which a face is among people. Small sides are in pixels. */
  amongPeople: 0.55,
  /** A large face that BlazeFace sees too, on a crop. */
  recognisable: { large: 0.3, blazeFaceCrop: 0.55 },
  small: { from: 13, to: 20 },
  touching: { score: 0.05, nesting: 0.25, mostScore: 0.79 },
  likeSize: 1.4,
  clear: 0.8,
  /** The share of the smaller of two faces, lying in the larger, that makes them one head. */
  sameHead: 0.6,
} as const
