import type { MetadataGroup } from '@lib/document/metadata'
import { createMMKV } from 'react-native-mmkv'
import { create } from 'zustand'
import { createJSONStorage, persist } from 'zustand/middleware'

/** Location has no default but removal. */
export type DefaultableGroup = Exclude<MetadataGroup, 'location'>

type Settings = Readonly<{ keptGroups: readonly DefaultableGroup[] }>

const storage = createMMKV({ id: 'settings' })

export const useSettings = create<Settings>()(
  persist((): Settings => ({ keptGroups: [] }), {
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
