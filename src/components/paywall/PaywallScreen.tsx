import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { goBack, Page } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { useColours } from '@components/common/useColours'
import { usePurchaseMutation } from '@hooks/mutations/usePurchaseMutation'
import { useRefreshEntitlementMutation } from '@hooks/mutations/useRefreshEntitlementMutation'
import { useRestorePurchasesMutation } from '@hooks/mutations/useRestorePurchasesMutation'
import { useEntitlement } from '@hooks/useEntitlement'
import { usePlans } from '@hooks/usePlans'
import { BillingError } from '@lib/billing/billing'
import { isPaid, type PaidPlan } from '@lib/billing/entitlement'
import { seller } from '@lib/billing/nativeStore'
import { priceOf, standingOf, termsOf } from '@lib/billing/wording'
import { router, useFocusEffect } from 'expo-router'
import { useCallback, useEffect, useState } from 'react'
import { ActivityIndicator } from 'react-native'
import { YStack } from 'tamagui'
import { Benefits } from './Benefits'
import { PlanChoice } from './PlanChoice'

/** Leaves however the plan came: bought, restored, approved, or renewed since launch. */
function useLeaveOncePaid(paid: boolean) {
  const { mutate: refresh } = useRefreshEntitlementMutation()
  useEffect(() => refresh(), [refresh])
  useFocusEffect(
    useCallback(() => {
      if (paid) goBack()
    }, [paid])
  )
}

export function PaywallScreen() {
  const colourOf = useColours()
  const { data: entitlement, dataUpdatedAt } = useEntitlement()
  const plans = usePlans()
  const purchase = usePurchaseMutation()
  const restore = useRestorePurchasesMutation()
  const [plan, setPlan] = useState<PaidPlan>('yearly')
  useLeaveOncePaid(entitlement !== undefined && isPaid(entitlement, dataUpdatedAt))

  const chosen = plans.data?.find((offer) => offer.plan === plan) ?? plans.data?.[0]
  const isBusy = purchase.isPending || restore.isPending
  const isAwaited =
    purchase.error instanceof BillingError && purchase.error.failure === 'pending'
  const footer = chosen && (
    <>
      <Button
        label={`${chosen.plan === 'lifetime' ? 'Pay' : 'Subscribe for'} ${priceOf(chosen)}`}
        busy={purchase.isPending}
        disabled={isBusy}
        onPress={() => purchase.mutate(chosen.plan)}
      />
      <Caption textAlign="center">{termsOf(chosen, seller)}</Caption>
    </>
  )

  return (
    <Page title="Plans" footer={footer}>
      <Benefits />
      <YStack gap="$2">
        {isAwaited && (
          <Notice message="Waiting for the store. You can keep editing meanwhile." />
        )}
        {plans.isLoading && (
          <ActivityIndicator
            aria-label="Loading prices"
            size="large"
            color={colourOf('accent')}
          />
        )}
        {plans.isLoadingError && (
          <Notice tone="warning" message="The prices could not be loaded from the store.">
            <Button look="plain" label="Try again" onPress={() => plans.refetch()} />
          </Notice>
        )}
        {plans.data && (
          <YStack role="radiogroup" aria-label="Plan" gap="$2">
            {plans.data.map((offer) => (
              <PlanChoice
                key={offer.id}
                offer={offer}
                chosen={offer === chosen}
                disabled={isBusy}
                onChoose={() => setPlan(offer.plan)}
              />
            ))}
          </YStack>
        )}
        {!seller && (
          <Notice message="The web version has no store. Nothing is charged." />
        )}
        <Button
          look="plain"
          label="Restore purchases"
          busy={restore.isPending}
          disabled={isBusy}
          onPress={() => restore.mutate()}
        />
        {entitlement && (
          <Caption textAlign="center">
            {standingOf(entitlement, dataUpdatedAt).allowance}. Editing and detection are
            always free.
          </Caption>
        )}
        <Button
          look="plain"
          compact
          label="Privacy"
          onPress={() => router.push('/settings/about')}
        />
      </YStack>
    </Page>
  )
}
