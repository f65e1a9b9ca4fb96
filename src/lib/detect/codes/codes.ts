import { boundsOf, centreOf, grown, intersection, pointToPixels } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { cornersOfCrop } from '../crops'
import { faceFinder } from '../faces/faces'
import type { Finder, Search } from '../finder'
import { type Look, type Pass, scaleFor, scan } from '../scan'
import { detectionOf, type Sighting } from '../sightings'
import { barcodeAt } from './bars'
import { type Code, coverOf, isInside, joined } from './code'
import { stripesModel, surveyEdges } from './edges'
import { greyCropsModel } from './grey'
import { confirmed, matrixLocator } from './matrix'

const PHOTO = { locator: [1000, 384], edges: [2000, 1000, 500, 250], spots: 8 }
const FRAME = { locator: [512], edges: [1000, 500], spots: 3 }
const LEAST_SCORE = 0.25
/** Enlarging further shows nothing new. */
const MOST_SCALE = 2
const BARS_SCORE = 0.9
/** The spots of a coarser survey are large enough for the locator's own passes. */
const SMALLEST_SPOT_SURVEY = 700
const SPOT_INPUT = 92
const CLEAR_FACE = 0.8
const MOST_FACES = 2

function scalesFor({ picture }: Look, sides: readonly number[]) {
  return [...new Set(sides.map((side) => Math.min(scaleFor(picture, side), MOST_SCALE)))]
}

async function locatedCodes(look: Look, passes: readonly Omit<Pass, 'least'>[]) {
  const codes: Code[] = []
  for (const pass of passes) {
    for (const sighting of await scan(look, matrixLocator, {
      ...pass,
      least: LEAST_SCORE,
    })) {
      const code = await confirmed(look, sighting)
      if (code) codes.push(code)
    }
  }
  return codes
}

/** The locator overlooks long, low and small codes, which their edges give away. */
async function codesFromEdges(look: Look, sides: readonly number[], spotCount: number) {
  const codes: Code[] = []
  const spots: Sighting[] = []
  for (const scale of scalesFor(look, sides)) {
    const survey = await surveyEdges(look, scale)
    for (const patch of survey.striped) {
      const area = await barcodeAt(look, patch)
      if (area) codes.push({ area, form: 'bars', score: BARS_SCORE })
    }
    if (scale >= scaleFor(look.picture, SMALLEST_SPOT_SURVEY)) spots.push(...survey.spots)
  }
  const closeUps = spots
    .sort((a, b) => b.score - a.score)
    .slice(0, spotCount)
    .map(({ box }) => ({
      within: intersection(grown(box, 2.4), wholeOf(look.picture)),
      scale: SPOT_INPUT / box.w,
    }))
  return [...codes, ...(await locatedCodes(look, closeUps))]
}

/** Rows of heads, as in a yearbook or a call's gallery, have the texture of a matrix code. */
async function withoutCrowds(search: Search, codes: readonly Code[]) {
  if (codes.every(({ form }) => form === 'qr')) return codes
  const { detections } = await search.resultOf(faceFinder)
  const faces = detections
    .filter(({ score }) => score >= CLEAR_FACE)
    .map(({ bbox }) => pointToPixels(centreOf(bbox), search.picture))
  return codes.filter(
    ({ form, area }) =>
      form === 'qr' || faces.filter((face) => isInside(area, face)).length <= MOST_FACES
  )
}

/** Codes are located and never decoded, so one that only a better scanner could read counts. */
export const codeFinder: Finder = {
  kinds: ['barcode', 'qr'],
  models: [matrixLocator, stripesModel, greyCropsModel],
  async find(search) {
    const sides = search.options.isFrame ? FRAME : PHOTO
    const codes = joined([
      ...(await locatedCodes(
        search,
        scalesFor(search, sides.locator).map((scale) => ({ scale }))
      )),
      ...(await codesFromEdges(search, sides.edges, sides.spots)),
    ])
    const detections = (await withoutCrowds(search, codes)).map((code) =>
      detectionOf(
        code.form === 'qr' ? 'qr' : 'barcode',
        { box: boundsOf(cornersOfCrop(code.area)), score: code.score },
        { kind: 'rect', corners: cornersOfCrop(coverOf(code)) },
        search.picture
      )
    )
    return { detections }
  },
}
