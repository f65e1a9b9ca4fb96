import { Button } from '@components/common/Button'
import { useEntitlement } from '@hooks/useEntitlement'
import { batchRoute } from '@hooks/useSet'
import { isPaid } from '@lib/billing/entitlement'
import { router } from 'expo-router'
import { useState } from 'react'
import { XStack } from 'tamagui'
import { DeleteDialog } from './DeleteDialog'

export function SelectionActions({
  ids,
  onDone,
}: {
  ids: readonly string[]
  onDone(): void
}) {
  const { data: entitlement } = useEntitlement()
  const [isAsking, setAsking] = useState(false)

  function exportBatch() {
    if (!entitlement || !isPaid(entitlement, Date.now())) return router.push('/paywall')
    onDone()
    router.push(batchRoute(ids))
  }

  return (
    <XStack gap="$2">
      <Button
        look="danger"
        label="Delete"
        disabled={ids.length === 0}
        onPress={() => setAsking(true)}
      />
      <Button
        icon="download"
        label="Batch export"
        style={{ flex: 1 }}
        disabled={ids.length === 0}
        onPress={exportBatch}
      />
      {isAsking && (
        <DeleteDialog ids={ids} onClose={() => setAsking(false)} onDeleted={onDone} />
      )}
    </XStack>
  )
}
