import { METADATA_KEYS, type Metadata, type MetadataKey } from '@lib/document/metadata'
import { utf8 } from '../bytes'

/** Together these fit the 64 KB that a JPEG allows for EXIF. */
const MAX_CAPTION_BYTES = 60_000
const MAX_NAME_BYTES = 500

/** EXIF's "2024:05:17 14:03:59", and ISO 8601 down to a bare day. */
const DATE =
  /^(\d{4})[:-](\d\d)[:-](\d\d)(?:[T ](\d\d):(\d\d)(?::(\d\d))?(?:\.\d+)?)?(?:(Z)|([+-](?:0\d|1[0-4])):?([0-5]\d))?/

export type Position = Readonly<{ latitude: number; longitude: number }>

export function positionOf(location: string): Position | null {
  const [latitude = NaN, longitude = NaN] = location.split(',').map(Number.parseFloat)
  const isOnEarth = Math.abs(latitude) <= 90 && Math.abs(longitude) <= 180
  return isOnEarth ? { latitude, longitude } : null
}

/** Six decimals are about ten centimetres. */
function cleanLocation(location: string) {
  const position = positionOf(location)
  if (!position) return ''
  const rounded = (degrees: number) => Number(degrees.toFixed(6))
  return `${rounded(position.latitude)},${rounded(position.longitude)}`
}

function cleanDate(text: string) {
  const match = DATE.exec(text.trim())
  if (!match) return ''
  const [, year, month, day, hour = '00', minute = '00', second = '00'] = match
  const [utc, offsetHours, offsetMinutes] = match.slice(7)
  const clock = `${year}-${month}-${day}T${hour}:${minute}:${second}`
  // Cameras whose clock was never set write zeros, and Date rolls 30 February over.
  const time = Date.parse(`${clock}Z`)
  if (Number.isNaN(time) || !new Date(time).toISOString().startsWith(clock)) return ''
  if (utc) return `${clock}+00:00`
  return offsetHours ? `${clock}${offsetHours}:${offsetMinutes}` : clock
}

const UNPRINTABLE = /[^\t\n -~\u00a0-\ud7ff\ue000-\u{10ffff}]/gu
const isContinuationByte = (byte = 0) => byte >> 6 === 0b10

/** Cuts between characters, never inside one. */
const cleanText = (maxBytes: number) => (text: string) => {
  const bytes = utf8(text.replace(UNPRINTABLE, '').trim())
  let end = Math.min(bytes.length, maxBytes)
  while (isContinuationByte(bytes[end])) end--
  return new TextDecoder().decode(bytes.subarray(0, end)).trim()
}

const CLEANERS: Readonly<Record<MetadataKey, (value: string) => string>> = {
  location: cleanLocation,
  date: cleanDate,
  make: cleanText(MAX_NAME_BYTES),
  model: cleanText(MAX_NAME_BYTES),
  lens: cleanText(MAX_NAME_BYTES),
  software: cleanText(MAX_NAME_BYTES),
  caption: cleanText(MAX_CAPTION_BYTES),
}

/** For each field, the first candidate that makes sense, in the one form that is written. */
export function firstValid(
  candidatesFor: (key: MetadataKey) => readonly (string | undefined)[]
): Metadata {
  return Object.fromEntries(
    METADATA_KEYS.flatMap((key) => {
      const value = candidatesFor(key)
        .map((candidate) => candidate && CLEANERS[key](candidate))
        .find(Boolean)
      return value ? [[key, value]] : []
    })
  )
}

/** What a file gives back after `metadata` is written to it. */
export const cleanMetadata = (metadata: Metadata) => firstValid((key) => [metadata[key]])
