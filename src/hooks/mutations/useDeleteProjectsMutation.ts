import { closeProject } from '@state/editor/session'
import { deleteProject } from '@state/library'
import { useMutation } from '@tanstack/react-query'
import { refreshProjects } from '../useProjects'

async function deleteWhole(ids: readonly string[]) {
  await closeProject()
  for (const id of ids) await deleteProject(id)
}

export const useDeleteProjectsMutation = () =>
  useMutation({
    mutationFn: deleteWhole,
    onSettled: refreshProjects,
  })
