import type { MetadataKey } from '@lib/document/metadata'
import { format } from 'date-fns/format'
import { isValid } from 'date-fns/isValid'
import { parseISO } from 'date-fns/parseISO'
import { positionOf } from './values'

const CLOCK_LENGTH = '2024-05-17T14:03:59'.length

function describeLocation(location: string) {
  const position = positionOf(location)
  if (!position) return location
  const side = (degrees: number, positive: string, negative: string) =>
    `${Math.abs(degrees).toFixed(5)}° ${degrees < 0 ? negative : positive}`
  return `${side(position.latitude, 'N', 'S')}, ${side(position.longitude, 'E', 'W')}`
}

/** Shows the camera's own clock, whatever the time zone of this device. */
function describeDate(date: string) {
  const [day = '', time = ''] = date.split('T')
  if (!isValid(parseISO(day))) return date
  const offset = date.slice(CLOCK_LENGTH)
  const clock = `${format(parseISO(day), 'd MMM yyyy')}, ${time.slice(0, 5)}`
  return offset ? `${clock} (UTC${offset})` : clock
}

/** A field's value as the screens show it. */
export function describe(key: MetadataKey, value: string) {
  if (key === 'location') return describeLocation(value)
  return key === 'date' ? describeDate(value) : value
}
