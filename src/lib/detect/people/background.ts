import { backgroundMask } from '@lib/document/backgroundMask'
import type { Detection, Person } from '@lib/document/finding'
import {
  areaOf,
  boundsOf,
  boxToUnit,
  centreOf,
  fittedWithin,
  type Point,
  type Size,
} from '@lib/geometry'
import { faceFinder } from '../faces/faces'
import type { Finder } from '../finder'
import { figureOf } from './figure'
import { NOBODY, type Owners, ownersOf } from './owners'
import { peopleModel, silhouetteOf } from './silhouette'

const PHOTO = { gridSide: 256, closerLooks: 3 }
const FRAME = { gridSide: 128, closerLooks: 1 }

/** Shares of the picture. With no face to vouch for it, a shape must be large and clear. */
const LEAST_PERSON = 0.002
const LEAST_SUBJECT = 0.01
const LEAST_FACELESS_SUBJECT = 0.05
const LEAST_FACELESS_CHANCE = 0.92

type Candidate = Readonly<{
  person: Person
  /** Shares of the picture. That of the face is 0 when none was seen. */
  faceShare: number
  share: number
  chance: number
}>

type Tally = {
  runs: number[]
  end: number
  cells: number
  chances: number
  corners: Point<'pixel'>[]
}

/** Everyone's runs, from one walk through the grid. */
function talliesOf(owners: Owners, chances: Uint8Array, { width }: Size) {
  const tallies = new Map<number, Tally>()
  for (let start = 0, end = 0; start < owners.length; start = end) {
    const owner = owners[start] as number
    const y = Math.floor(start / width)
    let sum = 0
    for (; end < (y + 1) * width && owners[end] === owner; end++)
      sum += chances[end] as number
    if (owner === NOBODY) continue
    const tally = tallies.get(owner) ?? {
      runs: [],
      end: 0,
      cells: 0,
      chances: 0,
      corners: [],
    }
    tallies.set(owner, tally)
    tally.runs.push(start - tally.end, end - start)
    tally.corners.push({ x: start - y * width, y }, { x: end - y * width, y: y + 1 })
    tally.end = end
    tally.cells += end - start
    tally.chances += sum
  }
  return tallies
}

function candidateOf(tally: Tally, faceShare: number, grid: Size): Candidate {
  const cellCount = grid.width * grid.height
  const bitmap = { ...grid, runs: [...tally.runs, cellCount - tally.end] }
  return {
    person: { bbox: boxToUnit(boundsOf(tally.corners), grid), bitmap },
    faceShare,
    share: tally.cells / cellCount,
    chance: tally.chances / tally.cells / 255,
  }
}

const couldBeSubject = ({ faceShare, share, chance }: Candidate) =>
  faceShare > 0
    ? share >= LEAST_SUBJECT
    : share >= LEAST_FACELESS_SUBJECT && chance >= LEAST_FACELESS_CHANCE

/** Large, clear, near the middle and close to the camera, as the size of the face tells. */
const prominenceOf = ({ person, faceShare, share, chance }: Candidate) =>
  Math.sqrt(share * Math.max(faceShare, share / 200)) *
  (0.25 + chance) *
  (1 - 1.4 * Math.abs(centreOf(person.bbox).x - 0.5))

function backgroundOf(candidates: readonly Candidate[]): Detection[] {
  const [subject] = candidates
    .filter(couldBeSubject)
    .sort((a, b) => prominenceOf(b) - prominenceOf(a))
  if (!subject) return []
  const people = candidates.map(({ person }) => person)
  return [
    {
      kind: 'background',
      textSubtype: null,
      bbox: subject.person.bbox,
      mask: backgroundMask(people, candidates.indexOf(subject)),
      score: subject.chance,
      people,
    },
  ]
}

export const backgroundFinder: Finder = {
  kinds: ['background'],
  models: [peopleModel],
  async find(search) {
    const { gridSide, closerLooks } = search.options.isFrame ? FRAME : PHOTO
    const grid = fittedWithin(search.picture, gridSide)
    const { detections: faces } = await search.resultOf(faceFinder)
    const figures = [...faces]
      .sort((a, b) => areaOf(b.bbox) - areaOf(a.bbox))
      .map((face) => figureOf(face, grid))
    const chances = await silhouetteOf(search, grid, figures.slice(0, closerLooks))
    const candidates = [...talliesOf(ownersOf(chances, grid, figures), chances, grid)]
      .map(([owner, tally]) =>
        candidateOf(tally, (figures[owner]?.side ?? 0) ** 2 / chances.length, grid)
      )
      .filter(({ faceShare, share }) => faceShare > 0 || share >= LEAST_PERSON)
    return { detections: backgroundOf(candidates) }
  },
}
