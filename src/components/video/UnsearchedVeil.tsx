import { Caption } from '@components/common/Text'
import { useUnsearched } from '@hooks/useUnsearched'
import { useEditor } from '@state/editor/store'
import { useState } from 'react'
import { YStack } from 'tamagui'
import { LEAD_MS } from './Playback'

/** Lies over a frame that the search has not reached, until it has been rendered with its masks. */
export function UnsearchedVeil({ isCurrent }: { isCurrent: boolean }) {
  const { afterMs, isSearching } = useUnsearched()
  const isAhead = useEditor(
    ({ frameMs, playing }) => isSearching && frameMs + (playing ? LEAD_MS : 0) > afterMs
  )
  const [isVeiled, setVeiled] = useState(isAhead)
  if (isAhead !== isVeiled && (isAhead || isCurrent)) setVeiled(isAhead)
  if (!isAhead && !isVeiled) return null
  return (
    <YStack
      testID="unsearched-veil"
      position="absolute"
      inset={0}
      alignItems="center"
      justifyContent="center"
      backgroundColor="$fill"
    >
      {/* The middle is for the spinner of a picture that is still loading. */}
      <Caption marginTop={56}>Not searched yet</Caption>
    </YStack>
  )
}
