// What identifies a device, or says where it is.
import isIP from 'validator/lib/isIP.js'
import { as, type TextPage } from '../page'
import { findAll } from '../patterns'

/** The recogniser may add a space beside any dot or colon, and reads 0 as O. */
const IPV4 = /(?<![\d.]|\bv)[\dO]{1,3}(?: ?\. ?[\dO]{1,3}){3}(?!\d|\.\d)/g
const IPV6 = /(?<![\w:])(?:[\da-fOl]{1,4}(?: ?: ?){1,2}){2,7}[\da-fOl]{1,4}(?![\w:])/gi
const MAC =
  /(?<![\w:-])[\da-fOl] ?[\da-fOl](?: ?[:-] ?[\da-fOl] ?[\da-fOl]){5}(?![\w:-])/gi
const DECIMAL_DEGREES = String.raw`-?\d{1,3}\. ?\d{4,}[?*'"]?(?: ?[NSEW]\b)?`
const DEGREES_AND_MINUTES = String.raw`\d{1,3}\W? ?\d\d?' ?[\d.]{1,6}["']{0,2} ?`
const COORDINATES = new RegExp(
  String.raw`(?<![\d.])${DECIMAL_DEGREES}[,; ]{0,3}\n?${DECIMAL_DEGREES}|${DEGREES_AND_MINUTES}[NS],?\s?${DEGREES_AND_MINUTES}[EW]|(?<=\b(?:[Ll]at|[Ll]on|[Ll]ng|LAT|LON)[A-Za-z]{0,6}\W{1,3})-?\d{1,3}\.\d{3,}`,
  'g'
)
/** They are the same on every network. */
const WELL_KNOWN = /^(?:0|127|255)\./

export function deviceIdentifiers({ text }: TextPage) {
  const version4 = findAll(text, IPV4).filter((token) => {
    const address = token.text.replace(/ /g, '').replace(/O/g, '0')
    // A version number has four small parts as well.
    return isIP(address, 4) && !WELL_KNOWN.test(address) && /\d\d/.test(address)
  })
  // It has too many colons or letters for a time of day.
  const version6 = findAll(text, IPV6).filter(
    (token) =>
      /^(?=.*\w{4})(?:.*: ?:|(?:.*:){4})/.test(token.text) && /\d/.test(token.text)
  )
  return [
    ...findAll(text, MAC)
      .filter((token) => /:|[a-f]/i.test(token.text))
      .map(as('hardwareAddress')),
    ...[...version4, ...version6].map(as('ipAddress')),
    ...findAll(text, COORDINATES).map(as('coordinates')),
  ]
}
