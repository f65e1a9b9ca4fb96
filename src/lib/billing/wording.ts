import { messageOf } from '@lib/errors'
import { BillingError, type BillingFailure, type PlanOffer } from './billing'
import {
  type Entitlement,
  FREE_EXPORTS,
  freeExportsLeft,
  isPaid,
  type PaidPlan,
} from './entitlement'
import type { Seller } from './store'

export const PLAN_NAMES: Readonly<Record<PaidPlan, { name: string; period: string }>> = {
  monthly: { name: 'Monthly', period: 'a month' },
  sixMonth: { name: '6 months', period: 'every 6 months' },
  yearly: { name: 'Yearly', period: 'a year' },
  lifetime: { name: 'Lifetime', period: 'once' },
}

const FAILURES: Readonly<Record<BillingFailure, string>> = {
  offline: 'The store could not be reached. Check your connection and try again.',
  cancelled: 'Cancelled. Nothing was charged.',
  pending: 'Your purchase is pending. Exports unlock as soon as the store confirms it.',
  unverified: 'The store could not confirm the purchase. Try Restore purchases.',
  silent: 'The store has not answered. Anything that you paid for unlocks when it does.',
  unavailable: 'Purchases are not available right now. Try again later.',
}

export const billingMessageOf = (error: unknown) =>
  error instanceof BillingError ? FAILURES[error.failure] : messageOf(error)

export const pendingNoteOf = (plan: PaidPlan) =>
  `Waiting for the store to confirm your ${PLAN_NAMES[plan].name} plan. You can keep editing meanwhile.`

export const priceOf = ({ plan, localPrice }: PlanOffer) =>
  `${localPrice} ${PLAN_NAMES[plan].period}`

export const termsOf = (offer: PlanOffer, seller: Seller | null) =>
  offer.plan === 'lifetime'
    ? 'One payment. It never renews and never ends.'
    : `Renews at ${priceOf(offer)} until you cancel. Cancel in ${seller?.name ?? 'the store'} at least 24 hours before a renewal.`

/** It gives no date: on Google Play `activeUntil` is a lease, and not the day of renewal. */
export function standingOf(entitlement: Entitlement, now: number) {
  if (entitlement.plan !== 'none' && isPaid(entitlement, now)) {
    return {
      plan: `${PLAN_NAMES[entitlement.plan].name} plan`,
      allowance: 'Unlimited exports and batch export',
    }
  }
  return {
    plan: 'Free plan',
    allowance: `${freeExportsLeft(entitlement)} of ${FREE_EXPORTS} free exports left`,
  }
}
