// Files that are imported together make a set.
import type { Project } from '@lib/document/project'
import { listLibrary } from './library'

/** The set that a project belongs to, in the order of import. Without one, the project alone. */
export function setOf(id: string, library: readonly Project[]) {
  const setId = library.find((project) => project.id === id)?.setId
  return library
    .filter((project) => (setId ? project.setId === setId : project.id === id))
    .sort((a, b) => a.createdAt - b.createdAt)
}

export const projectsInSet = async (id: string) =>
  setOf(id, await listLibrary()).map((project) => project.id)
