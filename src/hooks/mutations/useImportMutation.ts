import { newId } from '@lib/document/newId'
import { messageOf } from '@lib/errors'
import type { PickedFile } from '@lib/platform/files.types'
import { addProject } from '@state/library'
import { showMessage } from '@state/messages'
import { useMutation } from '@tanstack/react-query'
import { router } from 'expo-router'
import { useState } from 'react'
import { refreshProjects } from '../useProjects'

type ImportResult = { projectIds: string[]; refusals: string[] }
export type ImportProgress = Readonly<{ done: number; total: number }>

async function importAll(
  picked: readonly PickedFile[],
  report: (progress: ImportProgress) => void
) {
  const result: ImportResult = { projectIds: [], refusals: [] }
  const setId = picked.length > 1 ? newId() : undefined
  for (const [index, file] of picked.entries()) {
    report({ done: index, total: picked.length })
    try {
      result.projectIds.push((await addProject(file, setId)).project.id)
    } catch (error) {
      const name = file.name ?? (setId && `File ${index + 1}`)
      result.refusals.push(`${name ? `${name}: ` : ''}${messageOf(error)}`)
    }
  }
  await refreshProjects()
  return result
}

/** Imports each file on its own, so one that is refused stops no other. */
export function useImportMutation() {
  const [progress, setProgress] = useState<ImportProgress>()
  const mutation = useMutation({
    mutationFn: (picked: readonly PickedFile[]) => importAll(picked, setProgress),
  })
  return { ...mutation, progress: mutation.isPending ? progress : undefined }
}

/** Opens the first of what was imported, and says there what was not. */
export function openImported({ projectIds: [first], refusals }: ImportResult) {
  if (!first) return
  router.push(`/project/${first}`)
  if (refusals.length > 0) showMessage(`Not imported: ${refusals.join(' ')}`)
}
