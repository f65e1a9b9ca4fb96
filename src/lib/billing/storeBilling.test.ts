import { afterEach, beforeEach, describe, expect, test, vi } from 'vitest'
import { type Entitlement, FRESH_ENTITLEMENT, PAID_PLANS } from './entitlement'
import { answerWithin, PATIENCE_MS } from './patience'
import { PLAN_TERMS } from './plans'
import { SLOW_MS, type StandInAccount, standInStore } from './standInStore'
import type { Store, StorePurchase } from './store'
import { storeBilling } from './storeBilling'

const day = (month: number, date: number) => new Date(2027, month - 1, date, 12).getTime()
const NOW = day(1, 6)

beforeEach(() => void vi.useFakeTimers({ now: NOW }))
afterEach(() => void vi.useRealTimers())

function setUp(cached: Partial<Entitlement> = {}, changes: Partial<Store> = {}) {
  const account: StandInAccount = { mode: 'working', purchases: [] }
  const start = { ...FRESH_ENTITLEMENT, freeExportsUsed: 3, ...cached }
  let [row, awaited, pending] = [start, 0, null]
  const billing = storeBilling(
    { ...standInStore(account), ...changes },
    {
      read: async () => row,
      async saveGrant(grant) {
        row = { ...row, ...grant }
      },
      awaitedUntil: () => awaited,
      saveAwaitedUntil(time) {
        awaited = time
      },
      pending: () => pending,
      savePending(purchase) {
        pending = purchase
      },
    }
  )
  return { account, billing, start }
}

const owned = (plan: keyof typeof PLAN_TERMS, parts: Partial<StorePurchase> = {}) => ({
  productId: PLAN_TERMS[plan].productId,
  token: plan,
  state: 'purchased' as const,
  isFinished: true,
  ...parts,
})

const refusing = (code: string) => () => Promise.reject({ code })

describe('plans', () => {
  test('are the four, in order, at the prices of the store', async () => {
    const plans = await setUp().billing.getPlans()
    expect(plans.map(({ plan }) => plan)).toEqual(PAID_PLANS)
    expect(plans[0]).toEqual({
      id: 'unlimited_monthly',
      plan: 'monthly',
      localPrice: '£2.99',
    })
  })

  test('are unavailable from a store that lists none of ours', async () => {
    const products = async () => [{ id: 'other', localPrice: '£1' }]
    await expect(setUp({}, { products }).billing.getPlans()).rejects.toThrow(
      'unavailable'
    )
  })
})

describe('a purchase', () => {
  test.each([
    ['monthly', day(2, 6)],
    ['sixMonth', day(7, 6)],
    ['yearly', day(13, 6)],
    ['lifetime', null],
  ] as const)(
    'of %s is granted and finished, and keeps the count',
    async (plan, activeUntil) => {
      const { billing, account } = setUp()
      const expected = { plan, activeUntil, lastVerifiedAt: NOW, freeExportsUsed: 3 }
      expect(await billing.purchase(plan)).toEqual(expected)
      expect(await billing.currentEntitlement()).toEqual(expected)
      expect(account.purchases).toMatchObject([{ isFinished: true }])
    }
  )

  test.each(['offline', 'cancelled', 'pending'] as const)(
    'that is %s changes nothing',
    async (mode) => {
      const { billing, account, start } = setUp()
      account.mode = mode
      await expect(billing.purchase('yearly')).rejects.toThrow(mode)
      expect(await billing.currentEntitlement()).toEqual(start)
    }
  )

  test('that is slow is granted once the store answers', async () => {
    const { billing, account } = setUp()
    account.mode = 'slow'
    const buying = billing.purchase('yearly')
    await vi.advanceTimersByTimeAsync(SLOW_MS - 1)
    expect((await billing.currentEntitlement()).plan).toBe('none')
    await vi.advanceTimersByTimeAsync(1)
    expect((await buying).plan).toBe('yearly')
  })

  test('that the store cannot verify is neither granted nor finished', async () => {
    const forged = async () => [
      owned('lifetime', { state: 'unverified', isFinished: false }),
    ]
    const finish = vi.fn()
    const { billing } = setUp({}, { buy: forged, purchases: forged, finish })
    await expect(billing.purchase('lifetime')).rejects.toThrow('unverified')
    expect((await billing.refresh()).plan).toBe('none')
    expect(finish).not.toHaveBeenCalled()
  })

  test('of what is already owned restores it', async () => {
    const { billing, account } = setUp({}, { buy: refusing('alreadyOwned') })
    account.purchases = [owned('lifetime')]
    expect((await billing.purchase('lifetime')).plan).toBe('lifetime')
  })

  test('of a subscription never replaces lifetime', async () => {
    const { billing } = setUp({ plan: 'lifetime' })
    expect((await billing.purchase('monthly')).plan).toBe('lifetime')
  })

  test('that could not be finished is granted, and finished at a later launch', async () => {
    const finish = vi.fn(async () => {}).mockRejectedValueOnce({ code: 'offline' })
    const { billing } = setUp({}, { finish })
    expect((await billing.purchase('lifetime')).plan).toBe('lifetime')
    expect(await billing.needsRefresh()).toBe(true)
    await billing.refresh()
    expect(finish).toHaveBeenCalledTimes(2)
    expect(await billing.needsRefresh()).toBe(false)
  })
})

describe('a check of the account', () => {
  test('restores the longest plan, and keeps the count', async () => {
    const { billing, account } = setUp()
    account.purchases = [owned('monthly'), owned('lifetime'), owned('yearly')]
    expect(await billing.restore()).toMatchObject({
      plan: 'lifetime',
      freeExportsUsed: 3,
    })
  })

  test('renews a lease of one period where the store gives no date', async () => {
    const { billing, account } = setUp({ plan: 'monthly', activeUntil: day(1, 1) })
    account.purchases = [owned('monthly')]
    expect((await billing.refresh()).activeUntil).toBe(day(2, 6))
  })

  test('gives a day at a time in a grace period', async () => {
    const purchases = async () => [owned('yearly', { expiresAt: day(1, 2) })]
    expect((await setUp({}, { purchases }).billing.refresh()).activeUntil).toBe(day(1, 7))
  })

  test('ends a plan that the store no longer lists', async () => {
    const { billing } = setUp({ plan: 'monthly', activeUntil: day(2, 1) })
    expect((await billing.refresh()).plan).toBe('none')
    expect(await billing.needsRefresh()).toBe(false)
  })

  test.each(['refresh', 'restore'] as const)(
    'by %s never downgrades offline',
    async (call) => {
      const { billing, account, start } = setUp({
        plan: 'monthly',
        activeUntil: day(2, 1),
      })
      account.mode = 'offline'
      await expect(billing[call]()).rejects.toThrow('offline')
      expect(await billing.currentEntitlement()).toEqual(start)
    }
  )
})

describe('at launch', () => {
  test('a subscription past its date reads as none, and is checked for a renewal', async () => {
    const { billing } = setUp({ plan: 'monthly', activeUntil: NOW - 1 })
    expect(await billing.currentEntitlement()).toMatchObject({
      plan: 'none',
      activeUntil: null,
    })
    expect(await billing.needsRefresh()).toBe(true)
  })

  test.each(['none', 'lifetime'] as const)(
    'plan %s needs no store call',
    async (plan) => {
      const { billing, account } = setUp({ plan })
      account.mode = 'cancelled'
      await expect(billing.purchase('yearly')).rejects.toThrow('cancelled')
      expect(await billing.needsRefresh()).toBe(false)
    }
  )

  test('a purchase that was under way when the app stopped is looked for', async () => {
    const { billing } = setUp({}, { buy: () => new Promise(() => {}) })
    void billing.purchase('lifetime')
    expect(await billing.needsRefresh()).toBe(true)
  })

  test('a pending purchase is granted once it is approved', async () => {
    const { billing, account } = setUp()
    account.mode = 'pending'
    await expect(billing.purchase('lifetime')).rejects.toThrow('pending')
    expect((await billing.refresh()).plan).toBe('none')
    expect(await billing.needsRefresh()).toBe(true)
    account.purchases = [owned('lifetime')]
    expect((await billing.refresh()).plan).toBe('lifetime')
  })

  test('a request that nobody answers is given up', async () => {
    const buy = async () => [owned('yearly', { state: 'pending' })]
    const { billing } = setUp({}, { buy })
    await expect(billing.purchase('yearly')).rejects.toThrow('pending')
    vi.setSystemTime(day(2, 1))
    expect(await billing.needsRefresh()).toBe(false)
  })
})

describe('a store that does not answer', () => {
  test('is given up on, and holds up no later call', async () => {
    const { account, billing } = setUp()
    account.mode = 'silent'
    const stuck = expect(
      answerWithin(PATIENCE_MS.query, billing.refresh())
    ).rejects.toThrow('silent')
    account.mode = 'working'
    expect(await billing.purchase('lifetime')).toMatchObject({ plan: 'lifetime' })
    await vi.advanceTimersByTimeAsync(PATIENCE_MS.query)
    await stuck
  })

  test('cannot undo a purchase with what it says at last', async () => {
    let answerLate = (_purchases) => {}
    const late = new Promise((resolve) => {
      answerLate = resolve
    })
    const purchases = vi
      .fn()
      .mockReturnValueOnce(late)
      .mockResolvedValue([owned('lifetime')])
    const { billing } = setUp({}, { purchases })
    const refreshing = billing.refresh()
    await billing.purchase('lifetime')
    answerLate([])
    expect(await refreshing).toMatchObject({ plan: 'lifetime' })
  })

  test('to the finishing of a purchase leaves the plan granted', async () => {
    const { billing } = setUp({}, { finish: () => new Promise(() => {}) })
    const buying = billing.purchase('lifetime')
    await vi.advanceTimersByTimeAsync(PATIENCE_MS.query)
    expect(await buying).toMatchObject({ plan: 'lifetime' })
    expect(await billing.needsRefresh()).toBe(true)
  })
})

describe('a pending purchase is remembered', () => {
  async function pendingYearly(changes = {}) {
    const { account, billing } = setUp({}, changes)
    account.mode = 'pending'
    await expect(billing.purchase('yearly')).rejects.toThrow('pending')
    await billing.refresh()
    expect(await billing.pendingPlan()).toBe('yearly')
    return { account, billing }
  }

  test.each([
    ['paid', [owned('yearly')]],
    ['dropped', []],
  ])('until the store lists it as %s', async (_, purchases) => {
    const { account, billing } = await pendingYearly()
    account.purchases = purchases
    await billing.refresh()
    expect(await billing.pendingPlan()).toBeNull()
  })

  test('for two weeks by a store that never lists it', async () => {
    const { billing } = await pendingYearly({ purchases: async () => [] })
    vi.setSystemTime(day(1, 21))
    expect(await billing.pendingPlan()).toBeNull()
  })
})
