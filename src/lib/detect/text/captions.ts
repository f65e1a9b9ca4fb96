import { keyOf } from './confusions'
import { lineAbove, lineBelow, lineBeside } from './layout'
import { lineAt, type PageLine, type TextPage, textOf } from './page'
import { anyOf, findAll, findAt, listOf, type TextSpan } from './patterns'
import { CAPTIONS, type CaptionKind } from './vocabulary'

export type Caption = TextSpan &
  Readonly<{
    kind: CaptionKind
    /** Set out as a caption, by a colon or by standing alone, rather than a word in a sentence. */
    isExplicit: boolean
    opensLine: boolean
    /** Where its value may start, likeliest first. */
    valueStarts: readonly number[]
  }>

const LONGEST_CAPTION = 28
const MOST_WORDS_BEFORE = 2

const KINDS = new Map(
  Object.entries(CAPTIONS).flatMap(([kind, captions]) =>
    listOf(captions).map((caption) => [keyOf(caption), kind as CaptionKind] as const)
  )
)

const WORD =
  /[A-Z]?[a-z]+(?:[01][a-z]+)?|[A-Z]+(?:[01][A-Z]+)?(?![a-z])|\d+|[\u4e00-\u9fff]/g
const NUMBER_WORDS = anyOf(
  'number, numbers, num, no, nos, nr, nummer, numero, id, 号码, 號碼, 番号, 编号, 編號, 号, 號'
)
const NUMBER_WORD = new RegExp(`^ ?(?:${NUMBER_WORDS}(?![a-z])|#)`, 'i')
const FUSED_NUMBER_WORD = /(?:number|no|nr)$/i
const VERBS = anyOf('is, was, are, will be, ist, lautet, est, es')
/** What may stand between a caption and its value, a translation after a slash included. */
const LINK = new RegExp(
  `\\.?(?: ?${NUMBER_WORDS}(?![a-z])\\.?)?(?: ?\\([a-z ]+\\))?(?: ?/ ?[a-z ]+(?=:|$))*` +
    `(?:(?: (?:for|to|on|of) [a-z -]{3,28}?)?(?:[ \\n]${VERBS}(?![a-z])|'s|[是为]|(?=:))(?: now| still)?)?` +
    `(?! ?_[A-Za-z ])["'*]? ?(?:[:;=#]+|[-.,] )? ?#?(?:_+ ?(?=[A-Z(\\d]))?`,
  'imy'
)

/** "Member number" and "Patient ID" ask for no name. */
const numbered = <Kind>(kind: Kind) => (kind === 'name' ? 'identifier' : kind)

function kindOf(text: string) {
  const kind = KINDS.get(keyOf(text))
  if (kind || !FUSED_NUMBER_WORD.test(text)) return kind
  return numbered(KINDS.get(keyOf(text.replace(FUSED_NUMBER_WORD, ''))))
}

/** The cells that may hold the value of a caption that stands alone. */
function cellsNear(line: PageLine, { lines }: TextPage) {
  // A caption that wraps has its value beside its first line.
  const firstLine = /^[a-z]/.test(line.text) ? lineAbove(line, lines) : undefined
  const beside = lineBeside(line, lines) ?? (firstLine && lineBeside(firstLine, lines))
  return [beside, lineBelow(line, lines)]
}

function captionAt(page: TextPage, span: TextSpan, named: CaptionKind, place: number) {
  const link = findAt(page.text, LINK, span.end)
  if (!link) return []
  const { end } = link
  const line = lineAt(page, end)
  const kind = NUMBER_WORD.test(link.text) ? numbered(named) : named
  const opensLine = place === 0
  const hasColon = /[:;=#]/.test(link.text)
  if (end < line.end) {
    const isPair =
      opensLine &&
      (/[^ -~]/.test(textOf(page, span)) ||
        (/^[^ ]+$/.test(page.text.slice(end, line.end)) && page.text[end - 1] === ' '))
    return [
      {
        ...span,
        end,
        kind,
        opensLine,
        isExplicit: hasColon || isPair,
        valueStarts: [end],
      },
    ]
  }
  // "To" and "from" are also how sentences end before they wrap.
  const isExplicit = hasColon || place <= (kind === 'party' ? 0 : MOST_WORDS_BEFORE)
  const cells = isExplicit ? cellsNear(line, page) : [lineBelow(line, page.lines)]
  const valueStarts = cells.flatMap((cell) => cell?.start ?? [])
  return [{ ...span, end, kind, opensLine, isExplicit, valueStarts }]
}

function captionsIn(page: TextPage, line: PageLine) {
  const words = findAll(line.text, WORD)
  const captions: Caption[] = []
  words.forEach(({ start }, place) => {
    if (line.start + start < (captions.at(-1)?.end ?? 0)) return
    const ends = words.slice(place, place + 5).reverse()
    for (const { end } of ends) {
      const kind = end - start <= LONGEST_CAPTION && kindOf(line.text.slice(start, end))
      if (!kind) continue
      const span = { start: line.start + start, end: line.start + end }
      captions.push(...captionAt(page, span, kind, place))
      return
    }
  })
  return captions
}

export const captionsOf = (page: TextPage) =>
  page.lines.flatMap((line) => captionsIn(page, line))
