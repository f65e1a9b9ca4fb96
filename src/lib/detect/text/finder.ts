import { boxToPixels, contains, grown } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { Finder, FinderResult, Search } from '../finder'
import { OCR_MODELS } from '../ocr/lines'
import { plateFinder } from '../plates/finder'
import { barsOver } from './bars'
import { classify } from './classify'
import { lineAt } from './page'
import { detectionOf, pageReading, remember, wordsOf } from './reading'

async function find(search: Search): Promise<FinderResult> {
  const { picture, options, signal } = search
  const reading = await search.resultOf(pageReading)
  const { page, size } = reading
  if (options.readingKey) remember(options.readingKey, reading)
  const { detections: plates } = await search.resultOf(plateFinder)
  await checkpoint(signal)

  // A plate also names its state or town.
  const isOnPlate = (text: RotatedRect) =>
    plates.some(
      ({ bbox, ruledOut }) =>
        !ruledOut && contains(grown(boxToPixels(bbox, picture), 1.3, 2), text)
    )
  const texts = classify(page, options.keywords).flatMap((match) =>
    barsOver(page, match)
      .filter(
        ({ text }) =>
          match.subtype !== 'name' || match.label === 'keyword' || !isOnPlate(text)
      )
      .map((bar) => detectionOf(bar, match, lineAt(page, match.start).confidence, size))
  )
  return { detections: texts, words: wordsOf(reading) }
}

export const textFinder: Finder = {
  kinds: ['text'],
  models: OCR_MODELS,
  find,
}
