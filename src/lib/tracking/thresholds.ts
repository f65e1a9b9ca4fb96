/** Times are of the clip. A correlation is 1 for the same picture, and IoU for the same box. */
export const THRESHOLDS = {
  camera: {
    cells: 1600,
    reach: 7,
    /** A frame whose shades span no more than this is blank. */
    blankRange: 6,
    /** Falls in edge correlation, from what is usual: rain or a crowd keeps it low. */
    suddenFall: 0.25,
    cutFall: 0.3,
    cutCorrelation: 0.4,
    averagingRate: 0.2,
  },
  alignment: {
    mostSteps: 8,
    settledCells: 0.03,
    /** With a smaller share of its cells in the frame, only position is fitted. */
    shareForShape: 0.6,
    /** What a match loses for lying at the far end of the search. */
    distanceCost: 0.1,
    /** A local fit this good needs no search. */
    plainMatch: 0.97,
    /** A distant match must be this good, and leave at most this share of the mismatch. */
    farMatch: 0.7,
    farMismatchLeft: 0.7,
  },
  appearance: {
    cells: 400,
    smallestWindow: 14,
    /** In coarse cells, of which a window has about ten across. */
    reach: 8,
    lostReach: 12,
    leapReach: 30,
    /** Below these correlations with the previous frame and the recent template, it is lost. */
    lostFromPrevious: 0.55,
    lostFromRecent: 0.4,
    recentFits: 0.7,
    /** The recent template is renewed slowly, so that it does not learn an occluder. */
    renewal: 0.55,
    renewalMs: 250,
    recognised: 0.8,
    certain: 0.9,
    /** What a match needs when it is far away, or follows a loss. */
    unmistakable: 0.95,
    /** Shares of a template that must lie in the frame, to match it and to renew it. */
    shareToMatch: 0.3,
    shareToRenew: 0.6,
    /** With less than this share of its contrast left, only the ground is there. */
    vanishedContrast: 0.15,
  },
  tracker: {
    survivesCut: 0.93,
    /** With a worse match than this, a better one is looked for further off. */
    leapMismatch: 0.3,
    sameSpotIou: 0.55,
    /** With less of its window in the frame, an object is extrapolated. */
    sliver: 0.2,
    /** Drift counts once a sample has gone by without confirming it. */
    driftMs: 600,
    /** An object that is out of sight is taken to slow to a halt in this time. */
    coastMs: 1000,
    /** One lost for longer is searched for only now and then. */
    longLostMs: 2000,
    longLostEveryMs: 250,
    /** A lost mask gains this share of its shorter side, over this time. */
    lostMargin: 0.2,
    wideningMs: 500,
    /** A mismatch between frames counts up to this, and this share of it lasts to the next. */
    peakMismatch: { most: 0.3, kept: 0.7 },
    /** How much a face may swell since it last matched its detection well. */
    mostZoom: 1.15,
    /** In sizes of the object: how far off another place that it may be in is covered too. */
    farthestHeld: 1.5,
    /** No guess gives a mask more than this many times its area. */
    mostGrowth: 1.95,
    /** A loss this short is covered from both sides, and asks for no review. */
    shortestReviewMs: 300,
  },
  continuity: {
    /** A jump is a mismatch with the previous frame of this many times the usual, plus this. */
    jumpFactor: 4,
    jumpFloor: 0.06,
    averagingRate: 0.3,
    /** So is a loss that lasts longer than this. */
    longestLossMs: 100,
    /** A dissolve: within this time the correlation falls under `samePicture`... */
    dissolveMs: 1200,
    samePicture: 0.93,
    /** ...a mix explains each frame between, but for this share of the change... */
    mixResidual: 0.1,
    /** ...and this many lie at least this share of the way from both ends. */
    leastMixedFrames: 2,
    partway: 0.1,
    /** For how much longer it is taken to last. */
    mixedMs: 600,
    /** The share of the core that is measured, which leaves out the background. */
    inset: 0.75,
    /** A frame that differs more from the one before is no part of a dissolve. */
    smoothMismatch: 0.08,
    /** Of the cores of two faces. */
    crossingIou: 0.25,
  },
  trajectory: {
    /** How far interpolation may stray, as a share of the shorter side and in pixels. */
    slackShare: 0.04,
    slackPixels: 0.3,
  },
  sampling: {
    /** Twice a second, less a little, as frames seldom fall on the half second. */
    everyMs: 490,
    thoroughEveryMs: 4000,
    /** Unsearched shares of the frame: one calls for a thorough sample, one before it is lost. */
    muchUnsearched: 0.5,
    someUnsearched: 0.06,
    /** As the camera pans, thorough samples come at most this often, after a burst. */
    panEveryMs: 2000,
    panBurst: 3,
    /** A face is far off if it takes less of the frame's area than this. */
    farFace: { area: 0.002, sureScore: 0.9 },
    /** After this much zoom, a view counts as unsearched. */
    mostZoom: 1.5,
  },
  change: {
    /** The difference in shade that counts. */
    shade: 20,
    /** Text that has grown or shrunk by this share may read differently. */
    zoom: 0.03,
    /** New motion is this many changed cells, of a grid this many across. */
    leastCells: 6,
    gridSide: 64,
    /** The cells around it that are probed too. */
    margin: 4,
  },
  probing: {
    motionEveryMs: 150,
    tentativeEveryMs: 150,
    /** The side of a head's mask, in grey pixels, to probe for it and to describe it. */
    smallestHead: 24,
    smallestDescribed: 48,
    /** In sides of a head: how far from it a described face may lie. */
    sameHead: 0.3,
    /** A face that correlates less with its last detection is detected again. */
    unsure: 0.75,
    /** The wait between probes, as a share of the time since the face was last detected. */
    backOff: 0.25,
    /** Crops are probed at most this often, after a burst. */
    everyMs: 100,
    burst: 40,
    /** A probe's face with a lower score may steer a track, but starts none. */
    startingScore: 0.5,
  },
  colour: {
    /** A face is sought by colour this soon after a detection, if frames mismatch this much. */
    withinMs: 400,
    leastMismatch: 0.1,
    /** The face's share of its mask's side. */
    faceShare: 0.55,
    /** A colour is wholly the face's if it holds one in this many of its cells. */
    gain: 3,
    /** The score of the face where it was detected, and of a place where it may be now. */
    leastDistinct: 0.6,
    leastScore: 0.2,
    distanceCost: 0.4,
  },
  association: {
    leastOverlap: 0.3,
    /** An unbroken track gets a detection unless a broken one overlaps it by this much more. */
    brokenCost: 0.25,
    /** In sizes of the mask: how far from a track in doubt a detection may take its place. */
    farthest: 1,
    /** A detection that correlates less with the last one breaks the track... */
    sameText: 0.75,
    sameObject: 0.5,
    /** ...unless it comes this soon after it. */
    momentMs: 200,
    /** Faces that differ more in size are not the same. */
    sizeRatio: 2,
    /** A doubtful face that lies this much inside a tracked one starts no track. */
    nested: 0.6,
    /** How many times a detection's area a rigid mask may keep, if that is partial or whole. */
    mostAreaOfPart: 6,
    mostAreaOfWhole: 1.8,
    /** How much of its side a face's mask keeps at a detection. A low score is often half a face. */
    wholeScore: 0.9,
    keptOfWhole: 0.85,
    keptOfPart: 0.99,
    /** The share of a detection that a track must cover to need no backward pass. */
    agreement: { rigid: 0.9, deformable: 0.75, drawn: 0.75 },
  },
  identity: {
    /** What shows two to be the same: where one took the other's place, and anywhere else. */
    descriptorDistance: { inPlace: 0.45, elsewhere: 0.4 },
    correlation: {
      rigid: { inPlace: 0.78, elsewhere: 0.9 },
      deformable: { inPlace: 0.92, elsewhere: 0.96 },
    },
    /** A face this far from all its earlier descriptors has turned into someone else. */
    strangerDistance: 0.58,
    gallerySize: 16,
    /** A face is described again once it correlates less than this with the last time. */
    changed: 0.85,
    enrolEveryMs: 400,
    enrolTentativeMs: 100,
    /** A new face waits this long to be re-identified, and is then a finding of its own. */
    tentativeMs: 2500,
    /** For how long an object that has gone can get its row back. */
    memoryMs: 20_000,
  },
  track: {
    /** A track is confirmed by one such score, or by detections this far apart. */
    confirmingScore: 0.9,
    confirmingMs: 900,
    /** For how long a lost mask is held: of a doubtful track, and before a first detection. */
    holdMs: 1000,
    /** One that is more likely false is held only until a sample has had a look. */
    unlikely: { score: 0.5, holdMs: 500 },
    /** The overlap at which a finding of an earlier search is the same one. */
    knownIou: 0.4,
    /** Rigid masks are padded for the error of tracking: pixels, plus a share of the shorter side. */
    paddingPixels: 1,
    paddingShare: 0.08,
    /** The depth that a line of print gets at 45 degrees, as a share of its length. */
    slantingDepth: 0.85,
  },
  drawn: {
    /** People draw a little wide of what they mean. */
    core: 0.8,
  },
  subject: {
    core: 0.8,
    sameIou: 0.15,
    /** An outline that differs by less than this share of its cells is not stored again. */
    sameOutline: 0.003,
  },
} as const
