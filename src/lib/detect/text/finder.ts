import type { Detection } from '@lib/document/finding'
import { padded, type RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { Finder, FinderResult, Search } from '../finder'
import { rectContains } from '../ocr/lineGeometry'
import { OCR_MODELS } from '../ocr/lines'
import { greyCrops } from '../plates/ground'
import { platesAmong } from '../plates/plates'
import { barsOver } from './bars'
import { classify } from './classify'
import { lineAt } from './page'
import { detectionOf, pageReading, remember, wordsOf } from './reading'

async function find(search: Search): Promise<FinderResult> {
  const { picture, options, signal } = search
  const reading = await search.resultOf(pageReading)
  const { page, size } = reading
  if (options.readingKey) remember(options.readingKey, reading)
  const plates = await platesAmong(picture, page.lines)
  await checkpoint(signal)

  // A plate also names its state or town.
  const isOnPlate = (text: RotatedRect) =>
    plates.some(({ outline }) => rectContains(padded(outline, outline.h / 2), text))
  const texts = classify(page, options.keywords).flatMap((match) =>
    barsOver(page, match)
      .filter(
        ({ text }) =>
          match.subtype !== 'name' || match.label === 'keyword' || !isOnPlate(text)
      )
      .map((bar) => detectionOf(bar, match, lineAt(page, match.start).confidence, size))
  )
  const plateDetections = plates.map<Detection>(({ outline, score }) => ({
    ...detectionOf({ text: outline, cover: outline }, { subtype: 'secret' }, score, size),
    kind: 'plate',
    textSubtype: null,
  }))
  return { detections: [...plateDetections, ...texts], words: wordsOf(reading) }
}

export const textFinder: Finder = {
  kinds: ['text', 'plate'],
  models: [...OCR_MODELS, greyCrops],
  find,
}
