import { closeProject } from '@state/editor/session'
import { deleteProject } from '@state/library'
import { useMutation } from '@tanstack/react-query'
import { refreshProjects } from '../useProjects'

async function deleteWhole(id: string) {
  await closeProject()
  await deleteProject(id)
}

export const useDeleteProjectMutation = () =>
  useMutation({
    mutationFn: deleteWhole,
    onSettled: refreshProjects,
  })
