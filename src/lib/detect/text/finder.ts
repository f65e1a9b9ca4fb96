import { boxToPixels, centreOf, contains, grown } from '@lib/geometry'
import { type RotatedRect, shareInside } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { Finder, FinderResult, Search } from '../finder'
import { inkRuns } from '../ocr/handwriting'
import { OCR_MODELS } from '../ocr/lines'
import { plateFinder } from '../plates/finder'
import { barsOver } from './bars'
import { classify, unreadMatches } from './classify'
import { fillsLine, lineAt, type TextMatch } from './page'
import { detectionOf, pageReading, remember, wordsOf } from './reading'
import { signaturesOn } from './signatures'

const WHOLLY = 0.9

async function find(search: Search): Promise<FinderResult> {
  const { picture, options, signal } = search
  const reading = await search.resultOf(pageReading)
  const { page, size } = reading
  if (options.readingKey) remember(options.readingKey, reading)
  const signatures = await signaturesOn(page, search)
  const plates = (await search.resultOf(plateFinder)).detections
    .filter(({ ruledOut }) => !ruledOut)
    .map(({ bbox }) => boxToPixels(bbox, picture))
  await checkpoint(signal)
  const others = [
    ...signatures,
    ...plates.map((box) => ({ ...box, ...centreOf(box), angle: 0 })),
  ]

  function isAnotherFinding(text: RotatedRect, match: TextMatch) {
    const { subtype, label } = match
    if (label === 'keyword') return false
    // A plate's frame also names its state or town.
    const isFrame =
      (subtype === 'name' || label === 'unreadable') &&
      plates.some((box) => contains(grown(box, 1.3, 2), text))
    // A value among other words is what they say it is, even if it looks like a plate.
    return (
      isFrame ||
      (fillsLine(page, match) &&
        others.some((other) => shareInside(text, other) > WHOLLY))
    )
  }

  const values = classify(page, options.keywords)
  const texts = [...values, ...unreadMatches(page, values)].flatMap((match) =>
    barsOver(page, match)
      .filter(({ text }) => !isAnotherFinding(text, match))
      .map((bar) => detectionOf(bar, match, lineAt(page, match.start).confidence, size))
  )
  const signed = signatures.map((rect) =>
    detectionOf(
      { text: rect, cover: rect },
      { subtype: 'name', label: 'signature' },
      1,
      size
    )
  )
  return { detections: [...texts, ...signed], words: wordsOf(reading) }
}

export const textFinder: Finder = {
  kinds: ['text'],
  models: [...OCR_MODELS, inkRuns],
  find,
}
