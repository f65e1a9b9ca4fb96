import { isOrdinaryWord } from '../lexicon'
import { as, type TextPage } from '../page'
import { findAll, findAt, type TextSpan } from '../patterns'

/** The recogniser may add a space beside "@" or a dot, or lose the dot, and a line may wrap. */
const MAILBOX = String.raw`[\w%+$|!-]+(?:(?:[.']{1,2}| \.|[.,] (?=[\w-]+ ?@))[\w%+$|!-]+){0,6}\.?`
const ENDINGS = '(?:com|org|net|edu|gov|co|uk|de|fr|io)'
const DOMAIN = String.raw`[a-z\d-]+(?:(?: ?[.,]|\n\.|(?<=-)\n)[a-z\d-]+|[.,]?[ \n]${ENDINGS}\b)+`
/** A space before "@" is a slip only if a whole domain follows. Else it starts a handle or a price. */
const SPACED_AT = String.raw`[ \n](?=@ ?[a-z][\w .-]{0,30}[.,] ?${ENDINGS}\b|@ ?[a-z][\w-]+\.[a-z]{2})`
const EMAIL = new RegExp(
  String.raw`(?<![\w%+$|!-])${MAILBOX}(?:(?:${SPACED_AT})?@[ \n]?(?=[\w-]*[a-z])(?:\w{1,3} (?=\w+\.${ENDINGS}\b))?${DOMAIN}|@[a-z][a-z\d-]{2,})`,
  'gi'
)
const COMPLETE = new RegExp(String.raw`\.${ENDINGS}$`, 'i')
const WRAPPED_END = /\.?\n(?:[a-z\d-]*\.[a-z.]+\b(?![\w.]* ?@)|[a-z]{1,3}$|[b-z]\b)/my
/** An underscore lies under the line, and is often read as a space. */
const LOST_START = /(?<![\w@.-])([A-Za-z][\w.]*?)(?:_? _?|[._-]\n)$/

function withLostParts(page: TextPage, { start, end }: TextSpan): TextSpan {
  const before = LOST_START.exec(page.text.slice(Math.max(0, start - 40), start))
  const [whole = '', word = ''] = before ?? []
  const isLost =
    /_|\w\.\w/.test(whole) ||
    (/^[a-z]/.test(word) && word.length > 1 && !isOrdinaryWord(word))
  const rest =
    !COMPLETE.test(page.text.slice(start, end)) && findAt(page.text, WRAPPED_END, end)
  return { start: isLost ? start - whole.length : start, end: rest ? rest.end : end }
}

export const emails = (page: TextPage) =>
  findAll(page.text, EMAIL).map((email) => as('email')(withLostParts(page, email)))
