import {
  padded,
  type RotatedRect,
  rectContains,
  shareInside,
} from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { medianOf } from '@lib/statistics'
import type { ScanContext } from '../finder'
import { handwritingIn } from '../ocr/handwriting'
import { lineAround, partOf } from '../ocr/lineGeometry'
import { ILLEGIBLE } from './layout'
import { isKnownWord } from './lexicon'
import type { PageLine, TextPage } from './page'
import { anyOf } from './patterns'
import { identityAnchors } from './rules/identityPapers'
import { SIGN_OFF } from './rules/names'
import { TEXT_THRESHOLDS } from './thresholds'
import { CAPTIONS } from './vocabulary'

const { signatures: SIGNATURES, confidence: CONFIDENCE } = TEXT_THRESHOLDS
const CUE = new RegExp(
  `${anyOf(CAPTIONS.signature)}(?![a-z])|\\bsig.?a[a-z]{3}e\\b|\\b(?:approv|authori[sz]|accept|witness)|[a-z]{3}e[do] ?by\\b|^by\\b`,
  'i'
)

const isCue = ({ text }: PageLine) =>
  text.search(SIGN_OFF) >= 0 ||
  (CUE.test(text) && text.split(' ').length <= SIGNATURES.mostCueWords)

/** The recogniser also has a go at a signature, with less success. */
const isPrint = ({ text, confidence, isUnread }: PageLine) =>
  !isUnread &&
  text !== ILLEGIBLE &&
  (confidence > CONFIDENCE.sureCharacter ||
    text.split(/[^A-Za-z]+/).some((word) => word.length > 3 && isKnownWord(word)))

/** A part of the page to search, and which handwriting there is a signature. */
type SignaturePass = Readonly<{
  part: RotatedRect
  inkTone: number
  accepts(strokes: RotatedRect): boolean
}>

/** Among the fields of an identity paper, a signature has a place of its own. */
function identityPasses(part: RotatedRect, { lines }: TextPage): SignaturePass[] {
  const fields = lines.filter((line) => isPrint(line) && line.w > 2 * line.h)
  const accepts = (strokes: RotatedRect) =>
    strokes.w > SIGNATURES.leastElongation * strokes.h &&
    !fields.some((line) => rectContains(strokes, line))
  return [SIGNATURES.darkInk, SIGNATURES.faintInk].map((inkTone) => ({
    part,
    inkTone,
    accepts,
  }))
}

const passNear = (cue: PageLine, height: number): SignaturePass => ({
  part: partOf(cue, {
    left: -cue.w / 2 - SIGNATURES.before * height,
    right: cue.w / 2 + SIGNATURES.after * height,
    top: -SIGNATURES.above * height,
    bottom: SIGNATURES.below * height,
  }),
  inkTone: SIGNATURES.faintInk,
  accepts: () => true,
})

/** A screen's text reads better than paper's, and has icons that would pass for handwriting. */
function paperPasses(part: RotatedRect, page: TextPage, height: number): SignaturePass[] {
  const isPaper =
    page.lines.length >= SIGNATURES.paperLines &&
    !page.isPriceList &&
    medianOf(page.lines.map(({ confidence }) => confidence)) < SIGNATURES.paperConfidence
  const accepts = ({ w, h }: RotatedRect) =>
    h > SIGNATURES.boldHeight * height && w > SIGNATURES.leastElongation * h
  return isPaper ? [{ part, inkTone: SIGNATURES.darkInk, accepts }] : []
}

/** Handwriting near a line that asks for a signature, on an identity paper, or in a bold hand. */
export async function signaturesOn(page: TextPage, { picture, signal }: ScanContext) {
  const anchors = identityAnchors(page)
  const legible = page.lines.filter(isPrint)
  if (legible.length < SIGNATURES.leastPrint) return []
  const height = medianOf(legible.map(({ h }) => h))
  // An identity paper's captions are too small to read, but are no handwriting.
  const small = anchors.length > 0 ? page.lines.filter(({ h }) => h < 0.8 * height) : []
  const print = [...legible, ...anchors, ...small]
  const whole = padded(lineAround(print, anchors[0]), SIGNATURES.beyondPrint * height)
  const cues = page.lines.filter(isCue).slice(0, SIGNATURES.mostCues)
  const passes = [
    ...(anchors.length > 0
      ? identityPasses(whole, page)
      : paperPasses(whole, page, height)),
    ...(anchors.length > 0 ? [] : cues.map((cue) => passNear(cue, height))),
  ].filter(({ part }) => part.w * part.h < SIGNATURES.mostArea * height ** 2)

  let found: RotatedRect[] = []
  for (const { part, inkTone, accepts } of passes) {
    await checkpoint(signal)
    const words = await handwritingIn(picture, part, print, {
      lineHeight: height,
      inkTone,
    })
    for (const strokes of words.filter(accepts)) {
      const located = page.lines
        .filter((line) => line.isUnread && shareInside(line, strokes) > 0.4)
        .map((line) => padded(line, 0.15 * line.h))
      // One pass may cut a signature that the next sees whole.
      const same = found.filter(
        (other) =>
          Math.max(shareInside(strokes, other), shareInside(other, strokes)) > 0.5
      )
      const others = found.filter((other) => !same.includes(other))
      found = [...others, lineAround([strokes, ...located, ...same], strokes)]
    }
  }
  return found
}
