import type { TextSubtype } from '@lib/document/finding'
import { TEXT_LABEL_SUBTYPES, type TextLabel } from '@lib/document/textLabels'
import type { TextLine } from '../ocr/textLine'
import { paragraphsOf } from './layout'
import { unreadLines } from './legibility'
import { PRICE, type TextSpan } from './patterns'

export type TextMatch = TextSpan & Readonly<{ subtype: TextSubtype; label?: TextLabel }>
/** An unread line is handwritten, or in a script that the recogniser only guesses at. */
export type PageLine = TextLine & TextSpan & Readonly<{ isUnread: boolean }>

/**
 * Everything that was read, as one string, so that a pattern can follow a value onto
 * its next line. Lines of a paragraph are parted by "\n", and paragraphs by "\n¶\n".
 */
export type TextPage = Readonly<{
  text: string
  lines: readonly PageLine[]
  /** A bill, a menu or a statement, where unfamiliar words and short numbers are mostly goods. */
  isPriceList: boolean
}>

const LEAST_PRICES = 5
const PARAGRAPH_END = '¶\n'

export function pageOf(read: readonly TextLine[]): TextPage {
  const isPriceList = read.filter(({ text }) => PRICE.test(text)).length >= LEAST_PRICES
  const unread = unreadLines(read, isPriceList)
  const lines: PageLine[] = []
  let text = ''
  for (const paragraph of paragraphsOf(read)) {
    for (const line of paragraph) {
      const [start, end] = [text.length, text.length + line.text.length]
      lines.push({ ...line, start, end, isUnread: unread.has(line) })
      text += `${line.text}\n`
    }
    text += PARAGRAPH_END
  }
  return { text, lines, isPriceList }
}

export const textOf = (page: TextPage, { start, end }: TextSpan) =>
  page.text.slice(start, end)

export const overlap = (a: TextSpan, b: TextSpan) => a.start < b.end && b.start < a.end

export const lineAt = (page: TextPage, offset: number) =>
  page.lines.find(({ end }) => offset <= end) as PageLine

export const fillsLine = (page: TextPage, { start, end }: TextSpan) => {
  const line = lineAt(page, start)
  return !/\w/.test(page.text.slice(line.start, start) + page.text.slice(end, line.end))
}

/** What a value is: a subtype, or a finer label, which has one. */
export type ValueType = TextSubtype | TextLabel

const isLabel = (type: ValueType): type is TextLabel => type in TEXT_LABEL_SUBTYPES

export const as =
  (type: ValueType) =>
  ({ start, end }: TextSpan): TextMatch =>
    isLabel(type)
      ? { subtype: TEXT_LABEL_SUBTYPES[type], label: type, start, end }
      : { subtype: type, start, end }
