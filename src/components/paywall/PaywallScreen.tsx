import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Column, goBack, Screen, TitleBar } from '@components/common/Screen'
import { Caption, Title } from '@components/common/Text'
import { useColours } from '@components/common/useColours'
import { ActionBar } from '@components/export/ActionBar'
import { usePurchaseMutation } from '@hooks/mutations/usePurchaseMutation'
import { useRefreshEntitlementMutation } from '@hooks/mutations/useRefreshEntitlementMutation'
import { useRestorePurchasesMutation } from '@hooks/mutations/useRestorePurchasesMutation'
import { useEntitlement } from '@hooks/useEntitlement'
import { useIsShort } from '@hooks/useIsShort'
import { usePendingPlan } from '@hooks/usePendingPlan'
import { usePlans } from '@hooks/usePlans'
import { isPaid, type PaidPlan } from '@lib/billing/entitlement'
import { seller } from '@lib/billing/nativeStore'
import { pendingNoteOf, priceOf, standingOf, termsOf } from '@lib/billing/wording'
import { router, useFocusEffect } from 'expo-router'
import { useCallback, useEffect, useState } from 'react'
import { ActivityIndicator, ScrollView } from 'react-native'
import { XStack, YStack } from 'tamagui'
import { Benefits } from './Benefits'
import { PlanChoice } from './PlanChoice'

const HEADLINE = 'Export without a limit'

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
  const { data: entitlement, dataUpdatedAt, isFetchedAfterMount } = useEntitlement()
  const plans = usePlans()
  const purchase = usePurchaseMutation()
  const restore = useRestorePurchasesMutation()
  const pendingPlan = usePendingPlan()
  const isShort = useIsShort()
  const [plan, setPlan] = useState<PaidPlan>('yearly')
  // What was cached before this screen opened may be a plan that has since ended.
  useLeaveOncePaid(
    isFetchedAfterMount && entitlement !== undefined && isPaid(entitlement, dataUpdatedAt)
  )

  const chosen = plans.data?.find((offer) => offer.plan === plan) ?? plans.data?.[0]
  const offers = (
    <YStack gap="$2">
      {pendingPlan && <Notice message={pendingNoteOf(pendingPlan)} />}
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
        <XStack role="radiogroup" aria-label="Plan" flexWrap="wrap" gap="$2">
          {plans.data.map((offer) => (
            <YStack key={offer.id} flexGrow={1} flexBasis={isShort ? '45%' : '100%'}>
              <PlanChoice
                offer={offer}
                chosen={offer === chosen}
                disabled={purchase.isPending}
                onChoose={() => setPlan(offer.plan)}
              />
            </YStack>
          ))}
        </XStack>
      )}
      {!seller && <Notice message="The web version has no store. Nothing is charged." />}
    </YStack>
  )

  return (
    <Screen>
      <TitleBar title={isShort ? HEADLINE : 'Plans'} />
      <ScrollView tabIndex={0}>
        <Column paddingHorizontal="$4" paddingVertical="$3" gap="$3">
          {!isShort && <Title>{HEADLINE}</Title>}
          {offers}
          <Benefits />
          <Button
            look="plain"
            label="Restore purchases"
            busy={restore.isPending}
            onPress={() => restore.mutate()}
          />
          {entitlement && (
            <Caption textAlign="center">
              {standingOf(entitlement, dataUpdatedAt).allowance}. Editing and detection
              are always free.
            </Caption>
          )}
          <Button
            look="plain"
            compact
            label="Privacy"
            onPress={() => router.push('/settings/about')}
          />
        </Column>
      </ScrollView>
      {chosen && (
        <ActionBar
          action={
            <Button
              label={`${chosen.plan === 'lifetime' ? 'Pay' : 'Subscribe for'} ${priceOf(chosen)}`}
              busy={purchase.isPending}
              onPress={() => purchase.mutate(chosen.plan)}
            />
          }
        >
          <Caption textAlign={isShort ? 'left' : 'center'}>
            {termsOf(chosen, seller)}
          </Caption>
        </ActionBar>
      )}
    </Screen>
  )
}
