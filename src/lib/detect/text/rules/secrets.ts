import isIdentityCard from 'validator/lib/isIdentityCard.js'
import { isOrdinaryWord } from '../lexicon'
import { as, type TextPage, type ValueType } from '../page'
import { anyOf, digitsOf, findAll, findAt, type TextSpan, type Token } from '../patterns'

const TOKEN_PREFIXES = anyOf(
  String.raw`[spr]k[_ ](?:[lL]ive|test)[_ ], sk-, gh[pousr][_ ], github_pat_, glpat-, xox[abprs]-,
  AKIA, ASIA, AIza, ya29\., eyJ, npm_, hf_, whsec_, SG\., shpat_`
)
const SECRET_NAMES = anyOf(
  'secret, token, passw(?:or)?d, pass, pwd, key, credentials?, auth, salt, dsn'
)

const KEYS = [
  new RegExp(String.raw`\b${TOKEN_PREFIXES}[\w./+=-]{12,}`, 'g'),
  // A setting such as DB_PASSWORD=… or "apiKey": "…". Underscores are often read as spaces.
  new RegExp(
    String.raw`${SECRET_NAMES}(?:[_ -]{0,2}(?:id|base))?(?: ?= ?["']?| ?["'] ?: ?["']) ?([^\s"']{3,})`,
    'gim'
  ),
  // The credentials in an address such as postgres://user:password@host.
  /:\/\/([^\s:/@]*:[^\s@]+)(?=@)/g,
  /PRIVATE ?KEY[ -]*\n((?:[\w+/= ]{4,}\n)*[\w+/= ]{4,})$/gm,
  /(?<=Authorization: ?(?:Basic|Bearer|Token) ?)\S{8,}/g,
  /\b[A-Z\d]{4,5}(?:-[A-Z\d]{4,5}){3,}\b/g,
]

/** Known by their layout alone, since one misread character would fail their checks. */
const NUMBERS: readonly (readonly [ValueType, RegExp])[] = [
  // IBAN
  [
    'accountNumber',
    /\b[A-Z]{2}[\dO]\d[ \n]?[A-Za-z\d]{4}(?:[ \n]?(?=[A-Z]{0,3}\d)[A-Z\d]{4}){2,6}(?:[ \n]?\d[A-Z\d]{0,2}\b)?/g,
  ],
  // A British sort code and account
  ['accountNumber', /\b\d\d-\d\d-\d\d\W{1,3}\d{8}\b|\b\d{8}\W{1,3}\d\d-\d\d-\d\d\b/g],
  // United States social security, British national insurance, Malaysian identity card
  ['identityNumber', /(?<![\d-])(?:\d{3}-\d\d-\d{4}|\d{6}-\d\d-\d{4})(?![\d-])/g],
  ['identityNumber', /\b[A-Z]{2} ?\d\d ?\d\d ?\d\d ?[A-D]\b/g],
  // Spanish, Italian and Brazilian tax numbers
  ['identityNumber', /\b(?:\d{8}|[XYZ]\d{7})-?[A-Z]\b/g],
  ['identityNumber', /\b[A-Z]{6}\d\d[A-Z]\d\d[A-Z]\d{3}[A-Z]\b/g],
  ['identityNumber', /\b\d{3}\.\d{3}\.\d{3}-\d\d\b/g],
  // British driving licence
  ['identityNumber', /\b[A-Z9]{5} ?\d{6} ?[A-Z9]{2}\d[A-Z]{2}\b/g],
  // Vehicle identification number
  ['serialNumber', /\b(?=\d*[A-Z])[A-Z\d]{12}\d{5}\b/g],
  // UPS, and the Universal Postal Union
  ['trackingNumber', /\b1Z(?: ?[A-Z\d]){16}\b|\b[A-Z]{2}(?: ?\d){9} ?[A-Z]{2}\b/g],
  // As a medical image prints it, beside the patient's sex or age
  [
    'birthDate',
    /\b(?:\d{4}[./-]\d\d[./-]\d\d|\d\d[./-]\w{2,3}[./-]\d{4})(?=,? \(?(?:[MF]|\d{1,3} ?Y)\b)/g,
  ],
]

/** These have no layout to speak of, so their check digits must agree. */
const CHECKED_CARDS = ['zh-CN', 'zh-TW', 'zh-HK'] as const
const CHECKED =
  /(?<![A-Za-z\d])(?:\d{17}[\dX]|[A-Z][12]\d{8}|[A-Z]{1,2}\d{6}\([\dA]\))(?![A-Za-z\d])/g

const CODE_FIRST =
  /\b(?:[A-Z]-)?\d{3,4}[ -]?\d{1,4}(?= ?(?:is|ist|est|es) ?(?:your|the|dein|ihr|votre|tu|su)[\w -]{0,30}(?:code|codigo|pin|otp|password))/gi
const LONG_TOKEN = /[\w+/-]{10,}=*/g

/** Changes between digits, capitals and small letters more often than words and paths do. */
function looksRandom({ text }: Token) {
  const runs = text.match(/[A-Z]?[a-z]+|[A-Z]+|\d+/g) ?? []
  const inWords = runs.filter((run) => run.length > 3 && isOrdinaryWord(run)).join('')
  const isMixed =
    text.length >= 20
      ? /[a-z]/i.test(text) && digitsOf(text).length > 1
      : /\d[A-Za-z]/.test(text) && /[a-z][A-Z]/.test(text)
  return isMixed && runs.length > text.length / 4 && inWords.length < text.length / 4
}

const NEXT_PIECE = / ([^\s"':=#]+)(?=["'\s])/y
const WRAPPED_REST = /(?:\n[\w+/.-]{6,}=*$)+/my

const endsKey = (word: string) =>
  /^(?:[A-Z][a-z]{2,}|[aI]|\W*)$/.test(word) ||
  (/^.[a-z]+$/.test(word) && isOrdinaryWord(word))

/** A key goes on past the spaces that the recogniser puts into it, and onto further lines. */
export function wholeKey<S extends TextSpan>({ text }: TextPage, key: S): S {
  let { end } = key
  for (
    let piece = findAt(text, NEXT_PIECE, end);
    piece;
    piece = findAt(text, NEXT_PIECE, end)
  ) {
    if (endsKey(piece.text.replace(/[.,!?]$/, ''))) break
    end = piece.end
  }
  const rest = end - key.start >= 20 ? findAt(text, WRAPPED_REST, end) : null
  return { ...key, end: rest?.end ?? end }
}

export function secrets(page: TextPage) {
  const keys = KEYS.flatMap((pattern) => findAll(page.text, pattern))
  const cards = findAll(page.text, CHECKED).filter(({ text }) =>
    CHECKED_CARDS.some((locale) => isIdentityCard(text, locale))
  )
  return [
    ...keys.map((key) => as('secret')(wholeKey(page, key))),
    ...NUMBERS.flatMap(([type, pattern]) => findAll(page.text, pattern).map(as(type))),
    ...cards.map(as('identityNumber')),
    ...findAll(page.text, CODE_FIRST).map(as('code')),
  ]
}

/** Long strings that no caption or prefix explains. */
export const randomStrings = (page: TextPage) =>
  findAll(page.text, LONG_TOKEN)
    .filter(looksRandom)
    .map((token) => as('secret')(wholeKey(page, token)))
