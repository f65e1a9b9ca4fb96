import { Row, RowGroup } from '@components/common/Rows'
import { Page } from '@components/common/Screen'
import { SavedWords } from '@components/find/SavedWords'
import { router } from 'expo-router'
import { MetadataRules } from './MetadataRules'
import { PlanRows } from './PlanRows'

export function SettingsScreen() {
  return (
    <Page title="Settings">
      <MetadataRules />
      <SavedWords />
      <PlanRows />
      <RowGroup>
        <Row
          icon="bookmark"
          label="Mask presets"
          onPress={() => router.push('/settings/presets')}
        />
        <Row
          icon="info"
          label="About and privacy"
          onPress={() => router.push('/settings/about')}
        />
        {__DEV__ && (
          <Row
            icon="activity"
            label="Self-test"
            onPress={() => router.push('/settings/self-test')}
          />
        )}
      </RowGroup>
    </Page>
  )
}
