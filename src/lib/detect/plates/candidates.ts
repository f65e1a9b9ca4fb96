import { clamp, contains, grown, intersectionOverUnion, type Size } from '@lib/geometry'
import {
  distanceBetween,
  padded,
  rectContains,
  shareInside,
} from '@lib/geometry/rotatedRect'
import type { ScoredBox } from '../boxes'
import { closeness, logOddsOf, sigmoid } from '../evidence'
import type { Search } from '../finder'
import type { TextLine } from '../ocr/textLine'
import { groundOf, type PlateGround } from './ground'
import {
  countOf,
  hasWord,
  isAmongText,
  type MarkedLine,
  type Marking,
  markingsOf,
  readsAsPlate,
} from './markings'
import {
  linesAround,
  type PlateProposal,
  proposalsOn,
  rootAreaOf,
  usualPlace,
} from './proposals'
import { PLATE_THRESHOLDS } from './thresholds'
import WEIGHTS from './weights.json'

const { vehicles: VEHICLES, proposals: PROPOSALS, leastChance } = PLATE_THRESHOLDS
/** The score of a row of strokes that is as clear as they come. */
const CLEAR_STROKES = 0.25

type Surroundings = Readonly<{
  vehicle: ScoredBox
  proposals: readonly PlateProposal[]
  pageLines: readonly TextLine[]
}>

/** No single piece is needed, so a plate counts in any script, and whether or not it is read. */
function evidenceOf(
  marking: Marking,
  { ends, surround, lightness, redness }: PlateGround,
  { vehicle, proposals, pageLines }: Surroundings,
  size: Size
) {
  const { lettering, lineHeight, text, confidence, located } = marking
  const side = rootAreaOf(vehicle)
  const [digits, capitals] = [countOf(text, /\d/g), countOf(text, /[A-Z]/g)]
  const around = padded(lettering, lineHeight / 4)
  const strokes = proposals.filter((each) => rectContains(around, each))
  return {
    onPage: Number(located === undefined),
    located: located ?? 0,
    confidence: text.length < 3 ? 0 : confidence,
    vehicle: vehicle.score,
    place: usualPlace(lettering, vehicle.box),
    width: closeness(Math.log(lettering.w / side / VEHICLES.plate.width), 0, 0.7),
    tall: Number(lineHeight > 1.8 * VEHICLES.plate.lineHeight * side),
    strokes: Math.min(
      1,
      Math.max(0, ...strokes.map(({ score }) => score)) / CLEAR_STROKES
    ),
    ends: [ends.left, ends.right].filter(Boolean).length / 2,
    edges: [ends.top, ends.bottom].filter(Boolean).length / 2,
    surround,
    lightness: clamp(3 * lightness, -1, 1),
    cutOff: Number(
      Math.min(lettering.x, size.width - lettering.x) < lettering.w / 2 + lineHeight
    ),
    high: Number(lettering.y < vehicle.box.y + 0.25 * vehicle.box.h),
    wide: Number(lettering.w > 2.5 * VEHICLES.plate.width * side),
    redness,
    number: readsAsPlate(text) ? confidence : 0,
    digits: Math.min(1, digits / 3),
    mixed: Number(digits > 0 && capitals > 0),
    word: hasWord(text) ? confidence : 0,
    lettersOnly: digits === 0 && text.length > 2 ? confidence : 0,
    tooLong: Number(countOf(text, /\w/g) > 9),
    tooShort: Number(text.length < 3),
    amongText: Number(isAmongText(marking, pageLines)),
  }
}

export type PlateCandidate = Marking &
  Readonly<{
    ground: PlateGround
    vehicle: ScoredBox
    evidence: ReturnType<typeof evidenceOf>
    /** The chance that it is a plate. */
    score: number
  }>

export const carries = ({ box }: ScoredBox, { lettering }: Marking) =>
  contains(grown(box, 1.1), lettering) && lettering.w < box.w

/** Weighs a marking as the plate of whichever vehicle suits it best. */
export async function weighed(
  { picture }: Search,
  marking: Marking,
  vehicles: readonly ScoredBox[],
  rest: Omit<Surroundings, 'vehicle'>
): Promise<PlateCandidate[]> {
  const carriers = vehicles.filter((vehicle) => carries(vehicle, marking))
  if (carriers.length === 0) return []
  const ground = await groundOf(picture, marking)
  return carriers
    .map((vehicle) => {
      const evidence = evidenceOf(marking, ground, { ...rest, vehicle }, picture)
      const score = sigmoid(logOddsOf(WEIGHTS, evidence))
      return { ...marking, ground, vehicle, evidence, score }
    })
    .sort((a, b) => b.score - a.score)
    .slice(0, 1)
}

export const isApart = (a: Marking, b: Marking) =>
  shareInside(a.lettering, b.lettering) < 0.25 &&
  shareInside(b.lettering, a.lettering) < 0.25

/** A clear vehicle most often shows one plate, so its best marking needs little evidence. */
export const likelyPlates = (candidates: readonly PlateCandidate[]) =>
  candidates.filter((candidate) => {
    const { score, vehicle } = candidate
    const isRival = (other: PlateCandidate) =>
      other.score > score &&
      isApart(other, candidate) &&
      (other.vehicle === vehicle ||
        intersectionOverUnion(other.vehicle.box, vehicle.box) > 0.3)
    const isBest = vehicle.score >= VEHICLES.clear && !candidates.some(isRival)
    return score >= leastChance[isBest ? 'best' : 'other']
  })

/** The markings on vehicles: those that the page's reading has, and those in small crops. */
export async function candidatesOn(
  search: Search,
  vehicles: readonly ScoredBox[],
  pageLines: readonly TextLine[]
) {
  const proposals: PlateProposal[] = []
  for (const vehicle of vehicles) proposals.push(...(await proposalsOn(search, vehicle)))
  const candidates: PlateCandidate[] = []
  async function weighAll(lines: readonly MarkedLine[]) {
    for (const marking of markingsOf(lines)) {
      candidates.push(
        ...(await weighed(search, marking, vehicles, { proposals, pageLines }))
      )
    }
  }
  await weighAll(pageLines)

  const { mostCrops } = PLATE_THRESHOLDS[search.options.isFrame ? 'frame' : 'photo']
  const cropped: PlateProposal[] = []
  const rank = ({ score, vehicle }: PlateProposal) => score * (0.5 + vehicle.score)
  for (const proposal of [...proposals].sort((a, b) => rank(b) - rank(a))) {
    const plates = candidates.filter(({ score }) => score > leastChance.other)
    const isSettled =
      plates.some(({ lettering }) =>
        rectContains(padded(lettering, lettering.h), proposal)
      ) ||
      (proposal.score < PROPOSALS.leastBesidePlate &&
        plates.some(({ vehicle }) => vehicle === proposal.vehicle))
    const side = rootAreaOf(proposal.vehicle)
    const isRepeated = cropped.some(
      (other) =>
        distanceBetween(other, proposal) < 0.06 * side &&
        Math.abs(Math.log(rootAreaOf(other.vehicle) / side)) < 0.25
    )
    if (isSettled || isRepeated) continue
    if (cropped.push(proposal) > mostCrops) break
    await weighAll(await linesAround(search, proposal))
  }
  return candidates
}
