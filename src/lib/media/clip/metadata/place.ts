import { viewOf } from '../../bytes'

const ISO_6709 = /^([+-])(\d+)(\.\d+)?([+-])(\d+)(\.\d+)?/
const DECIMALS = 6

const place = (latitude: number, longitude: number) => `${latitude},${longitude}`

/** Digits beyond those of the degrees are minutes, then seconds. */
function degreesOf(
  [sign, digits = '', fraction = '']: (string | undefined)[],
  width: number
) {
  const parts = [digits.slice(0, width), ...(digits.slice(width).match(/\d\d/g) ?? [])]
  parts.push(parts.pop() + fraction)
  const degrees = parts.reduce((sum, part, index) => sum + Number(part) / 60 ** index, 0)
  return sign === '-' ? -degrees : degrees
}

/** Reads ISO 6709, such as "+48.8577+002.2950+035.000/". */
export function parsePlace(text: string) {
  const parts = ISO_6709.exec(text)
  return parts
    ? place(degreesOf(parts.slice(1, 4), 2), degreesOf(parts.slice(4), 3))
    : undefined
}

export function placeText(location: string) {
  const parts = location.split(',').map((text, index) => {
    const [whole = '', fraction = ''] = Math.abs(Number(text))
      .toFixed(DECIMALS)
      .split('.')
    return `${Number(text) < 0 ? '-' : '+'}${whole.padStart(2 + index, '0')}.${fraction}`
  })
  return `${parts.join('')}/`
}

const LOCI_NAME_AT = 6

/** Reads 3GPP's `loci` box: a name, a role, then longitude and latitude in fixed point. */
export function parseLoci(bytes: Uint8Array) {
  const nameEnd = bytes.indexOf(0, LOCI_NAME_AT)
  const at = nameEnd + 2
  if (nameEnd < 0 || at + 8 > bytes.length) return undefined
  const view = viewOf(bytes)
  return place(view.getInt32(at + 4) / 0x10000, view.getInt32(at) / 0x10000)
}
