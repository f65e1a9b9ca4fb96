import { boundsOf } from '@lib/geometry'
import {
  cornersOfRect,
  padded,
  type RotatedRect,
  rectContains,
  scaled,
} from '@lib/geometry/rotatedRect'
import { detectionOf } from '../boxes'
import { pointInCrop } from '../crops'
import type { Finder, ScanContext, Search } from '../finder'
import { type Code, joined } from './code'
import { coverOf } from './cover'
import { evidenceFor } from './evidence'
import { greenCrops, greyRows } from './grey'
import { matrixLocator } from './matrix'
import { proposalsIn } from './proposals'
import { columnTones } from './quietZone'
import { stripesModel } from './stripes'
import { symbolAround } from './symbol'
import { codeTexture } from './texture'
import { THRESHOLDS } from './thresholds'

const GRID = { width: 32, height: 16 }
const STRAY_INK = 0.05

/** Whether the symbols hold all the ink in a rough area, which is then needless. */
async function isAccountedFor(
  context: ScanContext,
  area: RotatedRect,
  symbols: readonly Code[]
) {
  const print = symbols.find(
    (each) => rectContains(area, each.area) || rectContains(each.area, area)
  )?.print
  if (!print) return false
  const middle = (print.ink + print.paper) / 2
  const covered = symbols.map((each) => padded(each.area, print.run))
  const stray = (await greyRows(context, area, GRID)).flatMap((row, y) =>
    [...row].filter((value, x) => {
      const point = pointInCrop(area, (x + 0.5) / GRID.width, (y + 0.5) / GRID.height)
      return value < middle && !covered.some((each) => rectContains(each, point))
    })
  )
  return stray.length <= STRAY_INK * GRID.width * GRID.height
}

async function believed(context: ScanContext, proposed: readonly Code[]) {
  const evidence: number[] = []
  for (const code of proposed) evidence.push(await evidenceFor(context, code))
  const { evidenceLent } = THRESHOLDS
  const least = evidence.some((each) => each >= evidenceLent) ? -evidenceLent : 0
  return proposed.filter((_, at) => (evidence[at] as number) >= least)
}

async function codesIn(search: Search) {
  const source = search.options.isFrame ? 'frame' : 'photo'
  const passes = THRESHOLDS[source]
  const proposals = await proposalsIn(search, passes)
  const rough = await believed(search, proposals.codes)

  const symbols: Code[] = []
  const seeds = [...rough.map(({ area }) => scaled(area, 0.6)), ...proposals.seeds]
  let tries = 0
  for (const seed of seeds) {
    const hasCode = rough.length + symbols.length > 0
    if (tries >= passes.seeds + (hasCode ? THRESHOLDS.seedsBesideCode[source] : 0)) break
    if (symbols.some(({ area }) => rectContains(area, seed))) continue
    tries++
    // The codes of one label lie square to each other.
    const symbol = await symbolAround(search, {
      ...seed,
      angle: seed.angle || (symbols[0]?.area.angle ?? 0),
    })
    if (symbol && (await evidenceFor(search, symbol)) >= 0) symbols.push(symbol)
  }

  const codes = [...symbols]
  for (const code of rough)
    if (!(await isAccountedFor(search, code.area, symbols))) codes.push(code)
  return joined(codes)
}

/** Codes are located and never decoded, so one that only a better scanner could read counts. */
export const codeFinder: Finder = {
  kinds: ['barcode', 'qr'],
  models: [matrixLocator, stripesModel, greenCrops, codeTexture, columnTones],
  async find(search) {
    const codes = await codesIn(search)
    const detections = []
    for (const code of codes) {
      detections.push(
        detectionOf(
          code.form === 'qr' ? 'qr' : 'barcode',
          { box: boundsOf(cornersOfRect(code.area)), score: code.score },
          { kind: 'rect', corners: cornersOfRect(await coverOf(search, code, codes)) },
          search.picture
        )
      )
    }
    return { detections }
  },
}
