import { METADATA_KEYS, type Metadata, type MetadataKey } from '@lib/document/metadata'
import type { MetadataTags } from 'mediabunny'
import { firstValid } from '../../metadata/values'
import { parseLoci, parsePlace, placeText } from './place'

const APPLE = 'com.apple.quicktime'

/**
 * Where cameras and editors put each field, in lower case and in order of trust.
 * The first is the one that an export writes, because every gallery reads it.
 */
export const TAG_NAMES: Readonly<Record<MetadataKey, readonly string[]>> = {
  location: ['©xyz', `${APPLE}.location.iso6709`, 'location', 'location-eng', 'loci'],
  date: ['©day', `${APPLE}.creationdate`, 'date', 'date_recorded', 'creation_time'],
  make: ['©mak', `${APPLE}.make`, 'com.android.manufacturer', 'make'],
  model: ['©mod', `${APPLE}.model`, 'com.android.model', 'model'],
  // It lies in a track's own box, which an export cannot write.
  lens: [],
  software: ['©swr', `${APPLE}.software`, 'com.android.version', '©too', 'encoder'],
  caption: [
    '©des',
    `${APPLE}.description`,
    'desc',
    'description',
    '©cmt',
    `${APPLE}.comment`,
    'comment',
    '©nam',
    `${APPLE}.title`,
    'title',
  ],
}

function candidateOf(key: MetadataKey, value: unknown) {
  if (key === 'location' && value instanceof Uint8Array) return parseLoci(value)
  if (typeof value !== 'string') return undefined
  return key === 'location' ? parsePlace(value) : value
}

export function metadataOf({ raw = {}, creationTime, title }: MetadataTags): Metadata {
  const values = new Map<string, unknown>([
    ['creation_time', creationTime?.toJSON()],
    ['title', title],
    ...Object.entries(raw).map(([name, value]) => [name.toLowerCase(), value] as const),
  ])
  return firstValid((key) =>
    TAG_NAMES[key].map((name) => candidateOf(key, values.get(name)))
  )
}

/** Tags that hold these fields and nothing else, not even the time of writing. */
export function tagsOf(metadata: Metadata): MetadataTags {
  const entries = METADATA_KEYS.flatMap((key) => {
    const value = metadata[key]
    const [name] = TAG_NAMES[key]
    if (!value || !name) return []
    return [[name, key === 'location' ? placeText(value) : value]]
  })
  const isInstant = metadata.date !== undefined && /[+-]\d\d:\d\d$/.test(metadata.date)
  return {
    raw: Object.fromEntries(entries),
    creationTime: isInstant ? new Date(metadata.date as string) : null,
  }
}
