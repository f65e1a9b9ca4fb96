import { PATIENCE_MS } from '@lib/billing/patience'
import { billingMessageOf } from '@lib/billing/wording'
import { billing } from '@state/billing'
import { showMessage } from '@state/messages'
import { useMutation } from '@tanstack/react-query'
import { billingMutation } from './billingMutation'

export const useRestorePurchasesMutation = () =>
  useMutation({
    ...billingMutation(PATIENCE_MS.prompt, billing.restore),
    onSuccess: ({ plan }) =>
      showMessage(
        plan === 'none'
          ? 'There is no purchase to restore.'
          : 'Your purchase is restored.'
      ),
    onError: (error) => showMessage(billingMessageOf(error)),
  })
