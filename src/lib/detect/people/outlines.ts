import { type Box, centreOf, contains, grown, type Size } from '@lib/geometry'
import {
  type Cells,
  cellAt,
  cellsOfOval,
  emptyGrid,
  floodFill,
  gridWith,
  shareIn,
} from './cells'
import { type Figure, isSameHead } from './figures'
import type { Pose } from './pose'
import { THRESHOLDS } from './thresholds'

/** A figure with what stays sharp when it is the subject: the union of its parts. */
export type OutlinedFigure = Figure &
  Readonly<{ parts: readonly Cells[]; isAlone: boolean }>

type PosedFigure = Figure & Readonly<{ core: Cells; body?: Cells; bodySet?: Uint8Array }>

const coreOf = ({ face, head }: Figure, grid: Size) =>
  cellsOfOval(face ? grown(face, 0.7) : grown(head, 0.4), grid)

function withBody(figure: Figure, body: Cells | undefined, grid: Size): PosedFigure {
  const core = coreOf(figure, grid)
  const bodySet = body && gridWith([body], grid)
  const isOwn = bodySet && shareIn(core, bodySet) >= THRESHOLDS.pose.leastOfOwnFace
  return isOwn ? { ...figure, core, body, bodySet } : { ...figure, core }
}

/**
 * Gives each figure its pose. One with no face takes its head from the pose, or else keeps its
 * guess, and is dropped where either is only a part of someone who is known already.
 */
function posed(
  figures: readonly Figure[],
  poses: readonly (Pose | undefined)[],
  grid: Size
) {
  const known = figures.flatMap((figure, at) =>
    figure.face ? withBody(figure, poses[at]?.body, grid) : []
  )
  const isNew = (head: Box<'pixel'>) =>
    !known.some((other) => isSameHead(other.face ?? other.head, head))
  figures.forEach((figure, at) => {
    if (figure.face) return
    const pose = poses[at]
    if (
      pose &&
      contains(grown(figure.head, 2), centreOf(pose.head)) &&
      isNew(pose.head)
    ) {
      known.push(withBody({ ...figure, head: pose.head }, pose.body, grid))
      return
    }
    const guessed = withBody(figure, undefined, grid)
    const isOnSomeone = known.some(
      ({ bodySet }) => bodySet && shareIn(guessed.core, bodySet) > 0.5
    )
    if (!isOnSomeone) known.push(guessed)
  })
  return known
}

function takesIn({ bodySet }: PosedFigure, other: PosedFigure) {
  const { mostOfOtherFace, mostOfOtherBody } = THRESHOLDS.pose
  return (
    bodySet !== undefined &&
    (shareIn(other.core, bodySet) > mostOfOtherFace ||
      shareIn(other.body ?? [], bodySet) > mostOfOtherBody)
  )
}

/** A pose often strays onto a neighbour's hair. Where theirs claims it too, it is theirs. */
function withoutHeads(
  { body = [], head }: PosedFigure,
  others: readonly PosedFigure[],
  grid: Size
) {
  const claimed = others.flatMap(({ head, bodySet }) =>
    bodySet ? [cellsOfOval(grown(head, 1.3), grid).filter((cell) => bodySet[cell])] : []
  )
  const theirs = gridWith(claimed, grid)
  for (const cell of cellsOfOval(head, grid)) theirs[cell] = 0
  return body.filter((cell) => !theirs[cell])
}

/** The joined pieces of all that either model takes for people, and the figures in each. */
export function piecesOf(chances: Uint8Array, bodies: readonly Cells[], grid: Size) {
  const [onBody, seen] = [gridWith(bodies, grid), emptyGrid(grid)]
  const isPerson = (cell: number) =>
    onBody[cell] !== 0 || (chances[cell] as number) >= THRESHOLDS.likely
  const pieces: Cells[] = []
  for (let cell = 0; cell < seen.length; cell++) {
    if (seen[cell] === 0 && isPerson(cell))
      pieces.push(floodFill([cell], isPerson, grid, seen))
  }
  return pieces
}

/** For someone whom both models overlook, or who is one of a crowd: a head and a typical trunk. */
function typicalBody({ head, crop }: Figure, grid: Size) {
  const { x, y } = centreOf(head)
  const trunk = { ...head, x: head.x + (crop.x - x) / 2, y: head.y + (crop.y - y) / 2 }
  return [cellsOfOval(head, grid), cellsOfOval(grown(trunk, 1.4, 1.8), grid)]
}

/**
 * Someone who stands apart gets their whole piece of the silhouette. People who touch are split
 * by their poses. Where that fails they stay together, since a guessed border slices through them.
 */
export function outlined(
  figures: readonly Figure[],
  poses: readonly (Pose | undefined)[],
  chances: Uint8Array,
  grid: Size
): OutlinedFigure[] {
  const people = posed(figures, poses, grid)
  const pieces = piecesOf(
    chances,
    people.flatMap(({ body }) => (body ? [body] : [])),
    grid
  )
  const pieceByCell = new Int32Array(chances.length).fill(-1)
  pieces.forEach((piece, index) => {
    for (const cell of piece) pieceByCell[cell] = index
  })
  const pieceOf = ({ face, head }: Figure) =>
    pieces[pieceByCell[cellAt(centreOf(face ?? head), grid)[0] ?? -1] ?? -1]
  const closelySeen = new Set(figures.slice(0, poses.length).map(({ crop }) => crop))

  return people.map((person) => {
    const piece = pieceOf(person)
    const others = people.filter((other) => other !== person)
    const own = [
      person.body ?? [],
      person.face ? cellsOfOval(person.face, grid) : person.core,
    ]
    if (piece && others.every((other) => pieceOf(other) !== piece))
      return { ...person, parts: [piece, ...own], isAlone: true }
    if (person.body) {
      const joined = others.filter((other) => takesIn(person, other))
      const theirs = joined.flatMap(({ body, head }) => [body ?? cellsOfOval(head, grid)])
      const apart = others.filter((other) => !joined.includes(other))
      const parts = [withoutHeads(person, apart, grid), ...own.slice(1), ...theirs]
      return { ...person, parts, isAlone: joined.length === 0 }
    }
    const parts =
      piece && closelySeen.has(person.crop) ? [piece, ...own] : typicalBody(person, grid)
    return { ...person, parts, isAlone: false }
  })
}
