import { Button } from '@components/common/Button'
import { Dialog } from '@components/common/Dialog'
import { useDeleteProjectsMutation } from '@hooks/mutations/useDeleteProjectsMutation'

type Props = { ids: readonly string[]; onClose(): void; onDeleted?(): void }

export function DeleteDialog({ ids, onClose, onDeleted }: Props) {
  const remove = useDeleteProjectsMutation()
  const isOne = ids.length === 1
  return (
    <Dialog
      title={isOne ? 'Delete this project?' : `Delete these ${ids.length} projects?`}
      message={`${isOne ? 'Its working copy' : 'Their working copies'} and your edits are removed for good. Originals and any copies that you saved stay in your gallery.`}
      onClose={onClose}
    >
      <Button
        look="danger"
        label={isOne ? 'Delete project' : `Delete ${ids.length} projects`}
        busy={remove.isPending}
        onPress={() => remove.mutate(ids, { onSuccess: onDeleted, onSettled: onClose })}
      />
    </Dialog>
  )
}
