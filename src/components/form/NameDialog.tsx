import { Button } from '@components/common/Button'
import { Dialog } from '@components/common/Dialog'
import { Caption } from '@components/common/Text'
import { useState } from 'react'
import { TextField } from './TextField'

type Props = {
  title: string
  label?: string
  name: string
  onSave(name: string): void
  onClose(): void
}

export function NameDialog({ title, label = 'Name', name, onSave, onClose }: Props) {
  const [typed, setTyped] = useState(name)
  const isBlank = typed.trim() === ''
  const save = () => isBlank || onSave(typed.trim())
  return (
    <Dialog title={title} onClose={onClose}>
      <TextField
        label={label}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={save}
      />
      {isBlank && typed !== name && (
        <Caption color="$danger">{`Type a ${label.toLowerCase()}.`}</Caption>
      )}
      <Button label="Save" disabled={isBlank} onPress={save} />
    </Dialog>
  )
}
