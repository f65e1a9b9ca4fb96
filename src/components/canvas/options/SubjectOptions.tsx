import { Button } from '@components/common/Button'
import { setView } from '@state/editor/store'
import { OptionRow } from './OptionRow'

export const SubjectOptions = () => (
  <OptionRow text="Tap who stays sharp, or tap again to blur them.">
    <Button
      compact
      label="Done"
      onPress={() => setView({ tool: 'find', panel: 'detection' })}
    />
  </OptionRow>
)
