import { lookOf } from '@lib/document/choices'
import { setLook } from '@lib/document/edits/findings'
import type { Effect } from '@lib/document/effect'
import { type FindingKind, KINDS } from '@lib/document/kinds'
import type { ProjectState } from '@lib/document/projectState'
import { commit, editorState } from './editor/store'
import { showError } from './messages'
import { projectsInSet } from './sets'
import { useSettings } from './settings'
import { saveChanged, withStoredProject } from './storedProjects'

/** The later pictures of a set were imported before the choice, so it is passed on to them. */
async function passOn(fromId: string, kind: FindingKind, look: Effect) {
  const ids = await projectsInSet(fromId)
  async function adopt(state: ProjectState) {
    const { project, history } = state
    const hasOwnLook = history.steps.some(({ redo }) =>
      redo.some(({ path }) => path[0] === 'looks' && path[1] === kind)
    )
    if (hasOwnLook || project.exportCount > 0) return
    const looks = { ...history.document.looks, [kind]: look }
    const document = { ...history.document, looks }
    await saveChanged(state, { ...state, history: { ...history, document } })
  }
  await Promise.all(
    ids.slice(ids.indexOf(fromId) + 1).map((id) => withStoredProject(id, adopt))
  )
}

/** Gives a group its look, which is then the next picture's default. */
export function chooseLook(kind: FindingKind, parts: Partial<Effect>, label?: string) {
  const edit = setLook(editorState().scene, kind, parts)
  if (!commit({ ...edit, label: label ?? edit.label })) return
  // Whether a kind is erased is never left to a remembered choice.
  const { erases } = KINDS[kind].effect
  const look = { ...lookOf(editorState().scene.document, kind), erases }
  useSettings.setState(({ lastLooks }) => ({ lastLooks: { ...lastLooks, [kind]: look } }))
  passOn(editorState().project.id, kind, look).catch(showError)
}
