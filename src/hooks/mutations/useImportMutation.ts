import type { ProjectState } from '@lib/document/projectState'
import { messageOf } from '@lib/errors'
import type { PickedFile } from '@lib/platform/files.types'
import { addProject } from '@state/library'
import { showError } from '@state/messages'
import { refreshThumbnail } from '@state/thumbnails'
import { useMutation } from '@tanstack/react-query'
import { refreshProjects } from '../useProjects'

export type ImportResult = { projectIds: string[]; refusals: string[] }

async function importAll(picked: readonly PickedFile[]): Promise<ImportResult> {
  const result: ImportResult = { projectIds: [], refusals: [] }
  const isSeveral = picked.length > 1
  for (const [index, file] of picked.entries()) {
    let work: ProjectState
    try {
      work = await addProject(file)
    } catch (error) {
      result.refusals.push(`${isSeveral ? `File ${index + 1}: ` : ''}${messageOf(error)}`)
      continue
    }
    result.projectIds.push(work.project.id)
    // A single file opens in the editor, which makes its thumbnail.
    if (isSeveral) await refreshThumbnail(work.project.id).catch(showError)
    void refreshProjects()
  }
  return result
}

/** Imports each file on its own, so one that is refused stops no other. */
export const useImportMutation = () => useMutation({ mutationFn: importAll })
