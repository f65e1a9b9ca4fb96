import { type StandInMode, standInStore } from './standInStore'

/** Its account is in local storage, so it outlives a reload and a browser test can set it. */
export const store = standInStore({
  get mode() {
    if (!navigator.onLine) return 'offline'
    return (localStorage.getItem('standInStore.mode') ?? 'working') as StandInMode
  },
  get purchases() {
    return JSON.parse(localStorage.getItem('standInStore.purchases') ?? '[]')
  },
  set purchases(purchases) {
    localStorage.setItem('standInStore.purchases', JSON.stringify(purchases))
  },
})

export const seller = null
