import { PATIENCE_MS } from '@lib/billing/patience'
import { billing } from '@state/billing'
import { useMutation } from '@tanstack/react-query'
import { billingMutation } from './billingMutation'

/** Nobody asked for it, so a failure shows nothing: the cached entitlement stands. */
export const useRefreshEntitlementMutation = () =>
  useMutation(billingMutation(PATIENCE_MS.query, billing.refresh))
