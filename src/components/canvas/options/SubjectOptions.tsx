import { Button } from '@components/common/Button'
import { setView } from '@state/editor/store'
import { OptionRow } from './OptionRow'

export const SubjectOptions = () => (
  <OptionRow text="Blue people stay sharp, faces too. Tap someone to add or remove them.">
    <Button
      compact
      label="Done"
      onPress={() => setView({ tool: 'find', panel: 'detection' })}
    />
  </OptionRow>
)
