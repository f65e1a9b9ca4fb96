import {
  canBeGivenName,
  canBeSurname,
  canFollowGivenName,
  isGivenName,
  isOrdinaryText,
} from '../lexicon'
import { lineAt, type TextPage, textOf } from '../page'
import { anyOf, findAll, shifted, type TextSpan, type Token } from '../patterns'

export const TITLES = anyOf(`
  mr, mrs, ms, miss, mx, dr, prof, herr, herrn, frau, mme, mlle, monsieur, madame, sr, sra,
  senor, senora, sig, dott, dhr, mevr`)
export const GREETINGS = anyOf(`
  hi, hello, hey, dear, thanks, thank you, cheers, welcome, welcome back, good morning,
  good afternoon, good evening, happy birthday, congratulations, my name is, c/o, ask, tell, told,
  met, call, ring, text, hallo, liebe, lieber, danke, bonjour, salut, cher, chere, merci, hola, estimad[oa],
  querid[oa], gracias, ciao, gentile, car[oa], ola, prezad[oa], beste, hoi, hej`)
const TITLE = new RegExp(`^${TITLES}$`, 'i')
const PARTICLES = anyOf(`
  van, von, der, den, ter, te, vom, de, del, della, di, da, dos, du, la, le, bin, binti, bint, al, el`)

/** A capitalised word or an initial. Capitals also part words that lost their space. */
const WORD = /(?:[OD]'|(?:Ma?c|D[eiu]|L[ae])(?=[A-Z]))?(?:[A-Z][a-z]+|[A-Z]+(?![a-z]))/g
/** Keys, addresses on the web and the like, in which capitals mean nothing. */
const CODE = /[^\s,;:<>()]*(?:[\d_=@]|[a-z][./][a-z])[^\s,;:<>()]*/g
const JOINT = new RegExp(`^(?:"? "?|-)?(?:${PARTICLES}[ -]){0,2}$`)
/** What ends the name of a firm. */
export const COMPANY = new RegExp(
  String.raw`\b${anyOf(`
    ltd, limited, inc, llc, llp, plc, corp, corporation, company, gmbh, sarl, pty, pte, sdn, bhd,
    s/b, enterprise, enterprises, trading`)}\b[.,]*`,
  'gi'
)
/** With one of these, a name is that of a place or a business. */
export const NOT_PEOPLE = new RegExp(
  String.raw` ${anyOf(`
    station, airport, hotel, university, college, school, hospital, museum, bank, cafe,
    restaurant, airlines, airways, research, center, centre, laboratory, group, marketing,
    management, avenue, ave, road, rd`)}\b|${COMPANY.source}`,
  'i'
)

const IS_PARTICLE = new RegExp(`^${PARTICLES}$`, 'i')
const LONGEST_NAME = 6

export const isInitial = ({ text }: Token) => text.length === 1
export const isUnfamiliar = ({ text }: Token) => text.length > 2 && !isOrdinaryText(text)

export const spanOf = (words: readonly Token[]): TextSpan => ({
  start: words[0]?.start ?? 0,
  end: words.at(-1)?.end ?? 0,
})

function areJoined(text: string, before: Token, word: Token) {
  const gap = text.slice(before.end, word.start)
  // Only a sentence wraps in the middle of a name; in a list, the next line is something else.
  if (gap === '\n')
    return (
      /\s[a-z]+,? $/.test(text.slice(Math.max(0, before.start - 16), before.start)) &&
      isUnfamiliar(word)
    )
  return JOINT.test(isInitial(before) ? gap.replace('.', '') : gap)
}

/** Capitalised words that follow one another, titles left out. */
export function runsIn(text: string): Token[][] {
  const prose = text.replace(CODE, (code) => '~'.repeat(code.length))
  const runs: Token[][] = []
  for (const word of findAll(prose, WORD)) {
    if (TITLE.test(word.text)) continue
    const run = runs.at(-1)
    const before = run?.at(-1)
    if (run && before && areJoined(prose, before, word)) run.push(word)
    else runs.push([word])
  }
  return runs
}

/** The first word, and those after it that can belong to the same name. */
export function withSurnames(run: readonly Token[]) {
  const name = run.slice(0, 1)
  for (const word of run.slice(1, LONGEST_NAME)) {
    const isExpected = name.every(
      (each, at) => isInitial(each) || (at === 0 && isGivenName(each.text))
    )
    const isAfterInitials = name.length > 1 && name.every(isInitial)
    const fits =
      isAfterInitials ||
      (isExpected ? canFollowGivenName(word.text) : canBeSurname(word.text))
    if (!fits && !isInitial(word) && !IS_PARTICLE.test(word.text)) break
    name.push(word)
  }
  return name.length > 1 && name.at(-1)?.text === 'I' ? name.slice(0, -1) : name
}

const LEAD_IN = new RegExp(`^[" ]*(?:${TITLES}\\.? ?)?(?:${PARTICLES} ){0,2}$`, 'i')
const WHOLE_NAME = /^[A-Za-z.'"-]+(?:(?:, ?| ?[/^~] ?| )[A-Za-z.'"-]+){0,4}$/

/** The name at a place where a caption, a greeting or the layout says to expect one. */
export function nameAt(page: TextPage, offset: number): TextSpan | null {
  const { end } = lineAt(page, offset)
  const rest = page.text.slice(offset, end)
  const runs = runsIn(rest).map((run) => run.map((word) => shifted(word, offset)))
  const [first] = runs[0] ?? []
  if (!first || !LEAD_IN.test(page.text.slice(offset, first.start))) return null

  const words = runs.flat()
  const isFirm =
    !isGivenName(first.text) &&
    NOT_PEOPLE.test(textOf(page, spanOf(runs[0]?.slice(0, 3) ?? [])))
  if (isFirm || page.text[first.end] === ':') return null
  const isAllName =
    WHOLE_NAME.test(rest) && !/ [a-z]{4}| (?:is|and|at|on|in|to|for|has|was) /.test(rest)
  const isTelling = (word: Token) => word.text.length > 1 && !isOrdinaryText(word.text)
  if (isAllName && (words.some(isTelling) || isGivenName(first.text))) {
    // A sentence may end with the name, and the next begin.
    const next = /[a-z]{3}\. (?=[A-Z][a-z]*$)/.exec(rest.slice(first.start - offset))
    return {
      start: first.start,
      end: next ? first.start + next.index + 3 : spanOf(words).end,
    }
  }
  const name = withSurnames(runs[0] ?? [])
  const opens =
    name.length > 1
      ? isInitial(first) || canBeGivenName(first.text) || canBeSurname(first.text)
      : isTelling(first) || isGivenName(first.text)
  return opens ? spanOf(name) : null
}
