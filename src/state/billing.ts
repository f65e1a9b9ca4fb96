import { store } from '@lib/billing/nativeStore'
import { storeBilling } from '@lib/billing/storeBilling'
import { openKeyValues } from '@lib/platform/keyValues'
import { readEntitlement, updateEntitlement } from './database/entitlement'

const storage = openKeyValues('billing')

export const billing = storeBilling(store, {
  read: readEntitlement,
  async saveGrant(grant) {
    await updateEntitlement((current) => ({ ...current, ...grant }))
  },
  awaitedUntil: () => storage.getNumber('awaitedUntil') ?? 0,
  saveAwaitedUntil: (time) => storage.set('awaitedUntil', time),
  pending: () => JSON.parse(storage.getString('pending') ?? 'null'),
  savePending: (purchase) => storage.set('pending', JSON.stringify(purchase)),
})
