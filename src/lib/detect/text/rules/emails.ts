import { isOrdinaryWord } from '../lexicon'
import { as, type TextPage, type TextSpan } from '../page'
import { findAll, findAt } from '../patterns'

/** The recogniser may add a space beside "@" or a dot, or lose the dot, and a line may wrap. */
const MAILBOX = String.raw`[\w%+-]+(?:(?:[.']|\. (?=[a-z\d]+@))[\w%+-]+){0,6}`
const ENDINGS = '(?:com|org|net|edu|gov|co|uk|de|fr|io)'
const DOMAIN = String.raw`[a-z\d-]+(?:(?: ?[.,]|\n\.)[a-z\d-]+|[.,]?[ \n]${ENDINGS}\b)+`
const EMAIL = new RegExp(
  String.raw`(?<![\w%+-])${MAILBOX}(?:(?:[ \n](?=@\S+\.${ENDINGS}\b))?@[ \n]?(?=[\w-]*[a-z])${DOMAIN}|@[a-z][a-z\d-]{2,})`,
  'gi'
)
const COMPLETE = new RegExp(String.raw`\.${ENDINGS}$`, 'i')
const WRAPPED_END = /\.?\n(?:[a-z\d-]*\.[a-z.]+\b|[a-z]{1,3}$|[b-z]\b)/my
/** An underscore lies under the line, and is often read as a space. */
const LOST_START = /(?<![\w@.-])([a-z][a-z\d.]*)(?:_? _?|[._]\n)$/

function withLostParts(page: TextPage, { start, end }: TextSpan): TextSpan {
  const before = LOST_START.exec(page.text.slice(Math.max(0, start - 32), start))
  const isLost = before && (before[0].includes('_') || !isOrdinaryWord(before[1] ?? ''))
  const rest =
    !COMPLETE.test(page.text.slice(start, end)) && findAt(page.text, WRAPPED_END, end)
  return { start: isLost ? start - before[0].length : start, end: rest ? rest.end : end }
}

export const emails = (page: TextPage) =>
  findAll(page.text, EMAIL).map((email) => as('email')(withLostParts(page, email)))
