import { Row, RowGroup } from '@components/common/Rows'
import { useRestorePurchasesMutation } from '@hooks/mutations/useRestorePurchasesMutation'
import { useEntitlement } from '@hooks/useEntitlement'
import { usePendingPlan } from '@hooks/usePendingPlan'
import { isPaid } from '@lib/billing/entitlement'
import { seller } from '@lib/billing/nativeStore'
import { isSubscription } from '@lib/billing/plans'
import { pendingNoteOf, standingOf } from '@lib/billing/wording'
import { showError } from '@state/messages'
import { router } from 'expo-router'
import { Linking } from 'react-native'

export function PlanRows() {
  const { data: entitlement, dataUpdatedAt: now } = useEntitlement()
  const restore = useRestorePurchasesMutation()
  const pendingPlan = usePendingPlan()
  if (!entitlement) return null
  const { plan, allowance } = standingOf(entitlement, now)
  const subscriptionsUrl = isSubscription(entitlement.plan) && seller?.subscriptionsUrl
  return (
    <RowGroup title="Plan">
      <Row icon="award" label={plan} detail={allowance} />
      {pendingPlan && (
        <Row icon="clock" label="Purchase pending" detail={pendingNoteOf(pendingPlan)} />
      )}
      {!isPaid(entitlement, now) && (
        <Row
          icon="unlock"
          label="Get unlimited exports"
          onPress={() => router.push('/paywall')}
        />
      )}
      {subscriptionsUrl && (
        <Row
          icon="credit-card"
          label="Manage subscription"
          onPress={() => Linking.openURL(subscriptionsUrl).catch(showError)}
        />
      )}
      <Row
        icon="rotate-ccw"
        label="Restore purchases"
        detail={restore.isPending ? 'Asking the store…' : undefined}
        onPress={() => restore.isPending || restore.mutate()}
      />
    </RowGroup>
  )
}
