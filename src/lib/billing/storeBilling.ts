import { addDays } from 'date-fns/addDays'
import { type Billing, BillingError } from './billing'
import {
  type Entitlement,
  type Grant,
  isPaid,
  PAID_PLANS,
  type PaidPlan,
} from './entitlement'
import { answerWithin, PATIENCE_MS } from './patience'
import { grantOf, isSubscription, longestGrant, PLAN_TERMS, planOfProduct } from './plans'
import type { Store, StorePurchase } from './store'

/** Google Play lists a pending purchase, and the App Store does not. */
export type PendingPurchase = Readonly<{ plan: PaidPlan; wasListed: boolean }>

/** What billing keeps on the device. */
export type BillingCache = {
  read(): Promise<Entitlement>
  saveGrant(grant: Grant & Pick<Entitlement, 'lastVerifiedAt'>): Promise<void>
  /** Until this time, a purchase may still arrive or need finishing. */
  awaitedUntil(): number
  saveAwaitedUntil(time: number): void
  pending(): PendingPurchase | null
  savePending(purchase: PendingPurchase | null): void
}

/** The App Store never reports a declined request to buy, so the wait has an end. */
const DAYS_AWAITED = 14

const codeOf = (error: unknown) => (error as { code?: string } | null)?.code

function asBillingError(error: unknown): never {
  const code = codeOf(error)
  const failure = code === 'offline' || code === 'cancelled' ? code : 'unavailable'
  throw new BillingError(failure, error)
}

const productIds = (subscriptions: boolean) =>
  PAID_PLANS.filter((plan) => isSubscription(plan) === subscriptions).map(
    (plan) => PLAN_TERMS[plan].productId
  )

const isPending = ({ state }: StorePurchase) => state === 'pending'

export function storeBilling(store: Store, cache: BillingCache): Billing {
  const keepWaiting = () =>
    cache.saveAwaitedUntil(addDays(Date.now(), DAYS_AWAITED).getTime())

  async function currentEntitlement() {
    const cached = await cache.read()
    return { ...cached, ...longestGrant([cached], Date.now()) }
  }

  /** Counts the answers that have been acted on, so that an older one never undoes a newer. */
  let deliveries = 0

  function notePending(listed: readonly StorePurchase[], isNowPaid: boolean) {
    const plan = planOfProduct(listed.find(isPending)?.productId ?? '')
    if (plan) cache.savePending({ plan, wasListed: true })
    else if (isNowPaid || cache.pending()?.wasListed) cache.savePending(null)
  }

  /** Saves before it finishes: a store keeps offering a purchase until then. */
  async function deliver(purchases: StorePurchase[], held: readonly Grant[]) {
    deliveries++
    const now = Date.now()
    const grants = purchases.map((purchase) => grantOf(purchase, now))
    const grant = longestGrant([...grants, ...held], now)
    await cache.saveGrant({ ...grant, lastVerifiedAt: now })
    notePending(purchases, isPaid(grant, now))
    const finishes = await Promise.allSettled(
      purchases
        .filter((purchase) => !purchase.isFinished && isPaid(grantOf(purchase, now), now))
        .map(({ token }) => answerWithin(PATIENCE_MS.query, store.finish(token)))
    )
    // Google refunds what is not finished in three days, so the next launch tries again.
    const isUnfinished = finishes.some(({ status }) => status === 'rejected')
    if (isUnfinished || purchases.some(isPending)) keepWaiting()
    else if (isPaid(grant, now)) cache.saveAwaitedUntil(0)
    return currentEntitlement()
  }

  async function refresh(): Promise<Entitlement> {
    const deliveriesBefore = deliveries
    const purchases = await store.purchases().catch(asBillingError)
    return deliveries === deliveriesBefore ? deliver(purchases, []) : refresh()
  }

  return {
    currentEntitlement,
    refresh,

    async getPlans() {
      const products = await store
        .products(productIds(true), productIds(false))
        .catch(asBillingError)
      const offers = PAID_PLANS.flatMap((plan) =>
        products
          .filter(({ id }) => id === PLAN_TERMS[plan].productId)
          .map(({ id, localPrice }) => ({ id, plan, localPrice }))
      )
      if (offers.length === 0) throw new BillingError('unavailable')
      return offers
    },

    async purchase(plan) {
      const awaitedBefore = cache.awaitedUntil()
      if (awaitedBefore <= Date.now()) cache.savePending(null)
      // The app may be stopped while the store's sheet is open.
      keepWaiting()
      const purchases = await store
        .buy(PLAN_TERMS[plan].productId, isSubscription(plan))
        .catch((error) => {
          if (codeOf(error) === 'alreadyOwned') return store.purchases()
          if (codeOf(error) === 'cancelled') cache.saveAwaitedUntil(awaitedBefore)
          throw error
        })
        .catch(asBillingError)
      if (purchases.some(({ state }) => state === 'purchased')) {
        return deliver(purchases, [await cache.read()])
      }
      if (!purchases.some(isPending)) throw new BillingError('unverified')
      cache.savePending({ plan, wasListed: false })
      throw new BillingError('pending')
    },

    async restore() {
      await store.sync().catch(asBillingError)
      return refresh()
    },

    pendingPlan: async () =>
      cache.awaitedUntil() > Date.now() ? (cache.pending()?.plan ?? null) : null,

    needsRefresh: async () =>
      isSubscription((await cache.read()).plan) || cache.awaitedUntil() > Date.now(),
  }
}
