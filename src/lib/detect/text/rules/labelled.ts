import type { TextSubtype } from '@lib/document/finding'
import { extentOn } from '../../ocr/lineGeometry'
import type { Caption } from '../captions'
import { as, lineAt, type TextPage, textOf } from '../page'
import { findAll, shifted } from '../patterns'
import type { CaptionKind } from '../vocabulary'
import { type ValueSite, valueAt } from './values'

type CaptionContext = Omit<ValueSite, 'label' | 'offset'>

const DIGITS = /(?<![\w$.,:/-])(?!(?:19|20)\d\d\b(?!$))\d{4,8}(?![\w%/-]|[.,:]\d| \d)/g
const PASSWORD = /(?<!\S)(?=\S*\d)(?=\S*[a-z]{3})[^\s@/:]{8,}(?!\S)/g
const REFERENCE =
  /\b(?=[A-Z\d-]*\d[A-Z\d-]*\d|\w*\d[A-Z])(?=[\d-]*[A-Z])[A-Z\d][A-Z\d-]{5,}\b/g

/** What a value looks like when its label is only somewhere near, as in a question and its answer. */
const LOOSE_VALUES: Partial<Record<CaptionKind, readonly [TextSubtype, RegExp]>> = {
  code: ['secret', DIGITS],
  password: ['secret', PASSWORD],
  username: ['secret', PASSWORD],
  booking: ['booking', REFERENCE],
}
/** In line heights. */
const REACH = { above: 2, below: 5 }

function looseValues(page: TextPage, label: Caption) {
  const [subtype, pattern] = LOOSE_VALUES[label.kind] ?? []
  if (!subtype || !pattern) return []
  const own = lineAt(page, label.start)
  return page.lines
    .filter((line) => {
      const top = extentOn(own, line).top / own.h
      return top > -REACH.above - 0.5 && top < REACH.below
    })
    .flatMap((line) =>
      findAll(line.text, pattern).map((value) => shifted(value, line.start))
    )
    .map(as(subtype))
}

/** The first value that fits each label, after, beside or under it; failing that, any close by. */
export function labelled(labels: readonly Caption[], context: CaptionContext) {
  const { page } = context
  const isHeading = (label: Caption) =>
    label.isExplicit &&
    (label.end === lineAt(page, label.start).end || textOf(page, label).includes(':'))
  const headings = new Set(labels.filter(isHeading).map(({ start }) => start))
  const values = labels.map(
    (label) =>
      label.valueStarts
        .filter((offset) => !headings.has(offset))
        .flatMap((offset) => valueAt({ ...context, label, offset }) ?? [])[0]
  )
  return {
    values: values.flatMap((value) => value ?? []),
    loose: labels.flatMap((label, at) => (values[at] ? [] : looseValues(page, label))),
  }
}
