import { Button } from '@components/common/Button'
import { Dialog } from '@components/common/Dialog'
import { useDuplicateProjectMutation } from '@hooks/mutations/useDuplicateProjectMutation'
import type { Project } from '@lib/document/project'
import { useState } from 'react'
import { DeleteDialog } from './DeleteDialog'

export function ProjectMenu({ project, onClose }: { project: Project; onClose(): void }) {
  const [isAsking, setAsking] = useState(false)
  const duplicate = useDuplicateProjectMutation()

  return isAsking ? (
    <DeleteDialog ids={[project.id]} onClose={onClose} />
  ) : (
    <Dialog
      title={project.kind === 'video' ? 'Video project' : 'Photo project'}
      onClose={onClose}
    >
      <Button
        look="secondary"
        icon="copy"
        label="Duplicate"
        busy={duplicate.isPending}
        onPress={() => duplicate.mutate(project.id, { onSettled: onClose })}
      />
      <Button
        look="danger"
        icon="trash-2"
        label="Delete"
        onPress={() => setAsking(true)}
      />
    </Dialog>
  )
}
