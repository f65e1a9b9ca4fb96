export type MetadataGroup = 'location' | 'date' | 'device' | 'caption'

export const METADATA_FIELDS = {
  location: { label: 'Location', group: 'location' },
  date: { label: 'Capture date', group: 'date' },
  make: { label: 'Make', group: 'device' },
  model: { label: 'Model', group: 'device' },
  lens: { label: 'Lens', group: 'device' },
  software: { label: 'Software', group: 'device' },
  caption: { label: 'Caption', group: 'caption' },
} as const satisfies Record<string, { label: string; group: MetadataGroup }>

export type MetadataKey = keyof typeof METADATA_FIELDS
export const METADATA_KEYS = Object.keys(METADATA_FIELDS) as MetadataKey[]

/**
 * Parsed values, never copied bytes. `location` is "latitude,longitude" in signed degrees.
 * `date` is "2024-05-17T14:03:59", followed by an offset such as "+02:00" when known.
 */
export type Metadata = Readonly<Partial<Record<MetadataKey, string>>>
