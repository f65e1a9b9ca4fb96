import { extentOn } from '../../ocr/lineGeometry'
import type { Caption } from '../captions'
import { as, lineAt, textOf, type ValueType } from '../page'
import { findAll, shifted } from '../patterns'
import type { CaptionKind } from '../vocabulary'
import { type ValueSite, valueAt } from './values'

type CaptionContext = Omit<ValueSite, 'caption' | 'offset'>

const DIGITS =
  /(?<![\w$.,:/-])(?!(?:19|20)\d\d\b(?!$))\d{4,8}(?![\w%/-]|[.,:]\d| \d| [A-Z][A-Z])/g
const PASSWORD = /(?<![^\s=])(?=\S*\d)(?=\S*[a-z]{3})[^\s@/:=]{8,}(?!\S)/g
const REFERENCE =
  /\b(?=[A-Z\d-]*\d[A-Z\d-]*\d|\w*\d[A-Z])(?=[\d-]*[A-Z])[A-Z\d][A-Z\d-]{5,}\b/g

/** What a value looks like when its caption is only somewhere near, as in a question and its answer. */
const LOOSE_VALUES: Partial<Record<CaptionKind, readonly [ValueType, RegExp]>> = {
  code: ['code', DIGITS],
  password: ['password', PASSWORD],
  username: ['password', PASSWORD],
  booking: ['booking', REFERENCE],
}
/** In line heights. */
const REACH = { above: 2, below: 5 }

function looseValues({ page, numbers }: CaptionContext, caption: Caption) {
  const [subtype, pattern] = LOOSE_VALUES[caption.kind] ?? []
  if (!subtype || !pattern) return []
  const own = lineAt(page, caption.start)
  // A column's heading on a bill asks no question.
  if (page.isPriceList && !/[a-z]{2} [a-z]{2}/.test(own.text)) return []
  return page.lines
    .filter((line) => {
      const top = extentOn(own, line).top / own.h
      return top > -REACH.above - 0.5 && top < REACH.below
    })
    .flatMap((line) =>
      findAll(textOf(pattern === DIGITS ? numbers : page, line), pattern).map((value) =>
        shifted(value, line.start)
      )
    )
    .map(as(subtype))
}

/** The first value that fits each caption, after, beside or under it; failing that, any close by. */
export function captioned(captions: readonly Caption[], context: CaptionContext) {
  const { page } = context
  const isHeading = (caption: Caption) =>
    caption.isExplicit &&
    (caption.end === lineAt(page, caption.start).end ||
      textOf(page, caption).includes(':'))
  const headings = new Set(
    captions.filter(isHeading).flatMap(({ start, end }) => {
      const line = lineAt(page, start)
      // "Approved by" is a heading from its first word.
      return end === line.end && /\bby\W*$/i.test(line.text) ? [start, line.start] : start
    })
  )
  const values = captions.map(
    (caption) =>
      caption.valueStarts
        .filter((offset) => !headings.has(offset))
        .flatMap((offset) => valueAt({ ...context, caption, offset }) ?? [])[0]
  )
  return {
    values: values.flatMap((value) => value ?? []),
    loose: captions.flatMap((caption, at) =>
      values[at] ? [] : looseValues(context, caption)
    ),
  }
}
