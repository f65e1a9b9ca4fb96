import { TEXT_THRESHOLDS } from './thresholds'
import lists from './wordLists.generated.json'

/** `list` holds sorted words, each between two line breaks. */
export function isListed(list: string, word: string) {
  for (let [first, last] = [0, list.length - 1]; first < last; ) {
    const before = list.lastIndexOf('\n', (first + last - 1) >> 1)
    const after = list.indexOf('\n', before + 1)
    const listed = list.slice(before + 1, after)
    if (listed === word) return true
    if (listed < word) first = after
    else last = before
  }
  return false
}

const setOf = (words: string) => new Set(words.trim().split(/\s+/))

/** Ordinary words that, with a capital, are more often someone's name. */
const MOSTLY_NAMES = setOf(`
  amber aria bill bob carol cliff daisy dean don drew earl eve frank gene glen grace harry hazel
  heather holly iris ivy jack jade jay ken lance lee lily maria marina mark martin mason mike
  nick pat patty penny peter poppy rob robin rose ruby sally sandy sue victor violet warren`)

const WORD_SURNAMES = setOf(`
  archer baker banks barber bell berry best bird bishop black bond booth brooks brown burns
  bush butler carpenter chambers chase cook cooper cross day dean farmer field fields fisher
  ford foster fox frost fuller gates gill grant gray green grey hall hardy hart hill hood hunt
  hunter king knight lamb lane law lee little long love marsh marshal martin mason may miles
  miller mills moon moss page park parks porter potter price reed rice rivers rose sharp
  shepherd short singer smith snow spencer steel stone swift tan turner wade walker wall ward
  waters webb wells west white winter wolf wood woods wright young`)

/** Not in the dictionary, and seldom a person: dates, screens' words, brands and places. */
const NOT_NAMES = setOf(`
  january february march april june july august september october november december jan feb
  mar apr jun jul aug sep sept oct nov dec monday tuesday wednesday thursday friday saturday
  sunday mon tue tues wed thu thur thurs fri sat sun christmas easter halloween
  app apps inbox login logout online offline wifi wi fi bluetooth username website checkout
  voicemail playlist podcast emoji selfie download downloads upload uploads admin config dev
  info faq ok okay pdf url api usb gps sms vat qty subtotal postcode passcode barcode eta est
  usd eur gbp aud cad inc ltd llc plc gmbh corp co gst amt incl excl pax reg doc inv acct dept attn ref tel fax ext pm am no nr id etc lol omg
  google gmail iphone ipad ios mac android samsung microsoft amazon facebook instagram whatsapp
  youtube tiktok netflix spotify uber paypal mastercard amex airbnb alexa siri tesla mercedes
  benz toyota honda nissan audi kia skoda volvo renault fiat nike adidas ikea tesco aldi lidl
  costco walmart starbucks fedex ups usps dhl github linux hilton marriott lufthansa ryanair
  english french german spanish italian chinese japanese american british european indian thai
  america europe asia africa england scotland ireland britain france germany spain italy india
  canada australia japan mexico brazil portugal holland usa uk california texas florida york
  london paris berlin madrid rome milan lisbon dublin vienna venice geneva zurich munich oslo
  amsterdam barcelona athens prague tokyo dubai delhi singapore toronto vancouver melbourne
  boston denver dallas houston chicago seattle miami atlanta vegas manchester edinburgh
  heathrow gatwick frankfurt san los las santa angeles hong kong
  der die das den dem des ein eine und ihr ihre sie wir ich mit von aus bei auf ist hallo alle
  le la les un une et du de au il elle mon ma mes votre vos merci bonjour el una del por para
  con hola mi su tu di da al lo ciao em na os het een uw`)

export function isOrdinaryWord(word: string) {
  const lower = word.toLowerCase()
  return NOT_NAMES.has(lower) || isListed(lists.dictionary, lower)
}

export const isEverydayWord = (word: string) =>
  isListed(lists.everydayWords, word.toLowerCase())

/** Such as "und" or "para". Many are also names somewhere else. */
export const isForeignStopWord = (word: string) =>
  isListed(lists.foreignStopWords, word.toLowerCase())

/** A country, state or province, written without spaces. */
export const isRegion = (name: string) =>
  name.length > 3 &&
  isListed(lists.regions, name.toLowerCase()) &&
  !isListed(lists.dictionary, name.toLowerCase())

/** Two ordinary words that lost the space between them count too. */
export function isOrdinaryText(word: string) {
  if (isOrdinaryWord(word)) return true
  if (word !== word.toUpperCase() && word.length < 12) return false
  for (let cut = 3; cut <= word.length - 3; cut++) {
    if (isOrdinaryWord(word.slice(0, cut)) && isOrdinaryWord(word.slice(cut))) return true
  }
  return false
}

/** Someone is called this, though it may be an ordinary word as well, like Will or Hope. */
export const canBeGivenName = (word: string) =>
  word.length > 1 && isListed(lists.givenNames, word.toLowerCase())

export function isGivenName(word: string) {
  const lower = word.toLowerCase()
  return MOSTLY_NAMES.has(lower) || (canBeGivenName(lower) && !isOrdinaryWord(lower))
}

export function isCommonGivenName(word: string) {
  const lower = word.toLowerCase()
  return (
    MOSTLY_NAMES.has(lower) ||
    (isListed(lists.commonGivenNames, lower) && !isOrdinaryWord(lower))
  )
}

/** Like Will or Hope. */
export const isNameAndWord = (word: string) =>
  isListed(lists.commonGivenNames, word.toLowerCase()) &&
  !NOT_NAMES.has(word.toLowerCase())

export const isListedSurname = (word: string) =>
  WORD_SURNAMES.has(word.toLowerCase()) ||
  (isListed(lists.surnames, word.toLowerCase()) && !isOrdinaryWord(word))

/** These begin more words than names. */
const NOT_HAN_SURNAMES =
  '方文成常安关向包易简任于於东東南西原星泉岸谷森堤関付白高金万萬温石江程章严嚴施申段毛康季尚何余餘週范範钱錢雷'

export const isHanSurname = (text: string) =>
  /^[\u4e00-\u9fff]+$/.test(text) &&
  isListed(lists.surnames, text) &&
  !NOT_HAN_SURNAMES.includes(text)

/** It is in some list: of words, names or places. */
export function isKnownWord(word: string) {
  const lower = word.toLowerCase()
  const others = [
    lists.commonGivenNames,
    lists.surnames,
    lists.regions,
    lists.foreignStopWords,
  ]
  return isOrdinaryText(word) || others.some((list) => isListed(list, lower))
}

/** An ordinary word but for one doubtful character, or for strokes that look alike. */
export function isMisreadWord(word: string, certainties: readonly number[]) {
  const lower = word.toLowerCase()
  const mended = [
    lower.replace(/rn/g, 'm'),
    lower.replace(/0/g, 'o'),
    lower.replace(/[1l]/g, 'i'),
    ...[...lower].flatMap((letter, at) => {
      const isDoubtful = (certainties[at] ?? 1) < TEXT_THRESHOLDS.confidence.sureCharacter
      const lookalikes = /[i1]/.test(letter) ? ['l'] : []
      const others = isDoubtful ? ['', ...'abcdefghiklmnoprstuvwy'] : lookalikes
      return others.map((other) => lower.slice(0, at) + other + lower.slice(at + 1))
    }),
  ]
  return mended.some((each) => each.length > 3 && isOrdinaryWord(each))
}

export const canBeSurname = (word: string) =>
  word.length > 1 &&
  (WORD_SURNAMES.has(word.toLowerCase()) || isGivenName(word) || !isOrdinaryText(word))

/** Straight after a given name, a capital is enough for all but the commonest words. */
export function canFollowGivenName(word: string) {
  const lower = word.toLowerCase()
  return canBeSurname(word) || !(isEverydayWord(lower) || NOT_NAMES.has(lower))
}

/** German gives every noun a capital, so there a word that the dictionary lacks means nothing. */
export const isGerman = (text: string) =>
  /\b(?:und|ist|der|das|mit|fur|bitte|nicht|[Il]hre?n?|Sie|vom|zum)\b|[a-z]{4}(?:ungen|nummer|betrag)\b/.test(
    text
  )
