import { mkdirSync, mkdtempSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { dirname, join } from 'node:path'
import { pathToFileURL } from 'node:url'
import type { StandInAccount } from '@lib/billing/standInStore'
import type { WebViews } from '../../webViewStandIn'

export const DISK = mkdtempSync(join(tmpdir(), 'photo-blur-phone-'))

const freshPhone = () => ({
  freeBytes: 2 ** 34,
  /** What the user picks next. */
  toPick: [] as Uint8Array[],
  pickerOptions: {},
  allowsSaving: true,
  gallery: [] as { name: string; bytes: Uint8Array }[],
  /** The addresses of files that another app has shared with this one. */
  incoming: [] as string[],
  /** The addresses that were given to the share sheet. */
  outgoing: [] as string[],
  onWrite(_uri: string) {},
  mode: 'working' as StandInAccount['mode'],
  purchases: [] as StandInAccount['purchases'],
})

/** The world outside the app. Tests set it and read it; the stand-ins act on it. */
export const phone = { ...freshPhone(), webViews: null as WebViews | null }

const appStateListeners = new Set<(state: string) => void>()

export const appState = {
  currentState: 'active',
  addEventListener(_event: 'change', listener: (state: string) => void) {
    appStateListeners.add(listener)
    return { remove: () => appStateListeners.delete(listener) }
  },
}

export function moveApp(state: 'active' | 'background') {
  appState.currentState = state
  for (const listener of [...appStateListeners]) listener(state)
}

export function resetPhone() {
  Object.assign(phone, freshPhone())
  moveApp('active')
}

/** Returns the file's address. */
export function putOnDisk(path: string, bytes: Uint8Array) {
  const place = join(DISK, path)
  mkdirSync(dirname(place), { recursive: true })
  writeFileSync(place, bytes)
  return pathToFileURL(place).href
}
