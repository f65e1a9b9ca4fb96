import { type Box, centreOf, clamp, contains, grown, type Size } from '@lib/geometry'
import { boxAround, nesting, sideOf, spatialIndexOf } from '../boxes'
import { closeness } from '../evidence'
import type { DetectedObject } from '../objects/objects'
import type { FaceProposal } from './proposals'

/** The quarter turns clockwise that stand a face upright. */
export type QuarterTurns = number

export type FaceCandidate = Readonly<{
  box: Box<'pixel'>
  /** The box, grown to take in what crops of it showed. */
  extent: Box<'pixel'>
  turns: QuarterTurns
  /** Each from 0 to 1. Every stage of the cascade adds to it. */
  evidence: Readonly<Record<string, number>>
}>

const CLEAR_PROPOSAL = 0.6

/** In a group, faces at one height in the picture are about as far away, and so as large. */
function companyOf(proposal: FaceProposal, clear: readonly FaceProposal[]) {
  const side = sideOf(proposal.box)
  let nearest = Infinity
  for (const other of clear) {
    const inHeight = (other.box.y - proposal.box.y) / (4 * side)
    if (other === proposal || inHeight * inHeight >= nearest) continue
    const inSize = Math.log(sideOf(other.box) / side) / 0.45
    nearest = Math.min(nearest, inSize * inSize + inHeight * inHeight)
  }
  return Math.exp(-nearest)
}

/** Necklines and folded arms pass for faces. */
function bodyUnder({ box }: FaceProposal): Box<'pixel'> {
  const [{ x, y }, side] = [centreOf(box), sideOf(box)]
  return { x: x - side, y: y + 1.1 * side, w: 2 * side, h: 3.9 * side }
}

const headAround = ({ box }: FaceProposal) => grown(box, 1.4)

/** Ears, hair and necks draw weaker proposals. This is the share of one that lies on such a head. */
const shareOnHead = ({ box, score }: FaceProposal, heads: readonly FaceProposal[]) =>
  Math.max(
    0,
    ...heads.map((head) => (head.score > score ? nesting(headAround(head), box) : 0))
  )

const roomOf = (person: DetectedObject) => grown(person.box, 1.1)

/** A face is at the top of a person, and neither much narrower nor wider than they are. */
const headFit = ({ box }: FaceProposal, person: DetectedObject) =>
  contains(roomOf(person), centreOf(box))
    ? closeness((box.y - person.box.y) / box.h, 0.25, 0.9) *
      closeness(Math.log(box.w / person.box.w / 0.35), 0, 1.2)
    : 0

/** `head` is the clearest proposal that fits, if there is one. A person has no second. */
type SeenPerson = DetectedObject & Readonly<{ head?: FaceProposal }>

function personEvidence(proposal: FaceProposal, around: readonly SeenPerson[]) {
  const isFree = ({ head = proposal }: SeenPerson) => head === proposal
  const capped = (scores: readonly number[]) => Math.min(1, 1.6 * Math.max(0, ...scores))
  return {
    head: capped(
      around.filter(isFree).map((person) => person.score * headFit(proposal, person))
    ),
    onPerson: capped(around.filter(isFree).map(({ score }) => score)),
    onOtherPerson: capped(
      around.filter((person) => !isFree(person)).map(({ score }) => score)
    ),
  }
}

/** The proposals of an upright picture, with what the whole of it says of each. */
export function candidatesOf(
  proposals: readonly FaceProposal[],
  picture: Size,
  objects?: readonly DetectedObject[]
) {
  const clear = proposals.filter(({ faceBoxes }) => faceBoxes > CLEAR_PROPOSAL)
  const headsAt = spatialIndexOf(clear, headAround)
  const bodiesAt = spatialIndexOf(clear, bodyUnder)
  const people = objects
    ?.filter(({ category }) => category === 'person')
    .map(
      (person): SeenPerson => ({
        ...person,
        head: headsAt(roomOf(person)).find((each) => headFit(each, person) > 0.25),
      })
    )
  const peopleAt = spatialIndexOf(people ?? [], roomOf)
  // A face on a poster or a passport has no body, but one clear face makes others likelier.
  const inView = Math.max(0, ...(people ?? []).map(({ score }) => 1.6 * score))
  const [best, next] = clear
  return proposals.map((proposal): FaceCandidate => {
    const { box, faceBoxes, faceBoxesAgain, blazeFace, mobileNet } = proposal
    const share = sideOf(box) / Math.sqrt(picture.width * picture.height)
    const onHead = shareOnHead(proposal, headsAt(box))
    const middle = boxAround(centreOf(box), 0)
    const evidence = {
      faceBoxes: Math.sqrt(faceBoxes),
      faceBoxesSure: faceBoxes ** 2,
      faceBoxesAgain,
      blazeFace,
      blazeFaceAlone: faceBoxes > 0 ? 0 : blazeFace,
      company: companyOf(proposal, clear),
      tiny: clamp((20 - sideOf(box)) / 8, 0, 1),
      large: Math.min(1, 5 * share),
      fillsFrame: clamp(3 * share - 1, 0, 1),
      onHead,
      touchesHead: Math.min(1, 4 * onHead),
      // Only in a crowd is a face often under another.
      onBody: bodiesAt(middle).length > 0 ? Math.min(1, 12 * share) ** 2 : 0,
      ...(people && {
        ...personEvidence(proposal, peopleAt(middle)),
        people: Math.min(
          1,
          Math.max(inView, ((proposal === best ? next : best)?.faceBoxes ?? 0) ** 2)
        ),
        mobileNet: Math.sqrt(mobileNet),
        mobileNetAlone: Number(faceBoxes + blazeFace === 0),
      }),
    }
    return { box, extent: box, turns: 0, evidence }
  })
}
