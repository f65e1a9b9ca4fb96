import { queryClient } from '@hooks/queryClient'
import { ENTITLEMENT_KEY } from '@hooks/useEntitlement'
import type { Entitlement } from '@lib/billing/entitlement'
import { answerWithin } from '@lib/billing/patience'

const refreshEntitlement = () =>
  queryClient.invalidateQueries({ queryKey: ENTITLEMENT_KEY })

/** A call that may change the entitlement. An answer that comes too late still reaches the screens. */
export const billingMutation = <Input = void>(
  limitMs: number,
  call: (input: Input) => Promise<Entitlement>
) => ({
  meta: { showsOwnError: true },
  mutationFn: (input: Input) =>
    answerWithin(limitMs, call(input).finally(refreshEntitlement)),
})
