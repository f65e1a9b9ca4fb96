import type { Document } from '@lib/document/document'
import type { MetadataGroup } from '@lib/document/metadata'
import { openKeyValues } from '@lib/platform/keyValues'
import { create } from 'zustand'
import { createJSONStorage, persist } from 'zustand/middleware'

/** Location has no default but removal. */
export type DefaultableGroup = Exclude<MetadataGroup, 'location'>

type Settings = Readonly<{
  /** For each metadata field that a project has no choice of its own about. */
  keptGroups: readonly DefaultableGroup[]
  /** Flagged wherever a search reads them. */
  savedWords: readonly string[]
  /** What a new project starts with. */
  lastLooks: Document['looks']
}>

const storage = openKeyValues('settings')

export const useSettings = create<Settings>()(
  persist((): Settings => ({ keptGroups: [], savedWords: [], lastLooks: {} }), {
    name: 'settings',
    version: 1,
    storage: createJSONStorage(() => ({
      getItem: (key) => storage.getString(key) ?? null,
      setItem: (key, value) => storage.set(key, value),
      removeItem: (key) => void storage.remove(key),
    })),
  })
)

export const keepGroupByDefault = (group: DefaultableGroup, keep: boolean) =>
  useSettings.setState(({ keptGroups }) => ({
    keptGroups: [
      ...keptGroups.filter((kept) => kept !== group),
      ...(keep ? [group] : []),
    ],
  }))
