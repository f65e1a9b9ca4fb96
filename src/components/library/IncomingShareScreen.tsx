import { Button } from '@components/common/Button'
import { EmptyState } from '@components/common/EmptyState'
import { Notice } from '@components/common/Notice'
import { Page, Screen } from '@components/common/Screen'
import { useColours } from '@components/common/useColours'
import { useIncomingShare } from '@hooks/useIncomingShare'
import { router } from 'expo-router'
import { ActivityIndicator } from 'react-native'
import { ImportMeter } from './ImportMeter'

export function IncomingShareScreen() {
  const colourOf = useColours()
  const { progress, refusals } = useIncomingShare()
  if (refusals.length > 0) {
    return (
      <Page
        title="Not imported"
        footer={<Button label="Go to Library" onPress={() => router.dismissTo('/')} />}
      >
        <Notice tone="danger" message={refusals.join('\n')} />
      </Page>
    )
  }
  return (
    <Screen>
      <EmptyState
        drawing={
          <ActivityIndicator
            aria-label="Working"
            size="large"
            color={colourOf('accent')}
          />
        }
        title="Importing"
        message="A copy is being made. Your original stays as it is."
      >
        <ImportMeter progress={progress} />
      </EmptyState>
    </Screen>
  )
}
