import { answerWithin, PATIENCE_MS } from '@lib/billing/patience'
import { billingMessageOf } from '@lib/billing/wording'
import { billing } from '@state/billing'
import { showMessage } from '@state/messages'
import { useQuery } from '@tanstack/react-query'
import { useEffect } from 'react'

/** Asks the store at every visit: prices follow the account's country. */
export function usePlans() {
  const plans = useQuery({
    queryKey: ['plans'],
    queryFn: () => answerWithin(PATIENCE_MS.query, billing.getPlans()),
    gcTime: 0,
  })
  const { error } = plans
  useEffect(() => {
    if (error) showMessage(billingMessageOf(error))
  }, [error])
  return plans
}
