import { anyOf, findAll, type Token } from '../patterns'

const PLAIN_TYPES = anyOf(
  'street, road, avenue, lane, drive, crescent, terrace, boulevard'
)
const SHORT_TYPES = anyOf('st, rd, ave')
const OTHER_TYPES = anyOf(`
  av, ln, dr, blvd, way, court, ct, place, pl, ter, tce, cres, close, square, sq, gardens, gdns,
  grove, hill, park, parkway, pkwy, highway, hwy, circle, cir, trail, trl, row, mews, walk,
  parade, pde, rise, view, loop, plaza, alley, quay, wharf, green, heights, ridge, crossing, cove,
  esplanade, broadway, circuit, vale, passage, path, pike, turnpike, junction, yard, marg, nagar`)
export const STREET_ENDINGS = anyOf(String.raw`
  stra(?:ss|[bs8]|f3)e, str\.?, weg, platz, gasse, allee, damm, ufer, straat, laan, gracht, plein,
  kade, singel, dijk, gatan, vagen, gata, veien, vej, gade, katu, utca`)
const OPENINGS = anyOf(String.raw`
  rue, avenue, avda\.?, av\.?, boulevard, bd, chemin, impasse, allee, quai, place, route, cours,
  calle, c/, carrer, avenida, paseo, plaza, camino, carrera, via, viale, piazza, corso, largo,
  vicolo, strada, rua, travessa, praca, estrada, alameda, ul\.?, ulica, aleja`)

/** Wherever one of these stands in a line, the line names a street. */
export const STREET_WORDS = `
  street, st, road, rd, avenue, ave, av, lane, drive, boulevard, blvd, highway, hwy, crescent,
  terrace, parkway, broadway, rue, chemin, impasse, quai, calle, avenida, avda, carrera, carrer,
  paseo, rua, travessa, viale, piazza, corso, strada, str, ulica, ulice, ul, aleja, utca, caddesi,
  cadde, cad, sokak, sokagi, sok, bulvari, mahallesi, mah, jalan, jln, jl, lorong, lrg, lebuh,
  lebuhraya, persiaran, marg, nagar, soi, thanon, duong`

const STATES =
  '(?:A[KLRZ]|C[AOT]|D[CE]|FL|GA|HI|I[ADLN]|K[SY]|LA|M[ADEINOST]|N[CDEHJMVY]|O[HKR]|PA|RI|S[CD]|T[NX]|UT|V[AT]|W[AIVY])'
/** Postcodes that need no street beside them: American, Australian, British and Canadian. */
export const POSTCODE = new RegExp(
  [
    String.raw`(?<=[a-z][,.]?[ \n]?|[A-Z][, \n]{1,2})${STATES},?[ \n]?\d{5}(?:-\d{4})?\b`,
    String.raw`(?:N[Ss]W|V[Ii]C|QLD|TAS|\b(?:ACT|WA|SA|NT))[ \n]?\d{4}\b`,
    String.raw`(?<![A-Z\d-])[A-Z]{1,2}O?\d[A-Z\d]?[ \n][\dO][ABD-HJLNP-UW-Z]{2}\b`,
    String.raw`\b[A-Z]\d[A-Z] \d[A-Z]\d\b`,
    String.raw`\b(?:ON|QC|BC|AB|MB|SK|NS|NB) [A-Z]\w\w ?\d\w\w\b`,
  ].join('|'),
  'g'
)

export const HOUSE = String.raw`\d{1,5}[A-Za-z]?(?:[/-]\d{1,5}[A-Za-z]?)?`
const GAP = '[ \\n]?'
const PART = String.raw`(?:[a-z][a-z'.-]{0,24}|\d{1,3}(?:st|nd|rd|th))`
const TYPES = `(?:${PLAIN_TYPES}|${SHORT_TYPES}|${OTHER_TYPES})`
const LAST_NUMBER = String.raw`${HOUSE}\b(?![:.]\d)`

const pattern = (source: string) => new RegExp(source, 'gi')
/** 27 Quillon Road */
const ENGLISH = pattern(
  String.raw`(?<![\d:$]|\d[.,]|(?:exit|junction|route) \d*)${HOUSE},?${GAP}(?:${PART}[ \n]){0,3}?${PART}${GAP}${TYPES}(?![a-z])`
)
/** Lindenstraße 4 */
const COMPOUND = pattern(
  String.raw`\b[a-z][a-z-]{2,30}[ -]?${STREET_ENDINGS}${GAP}${LAST_NUMBER}`
)
/** 12 rue Oberkampf, or Via Roma 12 */
const ROMANCE = pattern(
  String.raw`\b${HOUSE}(?: bis)?,?${GAP}${OPENINGS}[ \n](?:(?:de|du|des|la|d[aeo]s?|del) ){0,2}[a-z'-]+|` +
    String.raw`\b${OPENINGS}(?:[ \n][a-z'.-]+){1,5}?,?${GAP}${LAST_NUMBER}`
)
const POST_BOX = pattern(
  String.raw`\b(?:P\.? ?[O0]\.? ?Box|Postfach|Postbus|Apartado) ?\d+`
)

/** They show that "2 days by road" is a sentence. */
const SMALL_WORDS = new RegExp(
  String.raw`\b${anyOf(`
    a, an, the, to, of, in, on, at, by, for, and, or, your, my, our, this, from, with, is, via,
    mins?, minutes?, hours?, days?, km, miles?, [ap]m, new, more, please`)}\b`
)
const SURE_TYPE = new RegExp(`(?:${PLAIN_TYPES}|[ \\n]${SHORT_TYPES})$`, 'i')
const ANY_TYPE = new RegExp(`^${TYPES}$`, 'i')

/** A type that is also a word, or the end of one, needs its capital. */
function endsInType({ text }: Pick<Token, 'text'>) {
  const lastWord = /[A-Z][a-z]+$|[A-Z]+$/.exec(text)?.[0] ?? ''
  return SURE_TYPE.test(text) || ANY_TYPE.test(lastWord)
}

/** A street with no house number, which is an address only beside its town. */
export const isStreetName = (text: string) =>
  /^[A-Z][\w.'-]*(?:,? [A-Z][\w.'-]*){1,5},?$/.test(text) &&
  endsInType({ text: text.replace(/,$/, '') })

/** Streets with their house numbers. */
export const streetsIn = (text: string) =>
  [
    ...findAll(text, ENGLISH).filter(endsInType),
    ...findAll(text, COMPOUND),
    ...findAll(text, ROMANCE).filter((street) => /.[A-Z]| rue /.test(street.text)),
    ...findAll(text, POST_BOX),
  ].filter((street) => !SMALL_WORDS.test(street.text))
