import { billing } from '@state/billing'
import { useQuery } from '@tanstack/react-query'
import { ENTITLEMENT_KEY } from './useEntitlement'

/** The plan whose purchase waits for an approval or a payment, if any. */
export const usePendingPlan = () =>
  useQuery({ queryKey: [...ENTITLEMENT_KEY, 'pending'], queryFn: billing.pendingPlan })
    .data
