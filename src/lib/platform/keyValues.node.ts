import type { KeyValues } from './keyValues.types'

export function openKeyValues(_id: string): KeyValues {
  const values = new Map<string, string | number>()
  return {
    getString: (key) => values.get(key) as string | undefined,
    getNumber: (key) => values.get(key) as number | undefined,
    set: (key, value) => values.set(key, value),
    remove: (key) => values.delete(key),
  }
}
