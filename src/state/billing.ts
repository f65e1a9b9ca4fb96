import { store } from '@lib/billing/nativeStore'
import { storeBilling } from '@lib/billing/storeBilling'
import { createMMKV } from 'react-native-mmkv'
import { readEntitlement, updateEntitlement } from './database/entitlement'

const storage = createMMKV({ id: 'billing' })

export const billing = storeBilling(store, {
  read: readEntitlement,
  async saveGrant(grant) {
    await updateEntitlement((current) => ({ ...current, ...grant }))
  },
  awaitedUntil: () => storage.getNumber('awaitedUntil') ?? 0,
  saveAwaitedUntil: (time) => storage.set('awaitedUntil', time),
})
