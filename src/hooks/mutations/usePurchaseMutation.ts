import { PATIENCE_MS } from '@lib/billing/patience'
import { billingMessageOf } from '@lib/billing/wording'
import { billing } from '@state/billing'
import { showMessage } from '@state/messages'
import { useMutation } from '@tanstack/react-query'
import { billingMutation } from './billingMutation'

export const usePurchaseMutation = () =>
  useMutation({
    ...billingMutation(PATIENCE_MS.prompt, billing.purchase),
    onSuccess: () => showMessage('Thank you. Exports are now unlimited.'),
    onError: (error) => showMessage(billingMessageOf(error)),
  })
