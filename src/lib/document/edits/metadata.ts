import type { Edit } from '../edit'
import { METADATA_FIELDS, type MetadataKey } from '../metadata'
import { midSentence } from '../wording'

export const keepField = (key: MetadataKey, keep: boolean): Edit => ({
  label: `${keep ? 'Keep' : 'Remove'} ${midSentence(METADATA_FIELDS[key].label)}`,
  change({ kept }) {
    kept[key] = keep
  },
})
