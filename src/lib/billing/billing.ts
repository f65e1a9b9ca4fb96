import type { Entitlement, PaidPlan } from './entitlement'

export type PlanOffer = Readonly<{ id: string; plan: PaidPlan; localPrice: string }>

/** Calls that reach the store reject with a `BillingError`, and then change nothing. */
export type Billing = {
  getPlans(): Promise<PlanOffer[]>
  purchase(plan: PaidPlan): Promise<Entitlement>
  restore(): Promise<Entitlement>
  /** Reads the cached entitlement, and never calls the store. */
  currentEntitlement(): Promise<Entitlement>
  /** Asks the store what the account holds, without any prompt. */
  refresh(): Promise<Entitlement>
  /** The plan whose purchase waits for an approval or a payment. It never calls the store. */
  pendingPlan(): Promise<PaidPlan | null>
  /** Only subscribers, and those who wait for a purchase, need a `refresh` unasked. */
  needsRefresh(): Promise<boolean>
}

export type BillingFailure =
  'offline' | 'cancelled' | 'pending' | 'unverified' | 'unavailable' | 'silent'

export class BillingError extends Error {
  readonly failure: BillingFailure

  constructor(failure: BillingFailure, cause?: unknown) {
    super(failure, { cause })
    this.failure = failure
  }
}
