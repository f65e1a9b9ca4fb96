import type { Detection } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { areaOf, boundsOf, boxToPixels, intersection, WHOLE_PICTURE } from '@lib/geometry'
import {
  padded,
  type RotatedRect,
  rectContains,
  shareInside,
} from '@lib/geometry/rotatedRect'
import { wholeOf } from '@lib/media/pixels'
import { boxAround, type ScoredBox } from '../boxes'
import { greyCrops } from '../crops'
import type { Finder, Search } from '../finder'
import {
  type DetectedObject,
  objectModel,
  objectsIn,
  objectsWithin,
} from '../objects/objects'
import { changedPart } from '../ocr/changes'
import { type Extent, elongationOf, lineAround, partOf } from '../ocr/lineGeometry'
import { OCR_MODELS } from '../ocr/lines'
import type { TextLine } from '../ocr/textLine'
import { pageReading } from '../text/reading'
import { colourCrops } from '../views'
import { candidatesOn, carries, isApart, likelyPlates, weighed } from './candidates'
import { groundOf, type PlateGround } from './ground'
import {
  countOf,
  hasWord,
  isAmongText,
  type Marking,
  markingsOf,
  readsAsPlate,
} from './markings'
import { plateMask } from './plateMask'
import { readBeyond, rootAreaOf, strokeRows } from './proposals'
import { PLATE_THRESHOLDS } from './thresholds'

type Plate = Marking &
  Readonly<
    { ground: PlateGround; vehicle?: ScoredBox } & Pick<Detection, 'score' | 'ruledOut'>
  >

const { vehicles: VEHICLES, lone: LONE, outline: OUTLINE } = PLATE_THRESHOLDS

const isVehicle = ({ category, score, box }: DetectedObject) =>
  category === 'vehicle' && score >= VEHICLES.leastScore && box.w >= VEHICLES.narrowest

/** The likeliest vehicles, but for those in a part of a clip's frame that has not changed. */
async function vehiclesIn(search: Search) {
  const { picture, options } = search
  const unchanged = (options.alreadyRead ?? []).map((box) => boxToPixels(box, picture))
  return (await objectsIn(search, VEHICLES.leastScore))
    .filter(isVehicle)
    .filter(
      ({ box }) =>
        !unchanged.some((each) => areaOf(intersection(each, box)) >= areaOf(box))
    )
    .slice(0, PLATE_THRESHOLDS[options.isFrame ? 'frame' : 'photo'].mostVehicles)
}

/** Every marking on a vehicle, with its evidence. `npm run fit` learns from these. */
export async function plateCandidatesIn(search: Search) {
  const { page } = await search.resultOf(pageReading)
  const vehicles = await vehiclesIn(search)
  return {
    vehicles,
    lines: page.lines,
    candidates: await candidatesOn(search, vehicles, page.lines),
  }
}

/** Whether a number stands on a rectangle of its own, as it does on a plate or a sign. */
function standsAlone(
  marking: Marking,
  { isLight, ends }: PlateGround,
  lines: readonly TextLine[]
) {
  const sides = Object.values(ends).filter(Boolean).length
  const [hasDigits, hasLetters] = [/\d/.test(marking.text), /[A-Z]/.test(marking.text)]
  if (isAmongText(marking, lines)) return hasDigits && hasLetters && sides === 4
  return sides >= (hasDigits ? 2 : isLight ? 3 : 4)
}

/** Road numbers, shirts and house numbers are shorter, or have one letter at most. */
const isUnmistakable = ({ text, confidence }: Marking) =>
  confidence > 0.8 &&
  !hasWord(
    text
      .replace(/\d/g, '')
      .split(' ')
      .find((part) => part.length > 3) ?? ''
  ) &&
  countOf(text, /[A-Z]/g) >= 2 &&
  /\d/.test(text) &&
  countOf(text, /[A-Z\d]/g) >= 6

/** Numbers with no vehicle around them, which may be too far, too near or too dark to see. */
async function lonePlates(
  search: Search,
  lines: readonly TextLine[],
  vehicles: readonly ScoredBox[]
) {
  const { picture } = search
  const plates: Plate[] = []
  let crops = 0
  for (const marking of markingsOf(lines)) {
    const { lettering, text, confidence } = marking
    if (confidence < 0.55 || !readsAsPlate(text)) continue
    if (plates.some((plate) => rectContains(plate.lettering, lettering))) continue
    const isCloseUp = lettering.w >= LONE.closeUp * picture.width && text.length >= 5
    const isSure = isUnmistakable(marking) || (isCloseUp && /\d/.test(text))
    if (!isSure && vehicles.some((vehicle) => carries(vehicle, marking))) continue
    const ground = await groundOf(picture, marking)
    if (!standsAlone(marking, ground, lines)) continue
    const plate = { ...marking, ground, score: confidence }
    if (isSure) {
      plates.push(plate)
      continue
    }
    const around = boxAround(lettering, LONE.crop.widths * lettering.w)
    const nearby =
      crops++ < LONE.mostCrops
        ? await objectsWithin(
            search,
            intersection(around, wholeOf(picture)),
            LONE.crop.area
          )
        : []
    const [carried] = likelyPlates(
      await weighed(search, marking, nearby.filter(isVehicle), {
        proposals: [],
        pageLines: lines,
      })
    )
    if (carried) plates.push(carried)
    else if (/\d/.test(text)) plates.push({ ...plate, ruledOut: 'noVehicle' })
  }
  return plates
}

/** The whole plate with its frame, and never less than a margin around the characters. */
function outlineOf(plate: Plate): RotatedRect {
  const { lettering, ground, vehicle } = plate
  // A loose box is taller than its characters.
  const lineHeight = Math.min(plate.lineHeight, lettering.w / OUTLINE.leastElongation)
  const vehicleSide =
    vehicle && !isClear(plate)
      ? Math.min(rootAreaOf(vehicle), OUTLINE.unclear.mostLines * lineHeight)
      : 0
  const { top, bottom } =
    elongationOf(lettering) < OUTLINE.short.elongation ? OUTLINE.short : OUTLINE.long
  const reach = (side: keyof Extent, along: 'w' | 'h', margin: number) =>
    Math.max(
      lettering[along] / 2 + margin * lineHeight,
      Math.abs(ground.ends[side] ?? 0) + OUTLINE.frame * lineHeight,
      (vehicleSide * OUTLINE.unclear[along]) / 2
    )
  return partOf(lettering, {
    left: -reach('left', 'w', KINDS.plate.margin),
    right: reach('right', 'w', KINDS.plate.margin),
    top: -reach('top', 'h', top),
    bottom: reach('bottom', 'h', bottom),
  })
}

function isClear({ text, confidence, lineHeight }: Marking) {
  const least = PLATE_THRESHOLDS.clearReading
  return (
    confidence >= least.confidence &&
    lineHeight >= least.lineHeight &&
    countOf(text, /[A-Z\d]/g) >= least.characters
  )
}

/** One for each plate. Two readings of it may each have seen only a part, so it takes in both. */
async function distinct({ picture }: Search, plates: readonly Plate[]) {
  const rank = ({ score, ruledOut }: Plate) => score - (ruledOut ? 1 : 0)
  const kept: Plate[] = []
  for (const plate of [...plates].sort((a, b) => rank(b) - rank(a))) {
    const { lettering } = plate
    const at = kept.findIndex((other) => !isApart(other, plate))
    const known = kept[at]
    if (!known) kept.push(plate)
    else if (
      shareInside(lettering, known.lettering) < 0.85 &&
      plate.score > known.score / 2 &&
      (!isClear(known) || (isClear(plate) && plate.text.length > known.text.length))
    ) {
      const both = {
        ...known,
        lettering: lineAround([known.lettering, lettering], known.lettering),
      }
      kept[at] = { ...both, ground: await groundOf(picture, both) }
    }
  }
  return kept
}

/** The page's reading can stop short of a plate's first or last character. */
async function withAllCharacters(search: Search, plate: Plate): Promise<Plate> {
  if (plate.located !== undefined || plate.lettering.h > plate.lineHeight) return plate
  const { text, confidence, located, ...lettering } = await readBeyond(
    search,
    plate.lettering,
    1
  )
  // A plate's rim reads as a 1 or an I.
  const hasMore =
    isClear({ ...plate, text, confidence }) &&
    countOf(text, /[A-HJ-Z02-9]/g) > countOf(plate.text, /[A-HJ-Z02-9]/g)
  return hasMore || !isClear(plate) ? { ...plate, lettering } : plate
}

export const plateFinder: Finder = {
  kinds: ['plate'],
  models: [objectModel, strokeRows, greyCrops, colourCrops, ...OCR_MODELS],
  async find(search) {
    if (!changedPart(search)) return { detections: [] }
    const { vehicles, lines, candidates } = await plateCandidatesIn(search)
    const likely = likelyPlates(candidates)
    // A weaker reading of the same plate may still have seen more of it.
    const readings = candidates.filter((each) =>
      likely.some((plate) => !isApart(plate, each) && each.score > plate.score / 2)
    )
    const plates = [...readings, ...(await lonePlates(search, lines, vehicles))]
    const detections: Detection[] = []
    for (const found of await distinct(search, plates)) {
      const plate = await withAllCharacters(search, found)
      const { score, ruledOut } = plate
      const outline = outlineOf(plate)
      // The mask is fitted to the plate's sides, but never comes inside the lettering.
      const lettering = isClear(plate)
        ? plate.lettering
        : padded(outline, (-OUTLINE.frame * plate.lineHeight) / 2)
      const mask = await plateMask(search.picture, { ...plate, lettering, outline })
      const bbox = intersection(boundsOf(mask.points), WHOLE_PICTURE)
      detections.push({
        kind: 'plate',
        textSubtype: null,
        bbox,
        mask,
        score,
        ...(ruledOut && { ruledOut }),
      })
    }
    return { detections }
  },
}
