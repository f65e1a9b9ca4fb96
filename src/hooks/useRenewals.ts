import { store } from '@lib/billing/nativeStore'
import { isInBackground, onForegroundChange } from '@lib/platform/foreground'
import { billing } from '@state/billing'
import { showError } from '@state/messages'
import { useEffect } from 'react'
import { useRefreshEntitlementMutation } from './mutations/useRefreshEntitlementMutation'

/** Picks up renewals, refunds and approved purchases. Call it once, at launch. */
export function useRenewals() {
  const { mutate: refresh } = useRefreshEntitlementMutation()
  useEffect(() => {
    const refreshIfNeeded = () =>
      billing.needsRefresh().then((isNeeded) => isNeeded && refresh(), showError)
    void refreshIfNeeded()
    // Google Play announces no renewal, nor a payment that cleared while the app slept.
    const stopListening = onForegroundChange(() => isInBackground() || refreshIfNeeded())
    const subscription = store.addListener('change', () => refresh())
    return () => {
      stopListening()
      subscription.remove()
    }
  }, [refresh])
}
