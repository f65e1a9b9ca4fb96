import { backgroundMask } from '@lib/document/backgroundMask'
import type { Detection, Person } from '@lib/document/finding'
import { bitmapBounds } from '@lib/document/motion'
import {
  areaOf,
  boxToPixels,
  boxToUnit,
  centreOf,
  fittedWithin,
  type Size,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { faceFinder } from '../faces/faces'
import type { Finder, Search } from '../finder'
import { objectModel, objectsIn } from '../objects/objects'
import { bitmapWith, type Cells } from './cells'
import { figuresOf } from './figures'
import { type OutlinedFigure, outlined, piecesOf } from './outlines'
import { type Pose, poseModel, poseOf } from './pose'
import { silhouetteModel, silhouetteOf } from './silhouette'
import { THRESHOLDS } from './thresholds'

function shapeOf(parts: readonly Cells[], grid: Size): Person {
  const bitmap = bitmapWith(parts, grid)
  return { bbox: bitmapBounds(bitmap), bitmap }
}

const personOf = ({ parts, head, face }: OutlinedFigure, grid: Size): Person => ({
  ...shapeOf(parts, grid),
  head: boxToUnit(head, grid),
  ...(face && { face: boxToUnit(face, grid) }),
})

const shareOf = ({ bitmap: { runs, width, height } }: Person) =>
  runs.reduce((sum, length, index) => sum + (index % 2) * length, 0) / (width * height)

/** Close to the camera, near the middle, facing it, and told apart from everyone else. */
function prominenceOf(person: Person, isAlone: boolean) {
  const { face, head = person.bbox } = person
  if (shareOf(person) < THRESHOLDS.subject.leastShare) return 0
  const size = Math.sqrt(areaOf(head))
  return (
    size *
    (1 - 1.4 * Math.abs(centreOf(head).x - 0.5)) *
    (face ? 1 : 0.4) *
    (isAlone ? 1 : 0.6)
  )
}

const backgroundOf = (
  people: readonly Person[],
  subject: Person,
  score: number
): Detection => ({
  kind: 'background',
  textSubtype: null,
  bbox: subject.bbox,
  mask: backgroundMask(people, people.indexOf(subject)),
  score,
  people,
})

/** Where no person was found, a large and clear shape can still be the subject. */
function unknownSubject(chances: Uint8Array, grid: Size): Detection[] {
  const { leastUnknownShare, leastUnknownChance } = THRESHOLDS.subject
  const [piece = []] = piecesOf(chances, [], grid).sort((a, b) => b.length - a.length)
  const chance =
    piece.reduce((sum, cell) => sum + (chances[cell] as number), 0) / piece.length
  if (piece.length < leastUnknownShare * chances.length || chance < leastUnknownChance)
    return []
  const subject = shapeOf([piece], grid)
  return [backgroundOf([subject], subject, chance / 255)]
}

async function figuresIn(search: Search, grid: Size) {
  const { detections } = await search.resultOf(faceFinder)
  const bodies = (await objectsIn(search))
    .filter(({ category }) => category === 'person')
    .map(({ box }) => boxToPixels(boxToUnit(box, search.picture), grid))
  return figuresOf(
    detections.filter(({ ruledOut }) => !ruledOut),
    bodies,
    grid
  )
}

export const backgroundFinder: Finder = {
  kinds: ['background'],
  models: [silhouetteModel, poseModel, objectModel],
  async find(search) {
    const limits = THRESHOLDS[search.options.isFrame ? 'frame' : 'photo']
    const grid = fittedWithin(search.picture, limits.gridSide)
    const figures = await figuresIn(search, grid)
    const chances = await silhouetteOf(search, grid, figures.slice(0, limits.closeUps))
    if (figures.length === 0) return { detections: unknownSubject(chances, grid) }

    const faces = figures.flatMap(({ face }) => face ?? [])
    const poses: (Pose | undefined)[] = []
    for (const figure of figures.slice(0, limits.poses))
      poses.push(await poseOf(search, grid, figure, faces))

    const people: Person[] = []
    let best = { person: undefined as Person | undefined, prominence: 0 }
    for (const figure of outlined(figures, poses, chances, grid)) {
      await checkpoint(search.signal)
      const person = personOf(figure, grid)
      const prominence = prominenceOf(person, figure.isAlone)
      if (prominence > best.prominence) best = { person, prominence }
      people.push(person)
    }
    return { detections: best.person ? [backgroundOf(people, best.person, 1)] : [] }
  },
}
