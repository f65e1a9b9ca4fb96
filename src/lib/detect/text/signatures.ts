import { padded, type RotatedRect, shareInside } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { ScanContext } from '../finder'
import { handwritingIn } from '../ocr/handwriting'
import { lineAround, partOf, rectContains } from '../ocr/lineGeometry'
import { median } from '../ocr/textLine'
import { ILLEGIBLE } from './layout'
import { isKnownWord } from './lexicon'
import type { PageLine, TextPage } from './page'
import { anyOf } from './patterns'
import { identityAnchors } from './rules/identityPapers'
import { SIGN_OFF } from './rules/names'
import { TEXT_THRESHOLDS } from './thresholds'
import { CAPTIONS } from './vocabulary'

const { signatures: REACH, confidence: CONFIDENCE } = TEXT_THRESHOLDS
const CUE = new RegExp(
  `${anyOf(CAPTIONS.signature)}(?![a-z])|\\bsig.?a[a-z]{3}e\\b|\\b(?:approv|authori[sz]|accept|witness)|[a-z]{3}e[do] ?by\\b|^by\\b`,
  'i'
)

const isCue = ({ text }: PageLine) =>
  text.search(SIGN_OFF) >= 0 ||
  (CUE.test(text) && text.split(' ').length <= REACH.mostCueWords)

/** The recogniser also has a go at a signature, with less success. */
const isPrint = ({ text, confidence, isUnread }: PageLine) =>
  !isUnread &&
  text !== ILLEGIBLE &&
  (confidence > CONFIDENCE.sureCharacter ||
    text.split(/[^A-Za-z]+/).some((word) => word.length > 3 && isKnownWord(word)))

/** Handwriting near a line that asks for a signature, or anywhere on an identity paper. */
export async function signaturesOn(page: TextPage, { picture, signal }: ScanContext) {
  const anchors = identityAnchors(page)
  const height = median(page.lines.filter(isPrint).map(({ h }) => h))
  // An identity paper's captions are too small to read, but are no handwriting.
  const print = page.lines.filter(
    (line) =>
      isPrint(line) ||
      anchors.includes(line) ||
      (anchors.length > 0 && line.h < 0.8 * height)
  )
  if (height === 0 || print.length < REACH.leastPrint) return []
  const [anchor] = anchors
  const parts = anchor
    ? [padded(lineAround(print, anchor), REACH.beyondPaper * height)]
    : page.lines
        .filter(isCue)
        .slice(0, REACH.mostCues)
        .map((cue) =>
          partOf(cue, {
            left: -cue.w / 2 - REACH.before * height,
            right: cue.w / 2 + REACH.after * height,
            top: -REACH.above * height,
            bottom: REACH.below * height,
          })
        )
  let found: RotatedRect[] = []
  const inkTones = anchor ? [REACH.darkInk, REACH.faintInk] : [REACH.faintInk]
  const passes = parts.flatMap((part) => inkTones.map((inkTone) => ({ part, inkTone })))
  for (const { part, inkTone } of passes) {
    await checkpoint(signal)
    for (const strokes of await handwritingIn(picture, part, print, {
      lineHeight: height,
      inkTone,
    })) {
      // Among the fields of an identity paper, a signature has a place of its own.
      const isOverPrint = print.some(
        (line) => isPrint(line) && line.w > 2 * line.h && rectContains(strokes, line)
      )
      if (anchor && (isOverPrint || strokes.w < REACH.leastElongation * strokes.h))
        continue
      const located = page.lines.filter(
        (line) => line.isUnread && shareInside(line, strokes) > 0.4
      )
      const word = lineAround(
        [strokes, ...located.map((line) => padded(line, 0.15 * line.h))],
        strokes
      )
      // One window may cut a signature that the next sees whole.
      const same = found.filter(
        (other) => Math.max(shareInside(word, other), shareInside(other, word)) > 0.5
      )
      found = [
        ...found.filter((other) => !same.includes(other)),
        lineAround([word, ...same]),
      ]
    }
  }
  return found
}
